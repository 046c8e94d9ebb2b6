import pytest

from gynecopeia.accounts.dependencies import UserDataWriter
from gynecopeia.accounts.models import EmailCode, User
from gynecopeia.accounts.service import find_user
from gynecopeia.alerts.models import DeviceToken
from gynecopeia.errors import UnauthorizedError
from gynecopeia.favorites.models import Favorite
from gynecopeia.saved_checks.models import SavedCheck
from tests.account_helpers import (
    DOCTOR_EMAIL,
    build_check,
    complete_sign_up,
    count_rows,
    receive_code,
    register_device,
    request_code,
)
from tests.builders import get_field_errors

USER_DATA_MODELS = (Favorite, SavedCheck, DeviceToken, EmailCode)


def add_user_data(client, drug):
    email = client.get("/me").json()["email"]
    client.put(f"/favorites/{drug['id']}")
    client.put("/saved-checks/check", json=build_check())
    register_device(client, f"phone-of-{email}")
    request_code(client, "password-reset", email)


@pytest.mark.parametrize(
    "update", [{"specialty": "Obstetrics"}, {"newsAlerts": False}, {"language": "ru"}, {}]
)
def test_update_changes_only_the_given_fields(doctor, update):
    initial = {"specialty": "Oncology", "newsAlerts": True, "language": "en"}
    profile = doctor.patch("/me", json=initial).json()

    doctor.patch("/me", json=update)

    assert doctor.get("/me").json() == profile | initial | update


@pytest.mark.parametrize("specialty", [None, "  "])
def test_null_or_blank_specialty_clears_it(doctor, specialty):
    doctor.patch("/me", json={"specialty": "Oncology"})

    assert doctor.patch("/me", json={"specialty": specialty}).json()["specialty"] is None


@pytest.mark.parametrize(
    ("field", "value", "expected_code"),
    [
        ("role", "editor", "invalid"),
        ("email", "other@example.com", "invalid"),
        ("language", "de", "invalid"),
        ("specialty", "x" * 101, "too_long"),
    ],
)
def test_invalid_update_changes_nothing(doctor, field, value, expected_code):
    profile = doctor.get("/me").json()

    response = doctor.patch("/me", json={field: value, "newsAlerts": True})

    assert get_field_errors(response) == {field: expected_code}
    assert doctor.get("/me").json() == profile


def test_deletion_removes_the_profile_and_all_its_data(catalog, doctor, database):
    add_user_data(doctor, catalog.add_drug())
    user_count = count_rows(database, User)

    assert doctor.delete("/me").status_code == 204

    assert count_rows(database, User) == user_count - 1
    assert [count_rows(database, model) for model in USER_DATA_MODELS] == [0, 0, 0, 0]


def test_deletion_keeps_the_data_of_other_users(catalog, doctor, colleague, database):
    add_user_data(colleague, catalog.add_drug())

    doctor.delete("/me")

    assert [count_rows(database, model) for model in USER_DATA_MODELS] == [1, 1, 1, 1]


def test_deleting_an_editor_keeps_the_catalog(catalog, editor, guest):
    drug = catalog.add_drug()

    assert editor.delete("/me").status_code == 204

    assert guest.get(f"/drugs/{drug['id']}").status_code == 200


def test_token_of_a_deleted_account_does_not_open_a_new_one_with_its_email(guest, doctor):
    doctor.delete("/me")
    code = receive_code(guest, "sign-up", DOCTOR_EMAIL)

    assert complete_sign_up(guest, code, email=DOCTOR_EMAIL).status_code == 200
    assert doctor.get("/me").status_code == 401


def test_write_is_refused_if_the_account_was_deleted_after_the_guard(app, doctor, database):
    with database.read() as session:
        writer = UserDataWriter(app.state.context, find_user(session, email=DOCTOR_EMAIL))

    doctor.delete("/me")

    with pytest.raises(UnauthorizedError), writer.write():
        pass
