from tests.api_helpers import (
    delete_record,
    list_all_pages,
    list_items,
    publish_record,
    update_record,
)
from tests.builders import create_signed_in_client


def list_history(editor, record_type, record):
    return list_items(editor, f"/editor/{record_type}/{record['id']}/history")


def test_history_pages_list_the_newest_change_first(catalog, editor):
    group = catalog.add_group("withdrawn")

    pages = list_all_pages(editor, f"/editor/groups/{group['id']}/history", limit=2)

    entries = [(entry["version"], entry["action"]) for page in pages for entry in page]
    assert entries == [(3, "unpublished"), (2, "published"), (1, "created")]


def test_update_records_the_changed_content_fields(catalog, editor):
    drug = catalog.add_drug()

    update_record(editor, "drugs", drug, tradeName="Ярина", sideEffects="Nausea.")

    assert list_history(editor, "drugs", drug)[0]["changedFields"] == ["tradeName", "sideEffects"]


def test_each_change_names_its_editor(app, catalog, editor):
    group = catalog.add_group("draft")
    second_editor = create_signed_in_client(app, email="second@example.com", role="editor")

    update_record(second_editor, "groups", group, name="New")

    emails = [entry["editorEmail"] for entry in list_history(editor, "groups", group)]
    assert emails == ["second@example.com", "editor@example.com"]


def test_refused_change_is_not_recorded(catalog, editor):
    draft = catalog.add_drug("draft", dosing="")

    publish_record(editor, "drugs", draft)

    assert [entry["action"] for entry in list_history(editor, "drugs", draft)] == ["created"]


def test_cleared_reference_is_recorded_on_the_referrer(catalog, editor):
    group = catalog.add_group()
    draft = catalog.add_drug("draft", groupIds=[group["id"]])

    delete_record(editor, "groups", group, clearReferences=True)

    assert list_history(editor, "drugs", draft)[0]["changedFields"] == ["groupIds"]


def test_reference_shared_by_two_records_is_published_once(catalog, editor):
    base = catalog.add_substance("draft")
    salt = catalog.add_substance("draft", parentId=base["id"])
    drug = catalog.add_drug("draft", substanceIds=[salt["id"], base["id"]])

    publish_record(editor, "drugs", drug, publishReferences=True)

    actions = [entry["action"] for entry in list_history(editor, "substances", base)]
    assert actions == ["published", "created"]
