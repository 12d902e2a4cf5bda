"""WeChat and Alipay identities, each linked to one user."""

import secrets
from collections.abc import Sequence
from datetime import datetime

from sqlalchemy import func, select
from sqlalchemy.dialects.postgresql import insert
from sqlalchemy.ext.asyncio import AsyncSession

from guitu.accounts.models import LinkedIdentity, User
from guitu.accounts.schemas import MAX_NICKNAME_LENGTH
from guitu.accounts.service import add_user, lock_user
from guitu.accounts.sessions import ClientDevice
from guitu.core.context import AppContext
from guitu.core.error_codes import ErrorCode
from guitu.core.errors import ApiError, require_found
from guitu.integrations.identity import (
    ExternalIdentity,
    IdentityProvider,
    IdentityProviderError,
    IdentityProviderName,
)


def get_provider(context: AppContext, provider: IdentityProviderName) -> IdentityProvider:
    providers = context.integrations.identity_providers
    return require_found(providers.get(provider), f"configured provider={provider}")


async def fetch_identity(
    context: AppContext, provider: IdentityProviderName, code: str
) -> ExternalIdentity:
    try:
        return await get_provider(context, provider).exchange_code(code)
    except IdentityProviderError as error:
        message = f"provider={provider} did not accept the authorization code"
        raise ApiError(400, ErrorCode.AUTHORIZATION_FAILED, message) from error


async def find_or_create_user(
    session: AsyncSession,
    provider: IdentityProviderName,
    identity: ExternalIdentity,
    device: ClientDevice,
    now: datetime,
) -> User:
    # Serializes concurrent first sign-ins, which would otherwise each create a user.
    lock_key = func.hashtextextended(f"{provider}:{identity.open_id}", 0)
    await session.execute(select(func.pg_advisory_xact_lock(lock_key)))
    user = await session.scalar(
        select(User)
        .join(LinkedIdentity)
        .where(LinkedIdentity.provider == provider, LinkedIdentity.open_id == identity.open_id)
    )
    if user is None:
        username = f"gt_{secrets.token_hex(6)}"
        nickname = identity.nickname.strip()[:MAX_NICKNAME_LENGTH] or username
        user = User(username=username, nickname=nickname, created_at=now)
        await add_user(session, user, device)
        await add_identity(session, user, provider, identity)
    return user


async def add_identity(
    session: AsyncSession, user: User, provider: IdentityProviderName, identity: ExternalIdentity
) -> None:
    """Idempotent for an identity that `user` has already linked."""
    link = {"user_id": user.id, "provider": provider, "open_id": identity.open_id}
    await session.execute(
        insert(LinkedIdentity).values(**link, nickname=identity.nickname).on_conflict_do_nothing()
    )
    if await session.scalar(select(LinkedIdentity.id).filter_by(**link)) is None:
        message = f"The identity or the user already has another link for provider={provider}"
        raise ApiError(409, ErrorCode.IDENTITY_ALREADY_LINKED, message)


async def find_identities(session: AsyncSession, user: User) -> Sequence[LinkedIdentity]:
    statement = select(LinkedIdentity).filter_by(user_id=user.id).order_by(LinkedIdentity.id)
    return (await session.scalars(statement)).all()


async def remove_identity(
    session: AsyncSession, user: User, provider: IdentityProviderName
) -> None:
    await lock_user(session, user.id)
    identities = {item.provider: item for item in await find_identities(session, user)}
    identity = require_found(identities.pop(provider, None), f"provider={provider}")
    if not (identities or user.email or user.password_hash):
        message = f"provider={provider} is the only sign-in method of the account"
        raise ApiError(409, ErrorCode.LAST_SIGN_IN_METHOD, message)
    await session.delete(identity)
