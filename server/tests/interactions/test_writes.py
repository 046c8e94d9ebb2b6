import pytest

from tests.api_helpers import get_error, get_record, list_ids, publish_record, update_record
from tests.builders import get_field_errors

TYPE = "interaction-pairs"


def create_pair(editor, first_id, second_id):
    content = {"substanceAId": first_id, "substanceBId": second_id}
    return editor.post(f"/editor/{TYPE}", json=content)


def test_substances_are_stored_in_id_order(catalog, editor):
    lower_id, higher_id = sorted(catalog.add_substance()["id"] for _ in range(2))

    pair = create_pair(editor, higher_id, lower_id).json()

    assert (pair["substanceAId"], pair["substanceBId"]) == (lower_id, higher_id)


def test_pair_of_one_substance_is_refused(catalog, editor):
    substance_id = catalog.add_substance()["id"]

    response = create_pair(editor, substance_id, substance_id)

    assert get_field_errors(response) == {"substanceBId": "same_substance"}


@pytest.mark.parametrize("status", ["draft", "published", "withdrawn"])
def test_second_pair_in_the_opposite_order_gets_409(catalog, editor, status):
    existing = catalog.add_pair(status)

    response = create_pair(editor, existing["substanceBId"], existing["substanceAId"])

    assert get_error(response) == (409, "duplicate_pair")
    assert response.json()["existingId"] == existing["id"]


def test_editing_a_pair_into_an_existing_one_gets_409(catalog, editor):
    existing = catalog.add_pair()
    substance_ids = {field: existing[field] for field in ("substanceAId", "substanceBId")}

    response = update_record(editor, TYPE, catalog.add_pair(), **substance_ids)

    assert get_error(response) == (409, "duplicate_pair")


def test_publishing_needs_severity_mechanism_and_recommendation(catalog, editor):
    draft = catalog.add_pair("draft", severity=None, mechanism=" ", recommendation="")

    response = publish_record(editor, TYPE, draft)

    required_fields = ("severity", "mechanism", "recommendation")
    assert get_field_errors(response) == dict.fromkeys(required_fields, "required")


def test_unknown_severity_is_refused(catalog, editor):
    response = update_record(editor, TYPE, catalog.add_pair(), severity="Unknown")

    assert get_field_errors(response) == {"severity": "invalid"}


def test_saved_pair_is_named_after_its_new_substance(catalog, editor):
    pair, substance = catalog.add_pair(), catalog.add_substance(name="Рифампицин")

    response = update_record(editor, TYPE, pair, substanceAId=substance["id"])

    assert "Рифампицин" in response.json()["name"].split(" + ")


def test_pair_follows_a_renamed_substance(catalog, editor):
    substance = catalog.add_substance()
    pair = catalog.add_pair(substanceAId=substance["id"])

    update_record(editor, "substances", substance, name="Рифампицин")

    assert "Рифампицин" in get_record(editor, TYPE, pair)["name"].split(" + ")
    assert list_ids(editor, f"/editor/{TYPE}", q="рифам") == [pair["id"]]
