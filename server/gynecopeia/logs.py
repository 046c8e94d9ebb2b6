"""The log of the running server: one stream on stderr, without query strings."""

import logging
import time

LOG_FORMAT = "%(asctime)s %(levelname)s %(name)s: %(message)s"


def configure_logging() -> None:
    formatter = logging.Formatter(LOG_FORMAT, datefmt="%Y-%m-%dT%H:%M:%SZ")
    formatter.converter = time.gmtime
    handler = logging.StreamHandler()
    handler.setFormatter(formatter)
    # The level is not a setting: at DEBUG, uvicorn logs WebSocket messages, which carry tokens.
    logging.basicConfig(level=logging.INFO, handlers=[handler])
    logging.getLogger("apscheduler").setLevel(logging.WARNING)
    # uvicorn logs requests to the first, and WebSocket handshakes to the second.
    for logger_name in ("uvicorn.access", "uvicorn.error"):
        logging.getLogger(logger_name).addFilter(_remove_query_strings)


def _remove_query_strings(record: logging.LogRecord) -> bool:
    """Keep search terms, checked substances and any token in a URL out of the log."""
    if isinstance(record.args, tuple):
        record.args = tuple(
            argument.partition("?")[0] if isinstance(argument, str) else argument
            for argument in record.args
        )
    return True
