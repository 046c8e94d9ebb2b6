from datetime import datetime

from gynecopeia.publishing.models import HistoryAction, RecordType, Status
from gynecopeia.schemas import ApiModel


class RecordReference(ApiModel):
    type: RecordType
    id: str
    name: str
    status: Status


class EditorRecord(ApiModel):
    """What an editor sees of every type, in addition to its content."""

    id: str
    name: str
    status: Status
    version: int
    updated_at: datetime
    updated_by: str | None
    references: list[RecordReference] = []


class Versioned(ApiModel):
    version: int


class HistoryItem(ApiModel):
    version: int
    action: HistoryAction
    changed_fields: list[str]
    editor_email: str | None
    created_at: datetime


class RecordCounts(ApiModel):
    type: RecordType
    draft: int = 0
    published: int = 0
    withdrawn: int = 0
