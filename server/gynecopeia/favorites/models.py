from datetime import datetime

from sqlalchemy import ForeignKey, Index, UniqueConstraint
from sqlalchemy.orm import Mapped, mapped_column

from gynecopeia.database import Base, generate_id


class Favorite(Base):
    __tablename__ = "favorites"
    __table_args__ = (
        UniqueConstraint("user_id", "drug_id"),
        Index(None, "user_id", "created_at", "id"),
    )

    id: Mapped[str] = mapped_column(primary_key=True, default=generate_id)
    user_id: Mapped[str] = mapped_column(ForeignKey("users.id", ondelete="CASCADE"))
    # Not a foreign key: a favorite outlives its drug, under the copied name.
    drug_id: Mapped[str]
    name: Mapped[str]
    created_at: Mapped[datetime]
