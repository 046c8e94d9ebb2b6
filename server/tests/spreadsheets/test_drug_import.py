import pytest

from tests.spreadsheets.helpers import build_drug_row, list_positions


def test_row_becomes_a_draft_with_its_fields(drugs):
    drugs.import_rows(build_drug_row(strength="0,5 мг", dosing="Daily.\r\nAt night."))

    drug = drugs.get_only_record()
    assert drug["status"] == "draft"
    assert drug["forms"] == [{"form": "Tablets", "strength": "0,5 мг"}]
    assert drug["dosing"] == "Daily.\nAt night."


def test_unknown_names_become_drafts_and_are_reported(drugs):
    report = drugs.import_rows(build_drug_row(substances="Estradiol + Dydrogesterone"))

    references = drugs.get_only_record()["references"]
    assert [(reference["name"], reference["status"]) for reference in references] == [
        ("Estradiol", "draft"),
        ("Dydrogesterone", "draft"),
        ("Progestogens", "draft"),
        ("Abbott", "draft"),
    ]
    assert report.created_substances == ["Dydrogesterone", "Estradiol"]
    assert (report.created_groups, report.created_manufacturers) == (["Progestogens"], ["Abbott"])


@pytest.mark.parametrize("name", ["ЭСТРАДИОЛ", "estradiolum"])
def test_substance_is_matched_by_name_or_latin_name_ignoring_case(drugs, catalog, name):
    substance = catalog.add_substance(name="Эстрадиол", latinName="Estradiolum")

    drugs.import_rows(build_drug_row(substances=name))

    assert drugs.get_only_record()["substanceIds"] == [substance["id"]]


def test_country_selects_among_manufacturers_of_one_name(drugs, catalog):
    catalog.add_manufacturer(name="Abbott", country="India")
    expected = catalog.add_manufacturer(name="Abbott", country="Netherlands")

    drugs.import_rows(build_drug_row(country="netherlands"))

    assert drugs.get_only_record()["manufacturerId"] == expected["id"]


def test_country_that_differs_from_the_manufacturer_is_reported(drugs, catalog):
    catalog.add_manufacturer(name="Abbott", country="India")

    report = drugs.import_rows(build_drug_row(country="Netherlands"))

    assert list_positions(report.warnings) == [(2, "country")]


def test_name_of_two_groups_is_an_error(drugs, catalog):
    catalog.add_group(name="Progestogens")
    catalog.add_group(name="Progestogens")

    assert list_positions(drugs.import_rows(build_drug_row()).errors) == [(2, "group")]


def test_rows_with_one_name_manufacturer_and_substance_set_are_one_drug(drugs):
    drugs.import_rows(
        build_drug_row(substances="A + B", strength="10 mg"),
        build_drug_row(trade_name="DUPHASTON®", substances="b; a", strength="20 mg"),
    )

    assert [form["strength"] for form in drugs.get_only_record()["forms"]] == ["10 mg", "20 mg"]


@pytest.mark.parametrize("column", ["trade_name", "manufacturer", "substances"])
def test_rows_that_differ_in_an_identifying_column_are_two_drugs(drugs, column):
    drugs.import_rows(build_drug_row(), build_drug_row(**{column: "Other"}))

    assert len(drugs.list_records()) == 2


@pytest.mark.parametrize("gel_dosing", ["Apply at night.", ""])
def test_different_description_between_forms_is_an_error(drugs, gel_dosing):
    report = drugs.import_rows(build_drug_row(), build_drug_row(form="Gel", dosing=gel_dosing))

    assert list_positions(report.errors) == [(3, "dosing")]


def test_second_import_changes_nothing(drugs):
    rows = [build_drug_row(), build_drug_row(strength="20 mg", group="Hormones")]
    drugs.import_rows(*rows)
    expected = drugs.list_records()

    report = drugs.import_rows(*rows)

    assert (report.changes, report.unchanged_count) == ([], 1)
    assert drugs.list_records() == expected


def test_missing_column_leaves_its_field_alone(drugs):
    drugs.import_rows(build_drug_row())
    before = drugs.get_only_record()

    drugs.import_rows({"trade_name": "Duphaston", "storage": "Below 25 °C."})

    after = drugs.get_only_record()
    changed_fields = {name for name in after if after[name] != before[name]}
    assert changed_fields == {"storage", "version", "updatedAt"}


def test_missing_strength_column_keeps_the_strengths(drugs):
    drugs.import_rows(build_drug_row(), build_drug_row(strength="20 mg"))

    report = drugs.import_rows({"trade_name": "Duphaston", "form": "Tablets"})

    assert report.unchanged_count == 1


def test_new_strength_without_the_form_column_is_an_error(drugs):
    drugs.import_rows(build_drug_row())

    report = drugs.import_rows({"trade_name": "Duphaston", "strength": "5 mg"})

    assert list_positions(report.errors) == [(2, "strength")]


