from datetime import date, datetime
from typing import Annotated

from pydantic import AfterValidator, HttpUrl, StringConstraints, ValidationError
from pydantic_core import PydanticCustomError

from gynecopeia.news.models import NewsCategory
from gynecopeia.publishing.schemas import EditorRecord, Versioned
from gynecopeia.schemas import ApiModel, OptionalLine, RequiredLine, Text

MAX_URL_LENGTH = 2_000


def normalize_http_url(value: str | None) -> str | None:
    if value is None or not value.strip():
        return None
    try:
        url = str(HttpUrl(value))
    except ValidationError as error:
        raise PydanticCustomError("invalid_url", "value is not an http(s) URL") from error
    # Percent-encoding lengthens the value, and the stored URL must pass this validator again.
    if len(url) > MAX_URL_LENGTH:
        raise PydanticCustomError("string_too_long", "the encoded URL is too long")
    return url


OptionalHttpUrl = Annotated[
    Annotated[str, StringConstraints(max_length=MAX_URL_LENGTH)] | None,
    AfterValidator(normalize_http_url),
]


class NewsContent(ApiModel):
    title: RequiredLine
    body: Text = ""
    category: NewsCategory | None = None
    image_url: OptionalHttpUrl = None
    link_url: OptionalHttpUrl = None
    event_start: date | None = None
    event_end: date | None = None
    event_city: OptionalLine = None
    notify: bool = False


class NewsUpdate(NewsContent, Versioned):
    pass


class EditorNewsItem(NewsContent, EditorRecord):
    published_at: datetime | None


class PublicNewsItem(ApiModel):
    id: str
    title: str
    body: str
    category: NewsCategory
    image_url: str | None
    link_url: str | None
    event_start: date | None
    event_end: date | None
    event_city: str | None
    published_at: datetime
