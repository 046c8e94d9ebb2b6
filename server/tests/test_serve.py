"""Runs `serve` as a process, since uvicorn applies the logging and proxy settings."""

import os
import re
import subprocess
import sys
from contextlib import contextmanager
from pathlib import Path

import httpx2
import pytest
from websockets.sync.client import connect

from tests.account_helpers import NEW_EMAIL, request_code
from tests.builders import PASSWORD
from tests.mail.smtp_server import SmtpServer

SERVER_DIRECTORY = Path(__file__).parent.parent
# From the range that RFC 5737 reserves for documentation. It only ever appears in a header.
CLIENT_ADDRESS = "203.0.113.7"


@pytest.fixture
def log_lines():
    return []


@pytest.fixture
def run_server(settings, log_lines):
    """Return a context manager that yields a client, and fills log_lines when it exits."""

    @contextmanager
    def run(**variables):
        environment = os.environ | {
            "GYNECOPEIA_DATABASE_URL": settings.database_url,
            "GYNECOPEIA_SECRET_KEY": settings.secret_key.get_secret_value(),
            **variables,
        }
        with subprocess.Popen(
            [sys.executable, "-m", "gynecopeia", "serve", "--port", "0"],
            cwd=SERVER_DIRECTORY,
            env=environment,
            stdout=subprocess.PIPE,
            stderr=subprocess.STDOUT,
            text=True,
        ) as process:
            try:
                url = read_server_url(process.stdout, log_lines)
                with httpx2.Client(base_url=url, trust_env=False) as client:
                    yield client
            finally:
                process.terminate()
                log_lines.extend(process.stdout)

    return run


def read_server_url(output, log_lines):
    for line in output:
        log_lines.append(line)
        if match := re.search(r"running on (http://\S+)", line):
            return match[1]
    pytest.fail(f"The server exited at startup: {''.join(log_lines)}")


def test_log_names_the_request_and_holds_no_password_or_token(run_server, log_lines, doctor):
    with run_server() as client:
        credentials = {"email": "doctor@example.com", "password": PASSWORD}
        token = client.post("/auth/sign-in", json=credentials).json()["accessToken"]
        client.get("/me", params={"token": token}, headers={"Authorization": f"Bearer {token}"})
        events_url = f"ws://127.0.0.1:{client.base_url.port}/events?token={token}"
        with connect(events_url, proxy=None) as socket:
            socket.send(f'{{"token": "{token}"}}')
            socket.recv()

    log = "".join(log_lines)
    assert '"GET /me HTTP/1.1" 200' in log
    assert PASSWORD not in log
    assert token not in log


def test_log_includes_the_messages_of_the_application(run_server, log_lines, tmp_path):
    with run_server(GYNECOPEIA_BACKUP_DIRECTORY=str(tmp_path)) as client:
        client.get("/health")

    assert "INFO gynecopeia.backups: Created the backup" in "".join(log_lines)


def test_local_proxy_supplies_the_client_address(run_server, log_lines):
    with run_server() as client:
        client.get("/health", headers={"X-Forwarded-For": f"198.51.100.1, {CLIENT_ADDRESS}"})

    assert f"uvicorn.access: {CLIENT_ADDRESS}:" in "".join(log_lines)


def test_untrusted_peer_cannot_supply_the_client_address(run_server, log_lines):
    with run_server(GYNECOPEIA_TRUSTED_PROXIES="127.0.0.2") as client:
        client.get("/health", headers={"X-Forwarded-For": CLIENT_ADDRESS})

    assert "uvicorn.access: 127.0.0.1:" in "".join(log_lines)


def test_server_starts_without_mail_settings_and_logs_it(run_server, log_lines):
    with run_server() as client:
        assert client.get("/health").status_code == 200

    assert "Mail is not configured" in "".join(log_lines)


def test_server_sends_codes_to_the_configured_smtp_host(run_server):
    with (
        SmtpServer() as smtp_server,
        run_server(
            GYNECOPEIA_SMTP_HOST="127.0.0.1",
            GYNECOPEIA_SMTP_PORT=str(smtp_server.port),
            GYNECOPEIA_MAIL_FROM="noreply@example.com",
        ) as client,
    ):
        request_code(client, "sign-up", NEW_EMAIL)

    assert smtp_server.recipients == [NEW_EMAIL]
