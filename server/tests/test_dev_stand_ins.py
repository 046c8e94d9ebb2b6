"""The output of the development server's stand-ins, on which the app's browser tests rely."""

import pytest

from dev.console_mailer import ConsoleMailer
from dev.fake_sender import FakeSender
from gynecopeia.application import create_app
from tests.account_helpers import NEW_EMAIL, request_code, subscribe_device, verify_code


@pytest.fixture
def mailer():
    return ConsoleMailer()


@pytest.fixture
def sender():
    return FakeSender()


@pytest.fixture
def app(settings, mailer, sender):
    app = create_app(settings, mailer, sender)
    app.add_api_websocket_route("/dev/push", sender.stream_alerts)
    return app


def test_console_mailer_prints_the_recipient_and_the_code_on_one_line(guest, capsys):
    request_code(guest, "sign-up", NEW_EMAIL)

    label, code = capsys.readouterr().out.splitlines()[-1].split(": ")
    assert label == f"Code for {NEW_EMAIL}"
    assert verify_code(guest, "sign-up", NEW_EMAIL, code).status_code == 204


def test_fake_sender_forwards_an_alert_to_the_socket_of_its_device(catalog, doctor):
    subscribe_device(doctor, "preview")

    with doctor.websocket_connect("/dev/push?token=preview") as socket:
        item = catalog.add_news_item(title="Spring conference", notify=True)

        assert socket.receive_json() == {"newsId": item["id"], "title": "Spring conference"}
