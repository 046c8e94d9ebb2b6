"""Converts every exception to an ErrorResponse."""

from typing import Any

from fastapi import FastAPI, Request, Response
from fastapi.exceptions import RequestValidationError
from fastapi.responses import JSONResponse
from pydantic_core import ErrorDetails
from starlette.exceptions import HTTPException

from gynecopeia.errors import (
    ApiError,
    ErrorCode,
    ErrorResponse,
    FieldError,
    InvalidFieldsError,
    get_field_error_code,
)

MAX_REPORTED_FIELD_ERROR_COUNT = 200

ERROR_RESPONSES: dict[int | str, dict[str, Any]] = {
    "4XX": {"model": ErrorResponse, "description": "The request was refused."},
    "5XX": {"model": ErrorResponse, "description": "The server failed."},
}

_ERROR_CODES_BY_STATUS: dict[int, ErrorCode] = {404: "not_found", 413: "request_too_large"}


def add_error_handlers(app: FastAPI) -> None:
    @app.exception_handler(ApiError)
    async def handle_api_error(_request: Request, error: ApiError) -> Response:
        return _build_response(error, error.status_code)

    @app.exception_handler(RequestValidationError)
    async def handle_validation_error(_request: Request, error: RequestValidationError) -> Response:
        reported_errors = error.errors()[:MAX_REPORTED_FIELD_ERROR_COUNT]
        field_errors = [_build_field_error(details) for details in reported_errors]
        return _build_response(InvalidFieldsError(field_errors), InvalidFieldsError.status_code)

    @app.exception_handler(HTTPException)
    async def handle_http_exception(_request: Request, exception: HTTPException) -> Response:
        if exception.status_code == 304:
            return Response(status_code=304, headers=exception.headers)
        if exception.status_code == 400:
            # FastAPI raises it for a body that cannot be decoded, such as invalid UTF-8.
            field_errors = [FieldError(field="body", code="invalid")]
            return _build_response(InvalidFieldsError(field_errors), InvalidFieldsError.status_code)
        code = _ERROR_CODES_BY_STATUS.get(exception.status_code, "bad_request")
        error = ApiError(code, exception.detail)
        error.headers.update(exception.headers or {})
        return _build_response(error, exception.status_code)

    @app.exception_handler(Exception)
    async def handle_unexpected_error(_request: Request, _error: Exception) -> Response:
        return _build_response(ApiError("internal_error", "Internal server error."), 500)


def _build_response(error: ApiError, status_code: int) -> Response:
    return JSONResponse(error.body.model_dump(by_alias=True), status_code, error.headers)


def _build_field_error(details: ErrorDetails) -> FieldError:
    source, *path = details["loc"]
    is_whole_source = not path or details["type"] == "json_invalid"
    field = str(source) if is_whole_source else ".".join(map(str, path))
    return FieldError(field=field, code=get_field_error_code(details))
