from sqlalchemy import select
from sqlalchemy.orm import Session

from gynecopeia.accounts.codes import delete_codes
from gynecopeia.accounts.models import DEFAULT_LANGUAGE, Language, Role, User
from gynecopeia.accounts.schemas import ProfileUpdate
from gynecopeia.alerts.service import delete_user_device_tokens
from gynecopeia.database import generate_id


def find_user(session: Session, *, email: str) -> User | None:
    return session.scalar(select(User).where(User.email == email))


def create_user(
    session: Session,
    *,
    email: str,
    password_hash: str,
    role: Role,
    language: Language = DEFAULT_LANGUAGE,
) -> User:
    user = User(email=email, password_hash=password_hash, role=role, language=language)
    session.add(user)
    session.flush()
    return user


def update_profile(user: User, update: ProfileUpdate) -> None:
    if "specialty" in update.model_fields_set:
        user.specialty = update.specialty
    if update.news_alerts is not None:
        user.news_alerts = update.news_alerts
    if update.language is not None:
        user.language = update.language


def reset_password(session: Session, user: User, *, password_hash: str) -> None:
    """Replace the password and sign out every device."""
    user.password_hash = password_hash
    user.token_generation = generate_id()
    delete_user_device_tokens(session, user_id=user.id)


def delete_user(session: Session, user: User) -> None:
    """Delete user. Foreign keys cascade to the favorites, saved checks and device tokens."""
    delete_codes(session, email=user.email)
    session.delete(user)
