from collections.abc import Sequence

from sqlalchemy import delete, select
from sqlalchemy.orm import Session

from gynecopeia.accounts.models import User
from gynecopeia.alerts.models import DeviceToken
from gynecopeia.alerts.sender import Platform
from gynecopeia.database import get_utc_now

MAX_DEVICE_COUNT = 20


def register_device_token(
    session: Session, *, user_id: str, token: str, platform: Platform
) -> None:
    """Assign token to the user, and drop the user's oldest tokens beyond MAX_DEVICE_COUNT."""
    device = session.scalar(select(DeviceToken).filter_by(token=token)) or DeviceToken(token=token)
    device.user_id, device.platform, device.updated_at = user_id, platform, get_utc_now()
    session.add(device)
    session.flush()
    excess_ids = (
        select(DeviceToken.id)
        .where(DeviceToken.user_id == user_id)
        .order_by(DeviceToken.updated_at.desc())
        .offset(MAX_DEVICE_COUNT)
    )
    session.execute(delete(DeviceToken).where(DeviceToken.id.in_(excess_ids)))


def delete_device_token(session: Session, *, token: str) -> None:
    session.execute(delete(DeviceToken).filter_by(token=token))


def delete_user_device_tokens(session: Session, *, user_id: str) -> None:
    session.execute(delete(DeviceToken).filter_by(user_id=user_id))


def list_subscribed_devices(session: Session) -> Sequence[DeviceToken]:
    return session.scalars(select(DeviceToken).join(User).where(User.news_alerts)).all()
