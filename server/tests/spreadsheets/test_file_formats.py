import io
import zipfile
from datetime import date, datetime

import pytest
from openpyxl.cell.rich_text import CellRichText, TextBlock
from openpyxl.cell.text import InlineFont
from openpyxl.xml.constants import SHARED_STRINGS, SHEET_MAIN_NS

from gynecopeia.spreadsheets.columns import LAYOUTS_BY_TYPE
from gynecopeia.spreadsheets.csv_format import MAX_DELIMITER_COUNT
from gynecopeia.spreadsheets.errors import SpreadsheetError
from gynecopeia.spreadsheets.sheets import MAX_FILE_BYTES, MAX_ROW_COUNT, MAX_ROW_NUMBER, MEGABYTE
from gynecopeia.spreadsheets.tables import read_table
from gynecopeia.spreadsheets.xlsx_format import MAX_UNPACKED_BYTES
from tests.spreadsheets.helpers import build_csv, build_workbook, list_positions, save_workbook


def read_drugs(data):
    return read_table(data, LAYOUTS_BY_TYPE["drugs"])


def read_strength_cell(value, number_format="General"):
    workbook = build_workbook(["trade_name", "strength"], ["Овестин", value])
    workbook.active["B2"].number_format = number_format
    return read_drugs(save_workbook(workbook)).rows[0]


def replace_bytes(data, old, new):
    output = io.BytesIO()
    with (
        zipfile.ZipFile(io.BytesIO(data)) as source,
        zipfile.ZipFile(output, "w", zipfile.ZIP_DEFLATED) as target,
    ):
        for name in source.namelist():
            target.writestr(name, source.read(name).replace(old, new))
    return output.getvalue()


def add_shared_string(data, xml):
    """Excel keeps text in a table of shared strings, which openpyxl does not write."""
    override = f'<Override PartName="/xl/sharedStrings.xml" ContentType="{SHARED_STRINGS}"/>'
    file = io.BytesIO(replace_bytes(data, b"</Types>", f"{override}</Types>".encode()))
    with zipfile.ZipFile(file, "a") as archive:
        archive.writestr(
            "xl/sharedStrings.xml", f'<sst xmlns="{SHEET_MAIN_NS}"><si>{xml}</si></sst>'
        )
    return file.getvalue()


@pytest.mark.parametrize("encoding", ["utf-8", "utf-8-sig", "utf-16", "cp1251"])
@pytest.mark.parametrize("delimiter", [";", "\t"])
def test_csv_is_read_in_each_encoding_and_delimiter(encoding, delimiter):
    text = f"Торговое название{delimiter}Дозировка\r\nОвестин®{delimiter}0,5 мг\r\n"

    (row,) = read_drugs(text.encode(encoding)).rows

    assert row.values == {"trade_name": "Овестин®", "strength": "0,5 мг"}


@pytest.mark.parametrize("text", ["5 µg ≥ 2 °C", "Checked 👩‍🔧 ✅", "蔼痕充陡蔼痕充陡", "β-hCG"])
def test_utf_8_with_few_non_ascii_characters_is_not_read_as_windows_1251(text):
    (row,) = read_drugs(build_csv({"trade_name": "Ovestin", "dosing": text})).rows

    assert row.values["dosing"] == text


@pytest.mark.parametrize("heading", ["trade_name", "TRADE NAME", " торговое  название* "])
def test_heading_is_matched_ignoring_case_and_punctuation(heading):
    assert read_drugs(f"{heading}\nOvestin".encode()).column_names == {"trade_name"}


def test_title_and_empty_rows_are_skipped_and_counted_in_row_numbers():
    table = read_drugs(b"Drugs, 2026\n\ntrade_name;form\n;\nOvestin;Cream\n")

    assert [(row.number, row.values["form"]) for row in table.rows] == [(5, "Cream")]


def test_unknown_and_unnamed_columns_are_reported():
    table = read_drugs(b"trade_name,price,\nOvestin,10,note\n")

    assert table.ignored_columns == ["price", "C (no heading)"]


@pytest.mark.parametrize("line", [b"Ovestin,0,5 mg,", b"Ovestin,1 mg"])
def test_csv_row_with_another_cell_count_than_the_header_is_an_error(line):
    (row,) = read_drugs(b"trade_name,strength,storage\n" + line).rows

    assert list_positions(row.errors) == [(2, None)]


@pytest.mark.parametrize(
    ("column", "text", "expected"),
    [
        ("dosing", "~", ""),
        ("substances", "A + B; C", ["A", "B", "C"]),
        ("substances", "A + [B + C]", ["A", "B", "C"]),
        ("substances", "A+[B]", ["A", "B"]),
        ("substances", "A [B + C] + D", ["A [B + C]", "D"]),
        ("substances", "A + (B + C) extract", ["A", "(B + C) extract"]),
        ("substances", "A (x + B", ["A (x", "B"]),
        ("group", "A + B; C", ["A + B", "C"]),
        ("indication_codes", "GA10, GA30.0", ["GA10", "GA30.0"]),
        ("prescription_only", "Нет", False),
        ("prescription_only", "", True),
        ("pregnancy_risk", "Разрешён", "allowed"),
        ("lactation_risk", "With caution", "caution"),
        ("reviewed_at", "07.10.2026", date(2026, 10, 7)),
    ],
)
def test_cell_is_parsed(column, text, expected):
    (row,) = read_drugs(build_csv({"trade_name": "Ovestin", column: text})).rows

    assert (row.values[column], row.errors) == (expected, [])


