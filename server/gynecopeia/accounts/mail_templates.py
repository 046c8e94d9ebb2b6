"""The mail that answers a code request, in each language."""

from datetime import timedelta
from typing import Literal

from gynecopeia.accounts.codes import CODE_LIFETIME
from gynecopeia.accounts.models import CodePurpose, Language
from gynecopeia.mail.mailer import Mail

_TemplateName = Literal["sign_up_code", "already_registered", "reset_code", "not_registered"]

_SUBJECTS_AND_BODIES: dict[Language, dict[_TemplateName, tuple[str, str]]] = {
    "en": {
        "sign_up_code": (
            "{code} is your Gynecopeia sign-up code",
            "Enter this code in Gynecopeia to create your account:\n\n{code}\n\n"
            "It is valid for {minutes} minutes. Do not share it with anyone.",
        ),
        "already_registered": (
            "You already have a Gynecopeia account",
            "You asked to create a Gynecopeia account, but this address already has one.\n\n"
            "Sign in with your password. If you have forgotten it, reset it on the sign-in screen.",
        ),
        "reset_code": (
            "{code} is your Gynecopeia password reset code",
            "Enter this code in Gynecopeia to set a new password:\n\n{code}\n\n"
            "It is valid for {minutes} minutes. Do not share it with anyone.",
        ),
        "not_registered": (
            "This address has no Gynecopeia account",
            "You asked to reset a Gynecopeia password, but this address has no account.\n\n"
            "Try another address of yours, or create an account in the app.",
        ),
    },
    "ru": {
        "sign_up_code": (
            "{code} — код для регистрации в Гинекопее",
            "Введите этот код в приложении «Гинекопея», чтобы создать аккаунт:\n\n{code}\n\n"
            "Код действует {minutes} мин. Никому его не сообщайте.",
        ),
        "already_registered": (
            "У вас уже есть аккаунт в Гинекопее",
            "Вы запросили регистрацию в Гинекопее, но аккаунт с этим адресом уже есть.\n\n"
            "Войдите со своим паролем. Если вы его забыли, сбросьте его на экране входа.",
        ),
        "reset_code": (
            "{code} — код для сброса пароля в Гинекопее",
            "Введите этот код в приложении «Гинекопея», чтобы задать новый пароль:\n\n{code}\n\n"
            "Код действует {minutes} мин. Никому его не сообщайте.",
        ),
        "not_registered": (
            "В Гинекопее нет аккаунта с этим адресом",
            "Вы запросили сброс пароля в Гинекопее, но аккаунта с этим адресом нет.\n\n"
            "Попробуйте другой свой адрес или зарегистрируйтесь в приложении.",
        ),
    },
}
_FOOTERS: dict[Language, str] = {
    "en": "If you did not make this request, ignore this message.",
    "ru": "Если вы не отправляли этот запрос, не обращайте внимания на это письмо.",
}


def build_code_mail(
    *, email: str, language: Language, purpose: CodePurpose, code: str, is_registered: bool
) -> Mail:
    """Build the mail with code, or without it if purpose does not apply to the address."""
    template_name: _TemplateName
    if purpose == "sign-up":
        template_name = "already_registered" if is_registered else "sign_up_code"
    else:
        template_name = "reset_code" if is_registered else "not_registered"
    subject, body = _SUBJECTS_AND_BODIES[language][template_name]
    body = body.format(code=code, minutes=CODE_LIFETIME // timedelta(minutes=1))
    return Mail(email, subject.format(code=code), f"{body}\n\n{_FOOTERS[language]}\n")
