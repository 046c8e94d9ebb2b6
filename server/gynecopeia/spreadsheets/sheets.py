"""A file's cells, independent of its format, and the limits on their number."""

from collections.abc import Iterable
from dataclasses import dataclass
from datetime import date

from gynecopeia.spreadsheets.errors import SpreadsheetError

MEGABYTE = 1024 * 1024
MAX_FILE_BYTES = 64 * MEGABYTE
MAX_ROW_COUNT = 100_000
MAX_COLUMN_COUNT = 200
# Excel's limit, which also counts empty rows.
MAX_ROW_NUMBER = 1_048_576
# A small workbook can repeat one long shared string in every cell.
MAX_CHARACTER_COUNT = 64_000_000


@dataclass(frozen=True)
class UnreadableCell:
    """A cell whose stored value may differ from what its author saw."""

    message: str


Cell = str | date | UnreadableCell


@dataclass(frozen=True)
class Sheet:
    name: str
    # Each row that has a value, by row number.
    rows: dict[int, list[Cell]]
    # In delimited text, a stray or missing delimiter moves every later cell of its row.
    is_delimited: bool


def collect_rows(rows: Iterable[list[Cell]]) -> dict[int, list[Cell]]:
    rows_by_number: dict[int, list[Cell]] = {}
    character_count = 0
    for row_number, cells in enumerate(rows, start=1):
        if row_number > MAX_ROW_NUMBER:
            raise SpreadsheetError(f"The file has more than {MAX_ROW_NUMBER} rows, most empty.")
        if not any(cells):
            continue
        if len(rows_by_number) == MAX_ROW_COUNT:
            raise SpreadsheetError(f"The file has more than {MAX_ROW_COUNT} rows. Split it.")
        if any(cells[MAX_COLUMN_COUNT:]):
            raise SpreadsheetError(f"Row {row_number} has more than {MAX_COLUMN_COUNT} columns.")
        character_count += sum(len(cell) for cell in cells if isinstance(cell, str))
        if character_count > MAX_CHARACTER_COUNT:
            raise SpreadsheetError(
                f"The cells hold more than {MAX_CHARACTER_COUNT} characters. Split the file."
            )
        rows_by_number[row_number] = cells[:MAX_COLUMN_COUNT]
    return rows_by_number
