"""Argument parsing, database access and error reporting for the commands."""

from typing import Any, NoReturn, TypeVar

import typer
from pydantic import TypeAdapter, ValidationError
from sqlalchemy.exc import DatabaseError

from gynecopeia.database import Database
from gynecopeia.migration import is_migrated
from gynecopeia.settings import DatabaseSettings

SettingsT = TypeVar("SettingsT", bound=DatabaseSettings)


def exit_with_error(message: str) -> NoReturn:
    typer.echo(message, err=True)
    raise typer.Exit(1)


def parse_argument(name: str, value: str, annotation: Any) -> str:  # noqa: ANN401
    """Validate value against the constrained string type that the API uses for it."""
    try:
        return TypeAdapter[str](annotation).validate_python(value)
    except ValidationError as error:
        exit_with_error(f"Invalid {name}: {error.errors()[0]['msg']}")


def load_settings(settings_class: type[SettingsT]) -> SettingsT:
    try:
        return settings_class()
    except ValidationError as error:
        exit_with_error(
            "\n".join(
                f"GYNECOPEIA_{str(details['loc'][0]).upper()}: {details['msg']}"
                for details in error.errors()
            )
        )


def open_database() -> Database:
    """Open the configured database, whatever its schema revision."""
    database = Database(load_settings(DatabaseSettings).database_url)
    try:
        database.engine.connect().close()
    except DatabaseError as error:
        exit_with_error(f"GYNECOPEIA_DATABASE_URL: {error.orig}")
    return database


def open_migrated_database() -> Database:
    database = open_database()
    if not is_migrated(database):
        exit_with_error(
            f"The database {database.engine.url.database} is not migrated. "
            "Check GYNECOPEIA_DATABASE_URL, or run `python -m gynecopeia migrate`."
        )
    return database
