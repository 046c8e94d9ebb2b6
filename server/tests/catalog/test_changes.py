import pytest
from sqlalchemy import delete

from gynecopeia.publishing.models import Revision
from tests.api_helpers import (
    delete_record,
    get_error,
    get_ids,
    publish_record,
    unpublish_record,
    update_record,
)

COLLECTIONS = ("drugs", "substances", "groups", "manufacturers", "interactionPairs")


def get_changes(client, **params):
    return client.get("/catalog/changes", params=params).json()


def get_records_by_id(changes):
    return {record["id"]: record for name in COLLECTIONS for record in changes[name]}


class Replica:
    """Applies the feed as a device does, one record a page."""

    def __init__(self, client):
        self.records_by_id = {}
        self._client = client
        self._cursor = ""

    def apply_next_page(self):
        changes = get_changes(self._client, cursor=self._cursor, limit=1)
        self.records_by_id |= get_records_by_id(changes)
        for record_id in changes["removedIds"]:
            self.records_by_id.pop(record_id, None)
        self._cursor = changes["cursor"]
        return changes["hasMore"]

    def apply_all_pages(self):
        while self.apply_next_page():
            pass


def test_new_database_has_no_changes_and_no_cursor(guest):
    expected = {name: [] for name in (*COLLECTIONS, "removedIds")}

    assert get_changes(guest) == expected | {"cursor": None, "hasMore": False}


def test_first_request_returns_every_catalog_type(catalog, guest):
    drug = catalog.add_drug()
    pair = catalog.add_pair(substanceAId=drug["substanceIds"][0])

    changes = get_changes(guest)

    assert {name: set(get_ids(changes[name])) for name in COLLECTIONS} == {
        "drugs": {drug["id"]},
        "substances": {pair["substanceAId"], pair["substanceBId"]},
        "groups": set(drug["groupIds"]),
        "manufacturers": {drug["manufacturerId"]},
        "interactionPairs": {pair["id"]},
    }


def test_drug_summary_holds_what_search_and_the_check_need(catalog, guest):
    drug = catalog.add_drug(indicationCodes=["GA10"])

    [summary] = get_changes(guest)["drugs"]

    fields = ("version", "substanceIds", "groupIds", "indications", "indicationCodes")
    assert [summary[field] for field in fields] == [drug[field] for field in fields]


def test_cursor_returns_later_changes_only(catalog, guest):
    catalog.add_group()
    cursor = get_changes(guest)["cursor"]

    group = catalog.add_group()

    assert list(get_records_by_id(get_changes(guest, cursor=cursor))) == [group["id"]]


def test_change_to_a_description_raises_the_summary_version(catalog, editor, guest):
    drug = catalog.add_drug()
    cursor = get_changes(guest)["cursor"]

    update_record(editor, "drugs", drug, dosing="Two tablets daily.")

    assert get_changes(guest, cursor=cursor)["drugs"][0]["version"] > drug["version"]


def test_record_changed_twice_is_returned_once_in_its_current_state(catalog, editor, guest):
    update_record(editor, "groups", catalog.add_group(), name="New")

    changes = get_changes(guest, limit=1)

    assert ([group["name"] for group in changes["groups"]], changes["hasMore"]) == (["New"], False)


@pytest.mark.parametrize(
    "record_type", ["drugs", "substances", "groups", "manufacturers", "interaction-pairs"]
)
@pytest.mark.parametrize("send_request", [unpublish_record, delete_record])
def test_removed_record_is_reported_by_id_only(catalog, editor, guest, record_type, send_request):
    record = catalog.add_record_of_type(record_type)
    cursor = get_changes(guest)["cursor"]

    send_request(editor, record_type, record)

    changes = get_changes(guest, cursor=cursor)
    assert (changes["removedIds"], get_records_by_id(changes)) == ([record["id"]], {})


def test_removal_is_still_reported_after_the_withdrawn_record_is_deleted(catalog, editor, guest):
    group = catalog.add_group()
    cursor = get_changes(guest)["cursor"]

    unpublish_record(editor, "groups", group)
    delete_record(editor, "groups", group)

    assert get_changes(guest, cursor=cursor)["removedIds"] == [group["id"]]


def test_record_published_again_is_not_reported_as_removed(catalog, editor, guest):
    group = catalog.add_group()
    cursor = get_changes(guest)["cursor"]

    unpublish_record(editor, "groups", group)
    publish_record(editor, "groups", group)

    changes = get_changes(guest, cursor=cursor)
    assert (get_ids(changes["groups"]), changes["removedIds"]) == ([group["id"]], [])


def test_drafts_and_news_leave_the_feed_unchanged(catalog, editor, guest):
    catalog.add_group()
    cursor = get_changes(guest)["cursor"]
    earlier_changes = get_changes(guest, cursor=cursor)

    delete_record(editor, "groups", catalog.add_group("draft"))
    catalog.add_news_item()

    assert get_changes(guest, cursor=cursor) == earlier_changes


def test_replica_converges_when_records_change_between_pages(catalog, editor, guest):
    renamed, withdrawn, deleted = (catalog.add_group() for _ in range(3))
    catalog.add_drug()
    replica = Replica(guest)
    replica.apply_next_page()
    replica.apply_next_page()

    update_record(editor, "groups", renamed, name="New")
    unpublish_record(editor, "groups", withdrawn)
    delete_record(editor, "groups", deleted)
    catalog.add_pair()
    replica.apply_all_pages()

    assert replica.records_by_id == get_records_by_id(get_changes(guest))


def test_unknown_cursor_gets_410(guest):
    response = guest.get("/catalog/changes", params={"cursor": "unknown"})

    assert get_error(response) == (410, "cursor_expired")


def test_cursor_lost_in_a_restore_gets_410_although_its_sequence_is_reused(
    catalog, database, guest
):
    catalog.add_group()
    first_response = guest.get("/catalog/changes")
    with database.write() as session:
        session.execute(delete(Revision))
    catalog.add_group()

    response = guest.get(
        "/catalog/changes",
        params={"cursor": first_response.json()["cursor"]},
        headers={"If-None-Match": first_response.headers["ETag"]},
    )

    assert get_error(response) == (410, "cursor_expired")
