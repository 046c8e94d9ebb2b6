"""The base model and the field types that every request and response shares."""

import re
import unicodedata
from datetime import UTC, datetime
from typing import Annotated

from pydantic import AfterValidator, AwareDatetime, BaseModel, ConfigDict, StringConstraints
from pydantic.alias_generators import to_camel
from pydantic_core import PydanticCustomError

from gynecopeia.text import is_blank

MAX_ID_LENGTH = 64
MAX_NAME_LENGTH = 1_000
MAX_QUERY_LENGTH = 300
MAX_TEXT_LENGTH = 40_000

_EPOCH = datetime.fromtimestamp(0, UTC)
_LINE_BREAK = re.compile(r"\r\n|[\r\v\f]")
_CONTROL_CHARACTER = re.compile(r"[\x00-\x08\x0e-\x1f\ufffe\uffff]")


class ApiModel(BaseModel):
    model_config = ConfigDict(
        alias_generator=to_camel,
        validate_by_name=True,
        from_attributes=True,
        json_schema_serialization_defaults_required=True,
    )


def clean_text(value: str) -> str:
    """Normalize line breaks and Unicode composition, and trim. Wording is left unchanged."""
    if _CONTROL_CHARACTER.search(value):
        raise PydanticCustomError("invalid_character", "value contains a control character")
    if is_blank(value):
        return ""
    return unicodedata.normalize("NFC", _LINE_BREAK.sub("\n", value)).strip()


def clean_line(value: str) -> str:
    return " ".join(clean_text(value).split())


def limit_cleaned_length(max_length: int) -> AfterValidator:
    """Check the length again: NFC expands some characters, and stored values are revalidated."""

    def check_length(value: str) -> str:
        if len(value) > max_length:
            raise PydanticCustomError("string_too_long", "the normalized value is too long")
        return value

    return AfterValidator(check_length)


def reject_blank(value: str) -> str:
    if not value:
        raise PydanticCustomError("required", "value is blank")
    return value


def convert_blank_to_none(value: str | None) -> str | None:
    return value or None


def clamp_client_time(value: datetime) -> datetime:
    """Limit a device's clock reading to the range from the epoch to now, in UTC."""
    return min(max(value, _EPOCH), datetime.now(UTC)).astimezone(UTC)


ClientTime = Annotated[AwareDatetime, AfterValidator(clamp_client_time)]
Id = Annotated[str, StringConstraints(min_length=1, max_length=MAX_ID_LENGTH)]
Text = Annotated[
    str,
    StringConstraints(max_length=MAX_TEXT_LENGTH),
    AfterValidator(clean_text),
    limit_cleaned_length(MAX_TEXT_LENGTH),
]
Line = Annotated[
    str,
    StringConstraints(max_length=MAX_NAME_LENGTH),
    AfterValidator(clean_line),
    limit_cleaned_length(MAX_NAME_LENGTH),
]
RequiredLine = Annotated[Line, AfterValidator(reject_blank)]
OptionalLine = Annotated[Line | None, AfterValidator(convert_blank_to_none)]
