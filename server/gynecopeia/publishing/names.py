"""Resolves the catalog ids that users store."""

from collections.abc import Collection

from sqlalchemy import select
from sqlalchemy.orm import Session

from gynecopeia.publishing.models import Record


def get_published_names(
    session: Session, model: type[Record], record_ids: Collection[str]
) -> dict[str, str]:
    """Map each published record among record_ids to its name."""
    rows = session.execute(
        select(model.id, model.name).where(model.id.in_(record_ids), model.status == "published")
    )
    return dict(rows.all())
