from typing import Annotated

from fastapi import APIRouter, Path

from gynecopeia.accounts.dependencies import CurrentUser, UserWriter
from gynecopeia.context import DatabaseDependency
from gynecopeia.database import generate_id
from gynecopeia.pagination import Page, PageQuery
from gynecopeia.saved_checks import service
from gynecopeia.saved_checks.schemas import SavedCheckContent, SavedCheckView
from gynecopeia.schemas import MAX_ID_LENGTH

router = APIRouter(prefix="/saved-checks", tags=["saved-checks"])

CheckIdPath = Annotated[str, Path(max_length=MAX_ID_LENGTH, pattern=r"^[A-Za-z0-9_-]+$")]


@router.get("")
def list_saved_checks(
    user: CurrentUser, page: PageQuery, database: DatabaseDependency
) -> Page[SavedCheckView]:
    with database.read() as session:
        return service.list_saved_checks(session, page, user_id=user.id)


@router.post("", status_code=201)
def create_saved_check(content: SavedCheckContent, writer: UserWriter) -> SavedCheckView:
    """Each call adds a check. A client that retries should PUT an id of its own."""
    return save_check(generate_id(), content, writer)


@router.get("/{id}")
def get_saved_check(
    id: CheckIdPath, user: CurrentUser, database: DatabaseDependency
) -> SavedCheckView:
    with database.read() as session:
        return service.get_saved_check(session, user_id=user.id, check_id=id)


@router.put("/{id}")
def save_check(id: CheckIdPath, content: SavedCheckContent, writer: UserWriter) -> SavedCheckView:
    with writer.write(topic="savedChecks") as (session, user):
        return service.save_check(session, content, user_id=user.id, check_id=id)


@router.delete("/{id}", status_code=204)
def delete_saved_check(id: CheckIdPath, writer: UserWriter) -> None:
    with writer.write(topic="savedChecks") as (session, user):
        service.delete_saved_check(session, user_id=user.id, check_id=id)
