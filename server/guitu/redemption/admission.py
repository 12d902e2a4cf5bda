"""Marks vouchers as used, under the locks of their orders."""

from collections.abc import Collection
from typing import NamedTuple

from sqlalchemy import select
from sqlalchemy.ext.asyncio import AsyncSession

from guitu.audit.models import AuditAction
from guitu.audit.trail import AuditTrail
from guitu.check_ins.service import record_check_in
from guitu.core.error_codes import ErrorCode
from guitu.core.errors import ApiError
from guitu.health_codes.service import HealthStatus
from guitu.orders.models import Order, OrderLine, Voucher
from guitu.orders.service import lock_order, record_order_event, update_status_from_lines
from guitu.orders.statuses import LineStatus, OrderEventType
from guitu.redemption.attempt import RedemptionAttempt, build_response, record_refusal
from guitu.redemption.holder_checks import list_health_statuses
from guitu.redemption.rules import evaluate_line
from guitu.redemption.schemas import RedemptionResponse, RedemptionResult


class LockedVoucher(NamedTuple):
    order: Order
    line: OrderLine
    voucher: Voucher


async def admit_vouchers(
    session: AsyncSession,
    attempt: RedemptionAttempt,
    voucher_ids: Collection[int],
    *,
    is_proof_checked: bool,
    override_reason: str | None = None,
) -> RedemptionResponse:
    """Admit all of `voucher_ids`, or none and answer with the first that is refused."""
    admissible_results = {RedemptionResult.VALID}
    if is_proof_checked:
        admissible_results.add(RedemptionResult.CHECK_PROOF)
    if override_reason:
        admissible_results.add(RedemptionResult.WRONG_TIME)

    entries = await _lock_vouchers(session, attempt, set(voucher_ids))
    new_entries = [
        entry for entry in entries if not attempt.has_admitted(entry.line, entry.voucher)
    ]
    for entry in new_entries:
        result = evaluate_line(entry.line, attempt.now)
        if result not in admissible_results:
            await record_refusal(session, attempt, result, entry.line)
            return await build_response(session, attempt, result, [entry.line])
    if not is_proof_checked:
        new_lines = [entry.line for entry in new_entries]
        statuses = await list_health_statuses(session, attempt.place, new_lines, attempt.now)
        if any(status is not HealthStatus.CLEAR for status in statuses.values()):
            return await build_response(session, attempt, RedemptionResult.CHECK_HEALTH, new_lines)
    for entry in new_entries:
        await _admit_voucher(session, attempt, entry, override_reason or "")
    lines = [entry.line for entry in entries]
    return await build_response(session, attempt, RedemptionResult.VALID, lines)


async def _lock_vouchers(
    session: AsyncSession, attempt: RedemptionAttempt, voucher_ids: set[int]
) -> list[LockedVoucher]:
    order_ids = (
        await session.scalars(
            select(OrderLine.order_id)
            .join(OrderLine.voucher)
            .where(Voucher.id.in_(voucher_ids), OrderLine.place_id == attempt.place.id)
        )
    ).all()
    if len(order_ids) != len(voucher_ids):
        message = f"Not all of voucher_ids belong to place_slug={attempt.place.slug}"
        raise ApiError(404, ErrorCode.NOT_FOUND, message)
    # Locks are taken in id order, so two requests for the same orders cannot deadlock.
    orders = [await lock_order(session, Order.id == order_id) for order_id in sorted({*order_ids})]
    return [
        LockedVoucher(order, line, line.voucher)
        for order in orders
        for line in order.lines
        if line.voucher and line.voucher.id in voucher_ids
    ]


async def _admit_voucher(
    session: AsyncSession, attempt: RedemptionAttempt, entry: LockedVoucher, override_reason: str
) -> None:
    order, line, voucher = entry
    if evaluate_line(line, attempt.now) is RedemptionResult.WRONG_TIME:
        AuditTrail(session, attempt.clerk, attempt.now).record_action(
            AuditAction.OVERRIDE_TIME_SLOT,
            voucher,
            before={
                "status": line.status,
                "start_time": line.start_time,
                "end_time": line.end_time,
            },
            after={"status": LineStatus.FULFILLED, "redeemed_at": attempt.now},
            reason=override_reason,
        )
    line.status = LineStatus.FULFILLED
    voucher.redeemed_at = attempt.now
    voucher.redeemed_by_id = attempt.clerk.id
    voucher.redemption_request_id = attempt.request_id
    update_status_from_lines(order)
    await record_check_in(
        session, order.user_id, attempt.place.id, attempt.now, is_by_position=False
    )
    await record_order_event(
        session, order, OrderEventType.REDEEMED, attempt.now, actor_id=attempt.clerk.id
    )
