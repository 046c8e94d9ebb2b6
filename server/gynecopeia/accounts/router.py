from fastapi import APIRouter

from gynecopeia.accounts import service
from gynecopeia.accounts.dependencies import CurrentUser
from gynecopeia.accounts.passwords import verify_password
from gynecopeia.accounts.schemas import Credentials, SignInResult, UserProfile
from gynecopeia.accounts.tokens import issue_access_token
from gynecopeia.context import ContextDependency
from gynecopeia.errors import UnauthorizedError

router = APIRouter(tags=["accounts"])


@router.post("/auth/sign-in")
def sign_in(credentials: Credentials, context: ContextDependency) -> SignInResult:
    with context.database.read() as session:
        user = service.find_user(session, email=credentials.email)
    is_valid = verify_password(credentials.password, user.password_hash if user else None)
    if user is None or not is_valid:
        raise UnauthorizedError("invalid_credentials", "The email or password is incorrect.")
    return SignInResult(
        access_token=issue_access_token(user, context.settings),
        profile=UserProfile.model_validate(user),
    )


@router.get("/me")
def get_profile(user: CurrentUser) -> UserProfile:
    return UserProfile.model_validate(user)