@pytest.mark.parametrize(
    ("column", "text"),
    [
        ("dosing", "\x01"),
        ("form", "x" * 1001),
        ("prescription_only", "maybe"),
        ("pregnancy_risk", "not allowed"),
        ("reviewed_at", "01/02/2026"),
        ("reviewed_at", "31.02.2026"),
        ("version", "new"),
    ],
)
def test_invalid_cell_is_an_error_with_its_row_and_column(column, text):
    (row,) = read_drugs(build_csv({"trade_name": "Ovestin", column: text})).rows

    assert list_positions(row.errors) == [(2, column)]


@pytest.mark.parametrize(
    ("data", "message"),
    [
        (b"", "no header"),
        (b"name,dose\nOvestin,1", "no header"),
        (b"trade_name,form,Form\n", "form twice"),
        (b'trade_name,dosing\nOvestin,"Daily\nDuphaston,Weekly\n', "Row 2 is not valid CSV"),
        (b"\xd0\xcf\x11\xe0\xa1\xb1", "XLS or has a password"),
        (b"PK\x03\x04 truncated", "not a valid XLSX"),
    ],
)
def test_unreadable_file_is_refused_with_its_cause(data, message):
    with pytest.raises(SpreadsheetError, match=message):
        read_drugs(data)


def test_oversized_file_is_refused():
    with pytest.raises(SpreadsheetError, match="exceeds"):
        read_drugs(bytes(MAX_FILE_BYTES + 1))


@pytest.mark.parametrize(
    ("part", "count", "message"),
    [
        (b"A\n", MAX_ROW_COUNT, "rows"),
        (b"\n", MAX_ROW_NUMBER, "rows"),
        (b",", MAX_DELIMITER_COUNT + 1, "cells"),
    ],
)
def test_csv_with_too_many_rows_or_cells_is_refused(part, count, message):
    with pytest.raises(SpreadsheetError, match=message):
        read_drugs(b"trade_name\n" + part * count)


def test_workbook_that_repeats_a_long_shared_string_is_refused():
    data = save_workbook(build_workbook(["trade_name"], *[[0]] * 2500))
    data = add_shared_string(replace_bytes(data, b't="n"', b't="s"'), f"<t>{'x' * 30_000}</t>")

    with pytest.raises(SpreadsheetError, match="characters"):
        read_drugs(data)


def test_workbook_that_unpacks_beyond_the_limit_is_refused():
    file = io.BytesIO()
    with (
        zipfile.ZipFile(file, "w", zipfile.ZIP_DEFLATED, compresslevel=1) as archive,
        archive.open("xl/sharedStrings.xml", "w") as member,
    ):
        for _ in range(MAX_UNPACKED_BYTES // MEGABYTE + 1):
            member.write(bytes(MEGABYTE))

    with pytest.raises(SpreadsheetError, match="unpacks to more than"):
        read_drugs(file.getvalue())


def test_small_workbook_with_a_million_cells_is_refused():
    data = save_workbook(build_workbook(["trade_name"]))

    with pytest.raises(SpreadsheetError, match="too many XML tags"):
        read_drugs(replace_bytes(data, b"</row>", b"<c/>" * 1_000_000 + b"</row>"))


@pytest.mark.parametrize(
    ("value", "number_format", "expected"),
    [
        (10, "General", "10"),
        (0.075, "0.00", "0.075"),
        (0.00005, "General", "0.00005"),
        (0.07, "0%", "7%"),
        (0.001, "0.00%", "0.1%"),
        (1, "0%", "100%"),
    ],
)
def test_numeric_cell_keeps_its_value(value, number_format, expected):
    assert read_strength_cell(value, number_format).values["strength"] == expected


@pytest.mark.parametrize(
    ("value", "number_format"),
    [
        (datetime.fromisoformat("2026-05-02"), "d.m"),
        (5, '0" mg"'),
        (0.5, "# ?/?"),
        ("#N/A", "General"),
        ("=1+1", "General"),
    ],
)
def test_cell_that_would_read_differently_than_it_looks_is_an_error(value, number_format):
    assert list_positions(read_strength_cell(value, number_format).errors) == [(2, "strength")]


def test_formula_is_read_as_its_stored_result():
    data = save_workbook(build_workbook(["trade_name", "strength"], ["Ovestin", "=1+1"]))

    (row,) = read_drugs(replace_bytes(data, b"</f><v />", b"</f><v>2</v>")).rows

    assert row.values["strength"] == "2"


def test_superscript_in_a_shared_string_stays_an_exponent():
    runs = '<r><t>10</t></r><r><rPr><vertAlign val="superscript"/></rPr><t>7</t></r>'
    data = save_workbook(build_workbook(["trade_name", "strength"], ["Ovestin", 0]))
    data = add_shared_string(replace_bytes(data, b't="n"', b't="s"'), runs)

    assert read_drugs(data).rows[0].values["strength"] == "10⁷"


def test_superscript_in_an_inline_string_is_refused():
    value = CellRichText("10", TextBlock(InlineFont(vertAlign="superscript"), "7"))

    with pytest.raises(SpreadsheetError, match="superscript"):
        read_strength_cell(value)


def test_date_cell_is_read_in_the_review_date_column():
    workbook = build_workbook(["trade_name", "reviewed_at"], ["Ovestin", date(2026, 10, 7)])

    (row,) = read_drugs(save_workbook(workbook)).rows

    assert row.values["reviewed_at"] == date(2026, 10, 7)


def test_first_sheet_with_a_header_is_read_and_the_others_are_reported():
    workbook = build_workbook(["Instructions"])
    workbook.create_sheet("Drugs").append(["trade_name"])

    table = read_drugs(save_workbook(workbook))

    assert (table.column_names, table.ignored_sheets) == ({"trade_name"}, ["Sheet"])
