"""Applies and inspects the Alembic migrations."""

from pathlib import Path

from alembic import command
from alembic.config import Config
from alembic.runtime.migration import MigrationContext
from alembic.script import ScriptDirectory

from gynecopeia.database import Database

ALEMBIC_CONFIG_PATH = Path(__file__).parent.parent / "alembic.ini"


def apply_migrations(database_url: str) -> None:
    command.upgrade(Config(ALEMBIC_CONFIG_PATH, attributes={"database_url": database_url}), "head")


def is_migrated(database: Database) -> bool:
    head_revision = ScriptDirectory.from_config(Config(ALEMBIC_CONFIG_PATH)).get_current_head()
    return get_schema_revision(database) == head_revision


def get_schema_revision(database: Database) -> str | None:
    with database.engine.connect() as connection:
        return MigrationContext.configure(connection).get_current_revision()
