from typing import Annotated

from fastapi import APIRouter, Query

from gynecopeia.catalog import service
from gynecopeia.catalog.schemas import CatalogChanges, CatalogOverview
from gynecopeia.drugs.queries import get_drugs
from gynecopeia.drugs.schemas import PublicDrug
from gynecopeia.pagination import MAX_PAGE_SIZE, Page
from gynecopeia.publishing.public_reads import Reader
from gynecopeia.schemas import MAX_ID_LENGTH, Id

MAX_CHANGE_COUNT = 1_000

router = APIRouter(prefix="/catalog", tags=["catalog"])


@router.get("/overview")
async def get_catalog_overview(reader: Reader) -> CatalogOverview:
    return await reader.run_query(service.get_overview)


@router.get("/changes")
async def list_catalog_changes(
    reader: Reader,
    cursor: Annotated[str | None, Query(max_length=MAX_ID_LENGTH)] = None,
    limit: Annotated[int, Query(ge=1, le=MAX_CHANGE_COUNT)] = MAX_CHANGE_COUNT,
) -> CatalogChanges:
    """Page through the changes in revision order. An unknown cursor gets 410."""
    return await reader.run_query(service.list_changes, cursor=cursor, limit=limit)


@router.get("/descriptions")
async def list_descriptions(
    ids: Annotated[list[Id], Query(min_length=1, max_length=MAX_PAGE_SIZE)], reader: Reader
) -> Page[PublicDrug]:
    """Return those of the requested drugs that are published."""
    return Page(items=await reader.run_query(get_drugs, PublicDrug, ids), next_cursor=None)
