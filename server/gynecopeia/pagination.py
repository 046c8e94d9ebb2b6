"""Keyset pagination: a cursor holds the ordering key of the previous page's last row."""

import base64
from collections.abc import Sequence
from dataclasses import dataclass
from datetime import UTC, datetime
from functools import cache
from typing import Annotated, Any, Generic, TypeVar

from fastapi import Depends, Query
from pydantic import AwareDatetime, Field, TypeAdapter
from sqlalchemy import ColumnElement, Row, Select, tuple_
from sqlalchemy.orm import QueryableAttribute, Session

from gynecopeia.errors import FieldError, InvalidFieldsError
from gynecopeia.schemas import ApiModel

DEFAULT_PAGE_SIZE = 50
MAX_PAGE_SIZE = 200
# The longest key is a pair's: two names of 1,000 four-byte characters, in base64.
MAX_CURSOR_LENGTH = 12_000

# A decoded key must fit SQLite's 64-bit integer, and survive the conversion to UTC.
_BOUNDED_KEY_TYPES: dict[type, Any] = {
    int: Annotated[int, Field(ge=-(2**63), lt=2**63)],
    datetime: Annotated[
        AwareDatetime,
        Field(gt=datetime(1900, 1, 1, tzinfo=UTC), lt=datetime(9999, 1, 1, tzinfo=UTC)),
    ],
}

ItemT = TypeVar("ItemT")


class Page(ApiModel, Generic[ItemT]):
    items: list[ItemT]
    next_cursor: str | None


@dataclass(frozen=True)
class PageRequest:
    cursor: str | None = None
    limit: int = DEFAULT_PAGE_SIZE


async def get_page_request(
    cursor: Annotated[str | None, Query(max_length=MAX_CURSOR_LENGTH)] = None,
    limit: Annotated[int, Query(ge=1, le=MAX_PAGE_SIZE)] = DEFAULT_PAGE_SIZE,
) -> PageRequest:
    return PageRequest(cursor, limit)


PageQuery = Annotated[PageRequest, Depends(get_page_request)]


def fetch_page(
    session: Session,
    statement: Select[*tuple[Any, ...]],
    page: PageRequest,
    *,
    key_columns: Sequence[QueryableAttribute[Any] | ColumnElement[Any]],
    descending: bool = False,
) -> tuple[Sequence[Row[*tuple[Any, ...]]], str | None]:
    """Return one page of rows and the next cursor. key_columns must identify a row."""
    adapter = _get_key_adapter(tuple(column.type.python_type for column in key_columns))
    if page.cursor:
        key, last_key = tuple_(*key_columns), _decode_cursor(page.cursor, adapter)
        statement = statement.where(key < last_key if descending else key > last_key)
    statement = (
        statement.add_columns(*(column.label(None) for column in key_columns))
        .order_by(*(column.desc() if descending else column for column in key_columns))
        .limit(page.limit + 1)
    )
    rows = session.execute(statement).all()
    if len(rows) <= page.limit:
        return rows, None
    next_key = tuple(rows[page.limit - 1][-len(key_columns) :])
    return rows[: page.limit], base64.urlsafe_b64encode(adapter.dump_json(next_key)).decode()


@cache
def _get_key_adapter(column_types: tuple[type, ...]) -> TypeAdapter[tuple[Any, ...]]:
    key_types = tuple(_BOUNDED_KEY_TYPES.get(type_, type_) for type_ in column_types)
    return TypeAdapter(tuple.__class_getitem__(key_types))


def _decode_cursor(cursor: str, adapter: TypeAdapter[tuple[Any, ...]]) -> tuple[Any, ...]:
    try:
        return adapter.validate_json(base64.urlsafe_b64decode(cursor))
    except ValueError as error:
        raise InvalidFieldsError([FieldError(field="cursor", code="invalid")]) from error
