from datetime import datetime
from typing import Literal, TypedDict

from sqlalchemy import JSON, ForeignKey, Index
from sqlalchemy.orm import Mapped, mapped_column

from gynecopeia.database import Base

CheckItemType = Literal["drug", "substance"]


class StoredCheckItem(TypedDict):
    type: CheckItemType
    ref_id: str
    # A copy, so that the item outlives its record.
    name: str


class SavedCheck(Base):
    __tablename__ = "saved_checks"
    __table_args__ = (Index(None, "user_id", "created_at", "id"),)

    user_id: Mapped[str] = mapped_column(
        ForeignKey("users.id", ondelete="CASCADE"), primary_key=True
    )
    # The client generates the id, so it is unique only within one user.
    id: Mapped[str] = mapped_column(primary_key=True)
    name: Mapped[str]
    items: Mapped[list[StoredCheckItem]] = mapped_column(JSON)
    created_at: Mapped[datetime]
    updated_at: Mapped[datetime]
