import hmac
import secrets
from datetime import timedelta
from typing import Annotated

from fastapi import APIRouter, Path
from sqlalchemy import delete, or_, select
from sqlalchemy.dialects.postgresql import insert
from sqlalchemy.ext.asyncio import AsyncSession
from sqlalchemy.orm import joinedload

from guitu.accounts.dependencies import CurrentUser
from guitu.accounts.models import User
from guitu.core.dependencies import Context, CurrentTime, DatabaseSession
from guitu.core.error_codes import ErrorCode
from guitu.core.errors import ApiError, require_found
from guitu.core.schemas import RowId
from guitu.orders.models import Order, OrderLine
from guitu.orders.statuses import LineStatus
from guitu.sharing.models import VoucherShareLink
from guitu.sharing.schemas import SharedVoucher, ShareIdentity, VoucherShare

LINK_GRACE_PERIOD = timedelta(days=1)
"""How long a link outlives its voucher's validity."""

router = APIRouter(tags=["sharing"])


@router.get("/share-identity")
async def get_share_identity(user: CurrentUser, context: Context) -> ShareIdentity:
    key = context.settings.secret_key.get_secret_value().encode()
    digest = hmac.digest(key, f"share-id:{user.id}".encode(), "sha256")
    return ShareIdentity(share_id=digest[:8].hex())


@router.get("/voucher-shares/{order_line_id}")
async def get_voucher_share(
    order_line_id: RowId, user: CurrentUser, session: DatabaseSession, context: Context
) -> VoucherShare:
    line = await _get_own_line(session, user, order_line_id)
    token = await session.scalar(select(VoucherShareLink.token).filter_by(order_line_id=line.id))
    return VoucherShare(
        order_number=(await session.get_one(Order, line.order_id)).number,
        voucher=_build_shared_voucher(line),
        url=context.settings.build_app_url(f"/shared-vouchers/{token}") if token else None,
    )


@router.put("/voucher-shares/{order_line_id}", status_code=204)
async def create_voucher_share_link(
    order_line_id: RowId, user: CurrentUser, session: DatabaseSession, now: CurrentTime
) -> None:
    """A voucher that already has a link keeps it."""
    line = await _get_own_line(session, user, order_line_id)
    if line.status is not LineStatus.CONFIRMED:
        message = f"A line with status={line.status} has no usable voucher"
        raise ApiError(409, ErrorCode.INVALID_ORDER_STATUS, message)
    await session.execute(
        insert(VoucherShareLink)
        .values(order_line_id=line.id, token=secrets.token_urlsafe(18), created_at=now)
        .on_conflict_do_nothing()
    )


@router.delete("/voucher-shares/{order_line_id}", status_code=204)
async def revoke_voucher_share_link(
    order_line_id: RowId, user: CurrentUser, session: DatabaseSession
) -> None:
    line = await _get_own_line(session, user, order_line_id)
    await session.execute(delete(VoucherShareLink).filter_by(order_line_id=line.id))


@router.get("/shared-vouchers/{share_token}")
async def get_shared_voucher(
    share_token: Annotated[str, Path(max_length=100)], session: DatabaseSession, now: CurrentTime
) -> SharedVoucher:
    line = await session.scalar(
        select(OrderLine)
        .join(VoucherShareLink)
        .where(VoucherShareLink.token == share_token)
        .where(
            or_(OrderLine.valid_until.is_(None), OrderLine.valid_until > now - LINK_GRACE_PERIOD)
        )
        .options(joinedload(OrderLine.voucher))
    )
    return _build_shared_voucher(require_found(line, "share_token"))


async def _get_own_line(session: AsyncSession, user: User, order_line_id: int) -> OrderLine:
    line = await session.scalar(
        select(OrderLine)
        .join(Order)
        .where(OrderLine.id == order_line_id, Order.user_id == user.id)
        .options(joinedload(OrderLine.voucher, innerjoin=True))
    )
    return require_found(line, f"order_line_id={order_line_id}")


def _build_shared_voucher(line: OrderLine) -> SharedVoucher:
    snapshot = line.snapshot
    return SharedVoucher(
        status=line.status,
        code=line.voucher.code if line.voucher and line.status is LineStatus.CONFIRMED else None,
        traveler_name=line.traveler_name,
        product_name=snapshot.product_name,
        variant_name=snapshot.variant_name,
        place=snapshot.place,
        meeting_point=snapshot.meeting_point,
        proof=snapshot.concession.proof,
        visit_date=line.visit_date,
        start_time=line.start_time,
        end_time=line.end_time,
    )
