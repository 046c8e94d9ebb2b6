from datetime import datetime
from typing import Annotated

from pydantic import AfterValidator, EmailStr, StringConstraints

from gynecopeia.accounts.models import Language, Role
from gynecopeia.schemas import ApiModel

MIN_PASSWORD_LENGTH = 8
MAX_PASSWORD_LENGTH = 256

Email = Annotated[EmailStr, AfterValidator(lambda email: email.lower())]
Password = Annotated[str, StringConstraints(min_length=1, max_length=MAX_PASSWORD_LENGTH)]
NewPassword = Annotated[
    str, StringConstraints(min_length=MIN_PASSWORD_LENGTH, max_length=MAX_PASSWORD_LENGTH)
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
