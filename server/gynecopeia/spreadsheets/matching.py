"""What the drug and pair matchers share: assigning rows to records and merging their values."""

from collections.abc import Container, Hashable, Iterable, Sequence
from typing import Any, NamedTuple, Protocol

from gynecopeia.spreadsheets.errors import RowError, quote_value
from gynecopeia.spreadsheets.references import AnyDefinition
from gynecopeia.spreadsheets.schemas import RowIssue
from gynecopeia.spreadsheets.tables import Row


class Target(NamedTuple):
    """The record that a row describes: a stored one, or a new one that new_key identifies."""

    record_id: str | None = None
    new_key: Hashable = None


class Matcher(Protocol):
    """The rules of one spreadsheet type. Its methods raise RowError."""

    @property
    def definition(self) -> AnyDefinition: ...

    def match_row(self, row: Row) -> Target:
        """Find row's record, and add the ids of the names that identify it to row.values."""

    def merge_rows(
        self,
        rows: Sequence[Row],
        stored: Any,  # noqa: ANN401
        warnings: list[RowIssue],
    ) -> dict[str, Any]:
        """Return the content fields that rows set. stored is the current content, or None."""

    def get_name(self, content: Any) -> str: ...  # noqa: ANN401


def require_known_id(row: Row, known_ids: Container[str]) -> str | None:
    """Return row's id, if it has one. An unknown id may be that of a deleted record."""
    record_id: str | None = row.values.get("id") or None
    if record_id and record_id not in known_ids:
        raise RowError(
            row.number,
            "id",
            f"No record has the id {quote_value(record_id)}. Clear the cell to match by name.",
        )
    return record_id


def require_value(row: Row, column: str) -> str:
    value: str | None = row.values.get(column)
    if not value:
        raise RowError(row.number, column, "A value is required.")
    return value


def merge_values(rows: Sequence[Row], columns: Iterable[str], noun: str) -> dict[str, Any]:
    """Return the value of each of columns that the file has. All rows must agree on it."""
    first_row = rows[0]
    values = {name: first_row.values[name] for name in columns if name in first_row.values}
    for row in rows[1:]:
        for name, value in values.items():
            if row.values[name] != value:
                raise build_conflict_error(row, first_row, name, noun)
    return values


def build_conflict_error(row: Row, first_row: Row, column: str, noun: str) -> RowError:
    return RowError(
        row.number,
        column,
        f"The value differs from row {first_row.number}, which is the same {noun}.",
    )
