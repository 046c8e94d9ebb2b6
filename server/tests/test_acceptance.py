"""The acceptance checks that the API decides. The app's are in test/e2e."""

from tests.builders import get_field_errors


def test_acceptance_02_published_drug_is_listed_and_found_while_a_draft_is_hidden(catalog, doctor):
    published = catalog.add_drug(tradeName="Дюфастон")
    catalog.add_drug(tradeName="Дюфастон форте", status="draft")

    listed = doctor.get("/drugs", params={"letter": "Д"}).json()["items"]
    found = doctor.get("/search", params={"q": "дюф"}).json()["drugs"]

    assert [drug["id"] for drug in listed] == [published["id"]]
    assert [drug["id"] for drug in found] == [published["id"]]


def test_acceptance_03_publishing_a_drug_without_a_substance_is_refused(catalog, editor):
    draft = catalog.add_drug(substanceIds=[], status="draft")

    response = editor.post(f"/editor/drugs/{draft['id']}/publish")

    assert response.status_code == 422
    assert get_field_errors(response) == {"substanceIds": "required"}
