from datetime import date
from typing import Any

from sqlalchemy import Select, func, select
from sqlalchemy.orm import Session

from gynecopeia.database import get_utc_now
from gynecopeia.errors import FieldError, NotFoundError
from gynecopeia.news.models import NewsCategory, NewsItem
from gynecopeia.news.schemas import EditorNewsItem, NewsContent, PublicNewsItem
from gynecopeia.pagination import Page, PageRequest, fetch_page
from gynecopeia.publishing.definition import RecordDefinition, find_empty_fields
from gynecopeia.text import build_sort_key


def build_attributes(_session: Session, _id: str, content: NewsContent) -> dict[str, Any]:
    return {**content.model_dump(exclude={"version"}), "sort_key": build_sort_key(content.title)}


def find_publish_errors(content: NewsContent) -> list[FieldError]:
    field_errors = find_empty_fields(content, "body", "category")
    if content.category == "conference":
        field_errors += find_empty_fields(content, "event_start")
    if content.event_start and content.event_end and content.event_end < content.event_start:
        field_errors.append(FieldError(field="eventEnd", code="end_before_start"))
    return field_errors


def set_publication_time(_session: Session, news_item: NewsItem) -> None:
    news_item.published_at = news_item.published_at or get_utc_now()


NEWS = RecordDefinition(
    NewsItem,
    NewsContent,
    EditorNewsItem,
    build_attributes,
    find_publish_errors,
    on_publish=set_publication_time,
)


def select_published_news() -> Select[NewsItem]:
    return select(NewsItem).where(NewsItem.status == "published")


def list_news(
    session: Session, page: PageRequest, *, category: NewsCategory | None, events_from: date | None
) -> Page[PublicNewsItem]:
    statement = select_published_news()
    if category:
        statement = statement.where(NewsItem.category == category)
    if events_from:
        last_event_date = func.coalesce(NewsItem.event_end, NewsItem.event_start)
        statement = statement.where(last_event_date >= events_from)
    key_columns = (NewsItem.published_at, NewsItem.id)
    rows, cursor = fetch_page(session, statement, page, key_columns=key_columns, descending=True)
    return Page(items=[PublicNewsItem.model_validate(row[0]) for row in rows], next_cursor=cursor)


def get_news_item(session: Session, news_id: str) -> PublicNewsItem:
    news_item = session.scalar(select_published_news().where(NewsItem.id == news_id))
    if news_item is None:
        raise NotFoundError("published news item", news_id)
    return PublicNewsItem.model_validate(news_item)


def claim_alert(session: Session, news_id: str) -> NewsItem | None:
    """Mark the item as alerted and return it, or return None if it has no alert to send."""
    news_item = session.scalar(select_published_news().where(NewsItem.id == news_id))
    if news_item is None or not news_item.notify or news_item.alerted_at:
        return None
    news_item.alerted_at = get_utc_now()
    return news_item
