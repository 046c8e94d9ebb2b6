from typing import Any

from sqlalchemy import Select, func, select
from sqlalchemy.orm import Session

from gynecopeia.drugs.models import Drug
from gynecopeia.manufacturers.models import Manufacturer
from gynecopeia.manufacturers.schemas import (
    EditorManufacturer,
    ManufacturerContent,
    ManufacturerListItem,
)
from gynecopeia.pagination import Page, PageRequest, fetch_page
from gynecopeia.publishing.definition import RecordDefinition
from gynecopeia.text import build_sort_key


def build_attributes(_session: Session, _id: str, content: ManufacturerContent) -> dict[str, Any]:
    return {**content.model_dump(exclude={"version"}), "sort_key": build_sort_key(content.name)}


MANUFACTURERS = RecordDefinition(
    Manufacturer, ManufacturerContent, EditorManufacturer, build_attributes
)

_DRUG_COUNT = (
    select(func.count())
    .where(Drug.manufacturer_id == Manufacturer.id, Drug.status == "published")
    .scalar_subquery()
)


def select_manufacturer_list() -> Select[*tuple[Any, ...]]:
    """Select ManufacturerListItem rows."""
    return select(
        Manufacturer.id,
        Manufacturer.name,
        Manufacturer.country,
        Manufacturer.sort_key,
        _DRUG_COUNT.label("drug_count"),
    ).where(Manufacturer.status == "published")


def list_published_manufacturers(session: Session, page: PageRequest) -> Page[ManufacturerListItem]:
    key_columns = (Manufacturer.sort_key, Manufacturer.id)
    rows, cursor = fetch_page(session, select_manufacturer_list(), page, key_columns=key_columns)
    return Page(
        items=[ManufacturerListItem.model_validate(row) for row in rows], next_cursor=cursor
    )
