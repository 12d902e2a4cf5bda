"""Refunds. Every function that writes takes an order locked by `lock_order`."""

from collections.abc import Sequence
from datetime import datetime
from uuid import uuid4

from sqlalchemy.ext.asyncio import AsyncSession

from guitu.appointments.waitlist import offer_free_units
from guitu.catalog.inventory import release_inventory
from guitu.catalog.models import ProductKind
from guitu.checkout.policies.bundle import transfer_bundle_unit
from guitu.checkout.pricing import count_inventory_units
from guitu.checkout.schemas import RefundApplication, RefundQuoteLine
from guitu.core.error_codes import ErrorCode
from guitu.core.errors import ApiError, require_found
from guitu.coupons.service import return_claim
from guitu.orders.models import Order, OrderLine, Payment, Refund, RefundLine
from guitu.orders.service import record_order_event, update_status_from_lines
from guitu.orders.statuses import LineStatus, OrderEventType, OrderStatus, RefundCause, RefundStatus
from guitu.outbox.service import enqueue_job


def quote_line_refund(line: OrderLine, now: datetime) -> RefundQuoteLine:
    """Apply the terms at purchase. The fee is rounded down, in the buyer's favor."""
    terms = line.snapshot.refund_terms
    balance_fen = line.paid_fen - line.refunded_fen
    fee_fen = balance_fen * terms.get_fee_percent(line.starts_at, now) // 100
    if balance_fen == 0:
        # An unused free line can always be given back, which frees its capacity.
        is_refundable = line.status is LineStatus.CONFIRMED
    else:
        is_unused = line.status in (LineStatus.CONFIRMED, LineStatus.LAPSED)
        is_refundable = is_unused and fee_fen < balance_fen
    return RefundQuoteLine(
        order_line_id=line.id,
        is_refundable=is_refundable,
        amount_fen=balance_fen - fee_fen,
        fee_fen=fee_fen,
        requires_approval=terms.requires_approval and balance_fen > 0,
    )


async def apply_for_refund(
    session: AsyncSession, order: Order, application: RefundApplication, now: datetime
) -> Refund:
    for refund in order.refunds:
        if refund.idempotency_key == application.idempotency_key:
            return refund

    lines = _select_lines(order, application.order_line_ids)
    quotes = [quote_line_refund(line, now) for line in lines]
    if refused_ids := [quote.order_line_id for quote in quotes if not quote.is_refundable]:
        raise ApiError(409, ErrorCode.NOT_REFUNDABLE, f"Not refundable: line_ids={refused_ids}")
    amount_fen = sum(quote.amount_fen for quote in quotes)
    if amount_fen != application.expected_amount_fen:
        message = f"amount_fen={amount_fen}, but expected {application.expected_amount_fen}"
        raise ApiError(409, ErrorCode.REFUND_AMOUNT_CHANGED, message)

    refund_lines = [
        RefundLine(
            order_line_id=item.order_line_id, amount_fen=item.amount_fen, fee_fen=item.fee_fen
        )
        for item in quotes
    ]
    refund = _add_refund(order, RefundCause.TRAVELER_REQUEST, refund_lines, application.reason, now)
    refund.idempotency_key = application.idempotency_key
    await record_order_event(
        session, order, OrderEventType.REFUND_REQUESTED, now, actor_id=order.user_id
    )
    if any(quote.requires_approval for quote in quotes):
        for line in lines:
            line.status = LineStatus.REFUND_REQUESTED
        update_status_from_lines(order)
    else:
        await approve_refund(session, order, refund, now)
    return refund


async def refund_lines_in_full(
    session: AsyncSession,
    order: Order,
    lines: Sequence[OrderLine],
    cause: RefundCause,
    now: datetime,
    *,
    reason: str = "",
    actor_id: int | None = None,
) -> Refund:
    """Refund the balance of `lines` without a fee, regardless of their terms."""
    refund_lines = [
        RefundLine(order_line_id=line.id, amount_fen=line.paid_fen - line.refunded_fen, fee_fen=0)
        for line in lines
    ]
    refund = _add_refund(order, cause, refund_lines, reason, now)
    await approve_refund(session, order, refund, now, actor_id=actor_id)
    return refund


def get_refundable_balances(lines: Sequence[OrderLine]) -> dict[int, int]:
    """Return the fen left by line id, without unpaid lines and those in an undecided refund."""
    excluded_statuses = (LineStatus.RESERVED, LineStatus.RELEASED, LineStatus.REFUND_REQUESTED)
    return {
        line.id: line.paid_fen - line.refunded_fen
        for line in lines
        if line.status not in excluded_statuses and line.paid_fen > line.refunded_fen
    }


