"""Configuration, read from GYNECOPEIA_* environment variables."""

from email.utils import parseaddr
from typing import Literal

from pydantic import DirectoryPath, Field, PositiveInt, SecretStr, ValidationInfo, field_validator
from pydantic_settings import BaseSettings, SettingsConfigDict

MIN_SECRET_LENGTH = 32
MIN_SECRET_DISTINCT_CHARACTER_COUNT = 10

SmtpSecurity = Literal["starttls", "tls", "none"]


class DatabaseSettings(BaseSettings):
    """The settings of the commands that only open the database."""

    model_config = SettingsConfigDict(
        env_prefix="GYNECOPEIA_", env_ignore_empty=True, hide_input_in_errors=True
    )

    database_url: str = "sqlite:///gynecopeia.sqlite3"

    @field_validator("database_url")
    @classmethod
    def require_sqlite_url(cls, database_url: str) -> str:
        if not database_url.startswith("sqlite:///"):
            raise ValueError("expected sqlite:///RELATIVE_PATH or sqlite:////ABSOLUTE_PATH")
        return database_url


class Settings(DatabaseSettings):
    """The settings of the running server."""

    secret_key: SecretStr
    # Without smtp_host the server runs, but cannot send sign-up and password reset codes.
    smtp_host: str = ""
    smtp_port: int = Field(587, ge=1, le=65535)
    smtp_security: SmtpSecurity | None = None
    smtp_username: str = ""
    smtp_password: SecretStr = SecretStr("")
    mail_from: str = ""
    # Comma-separated addresses or networks whose X-Forwarded-For header names the client.
    trusted_proxies: str = "127.0.0.1,::1"
    backup_directory: DirectoryPath | None = None
    backup_count: PositiveInt = 14

    @field_validator("secret_key")
    @classmethod
    def reject_weak_secret(cls, secret_key: SecretStr) -> SecretStr:
        value = secret_key.get_secret_value()
        if len(value) < MIN_SECRET_LENGTH or len(set(value)) < MIN_SECRET_DISTINCT_CHARACTER_COUNT:
            raise ValueError(
                f"expected at least {MIN_SECRET_LENGTH} random characters; "
                "generate them with `openssl rand -hex 32`"
            )
        return secret_key

    @field_validator("mail_from")
    @classmethod
    def require_sender_address(cls, mail_from: str, info: ValidationInfo) -> str:
        if info.data.get("smtp_host") and "@" not in parseaddr(mail_from)[1]:
            raise ValueError("expected an email address, because GYNECOPEIA_SMTP_HOST is set")
        return mail_from
