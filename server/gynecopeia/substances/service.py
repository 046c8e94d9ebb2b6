from typing import Any

from sqlalchemy import Select, distinct, func, or_, select
from sqlalchemy.orm import Session, aliased

from gynecopeia.drugs.models import Drug, DrugSubstance
from gynecopeia.errors import ConflictError, FieldError, InvalidFieldsError
from gynecopeia.pagination import Page, PageRequest, fetch_page
from gynecopeia.publishing.definition import RecordDefinition
from gynecopeia.substances.models import Substance
from gynecopeia.substances.schemas import EditorSubstance, SubstanceContent, SubstanceListItem
from gynecopeia.text import build_sort_key


def build_attributes(
    session: Session, substance_id: str, content: SubstanceContent
) -> dict[str, Any]:
    sort_key = build_sort_key(content.name)
    existing_id = session.scalar(select(Substance.id).where(Substance.sort_key == sort_key))
    if existing_id not in (None, substance_id):
        raise ConflictError(
            "duplicate_substance",
            f"Another substance is named {content.name!r}.",
            field_errors=[FieldError(field="name", code="duplicate")],
            existing_id=existing_id,
        )
    if content.parent_id:
        _require_single_level(session, substance_id, content.parent_id)
    return {**content.model_dump(exclude={"version"}), "sort_key": sort_key}


def _require_single_level(session: Session, substance_id: str, parent_id: str) -> None:
    if parent_id == substance_id:
        raise InvalidFieldsError([FieldError(field="parentId", code="parent_cycle")])
    has_salts = session.scalar(select(Substance.id).where(Substance.parent_id == substance_id))
    if has_salts or session.get_one(Substance, parent_id).parent_id:
        raise InvalidFieldsError([FieldError(field="parentId", code="nested_parent")])


SUBSTANCES = RecordDefinition(Substance, SubstanceContent, EditorSubstance, build_attributes)

_Salt = aliased(Substance)
_DRUG_COUNT = (
    select(func.count(distinct(DrugSubstance.drug_id)))
    .join(_Salt, _Salt.id == DrugSubstance.substance_id)
    .join(Drug)
    .where(or_(_Salt.id == Substance.id, _Salt.parent_id == Substance.id))
    .where(Drug.status == "published")
    .scalar_subquery()
)


def select_substance_list() -> Select[*tuple[Any, ...]]:
    """Select SubstanceListItem rows. A base substance's count includes the drugs of its salts."""
    return select(
        Substance.id,
        Substance.name,
        Substance.latin_name,
        Substance.parent_id,
        Substance.sort_key,
        _DRUG_COUNT.label("drug_count"),
    ).where(Substance.status == "published")


def select_with_salts(substance_id: str) -> Select[str]:
    return select(Substance.id).where(
        or_(Substance.id == substance_id, Substance.parent_id == substance_id)
    )


def list_published_substances(session: Session, page: PageRequest) -> Page[SubstanceListItem]:
    key_columns = (Substance.sort_key, Substance.id)
    rows, cursor = fetch_page(session, select_substance_list(), page, key_columns=key_columns)
    return Page(items=[SubstanceListItem.model_validate(row) for row in rows], next_cursor=cursor)