async def refund_amount(
    session: AsyncSession,
    order: Order,
    lines: Sequence[OrderLine],
    amount_fen: int,
    cause: RefundCause,
    now: datetime,
    *,
    reason: str,
    actor_id: int,
) -> Refund:
    """Spread `amount_fen` over `lines`, used or not, in proportion to their balances.

    A partial refund leaves the lines as they are. Refunding the whole balance voids them.
    """
    balances_fen = get_refundable_balances(lines)
    total_fen = sum(balances_fen.values())
    if amount_fen > total_fen:
        message = f"amount_fen={amount_fen} exceeds the balance of {total_fen}"
        raise ApiError(409, ErrorCode.REFUND_ABOVE_BALANCE, message, field="refund_fen")
    lines = [line for line in lines if line.id in balances_fen]
    if amount_fen == total_fen:
        return await refund_lines_in_full(
            session, order, lines, cause, now, reason=reason, actor_id=actor_id
        )
    refund_lines = []
    for line in lines:
        # Each share comes from what is left, so the shares sum to the amount.
        share_fen = amount_fen * balances_fen[line.id] // total_fen
        amount_fen -= share_fen
        total_fen -= balances_fen[line.id]
        line.refunded_fen += share_fen
        refund_lines.append(RefundLine(order_line_id=line.id, amount_fen=share_fen, fee_fen=0))
    refund = _add_refund(order, cause, refund_lines, reason, now)
    await _start_transfer(session, order, refund, now, actor_id)
    return refund


async def refund_unusable_payment(
    session: AsyncSession, order: Order, payment: Payment, now: datetime
) -> None:
    refund = _add_refund(order, RefundCause.UNUSABLE_PAYMENT, [], "", now)
    refund.payment_id = payment.id
    refund.amount_fen = payment.amount_fen
    await _start_transfer(session, order, refund, now)


async def approve_refund(
    session: AsyncSession,
    order: Order,
    refund: Refund,
    now: datetime,
    *,
    actor_id: int | None = None,
    note: str = "",
) -> None:
    """Void the refund's lines, return their stock, and queue the transfer."""
    _require_undecided(refund)
    lines = _select_lines(order, [item.order_line_id for item in refund.lines])
    amounts_fen = {item.order_line_id: item.amount_fen for item in refund.lines}
    # A used line has consumed its capacity.
    unused_lines = [
        line
        for line in lines
        if line.status not in (LineStatus.SHIPPED, LineStatus.FULFILLED, LineStatus.REFUNDED)
    ]
    for line in lines:
        line.status = LineStatus.REFUNDED
        line.refunded_fen += amounts_fen[line.id]
    update_status_from_lines(order)
    if order.status is OrderStatus.REFUNDED and unused_lines and order.coupon_claim_id is not None:
        await return_claim(session, order.coupon_claim_id)
    refund.decision_note = note
    await _start_transfer(session, order, refund, now, actor_id)
    for line in unused_lines:
        await transfer_bundle_unit(session, order, line)
    await release_inventory(session, count_inventory_units(unused_lines))
    appointments = [line for line in unused_lines if line.kind is ProductKind.APPOINTMENT]
    await offer_free_units(session, count_inventory_units(appointments), now)


async def reject_refund(
    session: AsyncSession, order: Order, refund: Refund, now: datetime, *, actor_id: int, note: str
) -> None:
    _require_undecided(refund)
    refund.status = RefundStatus.REJECTED
    refund.decided_at = now
    refund.decision_note = note
    for line in _select_lines(order, [item.order_line_id for item in refund.lines]):
        line.status = LineStatus.CONFIRMED
    await record_order_event(
        session, order, OrderEventType.REFUND_REJECTED, now, actor_id=actor_id, note=note
    )


async def complete_refund(
    session: AsyncSession, order: Order, refund: Refund, now: datetime
) -> None:
    if refund.status is RefundStatus.PROCESSING:
        refund.status = RefundStatus.SUCCEEDED
        refund.completed_at = now
        await record_order_event(session, order, OrderEventType.REFUND_SUCCEEDED, now)


def _select_lines(order: Order, line_ids: Sequence[int]) -> list[OrderLine]:
    lines_by_id = {line.id: line for line in order.lines}
    return [
        require_found(lines_by_id.get(line_id), f"order_line_id={line_id}")
        for line_id in sorted(set(line_ids))
    ]


def _require_undecided(refund: Refund) -> None:
    if refund.status is not RefundStatus.AWAITING_APPROVAL:
        message = f"Refund number={refund.number} is already {refund.status}"
        raise ApiError(409, ErrorCode.INVALID_ORDER_STATUS, message)


def _add_refund(
    order: Order, cause: RefundCause, lines: list[RefundLine], reason: str, now: datetime
) -> Refund:
    refund = Refund(
        number=uuid4().hex,
        payment_id=next((payment.id for payment in order.payments if payment.is_applied), None),
        status=RefundStatus.AWAITING_APPROVAL,
        cause=cause,
        reason=reason,
        decision_note="",
        amount_fen=sum(line.amount_fen for line in lines),
        created_at=now,
        lines=lines,
    )
    order.refunds.append(refund)
    return refund


async def _start_transfer(
    session: AsyncSession, order: Order, refund: Refund, now: datetime, actor_id: int | None = None
) -> None:
    refund.status = RefundStatus.PROCESSING
    refund.decided_at = now
    await record_order_event(
        session,
        order,
        OrderEventType.REFUND_STARTED,
        now,
        actor_id=actor_id,
        note=refund.decision_note,
    )
    if refund.amount_fen == 0:
        await complete_refund(session, order, refund, now)
        return
    payment = await session.get_one(Payment, refund.payment_id)
    payment.refunded_fen += refund.amount_fen
    enqueue_job(session, "transfer_refund", {"refund_number": refund.number})
