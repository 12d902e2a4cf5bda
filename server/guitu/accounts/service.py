"""Registration, password checks and password changes.

A function that returns an `ApiError` instead of raising it has recorded the failed attempt,
so its transaction must commit.
"""

from datetime import datetime

from limits import RateLimitItemPerMinute
from sqlalchemy import or_, select
from sqlalchemy.exc import IntegrityError
from sqlalchemy.ext.asyncio import AsyncSession

from guitu.accounts.captchas import consume_captcha
from guitu.accounts.email_codes import consume_email_code
from guitu.accounts.models import Consent, EmailCodePurpose, LegalDocument, User
from guitu.accounts.passwords import hash_password, verify_password
from guitu.accounts.schemas import (
    EmailCodeCredentials,
    PasswordChange,
    PasswordCredentials,
    PasswordResetRequest,
    RegistrationRequest,
)
from guitu.accounts.sessions import ClientDevice, revoke_sessions
from guitu.core.context import AppContext
from guitu.core.database import get_violated_constraint
from guitu.core.error_codes import ErrorCode
from guitu.core.errors import ApiError
from guitu.core.settings import Settings

PASSWORD_ATTEMPT_LIMIT = RateLimitItemPerMinute(10, 15)


async def add_user(session: AsyncSession, user: User, device: ClientDevice) -> None:
    """Insert `user`, and record consent to every legal document."""
    session.add(user)
    await session.flush()
    session.add_all(
        Consent(
            user_id=user.id,
            document=document,
            ip_address=device.ip_address,
            granted_at=user.created_at,
        )
        for document in LegalDocument
    )


async def lock_user(session: AsyncSession, user_id: int) -> User:
    """Reload the user, and serialize the requests that change their rows until the commit."""
    return await session.get_one(
        User, user_id, with_for_update={"key_share": True}, populate_existing=True
    )


async def create_account(
    session: AsyncSession,
    settings: Settings,
    request: RegistrationRequest,
    device: ClientDevice,
    now: datetime,
) -> User | ApiError:
    """A taken username rolls back, so the code stays valid for the next attempt."""
    if not await consume_email_code(session, settings, EmailCodePurpose.REGISTRATION, request, now):
        return _build_code_error()
    user = User(
        username=request.username,
        email=request.email,
        password_hash=await hash_password(request.password),
        nickname=request.username,
        created_at=now,
    )
    try:
        await add_user(session, user, device)
    except IntegrityError as error:
        if get_violated_constraint(error) == "uq_users_email":
            raise _build_code_error() from None
        message = f"username={request.username} belongs to another user"
        raise ApiError(409, ErrorCode.USERNAME_TAKEN, message, field="username") from None
    return user


async def authenticate_password(
    session: AsyncSession, context: AppContext, credentials: PasswordCredentials, now: datetime
) -> User | ApiError:
    if not await consume_captcha(session, credentials.captcha_id, credentials.captcha_answer, now):
        message = "captcha_answer is wrong, or the captcha is used or expired"
        return ApiError(400, ErrorCode.INVALID_CAPTCHA, message, field="captcha_answer")
    # Counted by the typed name, so that unknown names are throttled exactly like known ones.
    name = credentials.username
    try:
        await context.rate_limiter.count_request(PASSWORD_ATTEMPT_LIMIT, "password", name)
    except ApiError as error:
        return error
    user = await session.scalar(select(User).where(or_(User.username == name, User.email == name)))
    is_correct = await verify_password(credentials.password, user.password_hash if user else None)
    if user is None or not is_correct:
        message = "username or password is wrong"
        return ApiError(400, ErrorCode.INVALID_CREDENTIALS, message, field="password")
    await context.rate_limiter.reset_count(PASSWORD_ATTEMPT_LIMIT, "password", name)
    return user


async def authenticate_email_code(
    session: AsyncSession,
    settings: Settings,
    purpose: EmailCodePurpose,
    credentials: EmailCodeCredentials,
    now: datetime,
) -> User | ApiError:
    if not await consume_email_code(session, settings, purpose, credentials, now):
        return _build_code_error()
    user = await session.scalar(select(User).where(User.email == credentials.email))
    return user or _build_code_error()


async def replace_forgotten_password(
    session: AsyncSession, settings: Settings, request: PasswordResetRequest, now: datetime
) -> User | ApiError:
    purpose = EmailCodePurpose.PASSWORD_RESET
    result = await authenticate_email_code(session, settings, purpose, request, now)
    if isinstance(result, User):
        result.password_hash = await hash_password(request.password)
        await revoke_sessions(session, result)
    return result


async def replace_known_password(
    session: AsyncSession, context: AppContext, user: User, session_id: int, change: PasswordChange
) -> None:
    """Set the password, and end every session except `session_id`."""
    await check_current_password(context, user, change.current_password)
    user.password_hash = await hash_password(change.new_password)
    await revoke_sessions(session, user, except_session_id=session_id)


async def check_current_password(context: AppContext, user: User, password: str | None) -> None:
    """Raise if the user has a password and `password` is not it."""
    await context.rate_limiter.count_request(PASSWORD_ATTEMPT_LIMIT, "password-change", user.id)
    if user.password_hash and not await verify_password(password or "", user.password_hash):
        message = "current_password is wrong"
        raise ApiError(400, ErrorCode.WRONG_PASSWORD, message, field="current_password")


def _build_code_error() -> ApiError:
    message = "code is wrong, used, expired or out of attempts"
    return ApiError(400, ErrorCode.INVALID_EMAIL_CODE, message, field="code")
