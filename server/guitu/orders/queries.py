"""Reads of a user's own orders."""

from datetime import datetime

from sqlalchemy import ColumnElement, Select, func, select
from sqlalchemy.ext.asyncio import AsyncSession
from sqlalchemy.orm import selectinload

from guitu.accounts.models import User
from guitu.core.clock import get_local_date
from guitu.core.errors import require_found
from guitu.core.pagination import CountedPage, add_total_count, build_page, limit_to_page
from guitu.orders.models import Order, OrderLine, Refund
from guitu.orders.schemas import (
    DefaultContact,
    NextBooking,
    OrderListQuery,
    OrderOverview,
    OrderSummary,
    OrderTab,
)
from guitu.orders.service import LOAD_WHOLE_ORDER
from guitu.orders.statuses import LineStatus, OrderStatus, RefundStatus

TAB_CONDITIONS: dict[OrderTab, ColumnElement[bool]] = {
    OrderTab.PENDING_PAYMENT: Order.status == OrderStatus.PENDING_PAYMENT,
    OrderTab.UNUSED: Order.status == OrderStatus.PAID,
    OrderTab.COMPLETED: Order.status == OrderStatus.COMPLETED,
    OrderTab.REFUNDS: Order.refunds.any(),
}
HAS_OPEN_REFUND = Order.refunds.any(
    Refund.status.in_([RefundStatus.AWAITING_APPROVAL, RefundStatus.PROCESSING])
)


def match_own_order(user_id: int, order_number: str) -> ColumnElement[bool]:
    return (Order.user_id == user_id) & (Order.number == order_number)


async def get_own_order(session: AsyncSession, user_id: int, order_number: str) -> Order:
    statement = select(Order).where(match_own_order(user_id, order_number))
    order = await session.scalar(statement.options(*LOAD_WHOLE_ORDER))
    return require_found(order, f"order_number={order_number}")


async def list_own_orders(
    session: AsyncSession, user_id: int, query: OrderListQuery
) -> CountedPage[OrderSummary]:
    statement = select(Order).where(Order.user_id == user_id).order_by(Order.id.desc())
    if query.tab:
        statement = statement.where(TAB_CONDITIONS[query.tab])
    orders = await session.scalars(
        limit_to_page(statement, query).options(
            selectinload(Order.lines), selectinload(Order.refunds)
        )
    )
    page = build_page(orders.all(), query, build_order_summary)
    return await add_total_count(session, page, statement)


def build_order_summary(order: Order) -> OrderSummary:
    line = order.lines[0]
    bundle = line.snapshot.bundle
    return OrderSummary(
        number=order.number,
        status=order.status,
        kind=line.kind,
        product_name=bundle.name if bundle else line.snapshot.product_name,
        place_name=line.snapshot.place.name if line.snapshot.place else None,
        cover=line.snapshot.cover,
        visit_date=line.visit_date,
        end_date=line.end_date,
        start_time=line.start_time,
        end_time=line.end_time,
        quantity=sum(line.quantity for line in order.lines),
        product_count=1 if bundle else len({line.product_id for line in order.lines}),
        total_fen=order.total_fen,
        created_at=order.created_at,
        expires_at=order.expires_at,
        latest_refund_status=order.refunds[-1].status if order.refunds else None,
    )


async def build_default_contact(session: AsyncSession, user: User) -> DefaultContact:
    """Use the profile if it has a phone number, and otherwise the latest order's contact.

    Registration sets the nickname to the username, which is not a person's name.
    """
    profile_name = "" if user.nickname == user.username else user.nickname
    statement = select(Order).where(Order.user_id == user.id).order_by(Order.id.desc()).limit(1)
    order = await session.scalar(statement)
    if order and not user.phone_number:
        return DefaultContact.model_validate(order)
    return DefaultContact(
        contact_name=profile_name or (order.contact_name if order else ""),
        contact_phone_number=user.phone_number or "",
    )


async def build_order_overview(session: AsyncSession, user_id: int, now: datetime) -> OrderOverview:
    counts = await session.execute(
        select(
            func.count().filter(TAB_CONDITIONS[OrderTab.PENDING_PAYMENT]),
            func.count().filter(TAB_CONDITIONS[OrderTab.UNUSED]),
            func.count().filter(HAS_OPEN_REFUND),
        ).where(Order.user_id == user_id)
    )
    pending_payment_count, unused_count, open_refund_count = counts.one()
    return OrderOverview(
        pending_payment_count=pending_payment_count,
        unused_count=unused_count,
        open_refund_count=open_refund_count,
        next_booking=await _find_next_booking(session, user_id, now),
    )


def _select_upcoming_bookings(user_id: int, now: datetime) -> Select[str, OrderLine, int]:
    party_size = func.sum(OrderLine.quantity).over(partition_by=[Order.id, OrderLine.product_id])
    return (
        select(Order.number, OrderLine, party_size)
        .join(Order.lines)
        .where(Order.user_id == user_id, OrderLine.status == LineStatus.CONFIRMED)
        .where(OrderLine.visit_date.is_not(None), OrderLine.valid_until > now)
        .order_by(OrderLine.starts_at, OrderLine.id)
    )


async def _find_next_booking(
    session: AsyncSession, user_id: int, now: datetime
) -> NextBooking | None:
    row = (await session.execute(_select_upcoming_bookings(user_id, now).limit(1))).first()
    return _build_booking(*row) if row else None


async def list_bookings_of_today(
    session: AsyncSession, user_id: int, now: datetime
) -> list[NextBooking]:
    """Return today's unused bookings in order of time, one for each order and product."""
    statement = _select_upcoming_bookings(user_id, now)
    rows = await session.execute(statement.where(OrderLine.visit_date == get_local_date(now)))
    rows_by_product = {(row.number, row.OrderLine.product_id): row for row in rows}
    return [_build_booking(*row) for row in rows_by_product.values()]


def _build_booking(order_number: str, line: OrderLine, quantity: int) -> NextBooking:
    return NextBooking(
        order_number=order_number,
        product_name=line.snapshot.product_name,
        place_name=line.snapshot.place.name if line.snapshot.place else None,
        meeting_point=line.snapshot.meeting_point,
        visit_date=line.visit_date,
        start_time=line.start_time,
        quantity=quantity,
    )
