"""The interface that a push provider's binding implements."""

from dataclasses import dataclass
from typing import Literal, Protocol

Platform = Literal["ios", "android"]


@dataclass(frozen=True)
class Alert:
    device_token: str
    platform: Platform
    news_id: str
    title: str


class Sender(Protocol):
    def send_alert(self, alert: Alert) -> None:
        """Deliver alert to one device, or raise. It may block, and is called from a job thread."""
