from contextlib import contextmanager

import pytest

from tests.account_helpers import build_check, reset_password

USER_TOPICS = {"favorites", "savedChecks", "profile"}


@pytest.fixture
def event_hub(app):
    return app.state.context.event_hub


@contextmanager
def open_socket(client, token=None):
    token = token or client.headers["Authorization"].removeprefix("Bearer ")
    with client.websocket_connect("/events") as socket:
        socket.send_json({"token": token})
        while socket.receive_json() != {"topic": "profile"}:
            pass
        yield socket


def receive_user_topics(socket, event_hub):
    """Return the user topics sent so far, with a news event as the end marker."""
    topics = set()
    # Pending topics are sent in any order, so only a second marker is certain to follow them.
    for _ in range(2):
        event_hub.notify_all("news")
        while (topic := socket.receive_json()["topic"]) != "news":
            topics.add(topic)
    return topics & USER_TOPICS


@pytest.mark.parametrize(
    ("method", "path", "content", "expected_topic"),
    [
        ("PUT", "/favorites/{id}", None, "favorites"),
        ("DELETE", "/favorites/{id}", None, "favorites"),
        ("PUT", "/saved-checks/check", build_check(), "savedChecks"),
        ("DELETE", "/saved-checks/check", None, "savedChecks"),
        ("PATCH", "/me", {"language": "en"}, "profile"),
    ],
)
def test_write_notifies_every_socket_of_its_user(
    catalog, doctor, event_hub, method, path, content, expected_topic
):
    drug = catalog.add_drug()
    with open_socket(doctor) as phone, open_socket(doctor) as tablet:
        doctor.request(method, path.format(id=drug["id"]), json=content)

        assert receive_user_topics(phone, event_hub) == {expected_topic}
        assert receive_user_topics(tablet, event_hub) == {expected_topic}


def test_write_does_not_notify_another_user(doctor, colleague, event_hub):
    with open_socket(colleague) as socket:
        doctor.put("/saved-checks/check", json=build_check())

        assert receive_user_topics(socket, event_hub) == set()


def test_socket_with_an_invalid_token_gets_no_user_events(guest, doctor, event_hub):
    with open_socket(guest, token="invalid") as socket:
        doctor.put("/saved-checks/check", json=build_check())

        assert receive_user_topics(socket, event_hub) == set()


def test_refused_write_sends_no_event(doctor, event_hub):
    with open_socket(doctor) as socket:
        doctor.put("/favorites/unknown")

        assert receive_user_topics(socket, event_hub) == set()


def test_password_reset_ends_the_events_of_open_sockets(guest, doctor, event_hub):
    with open_socket(doctor) as socket:
        token = reset_password(guest).json()["accessToken"]
        headers = {"Authorization": f"Bearer {token}"}
        guest.put("/saved-checks/check", json=build_check(), headers=headers).raise_for_status()

        assert receive_user_topics(socket, event_hub) == {"profile"}


def test_account_deletion_ends_the_events_of_open_sockets(doctor, event_hub):
    user_id = doctor.get("/me").json()["id"]
    with open_socket(doctor) as socket:
        doctor.delete("/me")
        event_hub.notify_user(user_id, "favorites")

        assert receive_user_topics(socket, event_hub) == {"profile"}
