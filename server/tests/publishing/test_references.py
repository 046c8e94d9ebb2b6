import pytest

from tests.api_helpers import (
    delete_record,
    get_error,
    get_record,
    list_all_pages,
    list_ids,
    publish_record,
    unpublish_record,
    update_record,
)
from tests.builders import get_field_errors

for_each_reference = pytest.mark.parametrize(
    ("source_type", "field", "target_type"),
    [
        ("drugs", "substanceIds", "substances"),
        ("drugs", "groupIds", "groups"),
        ("drugs", "manufacturerId", "manufacturers"),
        ("substances", "parentId", "substances"),
        ("groups", "parentId", "groups"),
        ("interaction-pairs", "substanceAId", "substances"),
    ],
)


def build_reference(field, target_id):
    return {field: [target_id] if field.endswith("Ids") else target_id}


def add_referrer(catalog, source_type, field, target, status):
    return catalog.add_record_of_type(source_type, status, **build_reference(field, target["id"]))


@for_each_reference
def test_unknown_reference_is_refused_even_in_a_draft(
    catalog, editor, source_type, field, target_type
):
    draft = add_referrer(
        catalog, source_type, field, catalog.add_record_of_type(target_type), "draft"
    )

    response = update_record(editor, source_type, draft, **build_reference(field, "unknown"))

    assert get_field_errors(response) == {field: "unknown_reference"}


@for_each_reference
def test_reference_to_a_draft_blocks_publishing(catalog, editor, source_type, field, target_type):
    target = catalog.add_record_of_type(target_type, "draft")
    source = add_referrer(catalog, source_type, field, target, "draft")

    response = publish_record(editor, source_type, source)

    assert list(get_field_errors(response).values()) == ["unpublished_reference"]


@for_each_reference
def test_referenced_draft_is_published_on_request(
    catalog, editor, guest, source_type, field, target_type
):
    target = catalog.add_record_of_type(target_type, "draft")
    source = add_referrer(catalog, source_type, field, target, "draft")

    publish_record(editor, source_type, source, publishReferences=True)

    assert target["id"] in list_ids(guest, f"/{target_type}")


def test_ancestors_of_a_referenced_draft_are_published_too(catalog, editor, guest):
    parent = catalog.add_group("draft", name="A")
    child = catalog.add_group("draft", name="B", parentId=parent["id"])
    drug = catalog.add_drug("draft", groupIds=[child["id"], parent["id"]])

    publish_record(editor, "drugs", drug, publishReferences=True)

    assert list_ids(guest, "/groups") == [parent["id"], child["id"]]


def test_withdrawn_reference_is_never_published_implicitly(catalog, editor):
    base = catalog.add_substance("withdrawn")
    salt = catalog.add_substance("draft", parentId=base["id"])
    drug = catalog.add_drug("draft", substanceIds=[salt["id"]])

    response = publish_record(editor, "drugs", drug, publishReferences=True)

    assert get_field_errors(response) == {"substanceIds": "withdrawn_reference"}


def test_refused_publication_leaves_its_references_as_drafts(catalog, editor):
    substance = catalog.add_substance("draft")
    drug = catalog.add_drug("draft", substanceIds=[substance["id"]], dosing="")

    publish_record(editor, "drugs", drug, publishReferences=True)

    assert get_record(editor, "substances", substance)["status"] == "draft"


def test_published_record_cannot_be_saved_with_a_draft_reference(catalog, editor):
    drug, group = catalog.add_drug(), catalog.add_group("draft")

    response = update_record(editor, "drugs", drug, groupIds=[group["id"]])

    assert get_field_errors(response) == {"groupIds": "unpublished_reference"}


def test_saving_a_published_record_publishes_a_draft_reference_on_request(catalog, editor, guest):
    drug, group = catalog.add_drug(), catalog.add_group("draft")

    update_record(editor, "drugs", drug, {"publishReferences": True}, groupIds=[group["id"]])

    assert group["id"] in list_ids(guest, "/groups")


