import io

import pytest
from openpyxl import load_workbook

from gynecopeia.spreadsheets import exporting
from gynecopeia.spreadsheets.errors import SpreadsheetError
from tests.spreadsheets.helpers import list_positions

each_format = pytest.mark.parametrize("suffix", [".csv", ".xlsx"])


def assert_import_changes_nothing(spreadsheets, data, record_count):
    report = spreadsheets.import_file(data, publish=True)

    assert (report.errors, report.changes) == ([], [])
    assert report.unchanged_count == record_count


@each_format
def test_import_of_a_drug_export_changes_nothing(drugs, catalog, suffix):
    form = {"form": "Крем", "strength": "0,10 %"}
    catalog.add_drug(
        forms=[form, {"form": "Gel", "strength": "1/5"}, form],
        latinName="Ovestin",
        indicationCodes=["GA10", "GA30.0, GA31"],
        prescriptionOnly=False,
        pregnancyRisk="caution",
        reviewedAt="2026-10-07",
    )
    catalog.add_drug(status="draft")
    catalog.add_drug(status="withdrawn")
    catalog.add_record("drugs", {"tradeName": "Name only"}, status="draft")

    assert_import_changes_nothing(drugs, drugs.export_file(suffix), record_count=4)


@each_format
def test_import_of_a_pair_export_changes_nothing(pairs, catalog, suffix):
    catalog.add_pair(substanceAId=catalog.add_substance(name="A + B; C")["id"])
    catalog.add_pair(status="draft", severity=None)

    assert_import_changes_nothing(pairs, pairs.export_file(suffix), record_count=2)


@each_format
@pytest.mark.parametrize(
    "text", ["A + B; C", "A\\+B\\", "=1+1", "'=1", "- 5", "~", "'~", '"A", B', "#N/A", "A_x000D_B"]
)
def test_special_characters_survive_a_round_trip(drugs, catalog, suffix, text):
    catalog.add_drug(
        tradeName=text,
        dosing=f"{text}\n\n{text}",
        substanceIds=[catalog.add_substance(name=text)["id"]],
        groupIds=[catalog.add_group(name=text)["id"], catalog.add_group()["id"]],
        manufacturerId=catalog.add_manufacturer(name=text)["id"],
    )

    assert_import_changes_nothing(drugs, drugs.export_file(suffix), record_count=1)


def test_groups_and_manufacturers_of_one_name_survive_a_round_trip(drugs, catalog):
    for _ in range(2):
        catalog.add_drug(
            groupIds=[catalog.add_group(name="Other")["id"] for _ in range(2)],
            manufacturerId=catalog.add_manufacturer(name="Abbott")["id"],
        )

    assert_import_changes_nothing(drugs, drugs.export_file(), record_count=2)


@pytest.mark.parametrize("text", ["=1+1", "+1", "-1", "@SUM(A1)"])
def test_csv_cell_does_not_start_like_a_formula(drugs, catalog, text):
    catalog.add_drug(dosing=text)

    assert drugs.export_rows()[0]["dosing"] == f"'{text}"


def test_xlsx_cells_are_text(drugs, catalog):
    catalog.add_drug(dosing="=1+1")

    row = load_workbook(io.BytesIO(drugs.export_file(".xlsx"))).active[2]

    assert {(cell.data_type, cell.number_format) for cell in row if cell.value} == {("s", "@")}


def test_text_too_long_for_xlsx_fails_the_export_and_keeps_the_old_file(drugs, catalog, tmp_path):
    old_data = drugs.export_file(".xlsx")
    drug = catalog.add_drug(dosing="я" * 32_768)

    with pytest.raises(SpreadsheetError, match=drug["id"]):
        drugs.export_file(".xlsx")

    assert (tmp_path / "export.xlsx").read_bytes() == old_data


def test_csv_holds_the_longest_text(drugs, catalog):
    catalog.add_drug(dosing="я" * 40_000)

    assert_import_changes_nothing(drugs, drugs.export_file(), record_count=1)


def test_outdated_export_does_not_overwrite_a_later_edit(drugs, catalog, editor):
    drug = catalog.add_drug()
    data = drugs.export_file()
    editor.put(f"/editor/drugs/{drug['id']}", json=drug | {"dosing": "Corrected."})

    report = drugs.import_file(data, publish=True)

    assert list_positions(report.errors) == [(2, "version")]


def test_edited_draft_of_an_export_is_published(drugs, catalog):
    catalog.add_drug(status="draft", dosing="")
    (row,) = drugs.export_rows()

    drugs.import_rows(row | {"dosing": "Daily."}, publish=True)

    assert drugs.get_only_record()["status"] == "published"


@each_format
@pytest.mark.parametrize(
    ("limit", "value"), [("MAX_PART_BYTES", 3_000), ("MAX_PART_CELL_COUNT", 90)]
)
def test_large_export_is_split_between_drugs(
    drugs, catalog, tmp_path, monkeypatch, suffix, limit, value
):
    monkeypatch.setattr(exporting, limit, value)
    for _ in range(2):
        catalog.add_drug(forms=[{"form": "Gel"}, {"form": "Cream"}], dosing="x" * 800)

    first_part = drugs.export_file(suffix)

    second_part = (tmp_path / f"export.part2{suffix}").read_bytes()
    assert_import_changes_nothing(drugs, first_part, record_count=1)
    assert_import_changes_nothing(drugs, second_part, record_count=1)


@each_format
def test_export_without_records_has_a_header(drugs, suffix):
    assert_import_changes_nothing(drugs, drugs.export_file(suffix), record_count=0)
