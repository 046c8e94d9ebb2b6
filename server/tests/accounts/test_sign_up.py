import pytest

from tests.account_helpers import (
    DOCTOR_EMAIL,
    NEW_EMAIL,
    NEW_PASSWORD,
    complete_sign_up,
    get_profile,
    receive_code,
    request_code,
    sign_in,
    verify_code,
)
from tests.builders import create_signed_in_client, get_field_errors

CYRILLIC_PASSWORD = "пароль" * 10


@pytest.fixture
def code(guest):
    return receive_code(guest, "sign-up", NEW_EMAIL)


def test_sign_up_signs_in_a_doctor_with_the_chosen_language(guest, code):
    token = complete_sign_up(guest, code, language="ru").json()["accessToken"]

    profile = get_profile(guest, token).json()
    assert (profile["email"], profile["role"], profile["language"]) == (NEW_EMAIL, "doctor", "ru")


def test_sign_up_cannot_choose_the_role(guest, code):
    assert complete_sign_up(guest, code, role="editor").json()["profile"]["role"] == "doctor"


def test_verified_code_still_completes_the_sign_up(guest, code):
    assert verify_code(guest, "sign-up", NEW_EMAIL, code).status_code == 204

    assert complete_sign_up(guest, code).status_code == 200


def test_sign_up_without_a_requested_code_creates_no_account(guest):
    assert complete_sign_up(guest, "123456").status_code == 400

    assert sign_in(guest, NEW_EMAIL, NEW_PASSWORD).status_code == 401


def test_email_ignores_case_and_surrounding_spaces(guest):
    code = receive_code(guest, "sign-up", " New@Example.COM ")

    assert complete_sign_up(guest, code).json()["profile"]["email"] == NEW_EMAIL


def test_every_letter_of_a_60_letter_cyrillic_password_counts(guest, code):
    complete_sign_up(guest, code, password=CYRILLIC_PASSWORD)

    assert sign_in(guest, NEW_EMAIL, CYRILLIC_PASSWORD).status_code == 200
    assert sign_in(guest, NEW_EMAIL, CYRILLIC_PASSWORD[:-1] + "я").status_code == 401


def test_short_password_is_refused_and_the_code_stays_valid(guest, code):
    refusal = complete_sign_up(guest, code, password="1234567")

    assert get_field_errors(refusal) == {"password": "too_short"}
    assert complete_sign_up(guest, code).status_code == 200


@pytest.mark.usefixtures("doctor")
def test_registered_email_gets_a_mail_without_a_code(guest, mailer):
    request_code(guest, "sign-up", DOCTOR_EMAIL)

    assert mailer.mails[0].subject == "You already have a Gynecopeia account"
    assert mailer.get_last_code() is None


def test_sign_up_does_not_replace_an_account_created_after_the_code(guest, code):
    create_signed_in_client(guest.app, email=NEW_EMAIL, role="editor")

    assert complete_sign_up(guest, code).json()["code"] == "code_expired"
    assert sign_in(guest, NEW_EMAIL).status_code == 200


def test_language_defaults_to_russian(guest, mailer):
    guest.post("/auth/sign-up/request-code", json={"email": NEW_EMAIL})
    content = {"email": NEW_EMAIL, "code": mailer.get_last_code(), "password": NEW_PASSWORD}

    response = guest.post("/auth/sign-up/complete", json=content)

    assert response.json()["profile"]["language"] == "ru"
