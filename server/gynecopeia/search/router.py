from typing import Annotated

from fastapi import APIRouter, Query

from gynecopeia.publishing.public_reads import Reader
from gynecopeia.schemas import MAX_QUERY_LENGTH
from gynecopeia.search import service
from gynecopeia.search.schemas import SearchResults

router = APIRouter(tags=["search"])


@router.get("/search")
async def search_catalog(
    query: Annotated[str, Query(alias="q", max_length=MAX_QUERY_LENGTH)], reader: Reader
) -> SearchResults:
    return await reader.run_query(service.search_catalog, query)
