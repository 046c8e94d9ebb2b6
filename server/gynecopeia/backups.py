"""Consistent copies of the database, taken while the server runs."""

import logging
import os
from contextlib import closing
from pathlib import Path

from apscheduler.schedulers.background import BackgroundScheduler

from gynecopeia.database import Database, get_utc_now
from gynecopeia.settings import Settings

DAILY_BACKUP_JOB_ID = "daily-backup"
_DAILY_BACKUP_PATTERN = "gynecopeia-????-??-??.sqlite3"
_PARTIAL_SUFFIX = ".partial"

logger = logging.getLogger(__name__)


def create_backup(database: Database, path: Path) -> None:
    """Copy one snapshot to path, which appears only when complete. Writers are not blocked."""
    if path.exists():
        raise FileExistsError(f"{path} exists.")
    partial_path = path.with_name(path.name + _PARTIAL_SUFFIX)
    partial_path.unlink(missing_ok=True)
    # The copy holds emails and password hashes.
    partial_path.touch(mode=0o600)
    try:
        # VACUUM cannot run in a transaction, and a SQLAlchemy connection would begin one.
        with closing(database.engine.raw_connection()) as connection:
            connection.cursor().execute("VACUUM INTO ?", (str(partial_path),))
        with partial_path.open("r+b") as file:
            os.fsync(file.fileno())
        partial_path.rename(path)
    finally:
        partial_path.unlink(missing_ok=True)


def update_daily_backups(database: Database, directory: Path, *, backup_count: int) -> None:
    """Create today's backup unless it exists, then delete all but the newest backup_count."""
    path = directory / f"gynecopeia-{get_utc_now().date()}.sqlite3"
    if path.exists():
        return
    for partial_path in directory.glob(_DAILY_BACKUP_PATTERN + _PARTIAL_SUFFIX):
        partial_path.unlink()
    create_backup(database, path)
    logger.info("Created the backup %s", path)
    for expired_path in sorted(directory.glob(_DAILY_BACKUP_PATTERN))[:-backup_count]:
        expired_path.unlink()


def schedule_daily_backups(
    scheduler: BackgroundScheduler, database: Database, settings: Settings
) -> None:
    """Check at startup and hourly, so that a restart or a failed attempt skips no day."""
    if settings.backup_directory is None:
        return
    scheduler.add_job(
        update_daily_backups,
        "interval",
        args=(database, settings.backup_directory),
        kwargs={"backup_count": settings.backup_count},
        id=DAILY_BACKUP_JOB_ID,
        hours=1,
        next_run_time=get_utc_now(),
        misfire_grace_time=None,
    )
