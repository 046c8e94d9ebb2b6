"""Reads and writes Excel workbooks."""

import io
import re
import warnings
from collections.abc import Iterable, Iterator, Sequence
from datetime import datetime, time, timedelta
from decimal import Decimal
from pathlib import Path
from typing import Any
from zipfile import ZipFile

from openpyxl import Workbook, load_workbook
from openpyxl.cell import WriteOnlyCell
from openpyxl.cell.rich_text import CellRichText, TextBlock

from gynecopeia.schemas import MAX_TEXT_LENGTH
from gynecopeia.spreadsheets.errors import SpreadsheetError
from gynecopeia.spreadsheets.sheets import (
    MAX_COLUMN_COUNT,
    MEGABYTE,
    Cell,
    Sheet,
    UnreadableCell,
    collect_rows,
)

ZIP_SIGNATURE = b"PK\x03\x04"
MAX_UNPACKED_BYTES = 128 * MEGABYTE
# Parsing costs time and memory for each XML tag. Real workbooks hold about one for each
# compressed byte, and a zip bomb holds hundreds.
MAX_TAG_COUNT = 6_000_000
MAX_TAGS_PER_COMPRESSED_BYTE = 10
EXCEL_MAX_CELL_LENGTH = 32_767

_TEXT_FORMAT = "@"
# Formats that add no unit, fraction or scale to a number.
_PLAIN_NUMBER_FORMAT = re.compile(r"General|@|(#,##)?0+(\.[0#]+)?", re.IGNORECASE)
_PERCENT_FORMAT = re.compile(r"0+(\.[0#]+)?(\\? )?%")
_SUPERSCRIPT_TABLE = str.maketrans("0123456789+-", "⁰¹²³⁴⁵⁶⁷⁸⁹⁺⁻")
_RETYPE_HINT = "Format the cell as text and type the value again."
_UNCALCULATED_FORMULA = UnreadableCell(
    "The formula has no stored result. Save the file in a spreadsheet program, or type the value."
)


def read_xlsx(data: bytes) -> list[Sheet]:
    try:
        _reject_zip_bomb(data)
        _reject_inline_superscripts(data)
        with warnings.catch_warnings(action="ignore"):
            sheets = _read_sheets(data, formula_results=False)
            if any(_find_formulas(sheet) for sheet in sheets):
                _insert_formula_results(sheets, _read_sheets(data, formula_results=True))
    except SpreadsheetError:
        raise
    # zipfile, zlib, the XML parser and openpyxl each raise their own types for a damaged file.
    except Exception as error:
        raise SpreadsheetError(f"The file is not a valid XLSX workbook: {error}") from error
    return sheets


def write_xlsx(rows: Iterable[Sequence[str]], path: Path) -> None:
    workbook = Workbook(write_only=True)
    worksheet = workbook.create_sheet()
    worksheet.freeze_panes = "A2"
    try:
        for row in rows:
            _require_cell_lengths(row)
            worksheet.append([_build_text_cell(worksheet, value) for value in row])
    finally:
        worksheet.close()
    workbook.save(path)


def _reject_zip_bomb(data: bytes) -> None:
    with ZipFile(io.BytesIO(data)) as archive:
        # ZipFile reads no more of a member than its declared file_size.
        if sum(member.file_size for member in archive.infolist()) > MAX_UNPACKED_BYTES:
            raise SpreadsheetError(
                f"The workbook unpacks to more than {MAX_UNPACKED_BYTES // MEGABYTE} MB. Split it."
            )
        tag_count = 0
        for member in archive.infolist():
            with archive.open(member) as file:
                while chunk := file.read(MEGABYTE):
                    tag_count += chunk.count(b"<")
    if tag_count > min(MAX_TAG_COUNT, MAX_TAGS_PER_COMPRESSED_BYTE * len(data)):
        raise SpreadsheetError(
            f"The workbook unpacks to too many XML tags ({tag_count}). Save it as CSV."
        )


def _reject_inline_superscripts(data: bytes) -> None:
    """In read-only mode, openpyxl keeps the formatting of shared strings only, which Excel uses."""
    with ZipFile(io.BytesIO(data)) as archive:
        sheet_names = [name for name in archive.namelist() if name.startswith("xl/worksheets/")]
        if any(b'vertAlign val="superscript"' in archive.read(name) for name in sheet_names):
            raise SpreadsheetError(
                "A cell has superscript text that would be misread. "
                "Save the file in Excel or LibreOffice first."
            )


