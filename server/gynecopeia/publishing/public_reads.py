"""Reads of published content, tagged with the latest revision so that caches can revalidate."""

from collections.abc import Iterator
from contextlib import contextmanager
from dataclasses import dataclass
from typing import Annotated

from fastapi import Depends, HTTPException, Request, Response
from sqlalchemy import select
from sqlalchemy.orm import Session

from gynecopeia import __version__
from gynecopeia.context import get_database
from gynecopeia.database import Database
from gynecopeia.publishing.models import Revision

_SELECT_LATEST_REVISION_ID = select(Revision.id).order_by(Revision.sequence.desc()).limit(1)


@dataclass(frozen=True)
class PublicReader:
    database: Database
    request: Request
    response: Response

    @contextmanager
    def read(self) -> Iterator[Session]:
        """Yield a read session, or raise 304 if the client holds the latest revision."""
        with self.database.read() as session:
            entity_tag = f'"{__version__}-{session.scalar(_SELECT_LATEST_REVISION_ID)}"'
            headers = {"ETag": f"W/{entity_tag}", "Cache-Control": "public, no-cache"}
            if entity_tag in self.request.headers.get("If-None-Match", ""):
                raise HTTPException(304, headers=headers)
            self.response.headers.update(headers)
            yield session


async def get_public_reader(request: Request, response: Response) -> PublicReader:
    return PublicReader(await get_database(request), request, response)


Reader = Annotated[PublicReader, Depends(get_public_reader)]
