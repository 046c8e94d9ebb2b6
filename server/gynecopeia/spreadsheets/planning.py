"""Validates every row against one snapshot of the catalog, and lists the changes to make."""

from collections import defaultdict
from collections.abc import Iterator, Sequence
from dataclasses import dataclass, field
from itertools import islice

from pydantic import ValidationError
from pydantic.alias_generators import to_camel, to_snake
from sqlalchemy import select
from sqlalchemy.orm import Session

from gynecopeia.publishing.models import Record, Status
from gynecopeia.publishing.references import get_outgoing_fields
from gynecopeia.schemas import ApiModel
from gynecopeia.spreadsheets.errors import RowError, quote_value
from gynecopeia.spreadsheets.matching import Matcher, Target
from gynecopeia.spreadsheets.progress import ProgressCallback
from gynecopeia.spreadsheets.references import AnyDefinition, Reference, ReferenceIndex
from gynecopeia.spreadsheets.schemas import ChangeAction, RowIssue
from gynecopeia.spreadsheets.tables import Row, describe_error

LOAD_CHUNK_SIZE = 500

_COLUMNS_BY_FIELD = {
    "forms": "form",
    "group_ids": "group",
    "manufacturer_id": "manufacturer",
    "substance_a_id": "substance_a",
    "substance_b_id": "substance_b",
    "substance_ids": "substances",
}
_CAUSES_BY_PUBLISH_ERROR = {
    "required": "a value is required",
    "future_date": "the date is in the future",
}


@dataclass
class Change:
    row_numbers: list[int]
    name: str
    content: ApiModel
    # The stored record as it was validated. All three are None for a new record.
    record_id: str | None
    version: int | None
    status: Status | None
    changed_fields: list[str]
    should_publish: bool = False

    @property
    def action(self) -> ChangeAction:
        if self.record_id is None:
            return "created"
        return "updated" if self.changed_fields else "published"


@dataclass
class Plan:
    definition: AnyDefinition
    changes: list[Change] = field(default_factory=list)
    new_references: list[Reference] = field(default_factory=list)
    unchanged_count: int = 0
    skipped_row_count: int = 0
    warnings: list[RowIssue] = field(default_factory=list)
    errors: list[RowIssue] = field(default_factory=list)

    def add_change(self, change: Change) -> None:
        if change.record_id is None or change.changed_fields or change.should_publish:
            self.changes.append(change)
        else:
            self.unchanged_count += 1

    def skip_rows(self, row_count: int, errors: Sequence[RowIssue]) -> None:
        self.skipped_row_count += row_count
        self.errors += errors


