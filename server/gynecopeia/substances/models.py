from sqlalchemy import ForeignKey, UniqueConstraint
from sqlalchemy.orm import Mapped, mapped_column

from gynecopeia.publishing.models import Record, build_record_indexes


class Substance(Record):
    __tablename__ = "substances"
    __table_args__ = (*build_record_indexes(), UniqueConstraint("sort_key"))
    record_type = "substances"

    name: Mapped[str]
    latin_name: Mapped[str | None]
    # The base substance of a salt or ester. A base has no parent.
    parent_id: Mapped[str | None] = mapped_column(ForeignKey("substances.id"), index=True)
