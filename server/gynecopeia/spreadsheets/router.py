from typing import Annotated, Any

from fastapi import APIRouter, Depends, Query, Request
from starlette.datastructures import UploadFile

from gynecopeia.body_limit import set_body_limit
from gynecopeia.errors import ApiError, FieldError, InvalidFieldsError
from gynecopeia.publishing.dependencies import Editor
from gynecopeia.spreadsheets.errors import SpreadsheetError
from gynecopeia.spreadsheets.importing import import_spreadsheet
from gynecopeia.spreadsheets.schemas import (
    ImportErrorResponse,
    ImportOptions,
    ImportReport,
    SpreadsheetType,
)
from gynecopeia.spreadsheets.sheets import MAX_FILE_BYTES

MULTIPART_OVERHEAD_BYTES = 16 * 1024

_UPLOAD_SCHEMA = {
    "type": "object",
    "properties": {"file": {"type": "string", "format": "binary"}},
    "required": ["file"],
}
_REQUEST_BODY: dict[str, Any] = {
    "required": True,
    "content": {"multipart/form-data": {"schema": _UPLOAD_SCHEMA}},
}

editor_router = APIRouter(prefix="/editor/imports", tags=["editor"])


class InvalidFileError(ApiError):
    status_code = 422

    def __init__(self, message: str, report: ImportReport | None = None) -> None:
        field_errors = [FieldError(field="file", code="invalid")]
        super().__init__("validation_failed", message, field_errors=field_errors)
        self.body = ImportErrorResponse(**dict(self.body), report=report)


async def read_upload(request: Request, _editor: Editor) -> bytes:
    """FastAPI would parse an UploadFile parameter before it authenticates the request."""
    set_body_limit(request, MAX_FILE_BYTES + MULTIPART_OVERHEAD_BYTES)
    async with request.form(max_files=1) as form:
        file = form.get("file")
        if not isinstance(file, UploadFile):
            raise InvalidFieldsError([FieldError(field="file", code="required")])
        return await file.read()


@editor_router.post(
    "/{type}",
    openapi_extra={"requestBody": _REQUEST_BODY},
    responses={422: {"model": ImportErrorResponse, "description": "The file has errors."}},
)
def import_file(
    type: SpreadsheetType,
    editor: Editor,
    data: Annotated[bytes, Depends(read_upload)],
    dry_run: Annotated[bool, Query(alias="dryRun")] = False,
    publish: bool = False,
    skip_invalid: Annotated[bool, Query(alias="skipInvalid")] = False,
) -> ImportReport:
    options = ImportOptions(dry_run=dry_run, publish=publish, skip_invalid=skip_invalid)
    try:
        report = import_spreadsheet(editor.database, type, data, options, editor_email=editor.email)
    except SpreadsheetError as error:
        raise InvalidFileError(str(error)) from error
    if report.errors and not skip_invalid:
        raise InvalidFileError(f"Invalid rows: {report.skipped_row_count}. See report.", report)
    return report
