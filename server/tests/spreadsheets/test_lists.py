from hypothesis import given, settings
from hypothesis import strategies as st

from gynecopeia.spreadsheets.cells import SUBSTANCE_LIST


@settings(derandomize=True, database=None, deadline=None, max_examples=500)
@given(st.lists(st.text("a+;[]()\\", min_size=1)))
def test_formatted_list_parses_to_the_same_names(names):
    assert SUBSTANCE_LIST.parse(SUBSTANCE_LIST.format(names)) == names
