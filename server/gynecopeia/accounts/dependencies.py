"""Route guards. The user and the role are read from the database on every request."""

from typing import Annotated

from fastapi import Depends
from fastapi.security import HTTPAuthorizationCredentials, HTTPBearer

from gynecopeia.accounts.models import User
from gynecopeia.accounts.tokens import authenticate_token
from gynecopeia.context import ContextDependency
from gynecopeia.errors import ForbiddenError, UnauthorizedError

_bearer_scheme = HTTPBearer(auto_error=False)


def require_user(
    credentials: Annotated[HTTPAuthorizationCredentials | None, Depends(_bearer_scheme)],
    context: ContextDependency,
) -> User:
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
