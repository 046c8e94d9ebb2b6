"""The accounts of the development server."""

from gynecopeia.accounts.models import Role
from gynecopeia.accounts.passwords import hash_password
from gynecopeia.accounts.service import create_user
from gynecopeia.database import Database

PASSWORD = "gynecopeia"
EDITOR_EMAIL = "editor@example.com"
ROLES_BY_EMAIL: dict[str, Role] = {
    "doctor@example.com": "doctor",
    "colleague@example.com": "doctor",
    EDITOR_EMAIL: "editor",
}


def create_test_logins(database: Database) -> None:
    password_hash = hash_password(PASSWORD)
    with database.write() as session:
        for email, role in ROLES_BY_EMAIL.items():
            create_user(session, email=email, password_hash=password_hash, role=role)
    print(f"Test logins: {', '.join(ROLES_BY_EMAIL)} (password: {PASSWORD})", flush=True)
