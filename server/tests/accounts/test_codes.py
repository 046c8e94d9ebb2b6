from datetime import timedelta

import pytest
import time_machine
from fastapi.testclient import TestClient
from sqlalchemy import text

from gynecopeia.accounts.codes import CODE_LIFETIME, MAX_FAILED_ATTEMPT_COUNT, issue_code
from gynecopeia.accounts.models import EmailCode
from gynecopeia.application import create_app
from gynecopeia.database import get_utc_now
from tests.account_helpers import (
    DOCTOR_EMAIL,
    NEW_EMAIL,
    complete_password_reset,
    complete_sign_up,
    count_rows,
    receive_code,
    request_code,
    verify_code,
)
from tests.builders import get_field_errors

pytestmark = pytest.mark.usefixtures("doctor")


@pytest.fixture
def code(guest):
    return receive_code(guest, "sign-up", NEW_EMAIL)


def get_wrong_code(code):
    return "111111" if code == "000000" else "000000"


def test_wrong_code_is_refused(guest, code):
    response = verify_code(guest, "sign-up", NEW_EMAIL, get_wrong_code(code))

    assert (response.status_code, response.json()["code"]) == (400, "invalid_code")


@pytest.mark.parametrize("malformed_code", ["", "12345", "1234567", "12345a", "１２３４５６"])
def test_code_must_be_six_digits(guest, malformed_code):
    response = verify_code(guest, "sign-up", NEW_EMAIL, malformed_code)

    assert get_field_errors(response) == {"code": "invalid"}


def test_pasted_code_may_have_surrounding_whitespace(guest, code):
    assert verify_code(guest, "sign-up", NEW_EMAIL, f" {code}\n").status_code == 204


def test_code_is_single_use(guest):
    code = receive_code(guest, "password-reset", DOCTOR_EMAIL)
    assert complete_password_reset(guest, code).status_code == 200

    assert complete_password_reset(guest, code).json()["code"] == "code_expired"


def test_code_expires(guest, code):
    with time_machine.travel(get_utc_now() + CODE_LIFETIME):
        response = verify_code(guest, "sign-up", NEW_EMAIL, code)

    assert response.json()["code"] == "code_expired"


def test_last_attempt_can_succeed(guest, code):
    for _ in range(MAX_FAILED_ATTEMPT_COUNT - 1):
        verify_code(guest, "sign-up", NEW_EMAIL, get_wrong_code(code))

    assert complete_sign_up(guest, code).status_code == 200


def test_failed_attempts_of_both_steps_expire_the_code(guest, code):
    verify_code(guest, "sign-up", NEW_EMAIL, get_wrong_code(code))
    for _ in range(MAX_FAILED_ATTEMPT_COUNT - 1):
        complete_sign_up(guest, get_wrong_code(code))

    assert complete_sign_up(guest, code).json()["code"] == "code_expired"


def test_new_code_replaces_the_previous_one(guest, code):
    new_code = receive_code(guest, "sign-up", NEW_EMAIL)

    assert verify_code(guest, "sign-up", NEW_EMAIL, code).status_code == 400
    assert verify_code(guest, "sign-up", NEW_EMAIL, new_code).status_code == 204


def test_code_is_valid_only_for_its_email(guest, code):
    request_code(guest, "sign-up", "other@example.com")

    assert verify_code(guest, "sign-up", "other@example.com", code).status_code == 400


def test_code_is_valid_only_for_its_purpose(guest, code):
    request_code(guest, "password-reset", NEW_EMAIL)

    assert verify_code(guest, "password-reset", NEW_EMAIL, code).status_code == 400


def test_reset_code_of_an_unregistered_email_creates_no_account(guest, database, settings):
    with database.write() as session:
        code = issue_code(session, settings, email=NEW_EMAIL, purpose="password-reset")

    assert complete_password_reset(guest, code, NEW_EMAIL).json()["code"] == "code_expired"


def test_code_is_not_stored_in_plain_text(database, code):
    with database.read() as session:
        row = session.execute(text("SELECT * FROM email_codes")).one()

    assert code not in [str(value) for value in row]


def test_purge_job_deletes_only_expired_codes(guest, database, code):
    job = guest.app.state.context.scheduler.get_job("purge_expired_entries")
    with time_machine.travel(get_utc_now() - CODE_LIFETIME - timedelta(seconds=1)):
        request_code(guest, "sign-up", "earlier@example.com")

    job.func(*job.args)

    assert count_rows(database, EmailCode) == 1
    assert verify_code(guest, "sign-up", NEW_EMAIL, code).status_code == 204


@pytest.mark.parametrize("purpose", ["sign-up", "password-reset"])
def test_responses_do_not_reveal_whether_an_email_is_registered(guest, mailer, purpose):
    def collect_responses(email):
        responses = [request_code(guest, purpose, email)]
        wrong_code = get_wrong_code(mailer.get_last_code())
        for _ in range(MAX_FAILED_ATTEMPT_COUNT + 1):
            responses.append(verify_code(guest, purpose, email, wrong_code))
        return [(response.status_code, response.json()) for response in responses]

    assert collect_responses(DOCTOR_EMAIL) == collect_responses(NEW_EMAIL)


@pytest.mark.parametrize("email", [DOCTOR_EMAIL, NEW_EMAIL])
@pytest.mark.parametrize("purpose", ["sign-up", "password-reset"])
@pytest.mark.parametrize(("language", "expected_word"), [("en", "Gynecopeia"), ("ru", "Гинекопе")])
def test_mail_is_in_the_requested_language(guest, mailer, email, purpose, language, expected_word):
    request_code(guest, purpose, email, language)

    [mail] = mailer.mails
    assert mail.recipient == email
    assert expected_word in mail.subject
    assert expected_word in mail.body


def test_mail_failure_is_logged(guest, mailer, caplog):
    mailer.error = ConnectionRefusedError()

    response = request_code(guest, "sign-up", NEW_EMAIL)

    assert response.status_code == 202
    assert f"Sending mail to {NEW_EMAIL} failed" in caplog.text


def test_request_can_be_retried_after_a_mail_failure(guest, mailer):
    mailer.error = ConnectionRefusedError()
    request_code(guest, "sign-up", NEW_EMAIL)
    mailer.error = None

    code = receive_code(guest, "sign-up", NEW_EMAIL)

    assert complete_sign_up(guest, code).status_code == 200


def test_server_without_a_mailer_refuses_code_requests(settings):
    with TestClient(create_app(settings, mailer=None)) as client:
        response = request_code(client, "sign-up", NEW_EMAIL)

    assert (response.status_code, response.json()["code"]) == (503, "mail_unavailable")
