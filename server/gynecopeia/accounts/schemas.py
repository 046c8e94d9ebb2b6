from datetime import datetime
from typing import Annotated

from pydantic import AfterValidator, ConfigDict, EmailStr, StringConstraints

from gynecopeia.accounts.codes import CODE_LENGTH
from gynecopeia.accounts.models import DEFAULT_LANGUAGE, Language, Role
from gynecopeia.schemas import ApiModel, clean_line, convert_blank_to_none

MIN_PASSWORD_LENGTH = 8
MAX_PASSWORD_LENGTH = 256
MAX_SPECIALTY_LENGTH = 100

Email = Annotated[EmailStr, AfterValidator(lambda email: email.lower())]
Password = Annotated[str, StringConstraints(min_length=1, max_length=MAX_PASSWORD_LENGTH)]
NewPassword = Annotated[
    str, StringConstraints(min_length=MIN_PASSWORD_LENGTH, max_length=MAX_PASSWORD_LENGTH)
]
Code = Annotated[
    str, StringConstraints(strip_whitespace=True, pattern=rf"^[0-9]{{{CODE_LENGTH}}}$")
]
Specialty = Annotated[
    Annotated[str, StringConstraints(max_length=MAX_SPECIALTY_LENGTH), AfterValidator(clean_line)]
    | None,
    AfterValidator(convert_blank_to_none),
]


class Credentials(ApiModel):
    email: Email
    password: Password


class UserProfile(ApiModel):
    id: str
    email: str
    role: Role
    specialty: str | None
    news_alerts: bool
    language: Language
    created_at: datetime


class SignInResult(ApiModel):
    access_token: str
    profile: UserProfile


class ProfileUpdate(ApiModel):
    """An omitted field is unchanged. A null or blank specialty clears it."""

    model_config = ConfigDict(extra="forbid")

    specialty: Specialty = None
    news_alerts: bool | None = None
    language: Language | None = None


class CodeRequest(ApiModel):
    email: Email
    language: Language = DEFAULT_LANGUAGE


class CodeRequestResult(ApiModel):
    resend_after_seconds: int
    expires_in_seconds: int


class CodeVerification(ApiModel):
    email: Email
    code: Code


class PasswordReset(CodeVerification):
    password: NewPassword


class SignUp(CodeVerification):
    password: NewPassword
    language: Language = DEFAULT_LANGUAGE
