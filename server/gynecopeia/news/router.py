from datetime import date
from typing import Annotated

from fastapi import APIRouter, Query
from pydantic import BeforeValidator

from gynecopeia.alerts.jobs import schedule_news_alert
from gynecopeia.context import ContextDependency
from gynecopeia.news import service
from gynecopeia.news.models import NewsCategory, NewsItem
from gynecopeia.news.schemas import EditorNewsItem, NewsContent, NewsUpdate, PublicNewsItem
from gynecopeia.news.service import NEWS
from gynecopeia.pagination import Page, PageQuery
from gynecopeia.publishing import operations
from gynecopeia.publishing.dependencies import (
    Editor,
    FilterQuery,
    VersionQuery,
    create_editor_router,
)
from gynecopeia.publishing.public_reads import Reader
from gynecopeia.publishing.views import list_views
from gynecopeia.schemas import convert_blank_to_none

router = APIRouter(prefix="/news", tags=["news"])
editor_router = create_editor_router("news")


@router.get("")
async def list_news(
    page: PageQuery,
    reader: Reader,
    category: Annotated[NewsCategory | None, BeforeValidator(convert_blank_to_none)] = None,
    events_from: Annotated[date | None, Query(alias="eventsFrom")] = None,
) -> Page[PublicNewsItem]:
    """eventsFrom keeps the items whose event ends on that date or later."""
    return await reader.run_query(
        service.list_news, page, category=category, events_from=events_from
    )


@router.get("/{id}")
async def get_news_item(id: str, reader: Reader) -> PublicNewsItem:
    return await reader.run_query(service.get_news_item, id)


@editor_router.get("")
def list_editor_news(
    record_filter: FilterQuery, page: PageQuery, editor: Editor
) -> Page[EditorNewsItem]:
    with editor.database.read() as session:
        return list_views(session, EditorNewsItem, NewsItem, record_filter, page)


@editor_router.post("", status_code=201)
def create_news_item(content: NewsContent, editor: Editor) -> EditorNewsItem:
    return operations.create_record(editor, NEWS, content)


@editor_router.get("/{id}")
def get_editor_news_item(id: str, editor: Editor) -> EditorNewsItem:
    return operations.get_record(editor, NEWS, id)


@editor_router.put("/{id}")
def update_news_item(
    id: str, update: NewsUpdate, editor: Editor, context: ContextDependency
) -> EditorNewsItem:
    news_item = operations.update_record(editor, NEWS, id, update, update.version)
    schedule_news_alert(context, news_item)
    return news_item


@editor_router.post("/{id}/publish")
def publish_news_item(
    id: str, editor: Editor, context: ContextDependency, version: VersionQuery = None
) -> EditorNewsItem:
    news_item = operations.publish_record(editor, NEWS, id, version)
    schedule_news_alert(context, news_item)
    return news_item


@editor_router.post("/{id}/unpublish")
def unpublish_news_item(id: str, editor: Editor, version: VersionQuery = None) -> EditorNewsItem:
    return operations.unpublish_record(editor, NEWS, id, version)


@editor_router.delete("/{id}", status_code=204)
def delete_news_item(id: str, editor: Editor, version: VersionQuery = None) -> None:
    operations.delete_record(editor, NewsItem, id, version)
