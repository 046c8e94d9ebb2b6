import pytest

from gynecopeia.alerts.models import DeviceToken
from tests.account_helpers import (
    NEW_EMAIL,
    NEW_PASSWORD,
    count_rows,
    get_profile,
    register_device,
    request_code,
    reset_password,
    sign_in,
)

pytestmark = pytest.mark.usefixtures("doctor")


def test_reset_replaces_the_password(guest):
    reset_password(guest)

    assert sign_in(guest, password=NEW_PASSWORD).status_code == 200
    assert sign_in(guest).status_code == 401


def test_reset_signs_in(guest):
    token = reset_password(guest).json()["accessToken"]

    assert get_profile(guest, token).status_code == 200


def test_reset_invalidates_earlier_tokens(guest, doctor):
    reset_password(guest)

    assert doctor.get("/me").status_code == 401


def test_reset_deletes_only_the_device_tokens_of_its_user(guest, doctor, colleague, database):
    register_device(doctor, "phone")
    register_device(doctor, "tablet")
    register_device(colleague, "colleague-phone")

    reset_password(guest)

    assert count_rows(database, DeviceToken) == 1


def test_unregistered_email_gets_a_mail_without_a_code(guest, mailer):
    request_code(guest, "password-reset", NEW_EMAIL)

    assert mailer.mails[0].subject == "This address has no Gynecopeia account"
    assert mailer.get_last_code() is None
