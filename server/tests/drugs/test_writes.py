from datetime import datetime, timedelta, timezone

import pytest

from gynecopeia.database import get_utc_now
from tests.api_helpers import get_ids, get_record, list_ids, publish_record, update_record
from tests.builders import get_field_errors


def test_draft_needs_only_a_trade_name(editor):
    response = editor.post("/editor/drugs", json={"tradeName": "Дюфастон"})

    assert (response.status_code, response.json()["status"]) == (201, "draft")


def test_defaults_claim_no_safety_and_no_review(catalog):
    drug = catalog.add_drug()

    assert drug["prescriptionOnly"] is True
    assert (drug["pregnancyRisk"], drug["lactationRisk"], drug["reviewedAt"]) == (None, None, None)


def test_saving_does_not_change_the_review_date(catalog, editor):
    drug = catalog.add_drug(reviewedAt="2024-05-01")

    assert update_record(editor, "drugs", drug, dosing="New.").json()["reviewedAt"] == "2024-05-01"


def test_publishing_reports_every_missing_field_at_once(catalog, editor):
    draft = catalog.add_record("drugs", {"tradeName": "Дюфастон"}, "draft")

    response = publish_record(editor, "drugs", draft)

    required_fields = ["substanceIds", "groupIds", "manufacturerId", "forms"]
    required_fields += ["indications", "dosing", "contraindications"]
    assert get_field_errors(response) == dict.fromkeys(required_fields, "required")


@pytest.mark.parametrize(
    ("fields", "expected_field"),
    [
        ({"dosing": " \n\t"}, "dosing"),
        ({"contraindications": "\u200b"}, "contraindications"),
        ({"forms": [{"form": " ", "strength": ""}]}, "forms"),
        ({"forms": [{"form": "Tablets"}, {"strength": "10 mg"}]}, "forms.1.form"),
    ],
)
def test_blank_value_blocks_publishing(catalog, editor, fields, expected_field):
    draft = catalog.add_drug("draft", **fields)

    assert get_field_errors(publish_record(editor, "drugs", draft)) == {expected_field: "required"}


def test_repeated_substances_and_codes_are_stored_once(catalog):
    substance_id = catalog.add_substance()["id"]

    drug = catalog.add_drug(substanceIds=[substance_id] * 2, indicationCodes=["GA10", "", "GA10 "])

    assert (drug["substanceIds"], drug["indicationCodes"]) == ([substance_id], ["GA10"])


def test_renamed_drug_moves_to_its_new_letter(catalog, editor, guest):
    drug = catalog.add_drug(tradeName="Жанин")

    update_record(editor, "drugs", drug, tradeName="Ярина")

    assert list_ids(guest, "/drugs", letter="Ж") == []
    assert list_ids(guest, "/drugs", letter="Я") == [drug["id"]]


@pytest.mark.parametrize(
    ("field", "record_type"), [("substanceIds", "substances"), ("groupIds", "groups")]
)
@pytest.mark.parametrize(
    "new_indexes",
    [[1, 0], [2], [2, 0], [1], [2, 1, 0]],
    ids=["reordered", "all replaced", "one replaced", "one removed", "one prepended"],
)
def test_changed_references_are_stored_in_order(
    catalog, editor, guest, field, record_type, new_indexes
):
    ids = [catalog.add_record_of_type(record_type)["id"] for _ in range(3)]
    drug = catalog.add_drug(**{field: ids[:2]})
    new_ids = [ids[index] for index in new_indexes]

    update_record(editor, "drugs", drug, **{field: new_ids})

    assert get_record(editor, "drugs", drug)[field] == new_ids
    assert get_ids(guest.get(f"/drugs/{drug['id']}").json()[record_type]) == new_ids


def test_replaced_substance_no_longer_lists_the_drug(catalog, editor, guest):
    drug = catalog.add_drug()

    update_record(editor, "drugs", drug, substanceIds=[catalog.add_substance()["id"]])

    assert list_ids(guest, "/drugs", substanceId=drug["substanceIds"][0]) == []


def test_future_review_date_cannot_be_published(catalog, editor):
    drug = catalog.add_drug("draft", reviewedAt=str(get_utc_now().date() + timedelta(days=2)))

    response = publish_record(editor, "drugs", drug)

    assert get_field_errors(response) == {"reviewedAt": "future_date"}


def test_review_date_may_be_today_in_a_time_zone_ahead_of_utc(catalog, editor):
    today = datetime.now(timezone(timedelta(hours=14))).date()
    drug = catalog.add_drug("draft", reviewedAt=str(today))

    assert publish_record(editor, "drugs", drug).status_code == 200
