"""Refuses an oversized request body with an ErrorResponse, before it is buffered."""

from starlette.datastructures import Headers
from starlette.exceptions import HTTPException
from starlette.requests import Request
from starlette.types import ASGIApp, Message, Receive, Scope, Send

MAX_BODY_BYTES = 4 * 1024 * 1024

_LIMIT_KEY = "gynecopeia.max_body_bytes"


class BodyLimitMiddleware:
    def __init__(self, app: ASGIApp) -> None:
        self.app = app

    async def __call__(self, scope: Scope, receive: Receive, send: Send) -> None:
        if scope["type"] != "http":
            await self.app(scope, receive, send)
            return
        received_bytes = 0

        async def receive_within_limit() -> Message:
            nonlocal received_bytes
            max_bytes = scope.get(_LIMIT_KEY, MAX_BODY_BYTES)
            _require_within_limit(int(Headers(scope=scope).get("content-length", 0)), max_bytes)
            message = await receive()
            received_bytes += len(message.get("body", b""))
            _require_within_limit(received_bytes, max_bytes)
            return message

        await self.app(scope, receive_within_limit, send)


def set_body_limit(request: Request, max_bytes: int) -> None:
    """Replace the limit for request. Call after authenticating it and before reading its body."""
    request.scope[_LIMIT_KEY] = max_bytes


def _require_within_limit(byte_count: int, max_bytes: int) -> None:
    if byte_count > max_bytes:
        raise HTTPException(413, f"The request body exceeds {max_bytes} bytes.")