def _read_sheets(data: bytes, *, formula_results: bool) -> list[Sheet]:
    workbook = load_workbook(
        io.BytesIO(data), read_only=True, data_only=formula_results, rich_text=True
    )
    return [
        Sheet(worksheet.title, collect_rows(_iterate_rows(worksheet)), is_delimited=False)
        for worksheet in workbook.worksheets
    ]


def _iterate_rows(worksheet: Any) -> Iterator[list[Cell]]:  # noqa: ANN401
    # Some programs declare a smaller range than they write, and openpyxl would stop there.
    worksheet.reset_dimensions()
    for row in worksheet.iter_rows():
        yield [_convert_cell(cell) for cell in row[:MAX_COLUMN_COUNT]]


def _find_formulas(sheet: Sheet) -> list[tuple[int, int]]:
    return [
        (row_number, index)
        for row_number, cells in sheet.rows.items()
        for index, cell in enumerate(cells)
        if cell is _UNCALCULATED_FORMULA
    ]


def _insert_formula_results(sheets: list[Sheet], result_sheets: list[Sheet]) -> None:
    """openpyxl reads a formula without a result as an empty cell, which would clear a field."""
    for sheet, result_sheet in zip(sheets, result_sheets, strict=True):
        for row_number, index in _find_formulas(sheet):
            if results := result_sheet.rows.get(row_number):
                sheet.rows[row_number][index] = results[index] or _UNCALCULATED_FORMULA


def _convert_cell(cell: Any) -> Cell:  # noqa: ANN401
    if cell.data_type == "f":
        return _UNCALCULATED_FORMULA
    if cell.data_type == "e":
        return UnreadableCell(f"The cell holds the error {cell.value}.")
    match cell.value:
        case None:
            return ""
        case bool():
            return str(cell.value).lower()
        case int() | float():
            return _convert_number(cell.value, cell.number_format)
        case datetime():
            return cell.value.date()
        case time() | timedelta():
            return UnreadableCell(f"The cell holds a time. {_RETYPE_HINT}")
        case CellRichText():
            return _clean_string("".join(map(_convert_text_run, cell.value)))
        case _:
            return _clean_string(str(cell.value))


def _convert_number(value: float, number_format: str) -> Cell:
    """Write every digit that Excel stores, also those that number_format rounds away."""
    number = Decimal(f"{value:.15g}")
    if _PLAIN_NUMBER_FORMAT.fullmatch(number_format):
        return f"{number:f}"
    if _PERCENT_FORMAT.fullmatch(number_format):
        return f"{number.scaleb(2):f}%"
    return UnreadableCell(
        f"The number {number:f} is displayed in the format {number_format!r}. {_RETYPE_HINT}"
    )


def _convert_text_run(run: str | TextBlock) -> str:
    """Keep an exponent raised: as plain text, 10 with a superscript 7 would read 107."""
    if isinstance(run, TextBlock) and run.font.vertAlign == "superscript":
        return str(run).translate(_SUPERSCRIPT_TABLE)
    return str(run)


def _clean_string(value: str) -> Cell:
    if len(value) > MAX_TEXT_LENGTH:
        return UnreadableCell(f"The cell holds more than {MAX_TEXT_LENGTH} characters.")
    # Excel escapes the carriage return of a line break, and openpyxl leaves the escape in place.
    return value.replace("_x000D_\n", "\n").strip()


def _require_cell_lengths(row: Sequence[str]) -> None:
    """openpyxl would truncate a longer value silently. Excel counts UTF-16 code units."""
    if any(len(value.encode("utf-16-le")) > 2 * EXCEL_MAX_CELL_LENGTH for value in row):
        raise SpreadsheetError(
            f"Record {row[0]} has a field of more than {EXCEL_MAX_CELL_LENGTH} characters, "
            "which an XLSX cell cannot hold. Export to CSV."
        )


def _build_text_cell(worksheet: Any, value: str) -> Any:  # noqa: ANN401
    """Build a cell that stays text, also if value starts with "=" or is edited in Excel."""
    cell = WriteOnlyCell(worksheet, value or None)
    if value:
        cell.data_type = "s"
    cell.number_format = _TEXT_FORMAT
    return cell
