from typing import Annotated

from fastapi import APIRouter, Header

from gynecopeia.accounts.dependencies import UserWriter
from gynecopeia.alerts import service
from gynecopeia.alerts.schemas import DeviceRegistration, Token
from gynecopeia.context import DatabaseDependency

router = APIRouter(prefix="/device-token", tags=["alerts"])


@router.put("", status_code=204)
def register_device_token(registration: DeviceRegistration, writer: UserWriter) -> None:
    with writer.write() as (session, user):
        service.register_device_token(
            session, user_id=user.id, token=registration.token, platform=registration.platform
        )


@router.delete("", status_code=204)
def delete_device_token(
    token: Annotated[Token, Header(alias="X-Device-Token")], database: DatabaseDependency
) -> None:
    """Needs no sign-in, so that a device which signed out offline can call it later."""
    with database.write() as session:
        service.delete_device_token(session, token=token)
