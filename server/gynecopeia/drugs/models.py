from datetime import date
from typing import Literal

from sqlalchemy import JSON, ForeignKey, Index, String
from sqlalchemy.orm import Mapped, mapped_column, relationship, synonym

from gynecopeia.database import Base
from gynecopeia.publishing.models import Record, build_record_indexes

Risk = Literal["allowed", "caution", "contraindicated"]


class DrugSubstance(Base):
    __tablename__ = "drug_substances"

    drug_id: Mapped[str] = mapped_column(ForeignKey("drugs.id"), primary_key=True)
    substance_id: Mapped[str] = mapped_column(
        ForeignKey("substances.id"), primary_key=True, index=True
    )
    position: Mapped[int]


class DrugGroup(Base):
    __tablename__ = "drug_groups"

    drug_id: Mapped[str] = mapped_column(ForeignKey("drugs.id"), primary_key=True)
    group_id: Mapped[str] = mapped_column(ForeignKey("groups.id"), primary_key=True, index=True)
    position: Mapped[int]


class Drug(Record):
    __tablename__ = "drugs"
    __table_args__ = (
        *build_record_indexes(),
        # Counts and filters by link read only these columns, and a drug's row fills several pages.
        Index(None, "id", "status", "sort_key", unique=True),
        Index(None, "letter", "status", "sort_key", "id"),
        Index(None, "manufacturer_id", "status", "sort_key", "id"),
    )
    record_type = "drugs"

    trade_name: Mapped[str]
    latin_name: Mapped[str | None]
    letter: Mapped[str]
    manufacturer_id: Mapped[str | None] = mapped_column(ForeignKey("manufacturers.id"))
    forms: Mapped[list[dict[str, str]]] = mapped_column(JSON)
    prescription_only: Mapped[bool]
    pregnancy_risk: Mapped[Risk | None] = mapped_column(String)
    lactation_risk: Mapped[Risk | None] = mapped_column(String)
    reviewed_at: Mapped[date | None]
    indication_codes: Mapped[list[str]] = mapped_column(JSON)
    indications: Mapped[str]
    composition: Mapped[str]
    pharmacological_action: Mapped[str]
    pharmacokinetics: Mapped[str]
    dosing: Mapped[str]
    side_effects: Mapped[str]
    contraindications: Mapped[str]
    pregnancy_lactation: Mapped[str]
    special_instructions: Mapped[str]
    overdose: Mapped[str]
    storage: Mapped[str]
    name: Mapped[str] = synonym("trade_name")

    substance_links: Mapped[list[DrugSubstance]] = relationship(
        order_by=DrugSubstance.position, cascade="all, delete-orphan", lazy="selectin"
    )
    group_links: Mapped[list[DrugGroup]] = relationship(
        order_by=DrugGroup.position, cascade="all, delete-orphan", lazy="selectin"
    )

    @property
    def substance_ids(self) -> list[str]:
        return [link.substance_id for link in self.substance_links]

    @substance_ids.setter
    def substance_ids(self, ids: list[str]) -> None:
        self.substance_links = [
            DrugSubstance(substance_id=id_, position=position) for position, id_ in enumerate(ids)
        ]

    @property
    def group_ids(self) -> list[str]:
        return [link.group_id for link in self.group_links]

    @group_ids.setter
    def group_ids(self, ids: list[str]) -> None:
        self.group_links = [
            DrugGroup(group_id=id_, position=position) for position, id_ in enumerate(ids)
        ]
