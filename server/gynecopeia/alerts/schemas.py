from typing import Annotated

from pydantic import StringConstraints

from gynecopeia.alerts.sender import Platform
from gynecopeia.schemas import ApiModel

MAX_DEVICE_TOKEN_LENGTH = 4_096

# Printable ASCII, because the token must also be valid as a header value.
Token = Annotated[str, StringConstraints(max_length=MAX_DEVICE_TOKEN_LENGTH, pattern=r"^[!-~]+$")]


class DeviceRegistration(ApiModel):
    token: Token
    platform: Platform
