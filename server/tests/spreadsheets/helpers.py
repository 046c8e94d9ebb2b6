"""Builds spreadsheet files, and imports and exports them."""

import csv
import io

from openpyxl import Workbook

from gynecopeia.spreadsheets.exporting import export_spreadsheet
from gynecopeia.spreadsheets.importing import import_spreadsheet
from gynecopeia.spreadsheets.progress import ignore_progress
from gynecopeia.spreadsheets.schemas import ImportOptions


def build_drug_row(**cells):
    return {
        "trade_name": "Duphaston",
        "substances": "Dydrogesterone",
        "manufacturer": "Abbott",
        "group": "Progestogens",
        "form": "Tablets",
        "strength": "10 mg",
        "indications": "Endometriosis.",
        "dosing": "One tablet daily.",
        "contraindications": "Hypersensitivity.",
    } | cells


def build_pair_row(**cells):
    return {
        "substance_a": "Desogestrel",
        "substance_b": "Rifampicin",
        "severity": "major",
        "mechanism": "Enzyme induction.",
        "recommendation": "Avoid the combination.",
    } | cells


def build_csv(*rows):
    text = io.StringIO()
    writer = csv.DictWriter(text, fieldnames=list(dict.fromkeys(k for row in rows for k in row)))
    writer.writeheader()
    writer.writerows(rows)
    return text.getvalue().encode()


def build_workbook(*rows):
    workbook = Workbook()
    for row in rows:
        workbook.active.append(row)
    return workbook


def save_workbook(workbook):
    file = io.BytesIO()
    workbook.save(file)
    return file.getvalue()


def list_positions(issues):
    return [(issue.row, issue.column) for issue in issues]


class Spreadsheets:
    """Imports and exports one type, and reads the result through the editor routes."""

    def __init__(self, spreadsheet_type, database, editor, directory):
        self._type = spreadsheet_type
        self._database = database
        self._editor = editor
        self._directory = directory

    def import_file(self, data, *, report_progress=ignore_progress, **options):
        return import_spreadsheet(
            self._database,
            self._type,
            data,
            ImportOptions(**options),
            editor_email=None,
            report_progress=report_progress,
        )

    def import_rows(self, *rows, **options):
        return self.import_file(build_csv(*rows), **options)

    def export_file(self, suffix=".csv"):
        path = self._directory / f"export{suffix}"
        export_spreadsheet(self._database, self._type, path)
        return path.read_bytes()

    def export_rows(self):
        return list(csv.DictReader(io.StringIO(self.export_file().decode("utf-8-sig"))))

    def list_records(self, record_type=None):
        path = f"/editor/{record_type or self._type}"
        items = self._editor.get(path, params={"limit": 200}).json()["items"]
        return [self._editor.get(f"{path}/{item['id']}").json() for item in items]

    def get_only_record(self, record_type=None):
        (record,) = self.list_records(record_type)
        return record
