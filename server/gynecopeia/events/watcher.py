"""Announces new revisions. Polling the database also detects writes by server commands."""

import asyncio
import logging

from sqlalchemy import func, select
from sqlalchemy.exc import SQLAlchemyError

from gynecopeia.database import Database
from gynecopeia.events.hub import EventHub, Topic
from gynecopeia.publishing.models import Revision

POLL_INTERVAL_SECONDS = 0.25
# An announcement reaches every socket and makes each device sync, so a run of edits is merged.
MIN_ANNOUNCEMENT_INTERVAL_SECONDS = 1

logger = logging.getLogger(__name__)


async def start_revision_watcher(database: Database, event_hub: EventHub) -> asyncio.Task[None]:
    with database.read() as session:
        latest_sequence = session.scalar(select(func.max(Revision.sequence))) or 0
    return asyncio.create_task(_watch_revisions(database, event_hub, latest_sequence))


async def _watch_revisions(database: Database, event_hub: EventHub, latest_sequence: int) -> None:
    while True:
        await asyncio.sleep(POLL_INTERVAL_SECONDS)
        try:
            sequences = await asyncio.to_thread(_list_changed_topics, database, latest_sequence)
        except SQLAlchemyError:
            logger.exception("Reading the revisions after sequence %d failed", latest_sequence)
            continue
        for topic, sequence in sequences.items():
            event_hub.notify_all(topic)
            latest_sequence = max(latest_sequence, sequence)
        if sequences:
            await asyncio.sleep(MIN_ANNOUNCEMENT_INTERVAL_SECONDS - POLL_INTERVAL_SECONDS)


def _list_changed_topics(database: Database, after_sequence: int) -> dict[Topic, int]:
    """Map each topic that changed after after_sequence to its latest sequence number."""
    is_news = Revision.record_type == "news"
    statement = (
        select(is_news, func.max(Revision.sequence))
        .where(Revision.sequence > after_sequence)
        .group_by(is_news)
    )
    with database.read() as session:
        rows = session.execute(statement)
        return {"news" if is_news_row else "catalog": sequence for is_news_row, sequence in rows}
