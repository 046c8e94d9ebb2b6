"""Password hashing. It is slow by design, so call it outside a transaction."""

import base64
import hashlib
import unicodedata

import bcrypt


def hash_password(password: str) -> str:
    return bcrypt.hashpw(_digest_password(password), bcrypt.gensalt()).decode()


def verify_password(password: str, password_hash: str | None) -> bool:
    """Compare in the same time whether or not an account supplied password_hash."""
    if password_hash is None:
        hash_password(password)
        return False
    return bcrypt.checkpw(_digest_password(password), password_hash.encode())


def _digest_password(password: str) -> bytes:
    # bcrypt reads 72 bytes at most, which is 36 Cyrillic letters.
    normalized_password = unicodedata.normalize("NFKC", password)
    return base64.b64encode(hashlib.sha256(normalized_password.encode()).digest())
