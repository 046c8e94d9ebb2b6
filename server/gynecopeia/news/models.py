from datetime import date, datetime
from typing import Literal

from sqlalchemy import Index, String
from sqlalchemy.orm import Mapped, mapped_column, synonym

from gynecopeia.publishing.models import Record, build_record_indexes

NewsCategory = Literal["research", "conference", "site"]


class NewsItem(Record):
    __tablename__ = "news_items"
    __table_args__ = (*build_record_indexes(), Index(None, "status", "published_at", "id"))
    record_type = "news"

    title: Mapped[str]
    category: Mapped[NewsCategory | None] = mapped_column(String)
    # The time of the first publication; publishing again keeps it.
    published_at: Mapped[datetime | None]
    event_start: Mapped[date | None]
    event_end: Mapped[date | None]
    event_city: Mapped[str | None]
    image_url: Mapped[str | None]
    link_url: Mapped[str | None]
    notify: Mapped[bool]
    body: Mapped[str]
    # The time of the only alert that the item sends.
    alerted_at: Mapped[datetime | None]
    name: Mapped[str] = synonym("title")
