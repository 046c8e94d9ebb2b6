from datetime import datetime

from gynecopeia.schemas import ApiModel, ClientTime


class FavoriteContent(ApiModel):
    """createdAt keeps the position of a queued or restored favorite. It defaults to now."""

    created_at: ClientTime | None = None


class FavoriteDrug(ApiModel):
    id: str
    drug_id: str
    name: str
    is_listed: bool
    created_at: datetime
