import re
import smtplib
import ssl
import subprocess

import pytest
from fastapi.testclient import TestClient

from gynecopeia.application import create_app
from gynecopeia.mail.mailer import Mail
from gynecopeia.mail.smtp import SmtpMailer, get_smtp_security
from gynecopeia.settings import Settings
from tests.account_helpers import NEW_EMAIL, complete_sign_up, request_code
from tests.mail.smtp_server import SmtpServer

MAIL = Mail(NEW_EMAIL, "Subject", "Body")
MAIL_FROM = "Гинекопея <noreply@example.com>"
CERTIFICATE_COMMAND = (
    "openssl req -x509 -newkey rsa:2048 -nodes -days 1 -subj /CN=localhost "
    "-addext subjectAltName=IP:127.0.0.1 -keyout key.pem -out certificate.pem"
)


@pytest.fixture(scope="module")
def certificate_directory(tmp_path_factory):
    directory = tmp_path_factory.mktemp("certificate")
    subprocess.run(CERTIFICATE_COMMAND.split(), cwd=directory, check=True, capture_output=True)
    return directory


@pytest.fixture
def tls_context(certificate_directory):
    context = ssl.SSLContext(ssl.PROTOCOL_TLS_SERVER)
    context.load_cert_chain(
        certificate_directory / "certificate.pem", certificate_directory / "key.pem"
    )
    return context


def create_mailer(settings, server, **fields):
    smtp_fields = {"smtp_host": "127.0.0.1", "smtp_port": server.port, "mail_from": MAIL_FROM}
    return SmtpMailer(Settings(**settings.model_dump() | smtp_fields | fields))


def test_code_delivered_over_smtp_completes_a_sign_up(settings):
    with (
        SmtpServer() as server,
        TestClient(create_app(settings, create_mailer(settings, server))) as client,
    ):
        request_code(client, "sign-up", NEW_EMAIL, "ru")
        code = re.search(r"\d{6}", server.messages[0].get_content()).group()

        assert server.recipients == [NEW_EMAIL]
        assert complete_sign_up(client, code).status_code == 200


def test_cyrillic_text_arrives_intact(settings):
    with SmtpServer() as server:
        create_mailer(settings, server).send_mail(Mail(NEW_EMAIL, "Код для входа", "Введите код"))

    [message] = server.messages
    assert (message["From"], message["Subject"]) == (MAIL_FROM, "Код для входа")
    assert message.get_content().strip() == "Введите код"


def test_cyrillic_domain_is_sent_as_punycode(settings):
    with SmtpServer() as server:
        create_mailer(settings, server).send_mail(Mail("doctor@пример.рф", "Subject", "Body"))

    assert server.recipients == ["doctor@xn--e1afmkfd.xn--p1ai"]


@pytest.mark.parametrize("security", ["starttls", "tls"])
def test_mailer_signs_in_over_tls(
    settings, tls_context, certificate_directory, monkeypatch, security
):
    monkeypatch.setenv("SSL_CERT_FILE", str(certificate_directory / "certificate.pem"))
    fields = {"smtp_security": security, "smtp_username": "user", "smtp_password": "secret"}

    with SmtpServer(tls_context=tls_context, is_implicit_tls=security == "tls") as server:
        create_mailer(settings, server, **fields).send_mail(MAIL)

    assert server.is_encrypted
    assert server.credentials == ["user", "secret"]
    assert server.recipients == [NEW_EMAIL]


@pytest.mark.parametrize("security", ["starttls", "tls"])
def test_untrusted_certificate_is_refused(settings, tls_context, security):
    with (
        SmtpServer(tls_context=tls_context, is_implicit_tls=security == "tls") as server,
        pytest.raises(ssl.SSLCertVerificationError),
    ):
        create_mailer(settings, server, smtp_security=security).send_mail(MAIL)


def test_starttls_does_not_fall_back_to_plain_text(settings):
    with SmtpServer() as server, pytest.raises(smtplib.SMTPNotSupportedError):
        create_mailer(settings, server, smtp_security="starttls").send_mail(MAIL)


@pytest.mark.parametrize(
    ("host", "port", "expected_security"),
    [
        ("smtp.example.com", 587, "starttls"),
        ("smtp.example.com", 25, "starttls"),
        ("smtp.example.com", 465, "tls"),
        ("localhost", 25, "none"),
    ],
)
def test_default_security_omits_tls_only_on_loopback(settings, host, port, expected_security):
    smtp_settings = settings.model_copy(update={"smtp_host": host, "smtp_port": port})

    assert get_smtp_security(smtp_settings) == expected_security
