"""Formats an import report for a terminal. The summary comes last, where a long report ends."""

from gynecopeia.spreadsheets.schemas import ImportOptions, ImportReport, RecordChange, RowIssue


def format_report(report: ImportReport, options: ImportOptions) -> str:
    listed_changes = [
        change for change in report.changes if options.dry_run or change.action != "created"
    ]
    sections = {
        "Changes": [_format_change(change) for change in listed_changes],
        "New groups": report.created_groups,
        "New manufacturers": report.created_manufacturers,
        "New draft substances (check the spelling, set a salt's base)": report.created_substances,
        "Warnings": [_format_issue(issue) for issue in report.warnings],
        "Errors": [_format_issue(issue) for issue in report.errors],
        "Ignored columns": report.ignored_columns,
        "Ignored sheets": report.ignored_sheets,
    }
    lines = []
    for heading, items in sections.items():
        if items:
            lines += [f"{heading}:", *(f"  {item}" for item in items)]
    return "\n".join([*lines, _format_counts(report), _format_outcome(report, options)])


def _format_change(change: RecordChange) -> str:
    verb = {"created": "create", "updated": "update", "published": "publish"}[change.action]
    fields = f" ({', '.join(change.changed_fields)})" if change.changed_fields else ""
    visibility = "published" if change.is_published else "not published"
    return f"Row {change.row}: {verb} {change.name}{fields}, {visibility}"


def _format_issue(issue: RowIssue) -> str:
    column = f", column {issue.column}" if issue.column else ""
    return f"Row {issue.row}{column}: {issue.message}"


def _format_counts(report: ImportReport) -> str:
    return (
        f"Rows: {report.row_count} read, {report.skipped_row_count} invalid. "
        f"Records{'' if report.is_written else ', if imported'}: "
        f"{report.created_count} created, {report.updated_count} updated, "
        f"{report.unchanged_count} unchanged, {report.published_count} published. "
        f"Warnings: {len(report.warnings)}."
    )


def _format_outcome(report: ImportReport, options: ImportOptions) -> str:
    if options.dry_run:
        return "Dry run: nothing was changed."
    if not report.is_written:
        return "Nothing was changed. Fix the errors, or pass --skip-invalid to import the rest."
    if report.errors:
        return "Imported, except for the invalid rows."
    return "Imported."
