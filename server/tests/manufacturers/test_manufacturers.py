from tests.api_helpers import get_drug_counts, get_ids, list_ids, list_items, update_record


def test_list_is_alphabetical_ignoring_quotes(catalog, guest):
    catalog.add_manufacturer(name="«Гедеон Рихтер»", country="Венгрия")
    catalog.add_manufacturer(name="Байер", country="Германия")

    rows = [(item["name"], item["country"]) for item in list_items(guest, "/manufacturers")]

    assert rows == [("Байер", "Германия"), ("«Гедеон Рихтер»", "Венгрия")]


def test_count_equals_the_listed_drugs(catalog, guest):
    manufacturer_id = catalog.add_manufacturer()["id"]
    drugs = [catalog.add_drug(tradeName=name, manufacturerId=manufacturer_id) for name in "AB"]
    catalog.add_drug()

    assert list_ids(guest, "/drugs", manufacturerId=manufacturer_id) == get_ids(drugs)
    assert get_drug_counts(guest, "/manufacturers")[manufacturer_id] == 2


def test_new_name_shows_on_the_drugs(catalog, editor, guest):
    manufacturer = catalog.add_manufacturer(name="Шеринг")
    catalog.add_drug(manufacturerId=manufacturer["id"])

    update_record(editor, "manufacturers", manufacturer, name="Байер")

    assert list_items(guest, "/drugs")[0]["manufacturer"]["name"] == "Байер"
