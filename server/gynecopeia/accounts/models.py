from datetime import datetime
from typing import Literal

from sqlalchemy import String
from sqlalchemy.orm import Mapped, mapped_column

from gynecopeia.database import Base, generate_id, get_utc_now

Role = Literal["doctor", "editor"]
Language = Literal["ru", "en"]
CodePurpose = Literal["sign-up", "password-reset"]

DEFAULT_LANGUAGE: Language = "ru"


class User(Base):
    __tablename__ = "users"

    id: Mapped[str] = mapped_column(primary_key=True, default=generate_id)
    email: Mapped[str] = mapped_column(unique=True)
    password_hash: Mapped[str]
    # Access tokens carry this value, so replacing it invalidates all of them.
    token_generation: Mapped[str] = mapped_column(default=generate_id)
    role: Mapped[Role] = mapped_column(String)
    specialty: Mapped[str | None]
    news_alerts: Mapped[bool] = mapped_column(default=False)
    language: Mapped[Language] = mapped_column(String)
    created_at: Mapped[datetime] = mapped_column(default=get_utc_now)


class EmailCode(Base):
    __tablename__ = "email_codes"

    email: Mapped[str] = mapped_column(primary_key=True)
    purpose: Mapped[CodePurpose] = mapped_column(String, primary_key=True)
    code_hash: Mapped[str]
    failed_attempt_count: Mapped[int]
    expires_at: Mapped[datetime]
