"""Previews, starts, lists and lifts closures."""

from datetime import date, datetime

from sqlalchemy import ColumnElement, SQLColumnExpression, func, select
from sqlalchemy.ext.asyncio import AsyncSession

from guitu.accounts.models import User
from guitu.accounts.staff import match_merchant
from guitu.audit.models import AuditAction
from guitu.audit.trail import AuditTrail
from guitu.catalog.statistics import refresh_place_statistics
from guitu.closures.schemas import (
    AffectedOrder,
    ClosureDates,
    ClosurePreview,
    ClosureRequest,
    ClosureResponse,
)
from guitu.core.clock import get_local_date
from guitu.core.date_ranges import check_date_range
from guitu.core.error_codes import ErrorCode
from guitu.core.errors import ApiError, require_found
from guitu.core.grids import build_item
from guitu.core.pagination import CountedPage, PageQuery, add_total_count, build_page, limit_to_page
from guitu.core.schemas import mask_phone_number
from guitu.orders.models import Order, OrderLine
from guitu.orders.statuses import LineStatus, OrderStatus
from guitu.outbox.service import enqueue_job
from guitu.places.closures import IS_IN_FORCE, Closure, list_closures_in_force, lock_place_sales
from guitu.places.models import Place

PREVIEW_ORDER_COUNT = 50
UNSETTLED_STATUSES = (
    LineStatus.RESERVED,
    LineStatus.CONFIRMED,
    LineStatus.REFUND_REQUESTED,
    # A line lapses before its refund when the worker is down past midnight.
    LineStatus.LAPSED,
)


def match_affected_lines(
    place_id: int | SQLColumnExpression[int],
    start_date: date | SQLColumnExpression[date],
    end_date: date | SQLColumnExpression[date],
) -> ColumnElement[bool]:
    return (
        (OrderLine.place_id == place_id)
        & (OrderLine.visit_date <= end_date)
        & ((OrderLine.visit_date >= start_date) | (OrderLine.end_date > start_date))
        & OrderLine.status.in_(UNSETTLED_STATUSES)
    )


PENDING_ORDER_COUNT = (
    select(func.count(OrderLine.order_id.distinct()))
    .where(match_affected_lines(Closure.place_id, Closure.start_date, Closure.end_date))
    .where(IS_IN_FORCE)
    .correlate(Closure)
    .scalar_subquery()
)


async def build_closure_preview(
    session: AsyncSession, place: Place, dates: ClosureDates, now: datetime
) -> ClosurePreview:
    await _check_dates(session, place, dates, now)
    is_unpaid = Order.status == OrderStatus.PENDING_PAYMENT
    balance_fen = OrderLine.price_fen - OrderLine.discount_fen - OrderLine.refunded_fen
    affected_orders = (
        select(
            Order.number,
            Order.contact_name,
            Order.contact_phone_number,
            is_unpaid.label("is_unpaid"),
            func.sum(OrderLine.quantity).label("quantity"),
            func.coalesce(func.sum(balance_fen).filter(~is_unpaid), 0).label("refund_fen"),
        )
        .join(Order.lines)
        .where(match_affected_lines(place.id, dates.start_date, dates.end_date))
        .group_by(Order.id)
    )
    order = affected_orders.subquery().c
    totals = await session.execute(
        select(
            func.count().filter(~order.is_unpaid).label("paid_order_count"),
            func.count().filter(order.is_unpaid).label("unpaid_order_count"),
            func.coalesce(func.sum(order.quantity).filter(~order.is_unpaid), 0).label(
                "voucher_count"
            ),
            func.coalesce(func.sum(order.refund_fen), 0).label("refund_fen"),
        )
    )
    rows = await session.execute(affected_orders.order_by(Order.id).limit(PREVIEW_ORDER_COUNT))
    orders = [
        AffectedOrder(
            **row._asdict(), masked_contact_phone_number=mask_phone_number(row.contact_phone_number)
        )
        for row in rows
    ]
    return build_item(ClosurePreview, totals.one(), place_name=place.name, orders=orders)


async def start_closure(audit: AuditTrail, place: Place, request: ClosureRequest) -> None:
    session, now = audit.session, audit.now
    await lock_place_sales(session, place.id)
    await _check_dates(session, place, request, now)
    values = request.model_dump() | {"place_id": place.id}
    closure = Closure(**values, created_by_id=audit.actor.id, created_at=now)
    session.add(closure)
    await session.flush()
    audit.record_action(AuditAction.CREATE, closure, after=values)
    enqueue_job(session, "settle_closure", {"closure_id": closure.id})
    await refresh_place_statistics(session, [place.id], now)


async def _check_dates(
    session: AsyncSession, place: Place, dates: ClosureDates, now: datetime
) -> None:
    if dates.start_date < get_local_date(now):
        message = f"start_date={dates.start_date} is in the past"
        raise ApiError(422, ErrorCode.CLOSURE_IN_PAST, message, field="start_date")
    check_date_range(dates.start_date, dates.end_date)
    for closure in await list_closures_in_force(session, [place.id], dates.start_date):
        if closure.start_date <= dates.end_date:
            message = f"The dates overlap closure_id={closure.id}"
            raise ApiError(409, ErrorCode.CLOSURE_OVERLAP, message, field="start_date")


async def end_closure(audit: AuditTrail, closure_id: int) -> None:
    """Resume sales. It waits for the refunds, or they could reach the orders that follow."""
    session, now = audit.session, audit.now
    rows = await session.execute(
        select(Closure, PENDING_ORDER_COUNT)
        .join(Place)
        .where(Closure.id == closure_id, match_merchant(audit.actor, Place.merchant_id))
        .with_for_update(of=Closure)
    )
    closure, pending_order_count = require_found(rows.first(), f"closure_id={closure_id}")
    if pending_order_count:
        message = f"closure_id={closure_id} has pending_order_count={pending_order_count}"
        raise ApiError(409, ErrorCode.CLOSURE_IN_PROGRESS, message)
    if closure.lifted_at is None:
        closure.lifted_at = now
        before, after = {"lifted_at": None}, {"lifted_at": now}
        audit.record_action(AuditAction.LIFT_CLOSURE, closure, before=before, after=after)
        await refresh_place_statistics(session, [closure.place_id], now)


async def list_closure_page(
    session: AsyncSession, staff: User, query: PageQuery
) -> CountedPage[ClosureResponse]:
    statement = (
        select(
            *Closure.__table__.columns,
            Place.name.label("place_name"),
            PENDING_ORDER_COUNT.label("pending_order_count"),
        )
        .join_from(Closure, Place)
        .where(match_merchant(staff, Place.merchant_id))
        .order_by(Closure.id.desc())
    )
    rows = await session.execute(limit_to_page(statement, query))
    page = build_page(rows.all(), query, ClosureResponse.model_validate)
    return await add_total_count(session, page, statement.with_only_columns(Closure.id))
