from concurrent.futures import ThreadPoolExecutor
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

WRITER_COUNT = 8


def send_concurrently(send_request):
    with ThreadPoolExecutor(WRITER_COUNT) as executor:
        return list(executor.map(send_request, range(WRITER_COUNT)))


def test_each_change_increments_the_version(catalog, editor):
    group = catalog.add_group()

    assert (
        update_record(editor, "groups", group, name="New").json()["version"] == group["version"] + 1
    )


@pytest.mark.parametrize("record_type", get_args(RecordType))
def test_stale_version_gets_409_from_every_write(catalog, editor, record_type):
    record = catalog.add_record_of_type(record_type)

    errors = [
        get_error(send_request(editor, record_type, record, version=record["version"] - 1))
        for send_request in (update_record, publish_record, unpublish_record, delete_record)
    ]

    assert errors == [(409, "version_conflict")] * 4
    assert get_record(editor, record_type, record) == record


def test_update_without_a_version_is_refused(catalog, editor):
    response = editor.put(f"/editor/groups/{catalog.add_group()['id']}", json={"name": "New"})

    assert get_field_errors(response) == {"version": "required"}


def test_one_of_several_concurrent_updates_is_stored(catalog, editor):
    drug = catalog.add_drug()

    responses = send_concurrently(
        lambda index: update_record(editor, "drugs", drug, dosing=f"{index} tablets")
    )

    accepted, *refused = sorted(responses, key=lambda response: response.status_code)
    assert {get_error(response) for response in refused} == {(409, "version_conflict")}
    assert get_record(editor, "drugs", drug) == accepted.json()


def test_one_of_several_concurrent_duplicates_is_created(editor):
    responses = send_concurrently(
        lambda _index: editor.post("/editor/substances", json={"name": "Эстрадиол"})
    )

    assert sorted(response.status_code for response in responses) == [201] + [409] * (
        WRITER_COUNT - 1
    )
