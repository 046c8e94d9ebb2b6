"""The background job that sends a news item's alert."""

import logging

from gynecopeia.alerts.sender import Alert
from gynecopeia.alerts.service import list_subscribed_devices
from gynecopeia.context import AppContext
from gynecopeia.news.schemas import EditorNewsItem
from gynecopeia.news.service import claim_alert

logger = logging.getLogger(__name__)


def schedule_news_alert(context: AppContext, news_item: EditorNewsItem) -> None:
    """Call after the commit that published or changed news_item."""
    if news_item.status == "published" and news_item.notify:
        # By default, APScheduler discards a job that starts more than a second late.
        context.scheduler.add_job(
            send_news_alert, args=[context, news_item.id], misfire_grace_time=None
        )


def send_news_alert(context: AppContext, news_id: str) -> None:
    # The alert is claimed even without a sender, so that adding one later sends no old news.
    with context.database.write() as session:
        news_item = claim_alert(session, news_id)
    if news_item is None or context.sender is None:
        return
    with context.database.read() as session:
        devices = list_subscribed_devices(session)
    for device in devices:
        try:
            context.sender.send_alert(
                Alert(device.token, device.platform, news_item.id, news_item.title)
            )
        except Exception:
            logger.exception("Sending news item %s to device %s failed", news_id, device.id)
