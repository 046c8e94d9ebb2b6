"""An SMTP server on loopback that accepts one connection."""

import base64
import email
import email.policy
import socket
import threading
from contextlib import suppress

TIMEOUT_SECONDS = 10


class SmtpServer:
    def __init__(self, *, tls_context=None, is_implicit_tls=False):
        self.messages = []
        self.recipients = []
        self.credentials = None
        self.is_encrypted = False
        self._tls_context = tls_context
        self._is_implicit_tls = is_implicit_tls
        self._listener = socket.create_server(("127.0.0.1", 0))
        self._listener.settimeout(TIMEOUT_SECONDS)
        self._thread = threading.Thread(target=self._serve_connection)
        self.port = self._listener.getsockname()[1]

    def __enter__(self):
        self._thread.start()
        return self

    def __exit__(self, *_exception_info):
        self._thread.join()
        self._listener.close()

    def _serve_connection(self):
        self._connection, _address = self._listener.accept()
        self._connection.settimeout(TIMEOUT_SECONDS)
        self._reader = self._connection.makefile("rb")
        # A client that rejects the certificate aborts the handshake.
        with suppress(OSError):
            if self._is_implicit_tls:
                self._start_tls()
            self._send_reply("220 Ready")
            while line := self._reader.readline():
                self._handle_command(line.decode("ascii").strip())
        self._reader.close()
        self._connection.close()

    def _handle_command(self, line):
        command, _, argument = line.partition(" ")
        match command.upper():
            case "EHLO":
                extensions = "250-STARTTLS\r\n" if self._tls_context else ""
                self._send_reply(f"250-localhost\r\n{extensions}250 AUTH PLAIN")
            case "STARTTLS":
                self._send_reply("220 Ready")
                self._start_tls()
            case "AUTH":
                self.credentials = base64.b64decode(argument.split()[1]).decode().split("\0")[1:]
                self._send_reply("235 Authenticated")
            case "RCPT":
                self.recipients.append(argument.partition(":")[2].strip("<>"))
                self._send_reply("250 OK")
            case "DATA":
                self._send_reply("354 Send the message")
                content = b"".join(iter(self._reader.readline, b".\r\n"))
                self.messages.append(email.message_from_bytes(content, policy=email.policy.default))
                self._send_reply("250 OK")
            case "QUIT":
                self._send_reply("221 Closing")
            case _:
                self._send_reply("250 OK")

    def _start_tls(self):
        self._reader.close()
        self._connection = self._tls_context.wrap_socket(self._connection, server_side=True)
        self._reader = self._connection.makefile("rb")
        self.is_encrypted = True

    def _send_reply(self, reply):
        self._connection.sendall(f"{reply}\r\n".encode())
