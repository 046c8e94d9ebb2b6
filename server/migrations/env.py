"""Runs the migrations in one transaction, with foreign keys checked at the end.

A batch rebuild drops the old table, which would cascade-delete child rows if they were enforced.
"""

from typing import Literal

from alembic import context

import gynecopeia.routes  # noqa: F401  (imports every model)
from gynecopeia.database import Base, UtcDateTime, create_sqlite_engine
from gynecopeia.search.models import search_index
from gynecopeia.settings import DatabaseSettings


def include_name(name: str | None, object_type: str, _parent_names: object) -> bool:
    """Exclude the FTS5 table and its shadow tables from schema comparison."""
    return not (object_type == "table" and name and name.startswith(search_index.name))


def render_item(_item_type: str, item: object, _context: object) -> str | Literal[False]:
    """Keep application imports out of generated migrations."""
    return "sa.DateTime()" if isinstance(item, UtcDateTime) else False


def run_migrations() -> None:
    database_url = context.config.attributes.get("database_url") or DatabaseSettings().database_url
    engine = create_sqlite_engine(database_url, enforce_foreign_keys=False)
    with engine.execution_options(is_write=True).begin() as connection:
        context.configure(
            connection=connection,
            target_metadata=Base.metadata,
            render_as_batch=True,
            include_name=include_name,
            render_item=render_item,
        )
        context.run_migrations()
        if violations := connection.exec_driver_sql("PRAGMA foreign_key_check").all():
            raise RuntimeError(f"The migration violates foreign keys: {violations[:10]}")
    engine.dispose()


run_migrations()