class Planner:
    def __init__(
        self, session: Session, matcher: Matcher, references: ReferenceIndex, *, publish: bool
    ) -> None:
        self._session = session
        self._matcher = matcher
        self._references = references
        self._publish = publish
        self._definition = matcher.definition
        self._plan = Plan(matcher.definition)

    def build_plan(self, rows: Sequence[Row], report_progress: ProgressCallback) -> Plan:
        rows_by_target = self._group_rows(rows)
        for index, (record, record_rows) in enumerate(self._load_records(rows_by_target), start=1):
            self._plan_record(record, record_rows)
            report_progress("Validating", index, len(rows_by_target))
        used_references = {
            id_: self._references.references_by_id[id_]
            for change in self._plan.changes
            for _column, id_ in self._list_reference_ids(change.content)
        }
        self._plan.new_references = [each for each in used_references.values() if each.is_new]
        return self._plan

    def _group_rows(self, rows: Sequence[Row]) -> dict[Target, list[Row]]:
        rows_by_target: defaultdict[Target, list[Row]] = defaultdict(list)
        for row in rows:
            try:
                target = self._matcher.match_row(row)
            except RowError as error:
                row.errors = row.errors or [error.issue]
                # The row's id still names its record, whose other rows must be skipped with it.
                target = Target(row.values.get("id") or None)
            rows_by_target[target].append(row)
        return rows_by_target

    def _load_records(
        self, rows_by_target: dict[Target, list[Row]]
    ) -> Iterator[tuple[Record | None, list[Row]]]:
        model = self._definition.model
        targets = iter(rows_by_target)
        while chunk := list(islice(targets, LOAD_CHUNK_SIZE)):
            statement = select(model).where(model.id.in_(target.record_id for target in chunk))
            records_by_id = {record.id: record for record in self._session.scalars(statement)}
            for target in chunk:
                yield records_by_id.get(target.record_id), rows_by_target[target]

    def _plan_record(self, record: Record | None, rows: list[Row]) -> None:
        """One invalid row skips the whole record, which would otherwise lose that row's form."""
        if cell_errors := [error for row in rows for error in row.errors]:
            self._plan.skip_rows(len(rows), cell_errors)
            return
        warnings: list[RowIssue] = []
        try:
            change = self._build_change(record, rows, warnings)
            warnings += self._find_combination_warnings(change)
            if change.changed_fields:
                self._require_changeable(change, rows)
            if self._publish and change.status != "published":
                publish_warnings = self._find_publish_warnings(change, rows)
                change.should_publish = not publish_warnings
                warnings += publish_warnings
        except RowError as error:
            self._plan.skip_rows(len(rows), [error.issue])
            return
        self._plan.warnings += warnings
        self._plan.add_change(change)

    def _build_change(
        self, record: Record | None, rows: list[Row], warnings: list[RowIssue]
    ) -> Change:
        schema = self._definition.content_schema
        stored = schema.model_validate(record) if record else None
        fields = self._matcher.merge_rows(rows, stored, warnings)
        try:
            content = schema.model_validate(dict(stored or {}) | fields)
        except ValidationError as error:
            column = _get_column(str(error.errors()[0]["loc"][0]))
            raise RowError(rows[0].number, column, describe_error(error)) from error
        return Change(
            row_numbers=[row.number for row in rows],
            name=self._matcher.get_name(content),
            content=content,
            record_id=record.id if record else None,
            version=record.version if record else None,
            status=record.status if record else None,
            changed_fields=[
                to_camel(name) for name, value in stored or () if getattr(content, name) != value
            ],
        )

    def _find_combination_warnings(self, change: Change) -> Iterator[RowIssue]:
        for column, reference_id in self._list_reference_ids(change.content):
            reference = self._references.references_by_id[reference_id]
            if reference.is_new and reference.may_be_combination:
                yield RowIssue(
                    row=change.row_numbers[0],
                    column=column,
                    message=f"{quote_value(reference.name)} is read as one new substance. "
                    "If it is one, publish it in the app; otherwise correct the cell.",
                )

    def _require_changeable(self, change: Change, rows: list[Row]) -> None:
        for row in rows:
            if row.values.get("version") not in (None, change.version):
                raise RowError(
                    row.number,
                    "version",
                    f"The record changed after the export: it has version {change.version}. "
                    "Export again, or clear the cell to overwrite that change.",
                )
        if change.status != "published":
            return
        if not self._publish:
            raise RowError(
                rows[0].number,
                _get_column(change.changed_fields[0]),
                "The value differs from the published record, which only --publish may change.",
            )
        if publish_error := next(self._find_publish_errors(change.content), None):
            column, cause = publish_error
            raise RowError(rows[0].number, column, f"The record is published, and {cause}.")

    def _find_publish_warnings(self, change: Change, rows: list[Row]) -> list[RowIssue]:
        causes: list[tuple[str | None, str]]
        is_as_exported = not change.changed_fields and all(
            change.version and row.values.get("version") == change.version for row in rows
        )
        if change.status == "withdrawn":
            causes = [(None, "the record was withdrawn; publish it in the app")]
        elif is_as_exported:
            causes = [("version", "the draft is as it was exported; clear the cell to publish it")]
        else:
            causes = list(self._find_publish_errors(change.content))
        return [
            RowIssue(row=rows[0].number, column=column, message=f"Not published: {cause}.")
            for column, cause in causes
        ]

    def _find_publish_errors(self, content: ApiModel) -> Iterator[tuple[str, str]]:
        for field_error in self._definition.find_publish_errors(content):
            yield _get_column(field_error.field), _CAUSES_BY_PUBLISH_ERROR[field_error.code]
        for column, reference_id in self._list_reference_ids(content):
            if reference := self._references.find_unpublishable(reference_id):
                state = "a draft" if reference.status == "draft" else "withdrawn"
                yield column, f"{quote_value(reference.name)} is {state}; review it in the app"

    def _list_reference_ids(self, content: ApiModel) -> Iterator[tuple[str, str]]:
        for reference_field in get_outgoing_fields(self._definition.model):
            for target_id in reference_field.get_target_ids(content):
                yield _COLUMNS_BY_FIELD[reference_field.attribute], target_id


def _get_column(field_path: str) -> str:
    """Convert the path of a field error, such as forms.0.form, to a column name."""
    field_name = to_snake(field_path.partition(".")[0])
    return _COLUMNS_BY_FIELD.get(field_name, field_name)
