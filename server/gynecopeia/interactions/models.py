from typing import Literal

from sqlalchemy import CheckConstraint, ForeignKey, String, UniqueConstraint, select
from sqlalchemy.orm import Mapped, column_property, mapped_column

from gynecopeia.publishing.models import Record, build_record_indexes
from gynecopeia.substances.models import Substance

Severity = Literal["contraindicated", "major", "moderate", "minor"]


class InteractionPair(Record):
    __tablename__ = "interaction_pairs"
    __table_args__ = (
        *build_record_indexes(),
        UniqueConstraint("substance_a_id", "substance_b_id"),
        CheckConstraint("substance_a_id < substance_b_id", name="substance_order"),
    )
    record_type = "interaction-pairs"

    substance_a_id: Mapped[str] = mapped_column(ForeignKey("substances.id"))
    substance_b_id: Mapped[str] = mapped_column(ForeignKey("substances.id"), index=True)
    severity: Mapped[Severity | None] = mapped_column(String)
    mechanism: Mapped[str]
    recommendation: Mapped[str]
    source_citation: Mapped[str | None]
    name: Mapped[str] = column_property(
        select(Substance.name).where(Substance.id == substance_a_id).scalar_subquery()
        + " + "
        + select(Substance.name).where(Substance.id == substance_b_id).scalar_subquery()
    )
