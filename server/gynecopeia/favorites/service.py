from collections.abc import Sequence
from datetime import datetime

from sqlalchemy import delete, func, select
from sqlalchemy.orm import Session

from gynecopeia.database import get_utc_now
from gynecopeia.drugs.models import Drug
from gynecopeia.errors import ConflictError, NotFoundError
from gynecopeia.favorites.models import Favorite
from gynecopeia.favorites.schemas import FavoriteDrug
from gynecopeia.pagination import Page, PageRequest, fetch_page
from gynecopeia.publishing.names import get_published_names

MAX_FAVORITE_COUNT = 5_000


def list_favorites(session: Session, page: PageRequest, *, user_id: str) -> Page[FavoriteDrug]:
    statement = select(Favorite).where(Favorite.user_id == user_id)
    key_columns = (Favorite.created_at, Favorite.id)
    rows, cursor = fetch_page(session, statement, page, key_columns=key_columns, descending=True)
    return Page(items=_build_views(session, [row[0] for row in rows]), next_cursor=cursor)


def add_favorite(
    session: Session, *, user_id: str, drug_id: str, created_at: datetime | None
) -> FavoriteDrug:
    """Add a published drug. An existing favorite is returned unchanged."""
    favorite = session.scalar(select(Favorite).filter_by(user_id=user_id, drug_id=drug_id))
    if favorite is None:
        name = get_published_names(session, Drug, [drug_id]).get(drug_id)
        if name is None:
            raise NotFoundError("published drug", drug_id)
        _require_capacity(session, user_id)
        favorite = Favorite(
            user_id=user_id, drug_id=drug_id, name=name, created_at=created_at or get_utc_now()
        )
        session.add(favorite)
        session.flush()
    return _build_views(session, [favorite])[0]


def delete_favorite(session: Session, *, user_id: str, drug_id: str) -> None:
    session.execute(delete(Favorite).filter_by(user_id=user_id, drug_id=drug_id))


def _require_capacity(session: Session, user_id: str) -> None:
    statement = select(func.count()).where(Favorite.user_id == user_id)
    if session.execute(statement).scalar_one() >= MAX_FAVORITE_COUNT:
        raise ConflictError("limit_reached", f"A user has at most {MAX_FAVORITE_COUNT} favorites.")


def _build_views(session: Session, favorites: Sequence[Favorite]) -> list[FavoriteDrug]:
    names = get_published_names(session, Drug, [favorite.drug_id for favorite in favorites])
    return [
        FavoriteDrug(
            id=favorite.id,
            drug_id=favorite.drug_id,
            name=names.get(favorite.drug_id, favorite.name),
            is_listed=favorite.drug_id in names,
            created_at=favorite.created_at,
        )
        for favorite in favorites
    ]
