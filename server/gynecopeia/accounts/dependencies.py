"""Route guards. The user and the role are read from the database on every request."""

from collections.abc import AsyncIterator, Iterator
from contextlib import contextmanager
from dataclasses import dataclass
from typing import Annotated

from fastapi import Depends, Request, Response
from fastapi.security import HTTPAuthorizationCredentials, HTTPBearer
from sqlalchemy.orm import Session

from gynecopeia.accounts.models import User
from gynecopeia.accounts.tokens import authenticate_token, get_token_user
from gynecopeia.context import AppContext, ContextDependency
from gynecopeia.errors import ForbiddenError, UnauthorizedError
from gynecopeia.events.hub import Topic

_bearer_scheme = HTTPBearer(auto_error=False)


def require_user(
    credentials: Annotated[HTTPAuthorizationCredentials | None, Depends(_bearer_scheme)],
    context: ContextDependency,
    response: Response,
) -> User:
    # iOS would otherwise keep drafts and personal data in its disk cache.
    response.headers["Cache-Control"] = "no-store"
    if credentials is None:
        raise UnauthorizedError("unauthorized", "The Authorization header has no bearer token.")
    with context.database.read() as session:
        return authenticate_token(session, credentials.credentials, context.settings)


CurrentUser = Annotated[User, Depends(require_user)]


async def require_editor(user: CurrentUser) -> User:
    if user.role != "editor":
        raise ForbiddenError("forbidden", "The route requires the editor role.")
    return user


CurrentEditor = Annotated[User, Depends(require_editor)]


@dataclass(frozen=True)
class UserDataWriter:
    context: AppContext
    user: User

    @contextmanager
    def write(self, *, topic: Topic | None = None) -> Iterator[tuple[Session, User]]:
        """Yield a write session and its user, and announce topic to the user after the commit."""
        with self.context.database.write() as session:
            # A password reset or a deletion may have committed since the guard ran.
            yield session, get_token_user(session, self.user.id, self.user.token_generation)
        if topic:
            self.context.event_hub.notify_user(self.user.id, topic)


async def get_user_data_writer(user: CurrentUser, context: ContextDependency) -> UserDataWriter:
    return UserDataWriter(context, user)


async def get_client_address(request: Request) -> str:
    return request.client.host if request.client else ""


async def limit_password_hashing(context: ContextDependency) -> AsyncIterator[None]:
    async with context.auth_limits.password_hashing:
        yield


UserWriter = Annotated[UserDataWriter, Depends(get_user_data_writer)]
ClientAddress = Annotated[str, Depends(get_client_address)]
PasswordHashingLimit = Depends(limit_password_hashing, scope="function")
