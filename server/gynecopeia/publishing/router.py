"""The editor routes whose schemas do not depend on the record type."""

from fastapi import APIRouter

from gynecopeia.pagination import Page, PageQuery
from gynecopeia.publishing import lifecycle, views
from gynecopeia.publishing.dependencies import Editor
from gynecopeia.publishing.models import RecordType
from gynecopeia.publishing.references import MODELS_BY_TYPE
from gynecopeia.publishing.schemas import HistoryItem, RecordCounts, RecordReference

editor_router = APIRouter(prefix="/editor", tags=["editor"])


@editor_router.get("/counts")
def count_records(editor: Editor) -> Page[RecordCounts]:
    with editor.database.read() as session:
        return Page(items=views.count_records(session), next_cursor=None)


@editor_router.get("/{type}/{id}/history")
def list_history(type: RecordType, id: str, page: PageQuery, editor: Editor) -> Page[HistoryItem]:
    with editor.database.read() as session:
        record = lifecycle.get_record(session, MODELS_BY_TYPE[type], id)
        return views.list_history(session, record, page)


@editor_router.get("/{type}/{id}/referrers")
def list_referrers(
    type: RecordType, id: str, page: PageQuery, editor: Editor
) -> Page[RecordReference]:
    with editor.database.read() as session:
        record = lifecycle.get_record(session, MODELS_BY_TYPE[type], id)
        return views.list_referrers(session, record, page)
