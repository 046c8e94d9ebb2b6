import pytest

from gynecopeia.saved_checks import service
from tests.account_helpers import build_check
from tests.builders import get_field_errors

OTHER_ITEM = {"type": "substance", "refId": "other"}


def save_check(client, check_id="check", **fields):
    return client.put(f"/saved-checks/{check_id}", json=build_check(**fields))


def save_check_with_drug(client, drug, **item_fields):
    item = {"type": "drug", "refId": drug["id"]} | item_fields
    return save_check(client, items=[item, OTHER_ITEM])


def list_checks(client):
    return client.get("/saved-checks").json()["items"]


def get_first_item(client):
    item = list_checks(client)[0]["items"][0]
    return item["name"], item["isListed"]


def build_items(item_count):
    return [{"type": "drug", "refId": str(index)} for index in range(item_count)]


def test_items_keep_their_order_and_take_the_published_names(catalog, doctor):
    substance, drug = catalog.add_substance(name="Lamotrigine"), catalog.add_drug(tradeName="Yaz")
    items = [
        {"type": "substance", "refId": substance["id"]},
        {"type": "drug", "refId": drug["id"], "name": "Outdated name"},
    ]

    save_check(doctor, items=items)

    assert list_checks(doctor)[0]["items"] == [
        {"type": "substance", "refId": substance["id"], "name": "Lamotrigine", "isListed": True},
        {"type": "drug", "refId": drug["id"], "name": "Yaz", "isListed": True},
    ]


def test_pages_list_the_newest_first(doctor):
    save_check(doctor, "first")
    save_check(doctor, "second")
    save_check(doctor, "queued", createdAt="2024-03-10T10:00:00+03:00")

    first = doctor.get("/saved-checks", params={"limit": 2}).json()
    second = doctor.get("/saved-checks", params={"cursor": first["nextCursor"]}).json()

    check_ids = [check["id"] for check in first["items"] + second["items"]]
    assert check_ids == ["second", "first", "queued"]


def test_repeated_put_changes_nothing(doctor):
    first = save_check(doctor).json()

    second = save_check(doctor).json()

    assert list_checks(doctor) == [first] == [second]


def test_rename_keeps_the_creation_time(doctor):
    created_at = save_check(doctor).json()["createdAt"]

    save_check(doctor, name="Renamed")

    [check] = list_checks(doctor)
    assert (check["name"], check["createdAt"]) == ("Renamed", created_at)


def test_repeated_delete_gets_204(doctor):
    save_check(doctor)

    statuses = [doctor.delete("/saved-checks/check").status_code for _ in range(2)]

    assert statuses == [204, 204]
    assert list_checks(doctor) == []


def test_longest_name_and_most_items_are_accepted(doctor):
    assert save_check(doctor, name="я" * 60, items=build_items(10)).status_code == 200


@pytest.mark.parametrize(
    ("fields", "expected_errors"),
    [
        ({"name": " "}, {"name": "required"}),
        ({"name": "я" * 61}, {"name": "too_long"}),
        ({"items": build_items(1)}, {"items": "too_short"}),
        ({"items": build_items(11)}, {"items": "too_many"}),
        ({"items": [OTHER_ITEM, OTHER_ITEM]}, {"items": "duplicate"}),
        ({"items": [OTHER_ITEM, {"type": "news", "refId": "a"}]}, {"items.1.type": "invalid"}),
        ({"check_id": "x" * 65}, {"id": "too_long"}),
    ],
)
def test_invalid_check_is_refused(doctor, fields, expected_errors):
    assert get_field_errors(save_check(doctor, **fields)) == expected_errors


def test_name_of_a_draft_is_not_revealed(catalog, doctor):
    save_check_with_drug(doctor, catalog.add_drug(status="draft"))

    assert get_first_item(doctor) == ("", False)


def test_item_withdrawn_before_the_save_takes_the_name_from_the_request(catalog, doctor):
    save_check_with_drug(doctor, catalog.add_drug(status="withdrawn"), name="Cached name")

    assert get_first_item(doctor) == ("Cached name", False)


def test_item_keeps_its_name_when_saved_again_after_the_drug_was_deleted(catalog, doctor, editor):
    drug = catalog.add_drug(tradeName="Yaz")
    save_check_with_drug(doctor, drug)
    editor.delete(f"/editor/drugs/{drug['id']}")

    save_check_with_drug(doctor, drug)

    assert get_first_item(doctor) == ("Yaz", False)


def test_user_cannot_read_the_checks_of_another(doctor, colleague):
    save_check(doctor)

    assert list_checks(colleague) == []


def test_reusing_the_id_of_another_user_creates_a_separate_check(doctor, colleague):
    original = save_check(doctor).json()

    reused = save_check(colleague, name="Reused id").json()

    assert (list_checks(doctor), list_checks(colleague)) == ([original], [reused])


def test_user_cannot_delete_the_check_of_another(doctor, colleague):
    check = save_check(doctor).json()

    colleague.delete("/saved-checks/check")

    assert list_checks(doctor) == [check]


def test_limit_applies_to_new_checks_of_one_user(doctor, colleague, monkeypatch):
    monkeypatch.setattr(service, "MAX_SAVED_CHECK_COUNT", 1)
    save_check(doctor)

    assert save_check(doctor, "second").json()["code"] == "limit_reached"
    assert save_check(doctor, name="Renamed").status_code == 200
    assert save_check(colleague).status_code == 200


def test_post_creates_a_check_with_a_generated_id(doctor):
    response = doctor.post("/saved-checks", json=build_check())

    assert (response.status_code, list_checks(doctor)) == (201, [response.json()])


def test_check_is_read_by_id(doctor, catalog):
    expected = save_check_with_drug(doctor, catalog.add_drug()).json()

    assert doctor.get("/saved-checks/check").json() == expected


def test_check_of_another_user_is_not_found(doctor, colleague):
    save_check(doctor)

    assert colleague.get("/saved-checks/check").status_code == 404
