from datetime import timedelta

import jwt
import pytest
import time_machine

from gynecopeia.accounts.tokens import TOKEN_LIFETIME
from gynecopeia.database import get_utc_now
from tests.account_helpers import DOCTOR_EMAIL, get_profile, sign_in

pytestmark = pytest.mark.usefixtures("doctor")


def test_sign_in_returns_a_token_that_opens_the_profile(guest):
    result = sign_in(guest).json()

    assert get_profile(guest, result["accessToken"]).json() == result["profile"]


def test_email_ignores_case_and_surrounding_spaces(guest):
    response = sign_in(guest, email="  Doctor@EXAMPLE.com ")

    assert response.json()["profile"]["email"] == DOCTOR_EMAIL


def test_wrong_password_and_unknown_email_get_the_same_response(guest):
    wrong_password = sign_in(guest, password="wrong password")
    unknown_email = sign_in(guest, email="unknown@example.com")

    assert wrong_password.status_code == unknown_email.status_code == 401
    assert wrong_password.json() == unknown_email.json()


def test_token_expires(doctor):
    with time_machine.travel(get_utc_now() + TOKEN_LIFETIME + timedelta(seconds=1)):
        assert doctor.get("/me").status_code == 401


def test_renewed_token_outlives_the_original(guest, doctor):
    expiry = get_utc_now() + TOKEN_LIFETIME
    with time_machine.travel(expiry - timedelta(days=1)):
        renewed_token = doctor.post("/auth/renew-token").json()["accessToken"]

    with time_machine.travel(expiry + timedelta(days=1)):
        assert get_profile(guest, renewed_token).status_code == 200


@pytest.mark.parametrize(("key", "algorithm"), [("k" * 32, "HS256"), (None, "none")])
def test_token_without_the_signature_of_the_server_is_refused(guest, key, algorithm):
    claims = jwt.decode(sign_in(guest).json()["accessToken"], options={"verify_signature": False})

    assert get_profile(guest, jwt.encode(claims, key, algorithm)).status_code == 401
