from fastapi import APIRouter

from gynecopeia.accounts import service
from gynecopeia.accounts.dependencies import CurrentUser, UserWriter
from gynecopeia.accounts.schemas import ProfileUpdate, UserProfile
from gynecopeia.context import ContextDependency

router = APIRouter(prefix="/me", tags=["accounts"])


@router.get("")
def get_profile(user: CurrentUser) -> UserProfile:
    return UserProfile.model_validate(user)


@router.patch("")
def update_profile(update: ProfileUpdate, writer: UserWriter) -> UserProfile:
    with writer.write(topic="profile") as (_session, user):
        service.update_profile(user, update)
        return UserProfile.model_validate(user)


@router.delete("", status_code=204)
def delete_account(writer: UserWriter, context: ContextDependency) -> None:
    with writer.write() as (session, user):
        service.delete_user(session, user)
    context.event_hub.sign_out_user(user.id)
