"""Reads and writes delimited text."""

import csv
import math
import re
from collections.abc import Iterable, Iterator, Sequence
from itertools import islice
from pathlib import Path

from charset_normalizer import from_bytes

from gynecopeia.spreadsheets.columns import HEADER_SEARCH_ROW_COUNT, Layout
from gynecopeia.spreadsheets.errors import SpreadsheetError
from gynecopeia.spreadsheets.sheets import Cell, Sheet, collect_rows

# In order of preference. Almost any bytes are valid Windows-1251, and charset-normalizer's own
# ranking prefers it for short UTF-8 text with a few symbols.
ENCODINGS = ["utf_8", "utf_16", "cp1251"]
DELIMITERS = ",;\t|"
MAX_DELIMITER_COUNT = 5_000_000
HEADER_SEARCH_LENGTH = 100_000

_LINE = re.compile(r"[^\r\n]*(?:\r\n|\r|\n)|[^\r\n]+")
# A spreadsheet program evaluates such a cell unless an apostrophe precedes it. Leading apostrophes
# are part of the pattern so that escaping is reversible.
_FORMULA = re.compile(r"'*[=+\-@]")


def read_csv(data: bytes, layout: Layout) -> Sheet:
    matches = from_bytes(data, cp_isolation=ENCODINGS, threshold=math.inf)
    if not matches:
        raise SpreadsheetError("The file is not XLSX, or CSV in UTF-8, UTF-16 or Windows-1251.")
    text = str(min(matches, key=lambda match: ENCODINGS.index(match.encoding)))
    delimiter = max(DELIMITERS, key=lambda candidate: _count_columns(text, candidate, layout))
    if text.count(delimiter) > MAX_DELIMITER_COUNT:
        raise SpreadsheetError(f"The file has more than {MAX_DELIMITER_COUNT} cells. Split it.")
    return Sheet(name="", rows=collect_rows(_parse_rows(text, delimiter)), is_delimited=True)


def write_csv(rows: Iterable[Sequence[str]], path: Path) -> None:
    # Excel reads UTF-8 only after a BOM.
    with path.open("w", encoding="utf-8-sig", newline="") as file:
        # Quoting every cell keeps it whole in a program that splits on semicolons.
        writer = csv.writer(file, quoting=csv.QUOTE_ALL)
        writer.writerows([_escape_formula(cell) for cell in row] for row in rows)


def _iterate_lines(text: str) -> Iterator[str]:
    """io.StringIO would copy text at four bytes a character."""
    return (match.group() for match in _LINE.finditer(text))


def _count_columns(text: str, delimiter: str, layout: Layout) -> int:
    """Count the known columns of the header that delimiter produces."""
    lines = filter(str.strip, _iterate_lines(text[:HEADER_SEARCH_LENGTH]))
    rows = (
        next(csv.reader([line], delimiter=delimiter, skipinitialspace=True))
        for line in islice(lines, HEADER_SEARCH_ROW_COUNT)
    )
    return max(map(layout.count_columns, rows), default=0)


def _parse_rows(text: str, delimiter: str) -> Iterator[list[Cell]]:
    # Without strict, an unclosed quote would absorb the following rows into one cell.
    reader = csv.reader(
        _iterate_lines(text), delimiter=delimiter, skipinitialspace=True, strict=True
    )
    row_number = 1
    try:
        for row in reader:
            yield [_unescape_formula(cell.strip()) for cell in row]
            row_number += 1
    except csv.Error as error:
        raise SpreadsheetError(
            f"Row {row_number} is not valid CSV ({error}). Check its quotation marks."
        ) from error


def _escape_formula(cell: str) -> str:
    return f"'{cell}" if _FORMULA.match(cell) else cell


def _unescape_formula(cell: str) -> str:
    return cell[1:] if cell.startswith("'") and _FORMULA.match(cell) else cell
