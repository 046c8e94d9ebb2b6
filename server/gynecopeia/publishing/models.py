from datetime import datetime
from typing import TYPE_CHECKING, ClassVar, Literal

from sqlalchemy import JSON, Index, String
from sqlalchemy.orm import Mapped, mapped_column

from gynecopeia.database import Base, generate_id, get_utc_now

RecordType = Literal["drugs", "substances", "groups", "manufacturers", "interaction-pairs", "news"]
Status = Literal["draft", "published", "withdrawn"]
HistoryAction = Literal["created", "updated", "published", "unpublished", "deleted"]


class Record(Base):
    """The columns of every editable type.

    They sort first, because SQLite reads a row sequentially and long text would precede them.
    """

    __abstract__ = True
    record_type: ClassVar[RecordType]

    id: Mapped[str] = mapped_column(primary_key=True, sort_order=-1)
    status: Mapped[Status] = mapped_column(String, sort_order=-1)
    version: Mapped[int] = mapped_column(sort_order=-1)
    sort_key: Mapped[str] = mapped_column(sort_order=-1)
    updated_at: Mapped[datetime] = mapped_column(sort_order=-1)
    # The editor's email, or None for a server command.
    updated_by: Mapped[str | None] = mapped_column(sort_order=-1)

    if TYPE_CHECKING:
        # Each subclass maps the name that identifies a record to people.
        name: Mapped[str]


def build_record_indexes() -> tuple[Index, ...]:
    """Index both list orders.

    No index starts with status: nearly every record is published, but SQLite's planner takes an
    equality for selective, and would prefer that index to a lookup by id.
    """
    return Index(None, "sort_key", "id", "status"), Index(None, "updated_at", "id", "status")


class HistoryEntry(Base):
    __tablename__ = "history_entries"
    __table_args__ = (Index(None, "record_id", "version"),)

    id: Mapped[int] = mapped_column(primary_key=True)
    record_type: Mapped[RecordType] = mapped_column(String)
    record_id: Mapped[str]
    version: Mapped[int]
    action: Mapped[HistoryAction] = mapped_column(String)
    changed_fields: Mapped[list[str]] = mapped_column(JSON)
    editor_email: Mapped[str | None]
    created_at: Mapped[datetime] = mapped_column(default=get_utc_now)


class Revision(Base):
    """One change to what readers see. A draft never has a revision.

    Cursors and ETags carry the random id, because a restored backup reuses sequence numbers.
    """

    __tablename__ = "revisions"
    __table_args__ = (Index(None, "record_id", "sequence"),)

    sequence: Mapped[int] = mapped_column(primary_key=True)
    id: Mapped[str] = mapped_column(unique=True, default=generate_id)
    record_type: Mapped[RecordType] = mapped_column(String)
    record_id: Mapped[str]
