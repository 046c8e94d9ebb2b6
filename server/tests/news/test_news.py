from datetime import UTC, datetime

import pytest
import time_machine

from gynecopeia.database import get_utc_now
from tests.builders import get_field_errors

CONFERENCE = {"category": "conference", "eventStart": "2027-03-10"}


def list_ids(client, **params):
    page = client.get("/news", params=params).json()
    return [item["id"] for item in page["items"]], page["nextCursor"]


def test_news_lists_published_items_newest_first(catalog, guest):
    older, newer = catalog.add_news_item(), catalog.add_news_item()
    catalog.add_news_item("draft")
    catalog.add_news_item("withdrawn")

    assert list_ids(guest) == ([newer["id"], older["id"]], None)


def test_category_filters_the_list(catalog, guest):
    research = catalog.add_news_item(category="research")
    catalog.add_news_item(category="site")

    assert list_ids(guest, category="research") == ([research["id"]], None)


@pytest.mark.parametrize(
    ("event_end", "events_from", "expected_count"),
    [
        (None, "2027-03-10", 1),
        (None, "2027-03-11", 0),
        ("2027-03-12", "2027-03-12", 1),
        ("2027-03-12", "2027-03-13", 0),
    ],
)
def test_events_from_keeps_an_event_through_its_last_day(
    catalog, guest, event_end, events_from, expected_count
):
    catalog.add_news_item(**CONFERENCE, eventEnd=event_end)

    ids, _cursor = list_ids(guest, eventsFrom=events_from)

    assert len(ids) == expected_count


def test_paging_neither_skips_nor_repeats_items_with_equal_timestamps(catalog, guest):
    with time_machine.travel(get_utc_now(), tick=False):
        items = [catalog.add_news_item() for _ in range(5)]

    ids, cursor = list_ids(guest, limit=2)
    while cursor:
        page_ids, cursor = list_ids(guest, limit=2, cursor=cursor)
        ids += page_ids

    assert len({item["publishedAt"] for item in items}) == 1
    assert sorted(ids) == sorted(item["id"] for item in items)


def test_item_published_between_pages_does_not_shift_the_next_page(catalog, guest):
    oldest, *_newer = [catalog.add_news_item() for _ in range(3)]
    _ids, cursor = list_ids(guest, limit=2)

    catalog.add_news_item()

    assert list_ids(guest, cursor=cursor) == ([oldest["id"]], None)


def test_publishing_again_keeps_the_publication_time(catalog, editor):
    item = catalog.add_news_item("withdrawn")

    republished = editor.post(f"/editor/news/{item['id']}/publish").json()

    assert datetime.fromisoformat(item["publishedAt"]).tzinfo == UTC
    assert republished["publishedAt"] == item["publishedAt"]


@pytest.mark.parametrize("status", ["draft", "withdrawn"])
def test_unpublished_item_is_not_found(catalog, guest, status):
    assert guest.get(f"/news/{catalog.add_news_item(status)['id']}").status_code == 404


@pytest.mark.parametrize(
    ("fields", "expected_errors"),
    [
        ({"body": " ", "category": None}, {"body": "required", "category": "required"}),
        ({"category": "conference"}, {"eventStart": "required"}),
        (CONFERENCE | {"eventEnd": "2027-03-09"}, {"eventEnd": "end_before_start"}),
    ],
)
def test_incomplete_item_cannot_be_published(catalog, editor, fields, expected_errors):
    draft = catalog.add_news_item("draft", **fields)

    response = editor.post(f"/editor/news/{draft['id']}/publish")

    assert get_field_errors(response) == expected_errors


def test_event_dates_are_calendar_dates_and_may_be_equal(catalog, guest):
    conference = catalog.add_news_item(**CONFERENCE, eventEnd="2027-03-10")

    item = guest.get(f"/news/{conference['id']}").json()

    assert (item["eventStart"], item["eventEnd"]) == ("2027-03-10", "2027-03-10")


@pytest.mark.parametrize("event_start", ["2027-03-09T21:00:00Z", "2027-02-30"])
def test_event_date_must_be_a_calendar_date(editor, event_start):
    response = editor.post("/editor/news", json={"title": "Title", "eventStart": event_start})

    assert get_field_errors(response) == {"eventStart": "invalid"}


@pytest.mark.parametrize("field", ["linkUrl", "imageUrl"])
@pytest.mark.parametrize(
    "url", ["javascript:alert(1)", " JavaScript:alert(1)", "data:text/html,x", "example.com"]
)
def test_url_must_be_http_or_https(editor, field, url):
    response = editor.post("/editor/news", json={"title": "Title", field: url})

    assert get_field_errors(response) == {field: "invalid_url"}


def test_empty_category_lists_all_news(catalog, guest):
    news_item = catalog.add_news_item()

    assert list_ids(guest, category="", cursor="") == ([news_item["id"]], None)
