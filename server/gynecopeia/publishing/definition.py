"""What distinguishes one editable type within the shared lifecycle."""

from collections.abc import Callable
from dataclasses import dataclass
from typing import Any, Generic, TypeVar

from pydantic.alias_generators import to_camel
from sqlalchemy.orm import Session

from gynecopeia.errors import FieldError
from gynecopeia.publishing.models import Record
from gynecopeia.publishing.schemas import EditorRecord
from gynecopeia.schemas import ApiModel

RecordT = TypeVar("RecordT", bound=Record)
ContentT = TypeVar("ContentT", bound=ApiModel)
ViewT = TypeVar("ViewT", bound=EditorRecord)


@dataclass(frozen=True)
class RecordDefinition(Generic[RecordT, ContentT, ViewT]):
    model: type[RecordT]
    content_schema: type[ContentT]
    view_schema: type[ViewT]
    # Maps content to the model's attributes, derived ones included. It receives the record's id,
    # and raises an ApiError for content that not even a draft may hold.
    build_attributes: Callable[[Session, str, ContentT], dict[str, Any]]
    # Lists what a draft may lack and a published record may not.
    find_publish_errors: Callable[[ContentT], list[FieldError]] = lambda _content: []
    # Runs in the transaction that sets the record's status to published.
    on_publish: Callable[[Session, RecordT], None] = lambda _session, _record: None


def find_empty_fields(content: ApiModel, *field_names: str) -> list[FieldError]:
    return [
        FieldError(field=to_camel(field_name), code="required")
        for field_name in field_names
        if not getattr(content, field_name)
    ]
