"""Finds a file's header, and parses the rows below it."""

from dataclasses import dataclass, field
from datetime import date
from itertools import islice
from typing import Any

from openpyxl.utils import get_column_letter
from pydantic import ValidationError

from gynecopeia.spreadsheets.cells import parse_date, unescape_empty_marker
from gynecopeia.spreadsheets.columns import HEADER_SEARCH_ROW_COUNT, Column, Layout
from gynecopeia.spreadsheets.csv_format import read_csv
from gynecopeia.spreadsheets.errors import SpreadsheetError
from gynecopeia.spreadsheets.schemas import RowIssue
from gynecopeia.spreadsheets.sheets import MAX_FILE_BYTES, MEGABYTE, Cell, Sheet, UnreadableCell
from gynecopeia.spreadsheets.xlsx_format import ZIP_SIGNATURE, read_xlsx

# Starts an Excel 97-2003 workbook, and a password-protected one of any version.
COMPOUND_FILE_SIGNATURE = b"\xd0\xcf\x11\xe0"


@dataclass
class Row:
    number: int
    # A value for each column of the file, by column name. An invalid cell counts as empty.
    values: dict[str, Any] = field(default_factory=dict)
    errors: list[RowIssue] = field(default_factory=list)

    def add_error(self, column: str | None, message: str) -> None:
        self.errors.append(RowIssue(row=self.number, column=column, message=message))


@dataclass(frozen=True)
class Table:
    column_names: set[str]
    rows: list[Row]
    ignored_columns: list[str]
    ignored_sheets: list[str]


def read_table(data: bytes, layout: Layout) -> Table:
    """Read the first sheet that has a header of layout."""
    sheets = _read_sheets(data, layout)
    for sheet in sheets:
        if header_number := _find_header(sheet, layout):
            ignored_sheets = [other.name for other in sheets if other.rows and other is not sheet]
            return _parse_sheet(sheet, header_number, layout, ignored_sheets)
    raise SpreadsheetError(
        f"The first {HEADER_SEARCH_ROW_COUNT} rows have no header. "
        f"Expected a row with {' and '.join(layout.name_columns)}, or with id."
    )


def _read_sheets(data: bytes, layout: Layout) -> list[Sheet]:
    if len(data) > MAX_FILE_BYTES:
        raise SpreadsheetError(f"The file exceeds {MAX_FILE_BYTES // MEGABYTE} MB. Split it.")
    if data.startswith(COMPOUND_FILE_SIGNATURE):
        raise SpreadsheetError("The file is XLS or has a password. Save it as plain XLSX or CSV.")
    return read_xlsx(data) if data.startswith(ZIP_SIGNATURE) else [read_csv(data, layout)]


def _find_header(sheet: Sheet, layout: Layout) -> int | None:
    counts_by_number = {
        number: layout.count_columns(cells)
        for number, cells in islice(sheet.rows.items(), HEADER_SEARCH_ROW_COUNT)
    }
    if not any(counts_by_number.values()):
        return None
    return max(counts_by_number, key=counts_by_number.__getitem__)


def _parse_sheet(
    sheet: Sheet, header_number: int, layout: Layout, ignored_sheets: list[str]
) -> Table:
    header = sheet.rows[header_number]
    columns_by_index = _match_columns(header, header_number, layout)
    rows = []
    filled_indexes = {index for index, heading in enumerate(header) if heading}
    for number, cells in sheet.rows.items():
        if number <= header_number or cells == header:
            continue
        row = _parse_row(number, cells, columns_by_index)
        if sheet.is_delimited and len(cells) != len(header):
            row.errors.clear()
            row.add_error(
                None,
                f"The header has {len(header)} cells and the row has {len(cells)}. "
                "Put a value that contains the delimiter in double quotes.",
            )
        else:
            filled_indexes.update(index for index, cell in enumerate(cells) if cell)
        rows.append(row)
    return Table(
        column_names={column.name for column in columns_by_index.values()},
        rows=rows,
        ignored_columns=[
            _get_heading(header, index) for index in sorted(filled_indexes - set(columns_by_index))
        ],
        ignored_sheets=ignored_sheets,
    )


def _match_columns(header: list[Cell], header_number: int, layout: Layout) -> dict[int, Column]:
    columns_by_index: dict[int, Column] = {}
    for index, heading in enumerate(header):
        if column := layout.find_column(heading):
            if column in columns_by_index.values():
                raise SpreadsheetError(f"Row {header_number} has the column {column.name} twice.")
            columns_by_index[index] = column
    return columns_by_index


def _get_heading(header: list[Cell], index: int) -> str:
    heading = header[index] if index < len(header) else ""
    if heading and isinstance(heading, str):
        return heading
    return f"{get_column_letter(index + 1)} (no heading)"


def _parse_row(number: int, cells: list[Cell], columns_by_index: dict[int, Column]) -> Row:
    row = Row(number)
    for index, column in columns_by_index.items():
        try:
            row.values[column.name] = _parse_cell(
                cells[index] if index < len(cells) else "", column
            )
        except ValueError as error:
            row.values[column.name] = column.parse("")
            row.add_error(column.name, describe_error(error))
    return row


def describe_error(error: ValueError) -> str:
    if isinstance(error, ValidationError):
        return f"Invalid value: {error.errors()[0]['msg']}."
    return str(error)


def _parse_cell(cell: Cell, column: Column) -> object:
    if isinstance(cell, UnreadableCell):
        raise ValueError(cell.message)
    if not isinstance(cell, date):
        return column.parse(unescape_empty_marker(cell))
    if column.parse is not parse_date:
        raise ValueError(
            f"The cell holds the date {cell}; a spreadsheet program turns 1/5 or 2.5 into one. "
            "Format the cell as text and type the value again."
        )
    return cell
