from datetime import datetime

import pytest

from gynecopeia.database import get_utc_now
from gynecopeia.favorites import service
from tests.builders import get_field_errors


@pytest.fixture
def drug(catalog):
    return catalog.add_drug(tradeName="Дюфастон")


def add_favorite(client, drug, **content):
    return client.put(f"/favorites/{drug['id']}", json=content or None)


def list_favorites(client):
    return client.get("/favorites").json()["items"]


def list_names_and_flags(client):
    return [(favorite["name"], favorite["isListed"]) for favorite in list_favorites(client)]


def test_starred_drug_is_listed(doctor, drug):
    favorite = add_favorite(doctor, drug).json()

    assert list_favorites(doctor) == [favorite]
    assert (favorite["drugId"], favorite["name"]) == (drug["id"], "Дюфастон")


def test_pages_list_the_newest_first(catalog, doctor):
    for name in ("B", "C", "A"):
        add_favorite(doctor, catalog.add_drug(tradeName=name))

    first = doctor.get("/favorites", params={"limit": 2}).json()
    second = doctor.get("/favorites", params={"cursor": first["nextCursor"]}).json()

    assert [favorite["name"] for favorite in first["items"] + second["items"]] == ["A", "C", "B"]


def test_repeated_put_makes_no_duplicate(doctor, drug):
    first = add_favorite(doctor, drug).json()

    second = add_favorite(doctor, drug).json()

    assert list_favorites(doctor) == [first] == [second]


def test_repeated_delete_gets_204(doctor, drug):
    add_favorite(doctor, drug)

    statuses = [doctor.delete(f"/favorites/{drug['id']}").status_code for _ in range(2)]

    assert statuses == [204, 204]
    assert list_favorites(doctor) == []


def test_created_at_restores_the_position_of_a_removed_favorite(catalog, doctor, drug):
    created_at = add_favorite(doctor, drug).json()["createdAt"]
    add_favorite(doctor, catalog.add_drug(tradeName="Newer"))
    doctor.delete(f"/favorites/{drug['id']}")

    add_favorite(doctor, drug, createdAt=created_at)

    assert list_names_and_flags(doctor) == [("Newer", True), ("Дюфастон", True)]


@pytest.mark.parametrize("created_at", ["9999-12-31T23:59:59-12:00", "0001-01-01T00:00:00+12:00"])
def test_created_at_from_a_wrong_clock_is_clamped(doctor, drug, created_at):
    stored = add_favorite(doctor, drug, createdAt=created_at).json()["createdAt"]

    assert 0 <= datetime.fromisoformat(stored).timestamp() <= get_utc_now().timestamp()


def test_created_at_needs_an_offset(doctor, drug):
    response = add_favorite(doctor, drug, createdAt="2024-03-10T10:00:00")

    assert get_field_errors(response) == {"createdAt": "invalid"}


@pytest.mark.parametrize("status", ["draft", "withdrawn"])
def test_unpublished_drug_cannot_be_starred(catalog, doctor, status):
    assert add_favorite(doctor, catalog.add_drug(status=status)).status_code == 404


def test_favorite_follows_a_published_rename(doctor, editor, drug):
    add_favorite(doctor, drug)

    editor.put(f"/editor/drugs/{drug['id']}", json=drug | {"tradeName": "Duphaston"})

    assert list_names_and_flags(doctor) == [("Duphaston", True)]


def test_withdrawn_favorite_keeps_its_name_and_hides_later_edits(doctor, editor, drug):
    add_favorite(doctor, drug)

    withdrawn = editor.post(f"/editor/drugs/{drug['id']}/unpublish").json()
    editor.put(f"/editor/drugs/{drug['id']}", json=withdrawn | {"tradeName": "Unreleased"})

    assert list_names_and_flags(doctor) == [("Дюфастон", False)]


def test_favorite_outlives_a_deleted_drug(doctor, editor, drug):
    add_favorite(doctor, drug)

    editor.delete(f"/editor/drugs/{drug['id']}")

    assert list_names_and_flags(doctor) == [("Дюфастон", False)]


def test_retried_put_succeeds_after_the_drug_was_withdrawn(doctor, editor, drug):
    add_favorite(doctor, drug)
    editor.post(f"/editor/drugs/{drug['id']}/unpublish")

    assert add_favorite(doctor, drug).status_code == 200


def test_user_cannot_read_the_favorites_of_another(doctor, colleague, drug):
    add_favorite(doctor, drug)

    assert list_favorites(colleague) == []


def test_user_cannot_change_the_favorites_of_another(doctor, colleague, drug):
    favorite = add_favorite(doctor, drug).json()

    add_favorite(colleague, drug)
    colleague.delete(f"/favorites/{drug['id']}")

    assert list_favorites(doctor) == [favorite]


def test_limit_applies_to_new_favorites_of_one_user(catalog, doctor, colleague, drug, monkeypatch):
    monkeypatch.setattr(service, "MAX_FAVORITE_COUNT", 1)
    add_favorite(doctor, drug)

    assert add_favorite(doctor, catalog.add_drug()).json()["code"] == "limit_reached"
    assert add_favorite(doctor, drug).status_code == 200
    assert add_favorite(colleague, drug).status_code == 200