@for_each_reference
@pytest.mark.parametrize("send_request", [unpublish_record, delete_record])
def test_published_referrer_blocks_removal(
    catalog, editor, source_type, field, target_type, send_request
):
    target = catalog.add_record_of_type(target_type)
    add_referrer(catalog, source_type, field, target, "published")

    response = send_request(editor, target_type, target, clearReferences=True)

    assert get_error(response) == (409, "referenced_by_published")


def test_blocking_count_adds_up_published_drugs_pairs_and_salts(catalog, editor):
    substance = catalog.add_substance()
    catalog.add_drug(substanceIds=[substance["id"]])
    catalog.add_drug("draft", substanceIds=[substance["id"]])
    catalog.add_pair(substanceAId=substance["id"])
    catalog.add_substance(parentId=substance["id"])

    assert delete_record(editor, "substances", substance).json()["referenceCount"] == 3


def test_unpublished_referrers_do_not_block_unpublishing(catalog, editor):
    group = catalog.add_group()
    catalog.add_drug("withdrawn", groupIds=[group["id"]])

    assert unpublish_record(editor, "groups", group).json()["status"] == "withdrawn"


def test_deleting_a_record_with_unpublished_referrers_needs_confirmation(catalog, editor):
    group = catalog.add_group()
    catalog.add_drug("draft", groupIds=[group["id"]])
    catalog.add_drug("withdrawn", groupIds=[group["id"]])

    response = delete_record(editor, "groups", group)

    assert get_error(response) == (409, "referenced_by_unpublished")
    assert response.json()["referenceCount"] == 2


@pytest.mark.parametrize(
    ("source_type", "field", "target_type"),
    [
        ("drugs", "manufacturerId", "manufacturers"),
        ("substances", "parentId", "substances"),
        ("groups", "parentId", "groups"),
    ],
)
def test_confirmed_deletion_clears_the_reference(catalog, editor, source_type, field, target_type):
    target = catalog.add_record_of_type(target_type)
    draft = add_referrer(catalog, source_type, field, target, "draft")

    delete_record(editor, target_type, target, clearReferences=True)

    assert get_record(editor, source_type, draft)[field] is None


def test_confirmed_deletion_keeps_a_drafts_other_substances(catalog, editor):
    deleted, kept = catalog.add_substance(), catalog.add_substance()
    draft = catalog.add_drug("draft", substanceIds=[deleted["id"], kept["id"]])

    delete_record(editor, "substances", deleted, clearReferences=True)

    assert get_record(editor, "drugs", draft)["substanceIds"] == [kept["id"]]


@pytest.mark.parametrize("field", ["substanceAId", "substanceBId"])
def test_draft_pair_is_deleted_with_its_substance(catalog, editor, field):
    pair = catalog.add_pair("draft")

    delete_record(editor, "substances", {"id": pair[field]}, clearReferences=True)

    assert list_ids(editor, "/editor/interaction-pairs") == []


def test_editor_record_shows_the_status_of_its_references(catalog):
    parent = catalog.add_group("draft", name="Гормоны")

    child = catalog.add_group("draft", parentId=parent["id"])

    assert child["references"] == [
        {"type": "groups", "id": parent["id"], "name": "Гормоны", "status": "draft"}
    ]


def test_referrers_of_every_type_are_listed_across_pages(catalog, editor):
    substance_id = catalog.add_substance()["id"]
    drug = catalog.add_drug("draft", substanceIds=[substance_id])
    pair = catalog.add_pair(substanceAId=substance_id)
    salt = catalog.add_substance(parentId=substance_id)

    pages = list_all_pages(editor, f"/editor/substances/{substance_id}/referrers", limit=1)

    assert [page[0]["id"] for page in pages] == [drug["id"], pair["id"], salt["id"]]
