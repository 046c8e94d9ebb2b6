from typing import Annotated

from fastapi import APIRouter, Path

from gynecopeia.accounts.dependencies import CurrentUser, UserWriter
from gynecopeia.context import DatabaseDependency
from gynecopeia.favorites import service
from gynecopeia.favorites.schemas import FavoriteContent, FavoriteDrug
from gynecopeia.pagination import Page, PageQuery

router = APIRouter(prefix="/favorites", tags=["favorites"])

DrugIdPath = Annotated[str, Path(alias="drugId")]


@router.get("")
def list_favorites(
    user: CurrentUser, page: PageQuery, database: DatabaseDependency
) -> Page[FavoriteDrug]:
    with database.read() as session:
        return service.list_favorites(session, page, user_id=user.id)


@router.put("/{drugId}")
def add_favorite(
    drug_id: DrugIdPath, writer: UserWriter, content: FavoriteContent | None = None
) -> FavoriteDrug:
    created_at = content.created_at if content else None
    with writer.write(topic="favorites") as (session, user):
        return service.add_favorite(
            session, user_id=user.id, drug_id=drug_id, created_at=created_at
        )


@router.delete("/{drugId}", status_code=204)
def delete_favorite(drug_id: DrugIdPath, writer: UserWriter) -> None:
    with writer.write(topic="favorites") as (session, user):
        service.delete_favorite(session, user_id=user.id, drug_id=drug_id)
