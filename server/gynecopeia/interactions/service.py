from collections.abc import Sequence
from typing import Any

from sqlalchemy import ColumnElement, Select, func, or_, select
from sqlalchemy.orm import Session, defer

from gynecopeia.errors import ConflictError, FieldError, InvalidFieldsError
from gynecopeia.interactions.models import InteractionPair
from gynecopeia.interactions.schemas import (
    EditorInteractionPair,
    InteractionData,
    InteractionPairContent,
    PublicInteractionPair,
)
from gynecopeia.publishing.definition import RecordDefinition, find_empty_fields
from gynecopeia.substances.models import Substance
from gynecopeia.substances.schemas import PublicSubstance


def build_attributes(
    session: Session, pair_id: str, content: InteractionPairContent
) -> dict[str, Any]:
    first_id, second_id = sorted((content.substance_a_id, content.substance_b_id))
    if first_id == second_id:
        raise InvalidFieldsError([FieldError(field="substanceBId", code="same_substance")])
    existing_id = session.scalar(
        select(InteractionPair.id).where(
            InteractionPair.substance_a_id == first_id, InteractionPair.substance_b_id == second_id
        )
    )
    if existing_id not in (None, pair_id):
        raise ConflictError(
            "duplicate_pair",
            f"A pair of the substances {first_id!r} and {second_id!r} exists.",
            field_errors=[FieldError(field="substanceBId", code="duplicate")],
            existing_id=existing_id,
        )
    sort_keys = (session.get_one(Substance, id_).sort_key for id_ in (first_id, second_id))
    return {
        **content.model_dump(exclude={"version"}),
        "substance_a_id": first_id,
        "substance_b_id": second_id,
        "sort_key": " ".join(sort_keys),
    }


def find_publish_errors(content: InteractionPairContent) -> list[FieldError]:
    return find_empty_fields(content, "severity", "mechanism", "recommendation")


INTERACTION_PAIRS = RecordDefinition(
    InteractionPair,
    InteractionPairContent,
    EditorInteractionPair,
    build_attributes,
    find_publish_errors,
)


def match_substance_name(word: str) -> ColumnElement[bool]:
    """Match the substances' current names, since a rename leaves the pair's sort_key as it was."""
    return _match_either_substance(
        select(Substance.id).where(Substance.sort_key.contains(word, autoescape=True))
    )


def select_published_pairs() -> Select[InteractionPair]:
    statement = select(InteractionPair).options(defer(InteractionPair.name, raiseload=True))
    return statement.where(InteractionPair.status == "published")


def get_interaction_data(session: Session, substance_ids: Sequence[str]) -> InteractionData:
    is_published = Substance.status == "published"
    base_ids = select(func.coalesce(Substance.parent_id, Substance.id)).where(
        Substance.id.in_(substance_ids), is_published
    )
    related_ids = select(Substance.id).where(
        or_(Substance.id.in_(base_ids), Substance.parent_id.in_(base_ids)), is_published
    )
    pairs = session.scalars(
        select_published_pairs()
        .where(_match_either_substance(related_ids))
        .order_by(InteractionPair.id)
    ).all()
    paired_ids = {id_ for pair in pairs for id_ in (pair.substance_a_id, pair.substance_b_id)}
    substances = session.scalars(
        select(Substance)
        .where(or_(Substance.id.in_(related_ids), Substance.id.in_(paired_ids)))
        .order_by(Substance.id)
    )
    return InteractionData(
        items=[PublicInteractionPair.model_validate(pair) for pair in pairs],
        substances=[PublicSubstance.model_validate(substance) for substance in substances],
    )


def _match_either_substance(substance_ids: Select[str]) -> ColumnElement[bool]:
    return or_(
        InteractionPair.substance_a_id.in_(substance_ids),
        InteractionPair.substance_b_id.in_(substance_ids),
    )
