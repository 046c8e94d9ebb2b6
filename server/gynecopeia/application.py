"""The application factory."""

import asyncio
from collections.abc import AsyncIterator
from concurrent.futures import ThreadPoolExecutor
from contextlib import asynccontextmanager

from apscheduler.schedulers.background import BackgroundScheduler
from fastapi import FastAPI
from fastapi.middleware.gzip import GZipMiddleware
from fastapi.routing import APIRoute
from pydantic.alias_generators import to_camel

from gynecopeia import __version__
from gynecopeia.accounts.jobs import schedule_purge
from gynecopeia.accounts.limits import AuthLimits
from gynecopeia.alerts.sender import Sender
from gynecopeia.backups import schedule_daily_backups
from gynecopeia.body_limit import BodyLimitMiddleware
from gynecopeia.context import AppContext
from gynecopeia.database import Database
from gynecopeia.error_handlers import ERROR_RESPONSES, add_error_handlers
from gynecopeia.events.hub import EventHub
from gynecopeia.events.watcher import start_revision_watcher
from gynecopeia.mail.mailer import Mailer
from gynecopeia.publishing.public_reads import PUBLIC_READ_THREAD_COUNT
from gynecopeia.routes import ROUTERS
from gynecopeia.settings import Settings

GZIP_LEVEL = 6


def create_app(
    settings: Settings, mailer: Mailer | None = None, sender: Sender | None = None
) -> FastAPI:
    """Without mailer, code requests get 503. Without sender, news alerts are discarded."""
    app = FastAPI(
        title="Gynecopeia",
        version=__version__,
        lifespan=run_background_tasks,
        responses=ERROR_RESPONSES,
        generate_unique_id_function=build_operation_id,
        docs_url=None,
        redoc_url=None,
    )
    app.state.context = create_context(settings, mailer, sender)
    app.add_middleware(BodyLimitMiddleware)
    app.add_middleware(GZipMiddleware, compresslevel=GZIP_LEVEL)
    add_error_handlers(app)
    for router in ROUTERS:
        app.include_router(router)
    return app


def create_context(settings: Settings, mailer: Mailer | None, sender: Sender | None) -> AppContext:
    """Create all the state of one application."""
    return AppContext(
        settings=settings,
        database=Database(settings.database_url),
        public_read_executor=ThreadPoolExecutor(PUBLIC_READ_THREAD_COUNT),
        scheduler=BackgroundScheduler(timezone="UTC"),
        event_hub=EventHub(),
        auth_limits=AuthLimits(),
        mailer=mailer,
        sender=sender,
    )


def build_operation_id(route: APIRoute) -> str:
    return to_camel(route.name)


@asynccontextmanager
async def run_background_tasks(app: FastAPI) -> AsyncIterator[None]:
    context: AppContext = app.state.context
    schedule_daily_backups(context.scheduler, context.database, context.settings)
    schedule_purge(context)
    context.scheduler.start()
    watcher = await start_revision_watcher(context.database, context.event_hub)
    yield
    watcher.cancel()
    await asyncio.wait([watcher])
    context.scheduler.shutdown()
    context.database.close()
