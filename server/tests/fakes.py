"""The stand-ins that the tests hand to create_app."""

import re
import threading

DELIVERY_TIMEOUT_SECONDS = 10


class RecordingMailer:
    def __init__(self):
        self.mails = []
        self.error = None

    def send_mail(self, mail):
        if self.error:
            raise self.error
        self.mails.append(mail)

    def get_last_code(self):
        match = re.search(r"\b\d{6}\b", self.mails[-1].body)
        return match.group() if match else None


class RecordingSender:
    def __init__(self):
        self.alerts = []
        self.failing_tokens = set()
        self._has_alerts = threading.Event()

    def send_alert(self, alert):
        if alert.device_token in self.failing_tokens:
            raise ConnectionError("The push provider refused the token.")
        self.alerts.append(alert)
        self._has_alerts.set()

    def wait_for_first_alert(self):
        assert self._has_alerts.wait(DELIVERY_TIMEOUT_SECONDS), "No alert was sent."
        return self.alerts[0]
