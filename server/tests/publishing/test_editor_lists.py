import pytest

from tests.api_helpers import get_ids, list_all_pages, list_ids, list_items, update_record

STATUSES = ["draft", "published", "withdrawn"]


def test_last_changed_record_is_listed_first_across_pages(catalog, editor):
    first, second, third = (catalog.add_group(status) for status in STATUSES)
    update_record(editor, "groups", first, name="New")

    pages = list_all_pages(editor, "/editor/groups", limit=2)

    assert [get_ids(page) for page in pages] == [get_ids([first, third]), get_ids([second])]


@pytest.mark.parametrize("status", STATUSES)
def test_status_filter(catalog, editor, status):
    ids_by_status = {status: catalog.add_group(status)["id"] for status in STATUSES}

    assert list_ids(editor, "/editor/groups", status=status) == [ids_by_status[status]]


def test_query_matches_every_word_and_sorts_by_name(catalog, editor):
    first = catalog.add_drug("draft", tradeName="Линдинет 20")
    second = catalog.add_drug("draft", tradeName="Линдинет 200")
    catalog.add_drug("draft", tradeName="Линдинет 30")

    assert list_ids(editor, "/editor/drugs", q="20 ДИНЕТ") == get_ids([first, second])


@pytest.mark.parametrize("query", ["%", "_"])
def test_like_wildcard_in_a_query_is_literal(catalog, editor, query):
    catalog.add_group()

    assert list_ids(editor, "/editor/groups", q=query) == []


def test_name_filter_matches_the_whole_name_ignoring_case(catalog, editor):
    substance = catalog.add_substance(name="Эстрадиол")
    catalog.add_substance(name="Эстрадиола валерат")

    assert list_ids(editor, "/editor/substances", name="ЭСТРАДИОЛ") == [substance["id"]]


def test_counts_are_split_by_type_and_status(catalog, editor):
    for status in ("draft", "draft", "published"):
        catalog.add_group(status)

    counts = {item.pop("type"): item for item in list_items(editor, "/editor/counts")}

    assert counts["groups"] == {"draft": 2, "published": 1, "withdrawn": 0}
    assert counts["drugs"] == {"draft": 0, "published": 0, "withdrawn": 0}
