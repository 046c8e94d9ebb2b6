"""Reads of published content, tagged with the latest revision so that caches can revalidate."""

import asyncio
from collections.abc import Callable, Iterator
from contextlib import contextmanager
from dataclasses import dataclass
from typing import Annotated, Concatenate, ParamSpec, TypeVar

from fastapi import Depends, HTTPException, Request, Response
from sqlalchemy import select
from sqlalchemy.orm import Session

from gynecopeia import __version__
from gynecopeia.context import AppContext, get_context
from gynecopeia.publishing.models import Revision

# The sqlite3 module releases the GIL for each row, so more threads mostly wait for one another.
# The second one keeps short reads moving during a long one.
PUBLIC_READ_THREAD_COUNT = 2

Arguments = ParamSpec("Arguments")
ResultT = TypeVar("ResultT")

_SELECT_LATEST_REVISION_ID = select(Revision.id).order_by(Revision.sequence.desc()).limit(1)


@dataclass(frozen=True)
class PublicReader:
    context: AppContext
    request: Request
    response: Response

    @contextmanager
    def read(self) -> Iterator[Session]:
        """Yield a read session, or raise 304 if the client holds the latest revision.

        A route calls it directly only to read one row by its key. That is faster than handing the
        query to a thread, and in WAL mode no writer can block it.
        """
        with self.context.database.read() as session:
            self._apply_entity_tag(session)
            yield session

    async def run_query(
        self,
        query: Callable[Concatenate[Session, Arguments], ResultT],
        *args: Arguments.args,
        **kwargs: Arguments.kwargs,
    ) -> ResultT:
        """Call query with a read session in a thread.

        Public reads have threads of their own, so a queue of them does not delay other routes.
        """

        def run_in_session() -> ResultT:
            with self.read() as session:
                return query(session, *args, **kwargs)

        executor = self.context.public_read_executor
        return await asyncio.get_running_loop().run_in_executor(executor, run_in_session)

    def _apply_entity_tag(self, session: Session) -> None:
        revision_id = session.connection().scalar(_SELECT_LATEST_REVISION_ID)
        entity_tag = f'"{__version__}-{revision_id}"'
        headers = {"ETag": f"W/{entity_tag}", "Cache-Control": "public, no-cache"}
        if entity_tag in self.request.headers.get("If-None-Match", ""):
            raise HTTPException(304, headers=headers)
        self.response.headers.update(headers)


async def get_public_reader(request: Request, response: Response) -> PublicReader:
    return PublicReader(await get_context(request), request, response)


Reader = Annotated[PublicReader, Depends(get_public_reader)]
