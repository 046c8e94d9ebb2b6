"""The production Mailer."""

import smtplib
import ssl
from email.message import EmailMessage
from email.utils import formatdate, make_msgid, parseaddr

from email_validator import validate_email

from gynecopeia.mail.mailer import Mail
from gynecopeia.settings import Settings, SmtpSecurity

TIMEOUT_SECONDS = 15
IMPLICIT_TLS_PORT = 465
LOOPBACK_HOSTS = ("localhost", "127.0.0.1", "::1")


def get_smtp_security(settings: Settings) -> SmtpSecurity:
    """Return smtp_security. By default, only a relay on this host is reached without TLS."""
    if settings.smtp_security:
        return settings.smtp_security
    if settings.smtp_port == IMPLICIT_TLS_PORT:
        return "tls"
    return "none" if settings.smtp_host in LOOPBACK_HOSTS else "starttls"


class SmtpMailer:
    def __init__(self, settings: Settings) -> None:
        self._settings = settings
        self._security = get_smtp_security(settings)
        # Without an explicit context, smtplib does not verify the server's certificate.
        self._tls_context = ssl.create_default_context()

    def send_mail(self, mail: Mail) -> None:
        settings = self._settings
        with self._open_connection() as connection:
            if self._security == "starttls":
                connection.starttls(context=self._tls_context)
            if settings.smtp_username:
                connection.login(settings.smtp_username, settings.smtp_password.get_secret_value())
            connection.send_message(_build_message(mail, mail_from=settings.mail_from))

    def _open_connection(self) -> smtplib.SMTP:
        host, port = self._settings.smtp_host, self._settings.smtp_port
        if self._security == "tls":
            return smtplib.SMTP_SSL(host, port, timeout=TIMEOUT_SECONDS, context=self._tls_context)
        return smtplib.SMTP(host, port, timeout=TIMEOUT_SECONDS)


def _build_message(mail: Mail, *, mail_from: str) -> EmailMessage:
    # With a Cyrillic domain in Punycode, the relay needs no SMTPUTF8 support.
    ascii_recipient = validate_email(mail.recipient, check_deliverability=False).ascii_email
    message = EmailMessage()
    message["From"] = mail_from
    message["To"] = ascii_recipient or mail.recipient
    message["Subject"] = mail.subject
    message["Date"] = formatdate(usegmt=True)
    message["Message-ID"] = make_msgid(domain=parseaddr(mail_from)[1].rpartition("@")[2])
    message["Auto-Submitted"] = "auto-generated"
    message.set_content(mail.body, cte="quoted-printable")
    return message
