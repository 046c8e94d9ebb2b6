"""The server's commands."""

import logging
import sqlite3
import sys
from pathlib import Path
from typing import Annotated

import typer
import uvicorn

from gynecopeia.accounts import service as accounts
from gynecopeia.accounts.passwords import hash_password
from gynecopeia.accounts.schemas import Email, NewPassword
from gynecopeia.application import create_app
from gynecopeia.backups import create_backup
from gynecopeia.command_support import (
    exit_with_error,
    load_settings,
    open_database,
    open_migrated_database,
    parse_argument,
)
from gynecopeia.logs import configure_logging
from gynecopeia.mail.smtp import SmtpMailer
from gynecopeia.migration import apply_migrations, get_schema_revision
from gynecopeia.settings import DatabaseSettings, Settings
from gynecopeia.spreadsheets.commands import export_file, import_file

MAX_WEBSOCKET_MESSAGE_BYTES = 4096

logger = logging.getLogger(__name__)
cli = typer.Typer(no_args_is_help=True, add_completion=False, pretty_exceptions_enable=False)
cli.command("import")(import_file)
cli.command("export")(export_file)


@cli.command("migrate")
def migrate_database() -> None:
    """Apply the database migrations."""
    open_database().close()
    apply_migrations(DatabaseSettings().database_url)
    typer.echo("The database is up to date.")


@cli.command("serve")
def serve_api(host: str = "127.0.0.1", port: int = 8000) -> None:
    """Run the API with one worker."""
    settings = load_settings(Settings)
    open_migrated_database().close()
    configure_logging()
    mailer = SmtpMailer(settings) if settings.smtp_host else None
    if mailer is None:
        logger.warning(
            "Mail is not configured: sign-up and password reset need GYNECOPEIA_SMTP_HOST"
        )
    uvicorn.run(
        create_app(settings, mailer),
        host=host,
        port=port,
        log_config=None,
        forwarded_allow_ips=settings.trusted_proxies,
        ws_max_size=MAX_WEBSOCKET_MESSAGE_BYTES,
        # Events are a few bytes long, and a compressor takes memory for each socket.
        ws_per_message_deflate=False,
    )


@cli.command("backup")
def back_up_database(file: Path) -> None:
    """Write a consistent copy of the database to a new file, also while the server runs."""
    # Any schema revision is accepted, since an upgrade takes a backup before it migrates.
    database = open_database()
    if get_schema_revision(database) is None:
        exit_with_error("The database is empty. Check GYNECOPEIA_DATABASE_URL.")
    try:
        create_backup(database, file)
    except (OSError, sqlite3.Error) as error:
        exit_with_error(f"The backup failed: {error}")
    typer.echo(f"Wrote {file}.")


@cli.command()
def create_editor(
    email: str,
    password_stdin: Annotated[
        bool, typer.Option("--password-stdin", help="Read a new account's password from stdin.")
    ] = False,
) -> None:
    """Create an editor, or promote an existing account and keep its password."""
    email = parse_argument("EMAIL", email, Email)
    database = open_migrated_database()
    with database.write() as session:
        if user := accounts.find_user(session, email=email):
            user.role = "editor"
    if user:
        typer.echo(f"{email} is an editor. The account already existed and keeps its password.")
        return
    password = (
        sys.stdin.readline().rstrip("\r\n")
        if password_stdin
        else typer.prompt("Password", hide_input=True, confirmation_prompt=True)
    )
    password_hash = hash_password(parse_argument("password", password, NewPassword))
    with database.write() as session:
        accounts.create_user(session, email=email, password_hash=password_hash, role="editor")
    typer.echo(f"{email} is an editor.")


@cli.command()
def revoke_editor(email: str) -> None:
    """Turn an editor back into a doctor."""
    email = parse_argument("EMAIL", email, Email)
    with open_migrated_database().write() as session:
        user = accounts.find_user(session, email=email)
        if user is None:
            exit_with_error(f"No account has the email {email}.")
        user.role = "doctor"
    typer.echo(f"{email} is a doctor.")
