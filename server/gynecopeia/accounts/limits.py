"""Rate and concurrency limits of the /auth routes. A restart clears the counters."""

import asyncio
import math
import threading
import time

from pyrate_limiter import Duration, InMemoryBucket, Rate, RateItem

from gynecopeia.errors import RateLimitedError

# The limits by address allow for a hospital whose staff share one.
FAILED_SIGN_INS_BY_EMAIL = Rate(10, Duration.MINUTE * 15)
FAILED_SIGN_INS_BY_ADDRESS = Rate(200, Duration.MINUTE * 15)
CODE_REQUESTS_BY_EMAIL = Rate(5, Duration.MINUTE * 15)
DAILY_CODE_REQUESTS_BY_EMAIL = Rate(15, Duration.DAY)
CODE_REQUESTS_BY_ADDRESS = Rate(200, Duration.HOUR)
CODE_CHECKS_BY_ADDRESS = Rate(1_000, Duration.HOUR)

MAX_CONCURRENT_PASSWORD_HASHES = 2
MAX_CONCURRENT_MAIL_DELIVERIES = 4


class RateLimiter:
    """A sliding window for each key."""

    def __init__(self, *rates: Rate) -> None:
        self._rates = list(rates)
        self._buckets: dict[str, InMemoryBucket] = {}
        self._lock = threading.Lock()

    def count_attempt(self, key: str) -> None:
        """Count one attempt, or raise RateLimitedError if key has none left."""
        with self._lock:
            if key not in self._buckets:
                self._buckets[key] = InMemoryBucket(self._rates)
            bucket, item = self._buckets[key], RateItem(key, _get_time_in_milliseconds())
            if not bucket.put(item):
                wait_milliseconds = bucket.waiting(item)
                assert isinstance(wait_milliseconds, int)
                raise RateLimitedError(retry_after_seconds=math.ceil(wait_milliseconds / 1000))

    def refund_attempt(self, key: str) -> None:
        with self._lock:
            if (bucket := self._buckets.get(key)) and bucket.items:
                bucket.items.pop()

    def clear_attempts(self, key: str) -> None:
        with self._lock:
            self._buckets.pop(key, None)

    def purge_expired_attempts(self) -> None:
        with self._lock:
            for bucket in self._buckets.values():
                bucket.leak(_get_time_in_milliseconds())
            self._buckets = {key: bucket for key, bucket in self._buckets.items() if bucket.count()}


class AuthLimits:
    def __init__(self) -> None:
        self.sign_ins_by_email = RateLimiter(FAILED_SIGN_INS_BY_EMAIL)
        self.sign_ins_by_address = RateLimiter(FAILED_SIGN_INS_BY_ADDRESS)
        self.code_requests_by_email = RateLimiter(
            CODE_REQUESTS_BY_EMAIL, DAILY_CODE_REQUESTS_BY_EMAIL
        )
        self.code_requests_by_address = RateLimiter(CODE_REQUESTS_BY_ADDRESS)
        self.code_checks_by_address = RateLimiter(CODE_CHECKS_BY_ADDRESS)
        # Slow work waits for these in the event loop, which leaves worker threads for other routes.
        self.password_hashing = asyncio.Semaphore(MAX_CONCURRENT_PASSWORD_HASHES)
        self.mail_delivery = asyncio.Semaphore(MAX_CONCURRENT_MAIL_DELIVERIES)

    def purge_expired_attempts(self) -> None:
        self.sign_ins_by_email.purge_expired_attempts()
        self.sign_ins_by_address.purge_expired_attempts()
        self.code_requests_by_email.purge_expired_attempts()
        self.code_requests_by_address.purge_expired_attempts()
        self.code_checks_by_address.purge_expired_attempts()


def _get_time_in_milliseconds() -> int:
    return time.time_ns() // 1_000_000
