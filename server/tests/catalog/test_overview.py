def test_new_database_has_an_empty_overview(guest):
    assert guest.get("/catalog/overview").json() == {
        "drugCountsByLetter": {},
        "substanceCount": 0,
        "groupCount": 0,
        "manufacturerCount": 0,
    }


def test_drugs_are_counted_by_letter(catalog, guest):
    for name in ("Дюфастон", "«Диане»", "Yaz", "9 месяцев"):
        catalog.add_drug(tradeName=name)

    assert guest.get("/catalog/overview").json()["drugCountsByLetter"] == {"Д": 2, "Y": 1, "#": 1}


def test_each_browse_list_has_its_own_count(catalog, guest):
    for record_type in ("substances", "substances", "groups"):
        catalog.add_record_of_type(record_type)

    overview = guest.get("/catalog/overview").json()

    counts = [overview[name] for name in ("substanceCount", "groupCount", "manufacturerCount")]
    assert counts == [2, 1, 0]
