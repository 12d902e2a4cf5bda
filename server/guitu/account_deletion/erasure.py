"""Erases accounts whose undo period has ended, and later their retained transaction records."""

from collections.abc import Sequence
from datetime import datetime, timedelta

from sqlalchemy import delete, exists, func, or_, select, update
from sqlalchemy.ext.asyncio import AsyncSession

from guitu.account_deletion.blockers import list_blockers
from guitu.account_deletion.models import AccountDeletion
from guitu.account_deletion.rules import Anonymized, Deleted, list_rules_by_column
from guitu.accounts.models import EmailCode, User
from guitu.audit.models import AuditEntry
from guitu.core.context import AppContext
from guitu.core.database import Base, match_any
from guitu.orders.models import Order, OrderLine
from guitu.returns.models import GoodsReturn
from guitu.uploads.models import Upload, UploadVisibility
from guitu.uploads.references import list_upload_references, release_uploads

RETENTION_PERIOD = timedelta(days=3 * 365 + 1)
ERASED_NAME = "已注销用户"


async def erase_due_accounts(context: AppContext) -> None:
    """An account that gained a blocker since its request waits until the blocker is gone."""
    now = context.integrations.clock.get_time()
    is_due = (AccountDeletion.erases_at <= now) & AccountDeletion.erased_at.is_(None)
    async with context.open_transaction() as session:
        user_ids = (await session.scalars(select(AccountDeletion.user_id).where(is_due))).all()
    for user_id in user_ids:
        async with context.open_transaction() as session:
            # FOR UPDATE on the user also blocks any new row that would refer to them.
            user = await session.get_one(User, user_id, with_for_update=True)
            deletion = await session.scalar(
                select(AccountDeletion).filter_by(user_id=user_id).where(is_due).with_for_update()
            )
            if deletion and not await list_blockers(session, user_id):
                await _erase_user(session, user, now)
                deletion.erased_at = now


async def _erase_user(session: AsyncSession, user: User, now: datetime) -> None:
    for column, rule in list_rules_by_column():
        table = Base.metadata.tables[column.table.name]
        if isinstance(rule, Deleted):
            await session.execute(delete(table).where(column == user.id))
        elif isinstance(rule, Anonymized):
            await session.execute(update(table).where(column == user.id).values(rule.values))
    await session.execute(delete(EmailCode).where(EmailCode.email == user.email))
    await _expire_uploads(session, user, now)
    # A username cannot contain "#", so no registration can collide with this one.
    user.username = f"deleted#{user.id}"
    user.nickname = ERASED_NAME
    user.email = user.phone_number = user.avatar_url = user.password_hash = None
    user.is_disabled = True


async def _expire_uploads(session: AsyncSession, user: User, now: datetime) -> None:
    """Hand the user's files to `delete_unclaimed_uploads`, except those that are still in use."""
    # A former staff member's public images can be embedded in the platform's own text.
    is_platform_content = (
        (Upload.visibility == UploadVisibility.PUBLIC)
        & exists().where(AuditEntry.actor_id == user.id)
        & ~Upload.id.cast(User.avatar_url.type).in_((user.avatar_url or "").split("/"))
    )
    await session.execute(
        update(Upload)
        .where(Upload.user_id == user.id, ~or_(is_platform_content, *list_upload_references()))
        .values(expires_at=now)
    )


async def anonymize_retained_orders(context: AppContext) -> None:
    """Remove the names and numbers from erased users' orders once the retention period ends."""
    now = context.integrations.clock.get_time()
    cutoff = now - RETENTION_PERIOD
    erased_user_ids = select(AccountDeletion.user_id).where(AccountDeletion.erased_at.is_not(None))
    async with context.open_transaction() as session:
        anonymized_ids = await session.scalars(
            update(Order)
            .where(Order.user_id.in_(erased_user_ids), Order.created_at <= cutoff)
            .where(Order.contact_phone_number != "")
            .values(contact_name=ERASED_NAME, contact_phone_number="")
            .returning(Order.id)
        )
        order_ids = anonymized_ids.all()
        await session.execute(
            update(OrderLine)
            .where(match_any(OrderLine.order_id, order_ids))
            .values(
                traveler_name=None,
                booking=None,
                document_type=None,
                masked_document_number=None,
                encrypted_document_number=None,
                document_hmac=None,
            )
        )
        await _anonymize_returns(session, order_ids, now)


async def _anonymize_returns(
    session: AsyncSession, order_ids: Sequence[int], now: datetime
) -> None:
    is_due = match_any(GoodsReturn.order_id, order_ids)
    photo_ids = await session.scalars(select(func.unnest(GoodsReturn.photo_ids)).where(is_due))
    await session.execute(update(GoodsReturn).where(is_due).values(description="", photo_ids=[]))
    await release_uploads(session, photo_ids.all(), now)
