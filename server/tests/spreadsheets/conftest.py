import pytest

from tests.spreadsheets.helpers import Spreadsheets


@pytest.fixture
def drugs(database, editor, tmp_path):
    return Spreadsheets("drugs", database, editor, tmp_path)


@pytest.fixture
def pairs(database, editor, tmp_path):
    return Spreadsheets("interaction-pairs", database, editor, tmp_path)


@pytest.fixture
def substance(catalog):
    """The published substance that build_drug_row names."""
    return catalog.add_substance(name="Dydrogesterone")
