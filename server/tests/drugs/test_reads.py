import pytest

from tests.api_helpers import get_error, get_ids, list_all_pages, list_ids, list_items
from tests.builders import DRUG_TEXT_FIELDS


def test_description_holds_every_field_as_entered(catalog, guest):
    fields = {name: f"Текст поля {name}." for name in DRUG_TEXT_FIELDS} | {
        "tradeName": "Дюфастон®",
        "latinName": "Duphaston",
        "forms": [{"form": "Таблетки", "strength": "0,010 г"}],
        "indicationCodes": ["GA10.0", "GA31"],
        "prescriptionOnly": False,
        "pregnancyRisk": "allowed",
        "lactationRisk": "contraindicated",
        "reviewedAt": "2026-01-31",
    }
    drug = catalog.add_drug(**fields)

    description = guest.get(f"/drugs/{drug['id']}").json()

    assert {name: description[name] for name in fields} == fields


def test_description_names_its_references(catalog, guest):
    substance = catalog.add_substance(name="Дидрогестерон")
    group = catalog.add_group(name="Гестагены")
    manufacturer = catalog.add_manufacturer(name="Эбботт", country="Нидерланды")
    drug = catalog.add_drug(
        substanceIds=[substance["id"]], groupIds=[group["id"]], manufacturerId=manufacturer["id"]
    )

    description = guest.get(f"/drugs/{drug['id']}").json()

    assert description["substances"] == [{"id": substance["id"], "name": "Дидрогестерон"}]
    assert description["groups"] == [{"id": group["id"], "name": "Гестагены"}]
    assert description["manufacturer"] == {
        "id": manufacturer["id"],
        "name": "Эбботт",
        "country": "Нидерланды",
    }


@pytest.mark.parametrize("is_descending", [False, True])
def test_substances_keep_the_order_they_were_entered_in(catalog, guest, is_descending):
    substance_ids = sorted((catalog.add_substance()["id"] for _ in range(3)), reverse=is_descending)
    drug = catalog.add_drug(substanceIds=substance_ids)

    description = guest.get(f"/drugs/{drug['id']}").json()

    assert description["substanceIds"] == substance_ids
    assert [substance["id"] for substance in description["substances"]] == substance_ids


def test_description_does_not_name_the_editor(catalog, guest):
    assert "editor@example.com" not in guest.get(f"/drugs/{catalog.add_drug()['id']}").text


def test_unknown_drug_gets_404(guest):
    assert get_error(guest.get("/drugs/unknown")) == (404, "not_found")


def test_list_order_ignores_case_quotes_and_yo(catalog, guest):
    names = ["диане", "«Дюфастон»", "Ёж", "ЕСТРОЖЕЛЬ", "Жанин®"]
    for name in reversed(names):
        catalog.add_drug(tradeName=name)

    assert [drug["tradeName"] for drug in list_items(guest, "/drugs")] == names


def test_drugs_with_one_trade_name_are_all_listed_across_pages(catalog, guest):
    drugs = [catalog.add_drug(tradeName="Метронидазол") for _ in range(3)]

    pages = list_all_pages(guest, "/drugs", letter="М", limit=2)

    assert [drug["id"] for page in pages for drug in page] == sorted(get_ids(drugs))


@pytest.mark.parametrize(
    ("letter", "trade_name"),
    [("Д", "Дюфастон"), ("д", "«Дюфастон»"), ("Е", "Ёж"), ("#", "9 месяцев"), ("L", "L-Тироксин")],
)
def test_letter_filter(catalog, guest, letter, trade_name):
    drug = catalog.add_drug(tradeName=trade_name)
    catalog.add_drug(tradeName="Ярина")

    assert list_ids(guest, "/drugs", letter=letter) == [drug["id"]]


def test_filters_combine(catalog, guest):
    manufacturer_id = catalog.add_manufacturer()["id"]
    drug = catalog.add_drug(tradeName="Жанин", manufacturerId=manufacturer_id)
    catalog.add_drug(tradeName="Ярина", manufacturerId=manufacturer_id)
    catalog.add_drug(tradeName="Женале")

    assert list_ids(guest, "/drugs", letter="Ж", manufacturerId=manufacturer_id) == [drug["id"]]


@pytest.mark.parametrize("parameter", ["substanceId", "groupId", "manufacturerId"])
def test_filter_by_an_unknown_id_matches_nothing(catalog, guest, parameter):
    catalog.add_drug()

    assert list_ids(guest, "/drugs", **{parameter: "unknown"}) == []
