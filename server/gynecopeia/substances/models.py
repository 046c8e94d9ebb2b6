from sqlalchemy import ForeignKey, UniqueConstraint, false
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
    # Set when an import creates the substance with --publish, or under a name that may be a
    # combination. Only an editor may then publish it, so that a rerun publishes no unchecked name.
    needs_editor_review: Mapped[bool] = mapped_column(default=False, server_default=false())
