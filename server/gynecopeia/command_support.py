"""Argument parsing, database access and error reporting for the commands."""

from typing import Any, NoReturn

import typer
from pydantic import TypeAdapter, ValidationError

from gynecopeia.database import Database
from gynecopeia.migration import is_migrated
from gynecopeia.settings import DatabaseSettings


def exit_with_error(message: str) -> NoReturn:
    typer.echo(message, err=True)
    raise typer.Exit(1)


def parse_argument(name: str, value: str, annotation: Any) -> str:  # noqa: ANN401
    """Validate value against the constrained string type that the API uses for it."""
    try:
        return TypeAdapter[str](annotation).validate_python(value)
    except ValidationError as error:
        exit_with_error(f"Invalid {name}: {error.errors()[0]['msg']}")


def open_database() -> Database:
    database = Database(DatabaseSettings().database_url)
    if not is_migrated(database):
        exit_with_error("The database is not migrated. Run `python -m gynecopeia migrate`.")
    return database
