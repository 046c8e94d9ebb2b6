import pytest

from gynecopeia.pagination import MAX_PAGE_SIZE
from tests.api_helpers import list_ids, list_items
from tests.builders import get_field_errors

PATH = "/catalog/descriptions"


def test_batch_equals_the_single_descriptions(catalog, guest):
    ids = [catalog.add_drug(tradeName=name)["id"] for name in "AB"]
    catalog.add_drug()

    assert list_items(guest, PATH, ids=ids) == [guest.get(f"/drugs/{id_}").json() for id_ in ids]


def test_unknown_and_repeated_ids_are_skipped(catalog, guest):
    drug_id = catalog.add_drug()["id"]

    assert list_ids(guest, PATH, ids=[drug_id, "unknown", drug_id]) == [drug_id]


@pytest.mark.parametrize(
    ("id_count", "expected_code"), [(0, "required"), (MAX_PAGE_SIZE + 1, "too_many")]
)
def test_batch_size_outside_the_range_is_refused(guest, id_count, expected_code):
    response = guest.get(PATH, params={"ids": ["id"] * id_count})

    assert get_field_errors(response) == {"ids": expected_code}
