"""The editor's reads: records of any status, with their references, history and counts."""

from collections.abc import Callable, Sequence
from dataclasses import dataclass

from sqlalchemy import ColumnElement, Select, func, select
from sqlalchemy.orm import Session

from gynecopeia.pagination import Page, PageRequest, fetch_page
from gynecopeia.publishing.definition import ViewT
from gynecopeia.publishing.models import HistoryEntry, Record, Status
from gynecopeia.publishing.references import (
    MODELS_BY_TYPE,
    get_incoming_fields,
    get_outgoing_fields,
    select_referrers,
)
from gynecopeia.publishing.schemas import HistoryItem, RecordCounts, RecordReference
from gynecopeia.text import build_sort_key


@dataclass(frozen=True)
class RecordFilter:
    status: Status | None
    # Each word must occur in the record's name.
    query: str
    # The whole name, compared by sort key.
    name: str


def build_views(session: Session, schema: type[ViewT], records: Sequence[Record]) -> list[ViewT]:
    """Convert records of one type, with one query for each reference field."""
    views = [schema.model_validate(record) for record in records]
    for field in get_outgoing_fields(type(records[0])) if records else []:
        model = field.target_model
        target_ids = {id_ for record in records for id_ in field.get_target_ids(record)}
        rows = session.execute(
            select(model.id, model.name, model.status).where(model.id.in_(target_ids))
        )
        references_by_id = {
            id_: RecordReference(type=model.record_type, id=id_, name=name, status=status)
            for id_, name, status in rows
        }
        for view, record in zip(views, records, strict=True):
            view.references += [references_by_id[id_] for id_ in field.get_target_ids(record)]
    return views


def build_view(session: Session, schema: type[ViewT], record: Record) -> ViewT:
    return build_views(session, schema, [record])[0]


def list_views(
    session: Session,
    schema: type[ViewT],
    model: type[Record],
    record_filter: RecordFilter,
    page: PageRequest,
    *,
    match_word: Callable[[str], ColumnElement[bool]] | None = None,
) -> Page[ViewT]:
    """List the last changed records first, or search results in alphabetical order."""
    statement: Select[Record] = select(model)
    if record_filter.status:
        statement = statement.where(model.status == record_filter.status)
    if record_filter.name:
        statement = statement.where(model.sort_key == build_sort_key(record_filter.name))
    # A pair's title joins its substances with "+", which neither name contains.
    words = [word for word in build_sort_key(record_filter.query).split() if word != "+"]
    for word in words:
        statement = statement.where(
            match_word(word) if match_word else model.sort_key.contains(word, autoescape=True)
        )
    key_columns = (model.sort_key if words else model.updated_at, model.id)
    rows, cursor = fetch_page(
        session, statement, page, key_columns=key_columns, descending=not words
    )
    return Page(items=build_views(session, schema, [row[0] for row in rows]), next_cursor=cursor)


def count_records(session: Session) -> list[RecordCounts]:
    counts = []
    for record_type, model in MODELS_BY_TYPE.items():
        rows = session.execute(select(model.status, func.count()).group_by(model.status))
        counts.append(RecordCounts(type=record_type, **dict(rows.all())))
    return counts


def list_history(session: Session, record: Record, page: PageRequest) -> Page[HistoryItem]:
    statement = select(HistoryEntry).where(HistoryEntry.record_id == record.id)
    key_columns = (HistoryEntry.version,)
    rows, cursor = fetch_page(session, statement, page, key_columns=key_columns, descending=True)
    return Page(items=[HistoryItem.model_validate(row[0]) for row in rows], next_cursor=cursor)


def list_referrers(session: Session, record: Record, page: PageRequest) -> Page[RecordReference]:
    fields = get_incoming_fields(type(record))
    if not fields:
        return Page(items=[], next_cursor=None)
    referrers = select_referrers(fields, record.id).subquery()
    key_columns = (referrers.c.type, referrers.c.name, referrers.c.id)
    rows, cursor = fetch_page(session, select(referrers), page, key_columns=key_columns)
    return Page(items=[RecordReference.model_validate(row) for row in rows], next_cursor=cursor)
