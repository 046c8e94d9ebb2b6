"""Reads of published drugs.

They select columns, since loading entities is several times slower. A read by id runs on the
session's connection, which skips the ORM's result processing and its autoflush.
"""

from collections.abc import Sequence
from dataclasses import dataclass
from functools import cache
from typing import Any, TypeVar

from sqlalchemy import JSON, ColumnElement, Row, Select, Subquery, bindparam, func, literal, select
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
    return Page[DrugListItem](items=_build_drugs(DrugListItem, rows), next_cursor=cursor)


def get_drugs(session: Session, schema: type[DrugT], drug_ids: Sequence[str]) -> list[DrugT]:
    """Return those of drug_ids that are published, in alphabetical order."""
    if not drug_ids:
        return []
    rows = session.connection().execute(_select_drugs_by_id(schema), {"drug_ids": drug_ids}).all()
    return _build_drugs(schema, rows)


# Building a statement takes longer than running it, so each is built once.
@cache
def _select_drugs_by_id(schema: type[DrugIdentity]) -> Select[*tuple[Any, ...]]:
    statement = _select_published_drugs(schema).where(Drug.id.in_(bindparam("drug_ids")))
    return statement.order_by(Drug.sort_key, Drug.id)


@cache
def _select_published_drugs(schema: type[DrugIdentity]) -> Select[*tuple[Any, ...]]:
    """Select the fields of schema, with each drug's references as JSON in the same row."""
    substances = _select_linked_records(DrugSubstance, Substance)
    groups = _select_linked_records(DrugGroup, Group)
    manufacturer = func.json_object(
        "id",
        Manufacturer.id,
        "name",
        Manufacturer.name,
        "country",
        Manufacturer.country,
        type_=JSON,
    )
    columns = [
        *Drug.__table__.columns,
        select(manufacturer).where(Manufacturer.id == Drug.manufacturer_id).label("manufacturer"),
        _select_json_array(_build_named_record(substances)).label("substances"),
        _select_json_array(substances.c.id).label("substance_ids"),
        _select_json_array(_build_named_record(groups)).label("groups"),
        _select_json_array(groups.c.id).label("group_ids"),
    ]
    schema_columns = [column for column in columns if column.name in schema.model_fields]
    return select(*schema_columns).where(Drug.status == "published")


def _select_linked_records(
    link_model: type[DrugSubstance | DrugGroup], model: type[Substance | Group]
) -> Subquery:
    statement = select(model.id, model.name).join(link_model).where(link_model.drug_id == Drug.id)
    return statement.order_by(link_model.position).correlate(Drug).subquery()


def _build_named_record(records: Subquery) -> ColumnElement[Any]:
    return func.json_object("id", records.c.id, "name", records.c.name)


def _select_json_array(element: ColumnElement[Any]) -> Select[Any]:
    return select(func.json_group_array(element, type_=JSON))


def _build_drugs(schema: type[DrugT], rows: Sequence[Row[*tuple[Any, ...]]]) -> list[DrugT]:
    field_names = rows[0]._fields if rows else ()
    return [schema.model_validate(dict(zip(field_names, row, strict=True))) for row in rows]
