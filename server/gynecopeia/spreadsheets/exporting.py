"""Exports every record of a type, whatever its status, in the layout that the import reads."""

from collections.abc import Iterator
from pathlib import Path
from tempfile import TemporaryDirectory

from sqlalchemy import func, select
from sqlalchemy.orm import Session

from gynecopeia.database import Database
from gynecopeia.drugs.models import Drug
from gynecopeia.interactions.models import InteractionPair
from gynecopeia.publishing.models import Record
from gynecopeia.publishing.references import MODELS_BY_TYPE
from gynecopeia.spreadsheets import cells
from gynecopeia.spreadsheets.columns import LAYOUTS_BY_TYPE
from gynecopeia.spreadsheets.csv_format import write_csv
from gynecopeia.spreadsheets.errors import SpreadsheetError
from gynecopeia.spreadsheets.progress import ProgressCallback, ignore_progress
from gynecopeia.spreadsheets.references import ReferenceIndex
from gynecopeia.spreadsheets.schemas import SpreadsheetType
from gynecopeia.spreadsheets.xlsx_format import write_xlsx

LOAD_CHUNK_SIZE = 500

_WRITERS_BY_SUFFIX = {".csv": write_csv, ".xlsx": write_xlsx}


def export_spreadsheet(
    database: Database,
    spreadsheet_type: SpreadsheetType,
    path: Path,
    *,
    report_progress: ProgressCallback = ignore_progress,
) -> int:
    """Return the number of records. A failed export leaves path as it was."""
    write_rows = _WRITERS_BY_SUFFIX.get(path.suffix.lower())
    if write_rows is None:
        raise SpreadsheetError(f"The file name {path.name!r} does not end in .csv or .xlsx.")
    model = MODELS_BY_TYPE[spreadsheet_type]
    with database.read() as session, TemporaryDirectory(dir=path.parent) as directory:
        record_count = session.execute(select(func.count(model.id))).scalar_one()
        temporary_path = Path(directory) / path.name
        rows = _iterate_rows(session, spreadsheet_type, record_count, report_progress)
        write_rows(rows, temporary_path)
        temporary_path.replace(path)
    return record_count


def _iterate_rows(
    session: Session,
    spreadsheet_type: SpreadsheetType,
    record_count: int,
    report_progress: ProgressCallback,
) -> Iterator[list[str]]:
    model = MODELS_BY_TYPE[spreadsheet_type]
    references = ReferenceIndex(session)
    # The status is for the file's reader; the import ignores it.
    header = [*(column.name for column in LAYOUTS_BY_TYPE[spreadsheet_type].columns), "status"]
    yield header
    statement = select(model).order_by(model.sort_key, model.id)
    records = session.scalars(statement.execution_options(yield_per=LOAD_CHUNK_SIZE))
    for index, record in enumerate(records, start=1):
        for derived_cells in _list_derived_cells(record, references):
            values = (
                derived_cells[name] if name in derived_cells else getattr(record, name)
                for name in header
            )
            yield [cells.escape_empty_marker(cells.format_value(value)) for value in values]
        report_progress("Writing", index, record_count)


def _list_derived_cells(record: Record, references: ReferenceIndex) -> list[dict[str, str]]:
    """For each row of record, list the cells that are not an attribute's value as it is."""
    if isinstance(record, InteractionPair):
        name_a, name_b = references.list_names([record.substance_a_id, record.substance_b_id])
        return [{"substance_a": name_a, "substance_b": name_b}]
    assert isinstance(record, Drug)
    manufacturer = references.references_by_id.get(record.manufacturer_id or "")
    shared_cells = {
        "substances": cells.SUBSTANCE_LIST.format(references.list_names(record.substance_ids)),
        "group": cells.GROUP_LIST.format(references.list_names(record.group_ids)),
        "manufacturer": manufacturer.name if manufacturer else "",
        "country": manufacturer.country if manufacturer else "",
        "indication_codes": cells.CODE_LIST.format(record.indication_codes),
    }
    return [shared_cells | form for form in record.forms or [{"form": "", "strength": ""}]]
