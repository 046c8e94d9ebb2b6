"""Imports a file: read it, validate all of it, then write."""

from operator import attrgetter

from gynecopeia.database import Database
from gynecopeia.publishing.models import RecordType
from gynecopeia.spreadsheets.columns import LAYOUTS_BY_TYPE
from gynecopeia.spreadsheets.drug_matcher import DrugMatcher
from gynecopeia.spreadsheets.matching import Matcher
from gynecopeia.spreadsheets.pair_matcher import PairMatcher
from gynecopeia.spreadsheets.planning import Change, Plan, Planner
from gynecopeia.spreadsheets.progress import ProgressCallback, ignore_progress
from gynecopeia.spreadsheets.references import ReferenceIndex
from gynecopeia.spreadsheets.schemas import (
    ImportOptions,
    ImportReport,
    RecordChange,
    SpreadsheetType,
)
from gynecopeia.spreadsheets.tables import Table, read_table
from gynecopeia.spreadsheets.writing import PlanWriter
from gynecopeia.text import build_sort_key


def import_spreadsheet(
    database: Database,
    spreadsheet_type: SpreadsheetType,
    data: bytes,
    options: ImportOptions,
    *,
    editor_email: str | None,
    report_progress: ProgressCallback = ignore_progress,
) -> ImportReport:
    """Report invalid rows. Raise SpreadsheetError if data as a whole cannot be read."""
    report_progress("Reading", 0, 1)
    table = read_table(data, LAYOUTS_BY_TYPE[spreadsheet_type])
    report_progress("Reading", 1, 1)
    with database.read() as session:
        references = ReferenceIndex(session)
        matcher: Matcher = (
            DrugMatcher(session, references, table.column_names)
            if spreadsheet_type == "drugs"
            else PairMatcher(session, references)
        )
        planner = Planner(session, matcher, references, publish=options.publish)
        plan = planner.build_plan(table.rows, report_progress)
    should_write = not options.dry_run and (options.skip_invalid or not plan.errors)
    if should_write:
        writer = PlanWriter(database, plan, editor_email=editor_email, publish=options.publish)
        writer.write_plan(report_progress)
    return _build_report(table, plan, is_written=should_write)


def _build_report(table: Table, plan: Plan, *, is_written: bool) -> ImportReport:
    def list_new_names(record_type: RecordType) -> list[str]:
        references = plan.new_references
        names = (ref.name for ref in references if ref.definition.model.record_type == record_type)
        return sorted(names, key=build_sort_key)

    changes = [_describe_change(change) for change in plan.changes]
    return ImportReport(
        is_written=is_written,
        row_count=len(table.rows),
        created_count=sum(change.action == "created" for change in changes),
        updated_count=sum(change.action == "updated" for change in changes),
        unchanged_count=plan.unchanged_count,
        published_count=sum(change.should_publish for change in plan.changes),
        skipped_row_count=plan.skipped_row_count,
        changes=changes,
        created_substances=list_new_names("substances"),
        created_groups=list_new_names("groups"),
        created_manufacturers=list_new_names("manufacturers"),
        ignored_columns=table.ignored_columns,
        ignored_sheets=table.ignored_sheets,
        warnings=sorted(plan.warnings, key=attrgetter("row")),
        errors=sorted(plan.errors, key=attrgetter("row")),
    )


def _describe_change(change: Change) -> RecordChange:
    return RecordChange(
        row=change.row_numbers[0],
        name=change.name,
        action=change.action,
        changed_fields=change.changed_fields,
        is_published=change.should_publish or change.status == "published",
    )
