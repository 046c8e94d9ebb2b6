"""The long-lived objects of one application, and their route dependencies."""

from concurrent.futures import Executor
from dataclasses import dataclass
from typing import Annotated

from apscheduler.schedulers.background import BackgroundScheduler
from fastapi import Depends
from starlette.requests import HTTPConnection

from gynecopeia.accounts.limits import AuthLimits
from gynecopeia.alerts.sender import Sender
from gynecopeia.database import Database
from gynecopeia.events.hub import EventHub
from gynecopeia.mail.mailer import Mailer
from gynecopeia.settings import Settings


@dataclass(frozen=True)
class AppContext:
    settings: Settings
    database: Database
    public_read_executor: Executor
    scheduler: BackgroundScheduler
    event_hub: EventHub
    auth_limits: AuthLimits
    mailer: Mailer | None
    sender: Sender | None


# FastAPI runs a synchronous dependency in a worker thread, so these are coroutines.
async def get_context(connection: HTTPConnection) -> AppContext:
    context: AppContext = connection.app.state.context
    return context


async def get_database(connection: HTTPConnection) -> Database:
    return (await get_context(connection)).database


ContextDependency = Annotated[AppContext, Depends(get_context)]
DatabaseDependency = Annotated[Database, Depends(get_database)]
