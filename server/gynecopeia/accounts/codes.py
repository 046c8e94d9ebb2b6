"""The emailed codes that prove ownership of an address."""

import hmac
import secrets
from datetime import timedelta

from sqlalchemy import delete
from sqlalchemy.orm import Session

from gynecopeia.accounts.models import CodePurpose, EmailCode
from gynecopeia.database import get_utc_now
from gynecopeia.errors import CodeRejectedError, CodeRejection
from gynecopeia.settings import Settings

CODE_LENGTH = 6
CODE_LIFETIME = timedelta(minutes=15)
MAX_FAILED_ATTEMPT_COUNT = 5


def issue_code(session: Session, settings: Settings, *, email: str, purpose: CodePurpose) -> str:
    """Return a new code, which replaces the previous one of email and purpose."""
    code = f"{secrets.randbelow(10**CODE_LENGTH):0{CODE_LENGTH}}"
    session.merge(
        EmailCode(
            email=email,
            purpose=purpose,
            code_hash=_hash_code(settings, email, purpose, code),
            failed_attempt_count=0,
            expires_at=get_utc_now() + CODE_LIFETIME,
        )
    )
    return code


def check_code(
    session: Session, settings: Settings, *, email: str, purpose: CodePurpose, code: str
) -> CodeRejection | None:
    """Return the error instead of raising it, so that the failed attempt is committed."""
    stored_code = session.get(EmailCode, (email, purpose))
    if stored_code is None or stored_code.expires_at <= get_utc_now():
        return "code_expired"
    if hmac.compare_digest(stored_code.code_hash, _hash_code(settings, email, purpose, code)):
        return None
    stored_code.failed_attempt_count += 1
    if stored_code.failed_attempt_count < MAX_FAILED_ATTEMPT_COUNT:
        return "invalid_code"
    session.delete(stored_code)
    return "code_expired"


def redeem_code(
    session: Session, settings: Settings, *, email: str, purpose: CodePurpose, code: str
) -> None:
    """Use up a code that passed check_code, or raise if another request has used or replaced it."""
    if check_code(session, settings, email=email, purpose=purpose, code=code):
        raise CodeRejectedError("code_expired")
    delete_codes(session, email=email)


def delete_codes(session: Session, *, email: str) -> None:
    session.execute(delete(EmailCode).where(EmailCode.email == email))


def delete_expired_codes(session: Session) -> None:
    session.execute(delete(EmailCode).where(EmailCode.expires_at <= get_utc_now()))


def _hash_code(settings: Settings, email: str, purpose: CodePurpose, code: str) -> str:
    # The hash is keyed, because an unkeyed hash of six digits is reversed by enumeration.
    key = settings.secret_key.get_secret_value().encode()
    return hmac.new(key, f"{purpose}:{email}:{code}".encode(), "sha256").hexdigest()
