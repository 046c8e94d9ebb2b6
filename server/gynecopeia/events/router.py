"""The /events WebSocket.

The server sends {"topic": ...}. A client whose first message is {"token": ...} also receives its
user's topics, and gets {"topic": "profile"} at once: the socket is authenticated, or the token was
refused and a request to /me will say so.
"""

import asyncio
from contextlib import suppress

from fastapi import APIRouter, WebSocket, WebSocketDisconnect
from pydantic import ValidationError

from gynecopeia.accounts.tokens import authenticate_token
from gynecopeia.context import AppContext, ContextDependency
from gynecopeia.errors import UnauthorizedError
from gynecopeia.events.hub import Subscription
from gynecopeia.schemas import ApiModel

router = APIRouter()


class AuthenticationMessage(ApiModel):
    token: str


@router.websocket("/events")
async def stream_events(socket: WebSocket, context: ContextDependency) -> None:
    with context.event_hub.subscribe() as subscription:
        await socket.accept()
        sender = asyncio.create_task(_send_topics(socket, subscription))
        try:
            message = await socket.receive()
            if text := message.get("text"):
                subscription.user_id = await asyncio.to_thread(_find_user_id, context, text)
                subscription.add_topic("profile")
            while message["type"] != "websocket.disconnect":
                message = await socket.receive()
        finally:
            sender.cancel()


async def _send_topics(socket: WebSocket, subscription: Subscription) -> None:
    with suppress(WebSocketDisconnect):
        while True:
            for topic in await subscription.wait_for_topics():
                await socket.send_json({"topic": topic})


def _find_user_id(context: AppContext, message: str) -> str | None:
    try:
        token = AuthenticationMessage.model_validate_json(message).token
        with context.database.read() as session:
            return authenticate_token(session, token, context.settings).id
    except (ValidationError, UnauthorizedError):
        return None
