from collections.abc import Collection

from sqlalchemy import delete, func, select
from sqlalchemy.orm import Session

from gynecopeia.database import get_utc_now
from gynecopeia.drugs.models import Drug
from gynecopeia.errors import ConflictError, FieldError, InvalidFieldsError, NotFoundError
from gynecopeia.pagination import Page, PageRequest, fetch_page
from gynecopeia.publishing.models import Record
from gynecopeia.publishing.names import get_published_names
from gynecopeia.saved_checks.models import CheckItemType, SavedCheck, StoredCheckItem
from gynecopeia.saved_checks.schemas import SavedCheckContent, SavedCheckItem, SavedCheckView
from gynecopeia.substances.models import Substance

MAX_SAVED_CHECK_COUNT = 1_000

_MODELS_BY_ITEM_TYPE: dict[CheckItemType, type[Record]] = {"drug": Drug, "substance": Substance}

ItemKey = tuple[CheckItemType, str]


def list_saved_checks(session: Session, page: PageRequest, *, user_id: str) -> Page[SavedCheckView]:
    statement = select(SavedCheck).where(SavedCheck.user_id == user_id)
    key_columns = (SavedCheck.created_at, SavedCheck.id)
    rows, cursor = fetch_page(session, statement, page, key_columns=key_columns, descending=True)
    checks: list[SavedCheck] = [row[0] for row in rows]
    item_keys = {_get_item_key(item) for check in checks for item in check.items}
    published_names = _get_published_item_names(session, item_keys)
    views = [_build_view(check, published_names) for check in checks]
    return Page(items=views, next_cursor=cursor)


def get_saved_check(session: Session, *, user_id: str, check_id: str) -> SavedCheckView:
    check = session.get(SavedCheck, (user_id, check_id))
    if check is None:
        raise NotFoundError("saved check", check_id)
    item_keys = {_get_item_key(item) for item in check.items}
    return _build_view(check, _get_published_item_names(session, item_keys))


def save_check(
    session: Session, content: SavedCheckContent, *, user_id: str, check_id: str
) -> SavedCheckView:
    """Create or replace a check. Unchanged content keeps updated_at."""
    item_keys = {(item.type, item.ref_id) for item in content.items}
    if len(item_keys) < len(content.items):
        raise InvalidFieldsError([FieldError(field="items", code="duplicate")])
    published_names = _get_published_item_names(session, item_keys)
    check = session.get(SavedCheck, (user_id, check_id))
    if check is None:
        _require_capacity(session, user_id)
        created_at = content.created_at or get_utc_now()
        check = SavedCheck(user_id=user_id, id=check_id, items=[], created_at=created_at)
        session.add(check)
    items = _build_stored_items(content, published_names, previous_items=check.items)
    if (check.name, check.items) != (content.name, items):
        check.name, check.items, check.updated_at = content.name, items, get_utc_now()
    return _build_view(check, published_names)


def delete_saved_check(session: Session, *, user_id: str, check_id: str) -> None:
    session.execute(delete(SavedCheck).filter_by(user_id=user_id, id=check_id))


def _require_capacity(session: Session, user_id: str) -> None:
    statement = select(func.count()).where(SavedCheck.user_id == user_id)
    if session.execute(statement).scalar_one() >= MAX_SAVED_CHECK_COUNT:
        raise ConflictError(
            "limit_reached", f"A user has at most {MAX_SAVED_CHECK_COUNT} saved checks."
        )


def _get_item_key(item: StoredCheckItem) -> ItemKey:
    return item["type"], item["ref_id"]


def _get_published_item_names(session: Session, keys: Collection[ItemKey]) -> dict[ItemKey, str]:
    names: dict[ItemKey, str] = {}
    for item_type, model in _MODELS_BY_ITEM_TYPE.items():
        record_ids = [ref_id for key_type, ref_id in keys if key_type == item_type]
        for record_id, name in get_published_names(session, model, record_ids).items():
            names[item_type, record_id] = name
    return names


def _build_stored_items(
    content: SavedCheckContent,
    published_names: dict[ItemKey, str],
    *,
    previous_items: list[StoredCheckItem],
) -> list[StoredCheckItem]:
    previous_names = {_get_item_key(item): item["name"] for item in previous_items}
    items = []
    for item in content.items:
        key = (item.type, item.ref_id)
        name = published_names.get(key) or item.name or previous_names.get(key, "")
        items.append(StoredCheckItem(type=item.type, ref_id=item.ref_id, name=name))
    return items


def _build_view(check: SavedCheck, published_names: dict[ItemKey, str]) -> SavedCheckView:
    items = [
        SavedCheckItem(
            type=item["type"],
            ref_id=item["ref_id"],
            name=published_names.get(_get_item_key(item), item["name"]),
            is_listed=_get_item_key(item) in published_names,
        )
        for item in check.items
    ]
    return SavedCheckView(
        id=check.id,
        name=check.name,
        items=items,
        created_at=check.created_at,
        updated_at=check.updated_at,
    )
