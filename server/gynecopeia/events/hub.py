"""Distributes events to the open WebSockets. An event names a topic and carries no content."""

import asyncio
from collections.abc import Iterator
from contextlib import contextmanager
from typing import Literal

Topic = Literal["catalog", "news", "favorites", "savedChecks", "profile"]


class Subscription:
    """The undelivered topics of one socket. Repeats merge, so a slow client uses bounded memory."""

    def __init__(self) -> None:
        self.user_id: str | None = None
        self._loop = asyncio.get_running_loop()
        self._pending_topics: set[Topic] = set()
        self._has_topics = asyncio.Event()

    def add_topic(self, topic: Topic) -> None:
        """Queue topic from any thread."""
        self._loop.call_soon_threadsafe(self._add_topic_in_loop, topic)

    async def wait_for_topics(self) -> set[Topic]:
        await self._has_topics.wait()
        self._has_topics.clear()
        topics, self._pending_topics = self._pending_topics, set()
        return topics

    def _add_topic_in_loop(self, topic: Topic) -> None:
        self._pending_topics.add(topic)
        self._has_topics.set()


class EventHub:
    def __init__(self) -> None:
        self._subscriptions: set[Subscription] = set()

    @contextmanager
    def subscribe(self) -> Iterator[Subscription]:
        subscription = Subscription()
        self._subscriptions.add(subscription)
        try:
            yield subscription
        finally:
            self._subscriptions.discard(subscription)

    def notify_all(self, topic: Topic) -> None:
        for subscription in self._subscriptions.copy():
            subscription.add_topic(topic)

    def notify_user(self, user_id: str, topic: Topic) -> None:
        """Call after the commit, from any thread."""
        for subscription in self._subscriptions.copy():
            if subscription.user_id == user_id:
                subscription.add_topic(topic)

    def sign_out_user(self, user_id: str) -> None:
        """Send a last profile event to the user's sockets, and make them anonymous."""
        for subscription in self._subscriptions.copy():
            if subscription.user_id == user_id:
                subscription.user_id = None
                subscription.add_topic("profile")
