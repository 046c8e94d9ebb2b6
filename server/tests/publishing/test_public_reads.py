import pytest

from tests.api_helpers import delete_record, unpublish_record, update_record


def get_conditionally(client, path, earlier_response):
    return client.get(path, headers={"If-None-Match": earlier_response.headers["ETag"]})


@pytest.mark.parametrize(
    "path",
    [
        "/drugs",
        "/substances",
        "/groups",
        "/manufacturers",
        "/search?q=drug",
        "/interaction-pairs?substanceIds=id",
        "/catalog/overview",
        "/catalog/changes",
        "/catalog/descriptions?ids=id",
    ],
)
def test_current_entity_tag_gets_304(guest, path):
    first_response = guest.get(path)

    response = get_conditionally(guest, path, first_response)

    assert (response.status_code, response.content) == (304, b"")
    assert response.headers["ETag"] == first_response.headers["ETag"]


def test_caches_must_revalidate(guest):
    assert "no-cache" in guest.get("/drugs").headers["Cache-Control"]


@pytest.mark.parametrize("send_request", [unpublish_record, delete_record])
def test_removed_drug_is_not_confirmed_as_current(catalog, editor, guest, send_request):
    drug = catalog.add_drug()
    path = f"/drugs/{drug['id']}"
    first_response = guest.get(path)

    send_request(editor, "drugs", drug)

    assert get_conditionally(guest, path, first_response).status_code == 404


def test_renamed_substance_invalidates_its_drugs(catalog, editor, guest):
    substance = catalog.add_substance()
    path = f"/drugs/{catalog.add_drug(substanceIds=[substance['id']])['id']}"
    first_response = guest.get(path)

    update_record(editor, "substances", substance, name="New")

    assert get_conditionally(guest, path, first_response).json()["substances"][0]["name"] == "New"


def test_work_on_drafts_keeps_the_entity_tag(catalog, editor, guest):
    first_response = guest.get("/groups")

    draft = catalog.add_group("draft")
    update_record(editor, "groups", draft, name="New")
    delete_record(editor, "groups", draft)

    assert get_conditionally(guest, "/groups", first_response).status_code == 304
