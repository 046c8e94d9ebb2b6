from sqlalchemy import ForeignKey
from sqlalchemy.orm import Mapped, mapped_column

from gynecopeia.publishing.models import Record, build_record_indexes


class Group(Record):
    """A pharmacological group."""

    __tablename__ = "groups"
    __table_args__ = build_record_indexes()
    record_type = "groups"

    name: Mapped[str]
    parent_id: Mapped[str | None] = mapped_column(ForeignKey("groups.id"), index=True)
