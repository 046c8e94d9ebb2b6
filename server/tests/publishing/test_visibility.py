"""Drafts and withdrawn records leave no trace in any public response."""

import pytest

from tests.api_helpers import get_drug_counts, get_ids
from tests.openapi_document import OPENAPI_DOCUMENT

pytestmark = pytest.mark.parametrize("status", ["draft", "withdrawn"])

HIDDEN_TEXT = "Скрытый"


@pytest.fixture
def published_drug(catalog):
    return catalog.add_drug(tradeName="Visible")


@pytest.fixture
def hidden_records(catalog, published_drug, status):
    """One record of each type, linked to the published records wherever a link is possible."""
    [substance_id], [group_id] = published_drug["substanceIds"], published_drug["groupIds"]
    return [
        catalog.add_substance(status, name=HIDDEN_TEXT, parentId=substance_id),
        catalog.add_group(status, name=HIDDEN_TEXT, parentId=group_id),
        catalog.add_manufacturer(status, name=HIDDEN_TEXT),
        catalog.add_pair(status, substanceAId=substance_id, mechanism=HIDDEN_TEXT),
        catalog.add_news_item(status, title=HIDDEN_TEXT),
        catalog.add_drug(
            status,
            tradeName=HIDDEN_TEXT,
            substanceIds=[substance_id],
            groupIds=[group_id],
            manufacturerId=published_drug["manufacturerId"],
        ),
    ]


@pytest.mark.parametrize("role", ["guest", "editor"])
def test_no_public_route_returns_a_hidden_record(request, published_drug, hidden_records, role):
    client = request.getfixturevalue(role)
    hidden_ids = get_ids(hidden_records)
    all_ids = [*hidden_ids, published_drug["id"], *published_drug["substanceIds"]]
    # A route ignores the parameters of the others.
    params = {"q": HIDDEN_TEXT, "ids": all_ids, "substanceIds": all_ids}
    paths = {
        path.replace("{id}", record_id)
        for path, operations in OPENAPI_DOCUMENT["paths"].items()
        for record_id in all_ids
        if "get" in operations and not path.startswith("/editor/")
    }

    responses = [client.get(path, params=params) for path in paths]

    public_text = "".join(response.text for response in responses if response.is_success)
    assert published_drug["id"] in public_text
    assert [value for value in (HIDDEN_TEXT, *hidden_ids) if value in public_text] == []


@pytest.mark.usefixtures("hidden_records")
def test_no_drug_filter_returns_a_hidden_drug(guest, published_drug):
    filters = [
        {"letter": HIDDEN_TEXT[0]},
        {"substanceId": published_drug["substanceIds"][0]},
        {"groupId": published_drug["groupIds"][0]},
        {"manufacturerId": published_drug["manufacturerId"]},
    ]

    pages = [guest.get("/drugs", params=params).json() for params in filters]

    assert {drug["id"] for page in pages for drug in page["items"]} == {published_drug["id"]}


@pytest.mark.usefixtures("hidden_records")
def test_drug_counts_exclude_hidden_drugs(guest):
    paths = ("/substances", "/groups", "/manufacturers")

    assert [max(get_drug_counts(guest, path).values()) for path in paths] == [1, 1, 1]


@pytest.mark.usefixtures("hidden_records")
def test_search_by_a_published_substance_excludes_hidden_drugs(guest, published_drug):
    results = guest.get("/search", params={"q": "Substance"}).json()

    assert get_ids(results["drugs"]) == [published_drug["id"]]
    assert max(substance["drugCount"] for substance in results["substances"]) == 1


def test_overview_excludes_hidden_records(catalog, guest, status):
    catalog.add_drug(status)
    for record_type in ("substances", "groups", "manufacturers"):
        catalog.add_record_of_type(record_type, status)

    assert guest.get("/catalog/overview").json() == {
        "drugCountsByLetter": {},
        "substanceCount": 1,
        "groupCount": 1,
        "manufacturerCount": 1,
    }
