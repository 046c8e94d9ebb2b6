"""Reads of published drugs. They select columns, since loading entities is several times slower."""

from collections import defaultdict
from collections.abc import Sequence
from dataclasses import dataclass
from typing import Any, TypeVar

from sqlalchemy import Row, Select, bindparam, literal, select
from sqlalchemy.orm import Session

from gynecopeia.drugs.models import Drug, DrugGroup, DrugSubstance
from gynecopeia.drugs.schemas import DrugIdentity, DrugListItem
from gynecopeia.groups.models import Group
from gynecopeia.groups.service import select_subtree
from gynecopeia.manufacturers.models import Manufacturer
from gynecopeia.pagination import Page, PageRequest, fetch_page
from gynecopeia.substances.models import Substance
from gynecopeia.substances.service import select_with_salts
from gynecopeia.text import get_index_letter

DrugT = TypeVar("DrugT", bound=DrugIdentity)

_SELECT_SUBSTANCES = (
    select(DrugSubstance.drug_id, Substance.id, Substance.name)
    .join(Substance)
    .where(DrugSubstance.drug_id.in_(bindparam("drug_ids")))
    .order_by(DrugSubstance.position)
)
_SELECT_GROUPS = (
    select(DrugGroup.drug_id, Group.id, Group.name)
    .join(Group)
    .where(DrugGroup.drug_id.in_(bindparam("drug_ids")))
    .order_by(DrugGroup.position)
)


@dataclass(frozen=True)
class DrugFilter:
    letter: str | None
    substance_id: str | None
    group_id: str | None
    manufacturer_id: str | None


def list_drugs(session: Session, drug_filter: DrugFilter, page: PageRequest) -> Page[DrugListItem]:
    statement = _select_published_drugs(DrugListItem)
    if drug_filter.letter:
        statement = statement.where(Drug.letter == get_index_letter(drug_filter.letter))
    if drug_filter.substance_id:
        is_linked = DrugSubstance.substance_id.in_(select_with_salts(drug_filter.substance_id))
        statement = statement.where(Drug.id.in_(select(DrugSubstance.drug_id).where(is_linked)))
    if drug_filter.group_id:
        is_linked = DrugGroup.group_id.in_(select_subtree(literal(drug_filter.group_id)))
        statement = statement.where(Drug.id.in_(select(DrugGroup.drug_id).where(is_linked)))
    if drug_filter.manufacturer_id:
        statement = statement.where(Drug.manufacturer_id == drug_filter.manufacturer_id)
    rows, cursor = fetch_page(session, statement, page, key_columns=(Drug.sort_key, Drug.id))
    return Page(items=_build_drugs(session, DrugListItem, rows), next_cursor=cursor)


def get_drugs(session: Session, schema: type[DrugT], drug_ids: Sequence[str]) -> list[DrugT]:
    """Return those of drug_ids that are published, in alphabetical order."""
    statement = _select_published_drugs(schema).where(Drug.id.in_(drug_ids))
    rows = session.execute(statement.order_by(Drug.sort_key, Drug.id)).all()
    return _build_drugs(session, schema, rows)


def _select_published_drugs(schema: type[DrugIdentity]) -> Select[*tuple[Any, ...]]:
    columns = [column for column in Drug.__table__.columns if column.name in schema.model_fields]
    return (
        select(
            Manufacturer.id.label("manufacturer_key"),
            Manufacturer.name.label("manufacturer_name"),
            Manufacturer.country.label("manufacturer_country"),
            *columns,
        )
        .join_from(Drug, Manufacturer)
        .where(Drug.status == "published")
    )


def _build_drugs(
    session: Session, schema: type[DrugT], rows: Sequence[Row[*tuple[Any, ...]]]
) -> list[DrugT]:
    drug_ids = [row.id for row in rows]
    substances = _load_linked_records(session, _SELECT_SUBSTANCES, drug_ids)
    has_groups = "group_ids" in schema.model_fields
    groups = _load_linked_records(session, _SELECT_GROUPS, drug_ids if has_groups else [])
    return [
        schema.model_validate(
            {
                **row._mapping,
                "manufacturer": {
                    "id": row.manufacturer_key,
                    "name": row.manufacturer_name,
                    "country": row.manufacturer_country,
                },
                "substances": substances[row.id],
                "substance_ids": [substance["id"] for substance in substances[row.id]],
                "groups": groups[row.id],
                "group_ids": [group["id"] for group in groups[row.id]],
            }
        )
        for row in rows
    ]


def _load_linked_records(
    session: Session, statement: Select[str, str, str], drug_ids: Sequence[str]
) -> defaultdict[str, list[dict[str, str]]]:
    records_by_drug_id = defaultdict(list)
    if drug_ids:
        for drug_id, record_id, name in session.execute(statement, {"drug_ids": drug_ids}):
            records_by_drug_id[drug_id].append({"id": record_id, "name": name})
    return records_by_drug_id
