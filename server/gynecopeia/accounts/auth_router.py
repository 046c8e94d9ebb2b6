"""Sign-in, sign-up and password reset. No response tells whether an email is registered."""

import logging

from fastapi import APIRouter, BackgroundTasks
from fastapi.concurrency import run_in_threadpool

from gynecopeia.accounts import codes, service
from gynecopeia.accounts.dependencies import ClientAddress, CurrentUser, PasswordHashingLimit
from gynecopeia.accounts.mail_templates import build_code_mail
from gynecopeia.accounts.models import CodePurpose, User
from gynecopeia.accounts.passwords import hash_password, verify_password
from gynecopeia.accounts.schemas import (
    CodeRequest,
    CodeRequestResult,
    CodeVerification,
    Credentials,
    PasswordReset,
    SignInResult,
    SignUp,
    UserProfile,
)
from gynecopeia.accounts.tokens import issue_access_token
from gynecopeia.context import AppContext, ContextDependency
from gynecopeia.errors import CodeRejectedError, ServiceUnavailableError, UnauthorizedError
from gynecopeia.mail.mailer import Mail, Mailer

RESEND_DELAY_SECONDS = 60

logger = logging.getLogger(__name__)
router = APIRouter(prefix="/auth", tags=["accounts"])


@router.post("/sign-in", dependencies=[PasswordHashingLimit])
def sign_in(
    credentials: Credentials, address: ClientAddress, context: ContextDependency
) -> SignInResult:
    # Counting first and refunding a success keeps concurrent guesses within the limits.
    limits = context.auth_limits
    limits.sign_ins_by_address.count_attempt(address)
    limits.sign_ins_by_email.count_attempt(credentials.email)
    with context.database.read() as session:
        user = service.find_user(session, email=credentials.email)
    is_valid = verify_password(credentials.password, user.password_hash if user else None)
    if user is None or not is_valid:
        raise UnauthorizedError("invalid_credentials", "The email or password is incorrect.")
    limits.sign_ins_by_address.refund_attempt(address)
    limits.sign_ins_by_email.clear_attempts(credentials.email)
    return _build_sign_in_result(user, context)


@router.post("/renew-token")
def renew_token(user: CurrentUser, context: ContextDependency) -> SignInResult:
    return _build_sign_in_result(user, context)


@router.post("/{purpose}/request-code", status_code=202)
def request_code(
    purpose: CodePurpose,
    request: CodeRequest,
    address: ClientAddress,
    context: ContextDependency,
    background_tasks: BackgroundTasks,
) -> CodeRequestResult:
    if context.mailer is None:
        raise ServiceUnavailableError("mail_unavailable", "The server has no mail settings.")
    context.auth_limits.code_requests_by_address.count_attempt(address)
    context.auth_limits.code_requests_by_email.count_attempt(request.email)
    # A code is stored even if the mail omits it, so that wrong guesses get the same responses.
    with context.database.write() as session:
        code = codes.issue_code(session, context.settings, email=request.email, purpose=purpose)
        is_registered = service.find_user(session, email=request.email) is not None
    mail = build_code_mail(
        email=request.email,
        language=request.language,
        purpose=purpose,
        code=code,
        is_registered=is_registered,
    )
    background_tasks.add_task(_deliver_mail, context, context.mailer, mail)
    return CodeRequestResult(
        resend_after_seconds=RESEND_DELAY_SECONDS,
        expires_in_seconds=int(codes.CODE_LIFETIME.total_seconds()),
    )


@router.post("/{purpose}/verify-code", status_code=204)
def verify_code(
    purpose: CodePurpose,
    verification: CodeVerification,
    address: ClientAddress,
    context: ContextDependency,
) -> None:
    """Check the code without using it up."""
    _require_valid_code(context, address, purpose, verification)


@router.post("/sign-up/complete", dependencies=[PasswordHashingLimit])
def complete_sign_up(
    sign_up: SignUp, address: ClientAddress, context: ContextDependency
) -> SignInResult:
    _require_valid_code(context, address, "sign-up", sign_up)
    password_hash = hash_password(sign_up.password)
    with context.database.write() as session:
        codes.redeem_code(
            session, context.settings, email=sign_up.email, purpose="sign-up", code=sign_up.code
        )
        if service.find_user(session, email=sign_up.email):
            raise CodeRejectedError("code_expired")
        user = service.create_user(
            session,
            email=sign_up.email,
            password_hash=password_hash,
            role="doctor",
            language=sign_up.language,
        )
    context.auth_limits.sign_ins_by_email.clear_attempts(user.email)
    return _build_sign_in_result(user, context)


@router.post("/password-reset/complete", dependencies=[PasswordHashingLimit])
def complete_password_reset(
    reset: PasswordReset, address: ClientAddress, context: ContextDependency
) -> SignInResult:
    _require_valid_code(context, address, "password-reset", reset)
    password_hash = hash_password(reset.password)
    with context.database.write() as session:
        codes.redeem_code(
            session, context.settings, email=reset.email, purpose="password-reset", code=reset.code
        )
        user = service.find_user(session, email=reset.email)
        if user is None:
            raise CodeRejectedError("code_expired")
        service.reset_password(session, user, password_hash=password_hash)
    context.event_hub.sign_out_user(user.id)
    context.auth_limits.sign_ins_by_email.clear_attempts(user.email)
    return _build_sign_in_result(user, context)


def _require_valid_code(
    context: AppContext, address: str, purpose: CodePurpose, verification: CodeVerification
) -> None:
    context.auth_limits.code_checks_by_address.count_attempt(address)
    with context.database.write() as session:
        error_code = codes.check_code(
            session,
            context.settings,
            email=verification.email,
            purpose=purpose,
            code=verification.code,
        )
    if error_code:
        raise CodeRejectedError(error_code)


async def _deliver_mail(context: AppContext, mailer: Mailer, mail: Mail) -> None:
    try:
        async with context.auth_limits.mail_delivery:
            await run_in_threadpool(mailer.send_mail, mail)
    except Exception:
        logger.exception("Sending mail to %s failed", mail.recipient)


def _build_sign_in_result(user: User, context: AppContext) -> SignInResult:
    return SignInResult(
        access_token=issue_access_token(user, context.settings),
        profile=UserProfile.model_validate(user),
    )
