"""A Sender that forwards alerts to the browser preview over /dev/push?token=DEVICE_TOKEN."""

import asyncio

from fastapi import WebSocket

from gynecopeia.alerts.sender import Alert

SEND_TIMEOUT_SECONDS = 5


class FakeSender:
    def __init__(self) -> None:
        self._connections: dict[WebSocket, tuple[str, asyncio.AbstractEventLoop]] = {}

    def send_alert(self, alert: Alert) -> None:
        print(f"Alert to {alert.device_token}: {alert.title}", flush=True)
        message = {"newsId": alert.news_id, "title": alert.title}
        for socket, (token, loop) in self._connections.copy().items():
            if token == alert.device_token:
                delivery = asyncio.run_coroutine_threadsafe(socket.send_json(message), loop)
                delivery.result(SEND_TIMEOUT_SECONDS)

    async def stream_alerts(self, socket: WebSocket, token: str) -> None:
        await socket.accept()
        self._connections[socket] = (token, asyncio.get_running_loop())
        try:
            async for _message in socket.iter_text():
                pass
        finally:
            del self._connections[socket]
