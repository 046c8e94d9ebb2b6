from sqlalchemy import select
from sqlalchemy.orm import Session

from gynecopeia.accounts.models import Language, Role, User


def find_user(session: Session, *, email: str) -> User | None:
    return session.scalar(select(User).where(User.email == email))


def create_user(
    session: Session, *, email: str, password_hash: str, role: Role, language: Language = "ru"
) -> User:
    user = User(email=email, password_hash=password_hash, role=role, language=language)
    session.add(user)
    session.flush()
    return user
