import pytest

from gynecopeia.search.service import MAX_DRUG_COUNT, MAX_OTHER_RECORD_COUNT
from tests.api_helpers import (
    delete_record,
    get_ids,
    publish_record,
    unpublish_record,
    update_record,
)

NO_RESULTS = {"drugs": [], "substances": [], "groups": [], "manufacturers": []}


def search_catalog(client, query):
    response = client.get("/search", params={"q": query})
    assert response.status_code == 200, response.text
    return response.json()


def find_drug_ids(client, query):
    return get_ids(search_catalog(client, query)["drugs"])


@pytest.mark.parametrize(
    ("fields", "query"),
    [
        ({"tradeName": "Дюфастон"}, "дюф"),
        ({"tradeName": "Дюфастон"}, "ДЮФ"),
        ({"tradeName": "Дюфастон"}, "дю"),
        ({"tradeName": "«Дюфастон®»"}, ' "дюфастон" '),
        ({"tradeName": "Дюфа\u00adстон"}, "дюфастон"),
        ({"tradeName": "Экстракт свёклы"}, "свеклы"),
        ({"tradeName": "Экстракт свеклы"}, "свёклы"),
        ({"tradeName": "Ко-тримоксазол"}, "ко-трим"),
        ({"tradeName": "Ко-тримоксазол"}, "тримокс"),
        ({"tradeName": "9 месяцев Фолиевая кислота"}, "фол 9"),
        ({"tradeName": "\N{LATIN CAPITAL LETTER M}етронидазол"}, "метро"),
        ({"latinName": "Duphaston"}, "DUPH"),
        ({"indications": "Бесплодие.\nЭндометриоз."}, "эндометр"),
        ({"indicationCodes": ["GA31", "GA10.0"]}, "GA10.0"),
        ({"indicationCodes": ["GA10.0"]}, "ga10"),
    ],
)
def test_drug_is_found(catalog, guest, fields, query):
    drug = catalog.add_drug(**fields)

    assert find_drug_ids(guest, query) == [drug["id"]]


@pytest.mark.parametrize(
    ("fields", "query"),
    [
        ({"tradeName": "Дюфастон"}, "д"),
        ({"tradeName": "Дюфастон"}, "фастон"),
        ({"tradeName": "Дюфастон"}, "дюфастон форте"),
        ({"tradeName": "Дюфастон"}, "дюфастон OR ярина"),
        ({"tradeName": "Йодомарин"}, "иод"),
        ({"indications": "Эндометриоз."}, "эн"),
        ({"indicationCodes": ["GA10.1"]}, "GA10.0"),
        ({"contraindications": "Беременность."}, "беременность"),
    ],
)
def test_drug_is_not_found(catalog, guest, fields, query):
    catalog.add_drug(**fields)

    assert find_drug_ids(guest, query) == []


@pytest.mark.parametrize(
    "query",
    ["", "%%", '"', '""', "GA10.0", "**", "__", "NEAR(a b)", "names:a", "-a ^b {c}", "a\x00b"],
    ids=ascii,
)
def test_query_syntax_matches_nothing_and_causes_no_error(catalog, guest, query):
    catalog.add_drug()

    assert search_catalog(guest, query) == NO_RESULTS


@pytest.mark.parametrize("query", ["дидрогест", "dydro"])
def test_substance_name_finds_the_substance_and_its_drugs(catalog, guest, query):
    substance = catalog.add_substance(name="Дидрогестерон", latinName="Dydrogesteronum")
    drug = catalog.add_drug(substanceIds=[substance["id"]])

    results = search_catalog(guest, query)

    assert get_ids(results["substances"]) == [substance["id"]]
    assert get_ids(results["drugs"]) == [drug["id"]]


@pytest.mark.parametrize("record_type", ["substances", "groups", "manufacturers"])
def test_record_is_found_under_its_type_with_its_drug_count(catalog, editor, guest, record_type):
    catalog.add_drug()
    [record] = editor.get(f"/editor/{record_type}").json()["items"]

    [result] = search_catalog(guest, record["name"])[record_type]

    assert (result["id"], result["drugCount"]) == (record["id"], 1)


