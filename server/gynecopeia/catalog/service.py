"""The catalog as a whole: its counts, and the change feed that devices replicate."""

from collections import defaultdict
from collections.abc import Sequence
from typing import TypeVar

from sqlalchemy import exists, func, select
from sqlalchemy.orm import Session, aliased

from gynecopeia.catalog.schemas import CatalogChanges, CatalogOverview
from gynecopeia.drugs.models import Drug
from gynecopeia.drugs.queries import get_drugs
from gynecopeia.drugs.schemas import DrugSummary
from gynecopeia.errors import GoneError
from gynecopeia.groups.models import Group
from gynecopeia.groups.schemas import PublicGroup
from gynecopeia.interactions.models import InteractionPair
from gynecopeia.interactions.schemas import PublicInteractionPair
from gynecopeia.manufacturers.models import Manufacturer
from gynecopeia.manufacturers.schemas import PublicManufacturer
from gynecopeia.publishing.models import Record, RecordType, Revision
from gynecopeia.schemas import ApiModel
from gynecopeia.substances.models import Substance
from gynecopeia.substances.schemas import PublicSubstance

ItemT = TypeVar("ItemT", bound=ApiModel)


def get_overview(session: Session) -> CatalogOverview:
    def count_published(model: type[Record]) -> int:
        return session.execute(select(func.count()).where(model.status == "published")).scalar_one()

    letter_counts = session.execute(
        select(Drug.letter, func.count()).where(Drug.status == "published").group_by(Drug.letter)
    )
    return CatalogOverview(
        drug_counts_by_letter=dict(letter_counts.all()),
        substance_count=count_published(Substance),
        group_count=count_published(Group),
        manufacturer_count=count_published(Manufacturer),
    )


def list_changes(session: Session, *, cursor: str | None, limit: int) -> CatalogChanges:
    later = aliased(Revision)
    is_superseded = exists().where(
        later.record_id == Revision.record_id, later.sequence > Revision.sequence
    )
    revisions = session.execute(
        select(Revision.id, Revision.record_type, Revision.record_id)
        .where(Revision.sequence > _get_sequence(session, cursor))
        .where(Revision.record_type != "news", ~is_superseded)
        .order_by(Revision.sequence)
        .limit(limit + 1)
    ).all()
    page = revisions[:limit]
    ids: defaultdict[RecordType, list[str]] = defaultdict(list)
    for revision in page:
        ids[revision.record_type].append(revision.record_id)

    drugs = get_drugs(session, DrugSummary, ids["drugs"])
    substances = _load_published(session, PublicSubstance, Substance, ids)
    groups = _load_published(session, PublicGroup, Group, ids)
    manufacturers = _load_published(session, PublicManufacturer, Manufacturer, ids)
    pairs = _load_published(session, PublicInteractionPair, InteractionPair, ids)
    published_ids = {
        record.id
        for records in (drugs, substances, groups, manufacturers, pairs)
        for record in records
    }
    removed_ids = [
        revision.record_id for revision in page if revision.record_id not in published_ids
    ]
    return CatalogChanges(
        drugs=drugs,
        substances=substances,
        groups=groups,
        manufacturers=manufacturers,
        interaction_pairs=pairs,
        removed_ids=removed_ids if cursor else [],
        cursor=page[-1].id if page else cursor,
        has_more=len(revisions) > limit,
    )


def _get_sequence(session: Session, cursor: str | None) -> int:
    if not cursor:
        return 0
    sequence = session.scalar(select(Revision.sequence).where(Revision.id == cursor))
    if sequence is None:
        raise GoneError("cursor_expired", f"The cursor {cursor!r} is unknown; start without one.")
    return sequence


def _load_published(
    session: Session,
    schema: type[ItemT],
    model: type[Record],
    ids_by_type: defaultdict[RecordType, list[str]],
) -> list[ItemT]:
    record_ids: Sequence[str] = ids_by_type[model.record_type]
    if not record_ids:
        return []
    columns = [getattr(model, name) for name in schema.model_fields]
    statement = select(*columns).where(model.id.in_(record_ids), model.status == "published")
    return [schema.model_validate(row) for row in session.execute(statement)]
