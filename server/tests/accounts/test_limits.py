import asyncio
from datetime import timedelta

import pytest
import time_machine
from anyio.to_thread import current_default_thread_limiter
from fastapi.testclient import TestClient
from httpx2 import ASGITransport, AsyncClient
from pyrate_limiter import Duration, Rate

from gynecopeia.accounts import limits
from gynecopeia.database import get_utc_now
from gynecopeia.errors import RateLimitedError
from tests.account_helpers import (
    DOCTOR_EMAIL,
    NEW_EMAIL,
    NEW_PASSWORD,
    request_code,
    reset_password,
    sign_in,
    verify_code,
)

CLIENT_ADDRESS = "testclient"
SIGN_IN_LIMIT = limits.FAILED_SIGN_INS_BY_EMAIL.limit
CODE_REQUEST_LIMIT = limits.CODE_REQUESTS_BY_EMAIL.limit


@pytest.fixture
def auth_limits(doctor):
    return doctor.app.state.context.auth_limits


def count_attempts(limiter, key, attempt_count):
    for _ in range(attempt_count):
        limiter.count_attempt(key)


@pytest.mark.usefixtures("doctor")
@pytest.mark.parametrize("email", [DOCTOR_EMAIL, NEW_EMAIL])
def test_failed_sign_ins_block_the_email_whether_or_not_it_is_registered(guest, email):
    statuses = [sign_in(guest, email, "wrong").status_code for _ in range(SIGN_IN_LIMIT)]

    response = sign_in(guest, email)

    assert statuses == [401] * SIGN_IN_LIMIT
    assert (response.status_code, response.json()["code"]) == (429, "rate_limited")


def test_blocked_email_signs_in_once_retry_after_has_passed(guest, auth_limits):
    count_attempts(auth_limits.sign_ins_by_email, DOCTOR_EMAIL, SIGN_IN_LIMIT)
    retry_after = timedelta(seconds=int(sign_in(guest).headers["Retry-After"]))

    with time_machine.travel(get_utc_now() + retry_after - timedelta(seconds=30)):
        assert sign_in(guest).status_code == 429
    with time_machine.travel(get_utc_now() + retry_after):
        assert sign_in(guest).status_code == 200


def test_blocked_email_does_not_block_another(guest, auth_limits):
    count_attempts(auth_limits.sign_ins_by_email, NEW_EMAIL, SIGN_IN_LIMIT)

    assert sign_in(guest).status_code == 200


def test_successful_sign_ins_do_not_count(guest, auth_limits):
    address_limit = limits.FAILED_SIGN_INS_BY_ADDRESS.limit
    count_attempts(auth_limits.sign_ins_by_email, DOCTOR_EMAIL, SIGN_IN_LIMIT - 1)
    count_attempts(auth_limits.sign_ins_by_address, CLIENT_ADDRESS, address_limit - 1)

    assert [sign_in(guest).status_code for _ in range(2)] == [200, 200]


def test_password_reset_unblocks_the_email(guest, auth_limits):
    count_attempts(auth_limits.sign_ins_by_email, DOCTOR_EMAIL, SIGN_IN_LIMIT)

    reset_password(guest)

    assert sign_in(guest, password=NEW_PASSWORD).status_code == 200


def test_failed_sign_ins_block_only_their_address(guest, auth_limits):
    address_limit = limits.FAILED_SIGN_INS_BY_ADDRESS.limit
    count_attempts(auth_limits.sign_ins_by_address, CLIENT_ADDRESS, address_limit - 1)

    sign_in(guest, NEW_EMAIL)

    assert sign_in(guest).status_code == 429
    assert sign_in(TestClient(guest.app, client=("other-client", 1))).status_code == 200


@pytest.mark.usefixtures("doctor")
@pytest.mark.parametrize("email", [DOCTOR_EMAIL, NEW_EMAIL])
def test_code_requests_of_both_purposes_share_the_limit_of_an_email(guest, mailer, email):
    for _ in range(CODE_REQUEST_LIMIT):
        request_code(guest, "sign-up", email)

    assert request_code(guest, "password-reset", email).status_code == 429
    assert len(mailer.mails) == CODE_REQUEST_LIMIT


def test_code_requests_have_a_daily_limit(guest):
    daily_limit = limits.DAILY_CODE_REQUESTS_BY_EMAIL.limit
    statuses = []
    for hour in range(daily_limit + 1):
        with time_machine.travel(get_utc_now() + timedelta(hours=hour)):
            statuses.append(request_code(guest, "sign-up", NEW_EMAIL).status_code)

    assert statuses == [202] * daily_limit + [429]


def test_code_requests_are_limited_by_address(guest, auth_limits):
    address_limit = limits.CODE_REQUESTS_BY_ADDRESS.limit
    count_attempts(auth_limits.code_requests_by_address, CLIENT_ADDRESS, address_limit)

    assert request_code(guest, "sign-up", NEW_EMAIL).status_code == 429


def test_code_checks_are_limited_by_address(guest, auth_limits):
    address_limit = limits.CODE_CHECKS_BY_ADDRESS.limit
    count_attempts(auth_limits.code_checks_by_address, CLIENT_ADDRESS, address_limit)

    assert verify_code(guest, "sign-up", NEW_EMAIL, "123456").status_code == 429


def test_purge_keeps_the_attempts_inside_the_window():
    limiter = limits.RateLimiter(Rate(1, Duration.HOUR))
    limiter.count_attempt("key")

    limiter.purge_expired_attempts()

    with pytest.raises(RateLimitedError):
        limiter.count_attempt("key")


def test_queued_sign_ins_leave_a_worker_thread_for_catalog_reads(app):
    async def send_requests():
        thread_count = limits.MAX_CONCURRENT_PASSWORD_HASHES + 1
        current_default_thread_limiter().total_tokens = thread_count
        async with AsyncClient(transport=ASGITransport(app), base_url="http://test") as client:
            sign_ins = [asyncio.create_task(sign_in(client)) for _ in range(SIGN_IN_LIMIT)]
            await asyncio.wait(sign_ins, return_when=asyncio.FIRST_COMPLETED)
            response = await client.get("/drugs")
            pending_count = sum(not task.done() for task in sign_ins)
            await asyncio.wait(sign_ins)
            return response.status_code, pending_count, thread_count

    status_code, pending_count, thread_count = asyncio.run(send_requests())

    # A read that queued behind the sign-ins would start only after the last of them had started.
    assert status_code == 200
    assert pending_count >= thread_count