def test_drugs_rank_by_name_then_substance_then_indication(catalog, guest):
    substance_id = catalog.add_substance(name="Прогестерон")["id"]
    catalog.add_drug(tradeName="Дюфастон", indications="Дефицит прогестерона.")
    catalog.add_drug(tradeName="Крайнон", substanceIds=[substance_id])
    catalog.add_drug(tradeName="Прогестерон", substanceIds=[substance_id])

    drugs = search_catalog(guest, "прогестерон")["drugs"]

    assert [(drug["tradeName"], drug["matchedField"]) for drug in drugs] == [
        ("Прогестерон", "name"),
        ("Крайнон", "substance"),
        ("Дюфастон", "indication"),
    ]


def test_words_of_one_query_match_different_fields(catalog, guest):
    drug = catalog.add_drug(tradeName="Визанна", indications="Эндометриоз.")

    assert find_drug_ids(guest, "виз эндометриоз") == [drug["id"]]


def test_results_of_one_type_are_limited(catalog, guest):
    for _ in range(MAX_OTHER_RECORD_COUNT + 1):
        catalog.add_group()

    assert len(search_catalog(guest, "group")["groups"]) == MAX_OTHER_RECORD_COUNT


def test_name_match_leads_a_full_page_of_indication_matches(catalog, guest):
    drug = catalog.add_drug(tradeName="Эндометрин")
    references = {field: drug[field] for field in ("substanceIds", "groupIds", "manufacturerId")}
    other_drugs = [
        catalog.add_drug(tradeName=f"Визанна {index:02}", indications="Эндометриоз", **references)
        for index in range(MAX_DRUG_COUNT)
    ]

    assert find_drug_ids(guest, "эндометри") == get_ids([drug, *other_drugs[:-1]])


def test_renamed_drug_is_found_by_its_new_name_only(catalog, editor, guest):
    drug = catalog.add_drug(tradeName="Жанин")

    update_record(editor, "drugs", drug, tradeName="Ярина")

    assert (find_drug_ids(guest, "жанин"), find_drug_ids(guest, "ярина")) == ([], [drug["id"]])


def test_renamed_substance_finds_its_drugs_by_the_new_name_only(catalog, editor, guest):
    substance = catalog.add_substance(name="Диеногест")
    drug = catalog.add_drug(substanceIds=[substance["id"]])

    update_record(editor, "substances", substance, name="Гестоден")

    assert (find_drug_ids(guest, "диеног"), find_drug_ids(guest, "гестод")) == ([], [drug["id"]])


def test_drug_is_found_by_its_replacement_substance_only(catalog, editor, guest):
    drug = catalog.add_drug(substanceIds=[catalog.add_substance(name="Диеногест")["id"]])

    update_record(
        editor, "drugs", drug, substanceIds=[catalog.add_substance(name="Гестоден")["id"]]
    )

    assert (find_drug_ids(guest, "диеног"), find_drug_ids(guest, "гестод")) == ([], [drug["id"]])


def test_renaming_a_substance_does_not_index_its_draft_drugs(catalog, editor, guest):
    substance = catalog.add_substance()
    catalog.add_drug("draft", substanceIds=[substance["id"]])

    update_record(editor, "substances", substance, name="Гестоден")

    assert find_drug_ids(guest, "гестоден") == []


@pytest.mark.parametrize("send_request", [unpublish_record, delete_record])
def test_removed_drug_leaves_no_terms_for_the_next_record(catalog, editor, guest, send_request):
    send_request(editor, "drugs", catalog.add_drug(tradeName="Жанин"))
    catalog.add_group()

    assert search_catalog(guest, "жанин") == NO_RESULTS


def test_drug_published_again_is_found(catalog, editor, guest):
    drug = catalog.add_drug("withdrawn", tradeName="Жанин")

    publish_record(editor, "drugs", drug)

    assert find_drug_ids(guest, "жанин") == [drug["id"]]


def test_exact_name_leads_a_full_page_of_other_name_matches(catalog, guest):
    for index in range(MAX_OTHER_RECORD_COUNT):
        catalog.add_substance(name=f"Acetyl estradiol {index}")
    expected = catalog.add_substance(name="Estradiol")

    assert get_ids(search_catalog(guest, "Estradiol")["substances"])[0] == expected["id"]
