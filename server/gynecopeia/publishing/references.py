"""The references between records, in both directions."""

from collections.abc import Callable, Iterable, Iterator
from dataclasses import dataclass

from pydantic.alias_generators import to_camel
from sqlalchemy import ColumnElement, CompoundSelect, literal, select, union
from sqlalchemy.orm import Session

from gynecopeia.drugs.models import Drug, DrugGroup, DrugSubstance
from gynecopeia.groups.models import Group
from gynecopeia.interactions.models import InteractionPair
from gynecopeia.manufacturers.models import Manufacturer
from gynecopeia.news.models import NewsItem
from gynecopeia.publishing.models import Record, RecordType
from gynecopeia.schemas import ApiModel
from gynecopeia.substances.models import Substance

MODELS_BY_TYPE: dict[RecordType, type[Record]] = {
    model.record_type: model
    for model in (Drug, Substance, Group, Manufacturer, InteractionPair, NewsItem)
}


@dataclass(frozen=True)
class ReferenceField:
    source_model: type[Record]
    # The attribute of both the model and its content schema; it holds an id or a list of ids.
    attribute: str
    target_model: type[Record]
    build_condition: Callable[[str], ColumnElement[bool]]
    is_nullable: bool = True

    @property
    def json_name(self) -> str:
        return to_camel(self.attribute)

    def get_target_ids(self, source: Record | ApiModel) -> list[str]:
        value = getattr(source, self.attribute)
        if value is None:
            return []
        return value if isinstance(value, list) else [value]

    def remove_target(self, source: Record, target_id: str) -> None:
        value = getattr(source, self.attribute)
        remaining = [id_ for id_ in value if id_ != target_id] if isinstance(value, list) else None
        setattr(source, self.attribute, remaining)


REFERENCE_FIELDS = (
    ReferenceField(
        Drug,
        "substance_ids",
        Substance,
        lambda id_: Drug.id.in_(
            select(DrugSubstance.drug_id).where(DrugSubstance.substance_id == id_)
        ),
    ),
    ReferenceField(
        Drug,
        "group_ids",
        Group,
        lambda id_: Drug.id.in_(select(DrugGroup.drug_id).where(DrugGroup.group_id == id_)),
    ),
    ReferenceField(Drug, "manufacturer_id", Manufacturer, lambda id_: Drug.manufacturer_id == id_),
    ReferenceField(Substance, "parent_id", Substance, lambda id_: Substance.parent_id == id_),
    ReferenceField(Group, "parent_id", Group, lambda id_: Group.parent_id == id_),
    ReferenceField(
        InteractionPair,
        "substance_a_id",
        Substance,
        lambda id_: InteractionPair.substance_a_id == id_,
        is_nullable=False,
    ),
    ReferenceField(
        InteractionPair,
        "substance_b_id",
        Substance,
        lambda id_: InteractionPair.substance_b_id == id_,
        is_nullable=False,
    ),
)


def get_outgoing_fields(model: type[Record]) -> list[ReferenceField]:
    return [field for field in REFERENCE_FIELDS if field.source_model is model]


def get_incoming_fields(model: type[Record]) -> list[ReferenceField]:
    return [field for field in REFERENCE_FIELDS if field.target_model is model]


def load_targets(
    session: Session, model: type[Record], source: Record | ApiModel
) -> Iterator[tuple[ReferenceField, Record | None]]:
    """Yield each record that source refers to, or None for an unknown id."""
    for field in get_outgoing_fields(model):
        for target_id in field.get_target_ids(source):
            yield field, session.get(field.target_model, target_id)


def select_referrers(fields: Iterable[ReferenceField], target_id: str) -> CompoundSelect[str, str]:
    """Select the type, id, name and status of each record that refers to target_id."""
    return union(
        *(
            select(
                literal(field.source_model.record_type).label("type"),
                field.source_model.id.label("id"),
                field.source_model.name.label("name"),
                field.source_model.status.label("status"),
            ).where(field.build_condition(target_id))
            for field in fields
        )
    )