def test_empty_cell_clears_its_field(drugs):
    drugs.import_rows(build_drug_row())

    drugs.import_rows(build_drug_row(dosing=""))

    assert drugs.get_only_record()["dosing"] == ""


def test_row_that_matches_two_stored_drugs_is_an_error(drugs, catalog):
    catalog.add_drug(tradeName="Metronidazole", status="draft")
    catalog.add_drug(tradeName="Metronidazole", status="draft")

    report = drugs.import_rows({"trade_name": "Metronidazole", "dosing": "Daily."})

    assert list_positions(report.errors) == [(2, "trade_name")]


def test_row_of_another_form_does_not_replace_the_stored_drug(drugs):
    drugs.import_rows(build_drug_row(form="Infusion"))

    report = drugs.import_rows(build_drug_row(form="Gel", dosing="Apply at night."))

    assert list_positions(report.errors) == [(2, "form")]


def test_form_added_under_the_stored_dosing_is_reported(drugs):
    drugs.import_rows(build_drug_row())

    report = drugs.import_rows(build_drug_row(), build_drug_row(form="Gel"))

    assert list_positions(report.warnings) == [(2, "form")]


def test_row_with_an_id_renames_its_drug(drugs, catalog):
    drug = catalog.add_drug(status="draft")

    drugs.import_rows({"id": drug["id"], "trade_name": "Renamed"})

    assert drugs.get_only_record()["tradeName"] == "Renamed"


def test_rows_of_one_id_with_different_substances_are_an_error(drugs, catalog):
    drug_id = catalog.add_drug(status="draft")["id"]

    report = drugs.import_rows(
        build_drug_row(id=drug_id), build_drug_row(id=drug_id, substances="Other")
    )

    assert list_positions(report.errors) == [(3, "substances")]


@pytest.mark.parametrize(
    ("column", "text"),
    [
        ("id", "unknown"),
        ("trade_name", "~"),
        ("substances", "+".join(f"Substance {index}" for index in range(51))),
    ],
)
def test_invalid_row_is_an_error_with_its_column(drugs, column, text):
    report = drugs.import_rows(build_drug_row(**{column: text}))

    assert list_positions(report.errors) == [(2, column)]


def test_file_with_an_error_changes_nothing(drugs):
    report = drugs.import_rows(build_drug_row(), build_drug_row(trade_name=""))

    assert not report.is_written
    assert drugs.list_records() == drugs.list_records("substances") == []


def test_skip_invalid_imports_only_valid_rows_and_their_names(drugs):
    invalid_row = build_drug_row(trade_name="Ovestin", substances="Estriol", reviewed_at="never")

    drugs.import_rows(build_drug_row(), invalid_row, skip_invalid=True)

    assert drugs.get_only_record()["tradeName"] == "Duphaston"
    assert drugs.get_only_record("substances")["name"] == "Dydrogesterone"


def test_skip_invalid_skips_every_row_of_a_drug_with_an_invalid_row(drugs):
    report = drugs.import_rows(build_drug_row(), build_drug_row(strength="\x01"), skip_invalid=True)

    assert (report.skipped_row_count, drugs.list_records()) == (2, [])


def test_dry_run_changes_nothing(drugs):
    drugs.import_rows(build_drug_row(), dry_run=True)

    assert drugs.list_records() == drugs.list_records("substances") == []


def test_dry_run_reports_what_the_import_does(drugs, substance):
    drugs.import_rows(build_drug_row())
    rows = [build_drug_row(dosing="Weekly."), build_drug_row(trade_name="B", substances="Estriol")]

    dry_report = drugs.import_rows(*rows, publish=True, dry_run=True)
    report = drugs.import_rows(*rows, publish=True)

    assert [(change.action, change.changed_fields) for change in dry_report.changes] == [
        ("updated", ["dosing"]),
        ("created", []),
    ]
    assert dry_report == report.model_copy(update={"is_written": False})


def test_skip_invalid_keeps_the_form_of_a_row_that_has_an_id_but_no_name(drugs, catalog):
    forms = [{"form": "Tablets", "strength": "10 mg"}, {"form": "Tablets", "strength": "20 mg"}]
    catalog.add_drug(status="draft", forms=forms)
    first_row, second_row = drugs.export_rows()

    drugs.import_rows(first_row, second_row | {"trade_name": ""}, skip_invalid=True)

    assert drugs.get_only_record()["forms"] == forms


@pytest.mark.parametrize("name", ["A И B", "A and B", "A, B", "A/B", "A [набор]", "A (B + C)"])
def test_new_substance_that_may_be_a_combination_is_reported(drugs, name):
    report = drugs.import_rows(build_drug_row(substances=name))

    assert list_positions(report.warnings) == [(2, "substances")]


def test_stored_substance_is_not_reported_as_a_combination(drugs, catalog):
    substance = catalog.add_substance(name="Калия и магния аспарагинат")

    assert drugs.import_rows(build_drug_row(substances=substance["name"])).warnings == []
