"""The import and export commands."""

import time
from collections.abc import Iterator
from contextlib import contextmanager
from pathlib import Path
from typing import Annotated

import typer
from rich.console import Console
from rich.progress import Progress, TaskID
from sqlalchemy.exc import OperationalError

from gynecopeia.command_support import exit_with_error, open_migrated_database
from gynecopeia.errors import DatabaseBusyError
from gynecopeia.spreadsheets.errors import SpreadsheetError
from gynecopeia.spreadsheets.exporting import export_spreadsheet
from gynecopeia.spreadsheets.importing import import_spreadsheet
from gynecopeia.spreadsheets.progress import ProgressCallback
from gynecopeia.spreadsheets.report_text import format_report
from gynecopeia.spreadsheets.schemas import ImportOptions, SpreadsheetType
from gynecopeia.spreadsheets.sheets import MAX_FILE_BYTES

PROGRESS_LINE_INTERVAL_SECONDS = 5

TypeArgument = Annotated[SpreadsheetType, typer.Argument(metavar="TYPE")]


def import_file(
    spreadsheet_type: TypeArgument,
    file: Annotated[Path, typer.Argument(exists=True, dir_okay=False)],
    dry_run: Annotated[
        bool, typer.Option("--dry-run", help="Report the changes without making them.")
    ] = False,
    publish: Annotated[
        bool,
        typer.Option("--publish", help="Publish complete records, and change published ones."),
    ] = False,
    skip_invalid: Annotated[
        bool, typer.Option("--skip-invalid", help="Import the valid records of a file with errors.")
    ] = False,
) -> None:
    """Import drugs or interaction-pairs from a CSV or XLSX file."""
    options = ImportOptions(dry_run=dry_run, publish=publish, skip_invalid=skip_invalid)
    database = open_migrated_database()
    try:
        with file.open("rb") as stream, _show_progress() as report_progress:
            report = import_spreadsheet(
                database,
                spreadsheet_type,
                stream.read(MAX_FILE_BYTES + 1),
                options,
                editor_email=None,
                report_progress=report_progress,
            )
    except (SpreadsheetError, OSError) as error:
        exit_with_error(str(error))
    except (DatabaseBusyError, OperationalError) as error:
        exit_with_error(f"{error}\nThe import stopped. Run it again to complete it.")
    typer.echo(format_report(report, options))
    if report.errors and not skip_invalid:
        raise typer.Exit(1)


def export_file(
    spreadsheet_type: TypeArgument, file: Annotated[Path, typer.Argument(dir_okay=False)]
) -> None:
    """Export all drugs or interaction-pairs to a .csv or .xlsx file, in parts if it is large."""
    database = open_migrated_database()
    try:
        with _show_progress() as report_progress:
            result = export_spreadsheet(
                database, spreadsheet_type, file, report_progress=report_progress
            )
    except SpreadsheetError as error:
        exit_with_error(str(error))
    except OSError as error:
        exit_with_error(f"Cannot write {file}: {error.strerror}.")
    typer.echo(f"Records exported to {', '.join(map(str, result.paths))}: {result.record_count}.")


@contextmanager
def _show_progress() -> Iterator[ProgressCallback]:
    """Draw a bar for each stage on a terminal. Elsewhere, print a line every few seconds."""
    console = Console(stderr=True)
    task_ids: dict[str, TaskID] = {}
    next_line_time = time.monotonic() + PROGRESS_LINE_INTERVAL_SECONDS

    def update_bar(stage: str, completed_count: int, total_count: int) -> None:
        if stage not in task_ids:
            task_ids[stage] = progress.add_task(stage, total=total_count)
        progress.update(task_ids[stage], completed=completed_count)

    def print_line(stage: str, completed_count: int, total_count: int) -> None:
        nonlocal next_line_time
        if time.monotonic() >= next_line_time:
            typer.echo(f"{stage}: {completed_count} of {total_count}", err=True)
            next_line_time = time.monotonic() + PROGRESS_LINE_INTERVAL_SECONDS

    if console.is_terminal:
        with Progress(console=console, transient=True) as progress:
            yield update_bar
    else:
        yield print_line
