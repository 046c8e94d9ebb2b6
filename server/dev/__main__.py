"""Runs the API on an in-memory database, with test logins and an optional sample catalog."""

import secrets
import socket
from enum import StrEnum
from pathlib import Path
from types import FrameType
from typing import Annotated

import typer
import uvicorn
from fastapi.middleware.cors import CORSMiddleware
from pydantic import SecretStr

from dev.console_mailer import ConsoleMailer
from dev.fake_sender import FakeSender
from dev.logins import create_test_logins
from dev.sample_catalog import load_sample_catalog
from gynecopeia.application import create_app
from gynecopeia.database import Database
from gynecopeia.migration import apply_migrations
from gynecopeia.settings import Settings

IN_MEMORY_DATABASE_URL = "sqlite:///file:/gynecopeia?vfs=memdb&uri=true"
PREVIEW_ORIGIN_PATTERN = r"http://(localhost|127\.0\.0\.1)(:\d+)?"


class Sample(StrEnum):
    EN = "en"
    RU = "ru"
    NONE = "none"


class DevServer(uvicorn.Server):
    def handle_exit(self, sig: int, frame: FrameType | None) -> None:
        """Ctrl-C arrives from the terminal and from npm; uvicorn aborts on a second one."""
        self.should_exit = True


def serve_dev_api(
    sample: Sample = Sample.EN,
    host: str = "127.0.0.1",
    port: int = 8000,
    database_file: Annotated[
        Path | None, typer.Option(exists=True, help="Serve this database as it is.")
    ] = None,
) -> None:
    """Run the development API. Port 0 selects a free port."""
    database_url = f"sqlite:///{database_file}" if database_file else IN_MEMORY_DATABASE_URL
    settings = Settings(database_url=database_url, secret_key=SecretStr(secrets.token_hex(32)))
    database = Database(settings.database_url)
    # SQLite discards an in-memory database when its last connection closes.
    with database.engine.connect(), socket.create_server((host, port)) as listener:
        apply_migrations(settings.database_url)
        if database_file is None:
            create_test_logins(database)
            if sample is not Sample.NONE:
                load_sample_catalog(database, language=sample.value)
        sender = FakeSender()
        app = create_app(settings, ConsoleMailer(), sender)
        app.add_api_websocket_route("/dev/push", sender.stream_alerts)
        app.add_middleware(
            CORSMiddleware,
            allow_origin_regex=PREVIEW_ORIGIN_PATTERN,
            allow_methods=["*"],
            allow_headers=["*"],
            expose_headers=["ETag", "Retry-After"],
        )
        print(f"API: http://{host}:{listener.getsockname()[1]}", flush=True)
        DevServer(uvicorn.Config(app, log_level="warning")).run(sockets=[listener])


typer.run(serve_dev_api)
