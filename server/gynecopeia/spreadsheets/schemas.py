from dataclasses import dataclass
from typing import Literal

from gynecopeia.errors import ErrorResponse
from gynecopeia.schemas import ApiModel

SpreadsheetType = Literal["drugs", "interaction-pairs"]
ChangeAction = Literal["created", "updated", "published"]


@dataclass(frozen=True)
class ImportOptions:
    dry_run: bool = False
    publish: bool = False
    skip_invalid: bool = False


class RowIssue(ApiModel):
    # The row's number as a spreadsheet program shows it.
    row: int
    # The column's snake_case name, or None for an issue of the whole row.
    column: str | None
    message: str


class RecordChange(ApiModel):
    row: int
    name: str
    action: ChangeAction
    changed_fields: list[str]
    is_published: bool


class ImportReport(ApiModel):
    """What an import did or, if isWritten is false, what it would do."""

    is_written: bool
    row_count: int
    created_count: int
    updated_count: int
    unchanged_count: int
    # Records that became visible to readers, whether created, updated or neither.
    published_count: int
    skipped_row_count: int
    changes: list[RecordChange]
    created_substances: list[str]
    created_groups: list[str]
    created_manufacturers: list[str]
    ignored_columns: list[str]
    ignored_sheets: list[str]
    warnings: list[RowIssue]
    errors: list[RowIssue]


class ImportErrorResponse(ErrorResponse):
    # Absent if the request or the file as a whole was refused.
    report: ImportReport | None = None
