from datetime import datetime
from typing import Annotated

from pydantic import AfterValidator, Field, StringConstraints

from gynecopeia.saved_checks.models import CheckItemType
from gynecopeia.schemas import ApiModel, ClientTime, Id, OptionalLine, clean_line, reject_blank

MAX_CHECK_NAME_LENGTH = 60
MIN_ITEM_COUNT = 2
MAX_ITEM_COUNT = 10

CheckName = Annotated[
    str,
    StringConstraints(max_length=MAX_CHECK_NAME_LENGTH),
    AfterValidator(clean_line),
    AfterValidator(reject_blank),
]


class CheckItemContent(ApiModel):
    """name is used only if refId is not a published record."""

    type: CheckItemType
    ref_id: Id
    name: OptionalLine = None


class SavedCheckContent(ApiModel):
    """createdAt keeps the position of a queued or restored check. An update ignores it."""

    name: CheckName
    items: Annotated[
        list[CheckItemContent], Field(min_length=MIN_ITEM_COUNT, max_length=MAX_ITEM_COUNT)
    ]
    created_at: ClientTime | None = None


class SavedCheckItem(ApiModel):
    type: CheckItemType
    ref_id: str
    name: str
    is_listed: bool


class SavedCheckView(ApiModel):
    id: str
    name: str
    items: list[SavedCheckItem]
    created_at: datetime
    updated_at: datetime
