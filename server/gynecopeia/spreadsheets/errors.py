from gynecopeia.spreadsheets.schemas import RowIssue

MAX_QUOTED_LENGTH = 80


class SpreadsheetError(Exception):
    """The file as a whole cannot be read or written."""


class RowError(Exception):
    """A row is invalid, and with it the record that the row belongs to."""

    def __init__(self, row_number: int, column: str | None, message: str) -> None:
        super().__init__(message)
        self.issue = RowIssue(row=row_number, column=column, message=message)


def quote_value(value: str) -> str:
    return repr(value if len(value) <= MAX_QUOTED_LENGTH else f"{value[:MAX_QUOTED_LENGTH]}…")
