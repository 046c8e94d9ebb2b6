import pytest

from tests.api_helpers import get_drug_counts, get_error, list_ids, list_items, update_record
from tests.builders import get_field_errors


def test_list_is_alphabetical_and_includes_substances_without_drugs(catalog, guest):
    catalog.add_substance(name="Эстрадиол")
    catalog.add_substance(name="ламотриджин")

    rows = [(item["name"], item["drugCount"]) for item in list_items(guest, "/substances")]

    assert rows == [("ламотриджин", 0), ("Эстрадиол", 0)]


@pytest.mark.parametrize("name", ["ЭСТРАДИОЛ", " эстрадиол ", "Эстрадиoл", "Эстра\u00adдиол"])
def test_second_substance_with_the_same_name_gets_409(catalog, editor, name):
    existing = catalog.add_substance("draft", name="Эстрадиол")

    response = editor.post("/editor/substances", json={"name": name})

    assert get_error(response) == (409, "duplicate_substance")
    assert response.json()["existingId"] == existing["id"]


def test_renaming_to_another_substances_name_gets_409(catalog, editor):
    catalog.add_substance(name="Эстрадиол")

    response = update_record(editor, "substances", catalog.add_substance(), name="эстрадиол")

    assert get_error(response) == (409, "duplicate_substance")


def test_substance_can_change_the_case_of_its_own_name(catalog, editor):
    substance = catalog.add_substance(name="ЭСТРАДИОЛ")

    response = update_record(editor, "substances", substance, name="Эстрадиол")

    assert response.json()["name"] == "Эстрадиол"


def test_base_counts_the_drugs_of_its_salts_once(catalog, guest):
    base = catalog.add_substance()
    salt = catalog.add_substance(parentId=base["id"])
    catalog.add_drug(substanceIds=[base["id"]])
    catalog.add_drug(substanceIds=[salt["id"]])
    catalog.add_drug(substanceIds=[base["id"], salt["id"]])

    assert get_drug_counts(guest, "/substances") == {base["id"]: 3, salt["id"]: 2}


def test_base_lists_the_drugs_of_its_salts(catalog, guest):
    base = catalog.add_substance()
    drug = catalog.add_drug(substanceIds=[catalog.add_substance(parentId=base["id"])["id"]])

    assert list_ids(guest, "/drugs", substanceId=base["id"]) == [drug["id"]]


def test_salt_cannot_be_a_parent(catalog, editor):
    salt = catalog.add_substance(parentId=catalog.add_substance()["id"])

    response = editor.post("/editor/substances", json={"name": "New", "parentId": salt["id"]})

    assert get_field_errors(response) == {"parentId": "nested_parent"}


def test_base_with_salts_cannot_get_a_parent(catalog, editor):
    base = catalog.add_substance()
    catalog.add_substance("draft", parentId=base["id"])

    response = update_record(editor, "substances", base, parentId=catalog.add_substance()["id"])

    assert get_field_errors(response) == {"parentId": "nested_parent"}


def test_substance_cannot_be_its_own_parent(catalog, editor):
    substance = catalog.add_substance()

    response = update_record(editor, "substances", substance, parentId=substance["id"])

    assert get_field_errors(response) == {"parentId": "parent_cycle"}
