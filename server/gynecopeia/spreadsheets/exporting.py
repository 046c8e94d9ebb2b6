"""Exports every record of a type, whatever its status, in the layout that the import reads."""

from collections.abc import Iterable, Iterator
from dataclasses import dataclass
from itertools import chain, groupby
from operator import itemgetter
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
from gynecopeia.spreadsheets.sheets import MEGABYTE
from gynecopeia.spreadsheets.xlsx_format import write_xlsx

LOAD_CHUNK_SIZE = 500
# A part of this size stays within every limit of an import, as CSV and as XLSX.
MAX_PART_BYTES = 56 * MEGABYTE
MAX_PART_CELL_COUNT = 800_000

_WRITERS_BY_SUFFIX = {".csv": write_csv, ".xlsx": write_xlsx}

RecordRows = list[list[str]]


@dataclass(frozen=True)
class ExportResult:
    record_count: int
    paths: list[Path]


def export_spreadsheet(
    database: Database,
    spreadsheet_type: SpreadsheetType,
    path: Path,
    *,
    report_progress: ProgressCallback = ignore_progress,
) -> ExportResult:
    """Write path, and further parts beside it if needed. A failed export changes no file."""
    write_rows = _WRITERS_BY_SUFFIX.get(path.suffix.lower())
    if write_rows is None:
        raise SpreadsheetError(f"The file name {path.name!r} does not end in .csv or .xlsx.")
    model = MODELS_BY_TYPE[spreadsheet_type]
    # The status is for the file's reader; the import ignores it.
    header = [*(column.name for column in LAYOUTS_BY_TYPE[spreadsheet_type].columns), "status"]
    paths: list[Path] = []
    with database.read() as session, TemporaryDirectory(dir=path.parent) as directory:
        record_count = session.execute(select(func.count(model.id))).scalar_one()
        records = _iterate_records(session, model, header, record_count, report_progress)
        for number, part in groupby(_assign_part_numbers(records), key=itemgetter(0)):
            paths.append(path if number == 1 else path.with_stem(f"{path.stem}.part{number}"))
            rows = (row for _number, record_rows in part for row in record_rows)
            write_rows(chain([header], rows), Path(directory, paths[-1].name))
        for part_path in paths:
            Path(directory, part_path.name).replace(part_path)
    return ExportResult(record_count, paths)


def _assign_part_numbers(records: Iterable[RecordRows]) -> Iterator[tuple[int, RecordRows]]:
    """Keep a record's rows in one part, since importing some of them would drop the other forms."""
    number, byte_count, cell_count = 1, 0, 0
    # The first part exists even without records.
    yield number, []
    for rows in records:
        cell_sizes = [len(cell.encode()) for row in rows for cell in row]
        byte_count += sum(cell_sizes)
        cell_count += len(cell_sizes)
        if byte_count > MAX_PART_BYTES or cell_count > MAX_PART_CELL_COUNT:
            number, byte_count, cell_count = number + 1, sum(cell_sizes), len(cell_sizes)
        yield number, rows


def _iterate_records(
    session: Session,
    model: type[Record],
    header: list[str],
    record_count: int,
    report_progress: ProgressCallback,
) -> Iterator[RecordRows]:
    references = ReferenceIndex(session)
    statement = select(model).order_by(model.sort_key, model.id)
    records = session.scalars(statement.execution_options(yield_per=LOAD_CHUNK_SIZE))
    for index, record in enumerate(records, start=1):
        yield [
            _build_row(record, derived_cells, header)
            for derived_cells in _list_derived_cells(record, references)
        ]
        report_progress("Writing", index, record_count)


def _build_row(record: Record, derived_cells: dict[str, str], header: list[str]) -> list[str]:
    values = (
        derived_cells[name] if name in derived_cells else getattr(record, name) for name in header
    )
    return [cells.escape_empty_marker(cells.format_value(value)) for value in values]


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
