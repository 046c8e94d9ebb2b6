"""A Mailer that prints to stdout."""

import re
import textwrap

from gynecopeia.accounts.codes import CODE_LENGTH
from gynecopeia.mail.mailer import Mail

_CODE_LINE = re.compile(rf"^\d{{{CODE_LENGTH}}}$", re.MULTILINE)


class ConsoleMailer:
    def send_mail(self, mail: Mail) -> None:
        """Print mail. If it holds a code, end with the line `Code for RECIPIENT: CODE`."""
        output = f"Mail to {mail.recipient}: {mail.subject}\n{textwrap.indent(mail.body, '  ')}"
        if match := _CODE_LINE.search(mail.body):
            output += f"Code for {mail.recipient}: {match.group()}\n"
        print(output, end="", flush=True)
