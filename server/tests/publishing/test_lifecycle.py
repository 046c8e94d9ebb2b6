from typing import get_args

import pytest

from gynecopeia.publishing.models import RecordType
from tests.api_helpers import (
    delete_record,
    get_error,
    get_record,
    publish_record,
    unpublish_record,
    update_record,
)
from tests.builders import get_field_errors

for_each_type = pytest.mark.parametrize("record_type", get_args(RecordType))


@for_each_type
def test_status_follows_publish_unpublish_and_publish(catalog, editor, record_type):
    record = catalog.add_record_of_type(record_type, "draft")

    statuses = [
        send_request(editor, record_type, record).json()["status"]
        for send_request in (publish_record, unpublish_record, publish_record)
    ]

    assert statuses == ["published", "withdrawn", "published"]


@for_each_type
def test_deleted_record_gets_404(catalog, editor, record_type):
    record = catalog.add_record_of_type(record_type)

    assert delete_record(editor, record_type, record).status_code == 204
    assert get_record(editor, record_type, record)["code"] == "not_found"


@for_each_type
def test_saving_unchanged_content_changes_nothing(catalog, editor, record_type):
    record = catalog.add_record_of_type(record_type)

    assert update_record(editor, record_type, record).json() == record


@pytest.mark.parametrize(
    ("record_type", "field"),
    [("drugs", "tradeName"), ("substances", "name"), ("groups", "name"), ("manufacturers", "name")],
)
def test_draft_with_a_blank_name_is_refused(editor, record_type, field):
    response = editor.post(f"/editor/{record_type}", json={field: " \n"})

    assert get_field_errors(response) == {field: "required"}


@pytest.mark.parametrize(
    ("status", "send_request"), [("published", publish_record), ("withdrawn", unpublish_record)]
)
def test_repeated_status_change_changes_nothing(catalog, editor, status, send_request):
    group = catalog.add_group(status)

    assert send_request(editor, "groups", group).json() == group


def test_draft_cannot_be_unpublished(catalog, editor):
    response = unpublish_record(editor, "groups", catalog.add_group("draft"))

    assert get_error(response) == (409, "not_published")


def test_body_cannot_set_the_status_or_the_id(editor):
    content = {"name": "Гестагены", "status": "published", "id": "chosen"}

    group = editor.post("/editor/groups", json=content).json()

    assert group["status"] == "draft"
    assert group["id"] != "chosen"


def test_saving_a_published_record_publishes_the_change(catalog, editor, guest):
    drug = catalog.add_drug()

    update_record(editor, "drugs", drug, dosing="Two tablets daily.")

    assert guest.get(f"/drugs/{drug['id']}").json()["dosing"] == "Two tablets daily."


def test_saving_a_published_record_passes_publish_validation(catalog, editor):
    drug = catalog.add_drug()

    response = update_record(editor, "drugs", drug, tradeName="New", dosing="")

    assert get_field_errors(response) == {"dosing": "required"}
    assert get_record(editor, "drugs", drug) == drug


def test_withdrawn_record_saves_incomplete_and_stays_withdrawn(catalog, editor):
    response = update_record(editor, "drugs", catalog.add_drug("withdrawn"), dosing="")

    assert response.json()["status"] == "withdrawn"


def test_withdrawn_record_is_validated_when_published_again(catalog, editor):
    drug = catalog.add_drug("withdrawn")
    update_record(editor, "drugs", drug, dosing="")

    assert get_field_errors(publish_record(editor, "drugs", drug)) == {"dosing": "required"}


@pytest.mark.parametrize("send_request", [publish_record, unpublish_record, delete_record])
def test_id_of_another_type_gets_404(catalog, editor, send_request):
    assert get_error(send_request(editor, "substances", catalog.add_group())) == (404, "not_found")
