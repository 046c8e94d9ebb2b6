"""Bearer tokens. They name a user and carry no role."""

from datetime import timedelta

import jwt
from sqlalchemy.orm import Session

from gynecopeia.accounts.models import User
from gynecopeia.database import get_utc_now
from gynecopeia.errors import UnauthorizedError
from gynecopeia.settings import Settings

TOKEN_LIFETIME = timedelta(days=30)
_ALGORITHM = "HS256"


def issue_access_token(user: User, settings: Settings) -> str:
    now = get_utc_now()
    claims = {"sub": user.id, "gen": user.token_generation, "iat": now, "exp": now + TOKEN_LIFETIME}
    return jwt.encode(claims, settings.secret_key.get_secret_value(), _ALGORITHM)


def authenticate_token(session: Session, access_token: str, settings: Settings) -> User:
    try:
        claims = jwt.decode(
            access_token,
            settings.secret_key.get_secret_value(),
            [_ALGORITHM],
            options={"require": ["sub", "gen", "exp"]},
        )
    except jwt.InvalidTokenError as error:
        raise UnauthorizedError("unauthorized", "The token is invalid or expired.") from error
    return get_token_user(session, claims["sub"], claims["gen"])


def get_token_user(session: Session, user_id: str, token_generation: str) -> User:
    user = session.get(User, user_id)
    if user is None or user.token_generation != token_generation:
        raise UnauthorizedError("unauthorized", "The token was revoked.")
    return user
