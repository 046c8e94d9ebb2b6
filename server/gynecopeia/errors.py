"""The error hierarchy and the JSON body that every failed request returns."""

from collections.abc import Sequence
from typing import Literal

from pydantic_core import ErrorDetails

from gynecopeia.schemas import ApiModel

ErrorCode = Literal[
    "bad_request",
    "code_expired",
    "cursor_expired",
    "database_busy",
    "duplicate_pair",
    "duplicate_substance",
    "forbidden",
    "internal_error",
    "invalid_code",
    "invalid_credentials",
    "limit_reached",
    "mail_unavailable",
    "not_found",
    "not_published",
    "rate_limited",
    "referenced_by_published",
    "referenced_by_unpublished",
    "request_too_large",
    "unauthorized",
    "validation_failed",
    "version_conflict",
]
CodeRejection = Literal["invalid_code", "code_expired"]
FieldErrorCode = Literal[
    "duplicate",
    "end_before_start",
    "future_date",
    "invalid",
    "invalid_character",
    "invalid_url",
    "nested_parent",
    "parent_cycle",
    "required",
    "same_substance",
    "too_long",
    "too_many",
    "too_short",
    "unknown_reference",
    "unpublished_reference",
    "withdrawn_reference",
]

_FIELD_ERROR_CODES_BY_PYDANTIC_TYPE: dict[str, FieldErrorCode] = {
    "invalid_character": "invalid_character",
    "invalid_url": "invalid_url",
    "missing": "required",
    "required": "required",
    "string_too_long": "too_long",
    "string_too_short": "too_short",
    "too_long": "too_many",
    "too_short": "too_short",
}


class FieldError(ApiModel):
    field: str
    code: FieldErrorCode


class ErrorResponse(ApiModel):
    code: ErrorCode
    message: str
    field_errors: list[FieldError]
    reference_count: int | None = None
    existing_id: str | None = None


def get_field_error_code(details: ErrorDetails) -> FieldErrorCode:
    return _FIELD_ERROR_CODES_BY_PYDANTIC_TYPE.get(details["type"], "invalid")


class ApiError(Exception):
    status_code: int = 400

    def __init__(
        self,
        code: ErrorCode,
        message: str,
        *,
        field_errors: Sequence[FieldError] = (),
        reference_count: int | None = None,
        existing_id: str | None = None,
    ) -> None:
        super().__init__(message)
        self.headers: dict[str, str] = {}
        self.body = ErrorResponse(
            code=code,
            message=message,
            field_errors=list(field_errors),
            reference_count=reference_count,
            existing_id=existing_id,
        )


class UnauthorizedError(ApiError):
    status_code = 401

    def __init__(self, code: ErrorCode, message: str) -> None:
        super().__init__(code, message)
        self.headers["WWW-Authenticate"] = "Bearer"


class ForbiddenError(ApiError):
    status_code = 403


class NotFoundError(ApiError):
    status_code = 404

    def __init__(self, resource_type: str, resource_id: str) -> None:
        super().__init__("not_found", f"No {resource_type} has the id {resource_id!r}.")


class ConflictError(ApiError):
    status_code = 409


class GoneError(ApiError):
    status_code = 410


class DatabaseBusyError(ApiError):
    status_code = 503

    def __init__(self) -> None:
        super().__init__("database_busy", "Another writer holds the database; nothing was saved.")
        self.headers["Retry-After"] = "5"


class InvalidFieldsError(ApiError):
    status_code = 422

    def __init__(self, field_errors: Sequence[FieldError]) -> None:
        summary = ", ".join(f"{error.field} ({error.code})" for error in field_errors)
        super().__init__(
            "validation_failed", f"Invalid fields: {summary}.", field_errors=field_errors
        )


class CodeRejectedError(ApiError):
    def __init__(self, code: CodeRejection) -> None:
        is_expired = code == "code_expired"
        super().__init__(
            code, "The code is no longer valid." if is_expired else "The code is incorrect."
        )


class RateLimitedError(ApiError):
    status_code = 429

    def __init__(self, *, retry_after_seconds: int) -> None:
        super().__init__("rate_limited", f"Too many attempts; retry in {retry_after_seconds} s.")
        self.headers["Retry-After"] = str(retry_after_seconds)


class ServiceUnavailableError(ApiError):
    status_code = 503
