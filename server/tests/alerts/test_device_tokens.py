import pytest
from sqlalchemy import select

from gynecopeia.accounts.models import User
from gynecopeia.alerts.models import DeviceToken
from gynecopeia.alerts.service import MAX_DEVICE_COUNT
from tests.account_helpers import DOCTOR_EMAIL, register_device
from tests.builders import get_field_errors


def get_emails_by_token(database):
    with database.read() as session:
        return dict(session.execute(select(DeviceToken.token, User.email).join(User)).all())


def test_token_belongs_to_the_last_user_who_registered_it(doctor, colleague, database):
    register_device(colleague, "phone")

    register_device(doctor, "phone")

    assert get_emails_by_token(database) == {"phone": DOCTOR_EMAIL}


def test_delete_needs_only_the_device_token(guest, doctor, database):
    register_device(doctor, "phone")
    register_device(doctor, "tablet")

    guest.delete("/device-token", headers={"X-Device-Token": "phone"})

    assert get_emails_by_token(database) == {"tablet": DOCTOR_EMAIL}


def test_deleting_an_unknown_token_gets_204(guest):
    assert guest.delete("/device-token", headers={"X-Device-Token": "phone"}).status_code == 204


def test_limit_drops_the_token_registered_longest_ago(doctor, database):
    for index in range(MAX_DEVICE_COUNT):
        register_device(doctor, f"device-{index}")
    register_device(doctor, "device-0")

    register_device(doctor, "new-device")

    tokens = get_emails_by_token(database)
    assert len(tokens) == MAX_DEVICE_COUNT
    assert "device-1" not in tokens


@pytest.mark.parametrize("token", ["", "two words", "токен"])
def test_token_that_cannot_be_a_header_value_is_refused(doctor, token):
    response = doctor.put("/device-token", json={"token": token, "platform": "ios"})

    assert get_field_errors(response) == {"token": "invalid"}
