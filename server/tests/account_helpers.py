"""Requests and queries that the tests of accounts and user data share."""

from sqlalchemy import func, select

from tests.builders import PASSWORD

DOCTOR_EMAIL = "doctor@example.com"
NEW_EMAIL = "new@example.com"
NEW_PASSWORD = "another long password"


def sign_in(client, email=DOCTOR_EMAIL, password=PASSWORD):
    return client.post("/auth/sign-in", json={"email": email, "password": password})


def request_code(client, purpose, email, language="en"):
    return client.post(f"/auth/{purpose}/request-code", json={"email": email, "language": language})


def receive_code(client, purpose, email):
    assert request_code(client, purpose, email).status_code == 202
    return client.app.state.context.mailer.get_last_code()


def verify_code(client, purpose, email, code):
    return client.post(f"/auth/{purpose}/verify-code", json={"email": email, "code": code})


def complete_sign_up(client, code, **fields):
    content = {"email": NEW_EMAIL, "code": code, "password": NEW_PASSWORD, "language": "en"}
    return client.post("/auth/sign-up/complete", json=content | fields)


def complete_password_reset(client, code, email=DOCTOR_EMAIL):
    content = {"email": email, "code": code, "password": NEW_PASSWORD}
    return client.post("/auth/password-reset/complete", json=content)


def reset_password(client):
    return complete_password_reset(client, receive_code(client, "password-reset", DOCTOR_EMAIL))


def get_profile(client, access_token):
    return client.get("/me", headers={"Authorization": f"Bearer {access_token}"})


def build_check(**fields):
    items = [{"type": "substance", "refId": ref_id, "name": ref_id} for ref_id in ("a", "b")]
    return {"name": "Before surgery", "items": items} | fields


def register_device(client, token, platform="ios"):
    response = client.put("/device-token", json={"token": token, "platform": platform})
    assert response.status_code == 204


def subscribe_device(client, token, platform="ios"):
    register_device(client, token, platform)
    assert client.patch("/me", json={"newsAlerts": True}).status_code == 200


def count_rows(database, model):
    with database.read() as session:
        return session.scalar(select(func.count()).select_from(model))
