"""The periodic removal of expired codes and rate limit counters."""

from gynecopeia.accounts.codes import delete_expired_codes
from gynecopeia.context import AppContext

PURGE_INTERVAL_MINUTES = 10


def schedule_purge(context: AppContext) -> None:
    context.scheduler.add_job(
        purge_expired_entries,
        "interval",
        args=[context],
        id="purge_expired_entries",
        minutes=PURGE_INTERVAL_MINUTES,
        misfire_grace_time=None,
    )


def purge_expired_entries(context: AppContext) -> None:
    with context.database.write() as session:
        delete_expired_codes(session)
    context.auth_limits.purge_expired_attempts()
