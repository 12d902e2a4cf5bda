from fastapi import APIRouter

from guitu.accounts.staff import OrderHandler
from guitu.audit.models import AuditAction
from guitu.audit.trail import Audit
from guitu.check_ins.service import delete_voucher_check_in
from guitu.core.dependencies import CurrentTime, DatabaseSession
from guitu.core.error_codes import ErrorCode
from guitu.core.errors import ApiError
from guitu.core.schemas import RowId
from guitu.orders.admin_queries import get_visible_line, match_staff_order
from guitu.orders.admin_schemas import StaffReason
from guitu.orders.models import Order
from guitu.orders.schemas import OrderNumber
from guitu.orders.service import (
    list_visits,
    lock_order,
    record_order_event,
    update_status_from_lines,
)
from guitu.orders.statuses import LineStatus, OrderEventType
from guitu.outbox.service import enqueue_job
from guitu.places.closures import find_blocking_closure_id

router = APIRouter(prefix="/admin/orders", tags=["redemption"])


@router.post("/{order_number}/lines/{line_id}/redemption-reversal", status_code=204)
async def undo_redemption(
    order_number: OrderNumber,
    line_id: RowId,
    body: StaffReason,
    staff: OrderHandler,
    session: DatabaseSession,
    audit: Audit,
    now: CurrentTime,
) -> None:
    """Make a wrongly scanned voucher unused again. On a closed date it is then refunded."""
    order = await lock_order(session, Order.number == order_number, match_staff_order(staff))
    line = get_visible_line(staff, order, line_id)
    voucher = line.voucher
    if line.status is not LineStatus.FULFILLED or voucher is None:
        message = f"line_id={line_id} has status={line.status} and no scan to undo"
        raise ApiError(409, ErrorCode.INVALID_ORDER_STATUS, message)
    audit.record_action(
        AuditAction.UNDO_REDEMPTION,
        voucher,
        before={"status": line.status, "redeemed_at": voucher.redeemed_at},
        after={"status": LineStatus.CONFIRMED, "order_number": order.number},
        reason=body.reason,
    )
    line.status = LineStatus.CONFIRMED
    has_other_admission = any(
        other.place_id == line.place_id and other.status is LineStatus.FULFILLED
        for other in order.lines
    )
    if line.place_id and voucher.redeemed_at and not has_other_admission:
        await delete_voucher_check_in(session, order.user_id, line.place_id, voucher.redeemed_at)
    voucher.redeemed_at = voucher.redeemed_by_id = voucher.redemption_request_id = None
    update_status_from_lines(order)
    await record_order_event(
        session, order, OrderEventType.REDEMPTION_UNDONE, now, actor_id=staff.id, note=body.reason
    )
    if closure_id := await find_blocking_closure_id(session, list_visits([line])):
        enqueue_job(session, "settle_closure", {"closure_id": closure_id})
