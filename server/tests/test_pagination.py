import pytest

from gynecopeia.pagination import MAX_PAGE_SIZE
from gynecopeia.schemas import MAX_NAME_LENGTH
from tests.api_helpers import delete_record, encode_cursor, get_ids, list_all_pages, list_ids
from tests.builders import get_field_errors


def test_pages_hold_each_record_once_when_names_are_equal(catalog, guest):
    groups = [catalog.add_group(name="Гестагены") for _ in range(5)]

    pages = list_all_pages(guest, "/groups", limit=2)

    assert [len(page) for page in pages] == [2, 2, 1]
    assert [item["id"] for page in pages for item in page] == sorted(get_ids(groups))


def test_full_last_page_has_no_cursor(catalog, guest):
    catalog.add_group()

    assert guest.get("/groups", params={"limit": 1}).json()["nextCursor"] is None


def test_cursor_stays_valid_after_its_record_is_deleted(catalog, editor, guest):
    first, second = catalog.add_group(name="A"), catalog.add_group(name="B")
    cursor = guest.get("/groups", params={"limit": 1}).json()["nextCursor"]

    delete_record(editor, "groups", first)

    assert list_ids(guest, "/groups", cursor=cursor) == [second["id"]]


def test_cursor_of_the_longest_sort_key_is_accepted(catalog, editor):
    first, *others = (
        catalog.add_substance(name=character * MAX_NAME_LENGTH) for character in "💊💉🩺"
    )
    for other in others:
        catalog.add_pair(substanceAId=first["id"], substanceBId=other["id"])

    pages = list_all_pages(editor, "/editor/interaction-pairs", q="💊", limit=1)

    assert [len(page) for page in pages] == [1, 1]


@pytest.mark.parametrize("limit", [0, MAX_PAGE_SIZE + 1, "many"])
def test_limit_outside_the_range_is_refused(guest, limit):
    assert get_field_errors(guest.get("/drugs", params={"limit": limit})) == {"limit": "invalid"}


@pytest.mark.parametrize(
    "cursor",
    [
        "не base64",
        encode_cursor("{}"),
        encode_cursor('["2026-01-01T00:00:00Z"]'),
        encode_cursor('["2026-01-01T00:00:00", "id"]'),
        encode_cursor('["0001-01-01T00:00:00+23:00", "id"]'),
        encode_cursor('["9999-12-31T23:59:59-23:00", "id"]'),
    ],
)
def test_malformed_cursor_is_refused(editor, cursor):
    response = editor.get("/editor/drugs", params={"cursor": cursor})

    assert get_field_errors(response) == {"cursor": "invalid"}


def test_cursor_beyond_64_bits_is_refused(catalog, editor):
    path = f"/editor/groups/{catalog.add_group()['id']}/history"

    response = editor.get(path, params={"cursor": encode_cursor(f"[{2**63}]")})

    assert get_field_errors(response) == {"cursor": "invalid"}
