from typing import Literal

from fastapi import APIRouter

from guitu.accounts.staff import OrderHandler
from guitu.audit.models import AuditAction
from guitu.audit.trail import Audit
from guitu.checkout.refunds import approve_refund, reject_refund
from guitu.core.dependencies import Context, CurrentTime, DatabaseSession
from guitu.core.error_codes import ErrorCode
from guitu.core.errors import ApiError, require_found
from guitu.notifications.service import NotificationMessage, notify_user
from guitu.orders.admin_queries import list_visible_lines, match_staff_order
from guitu.orders.admin_schemas import StaffReason
from guitu.orders.models import Order
from guitu.orders.schemas import OrderNumber
from guitu.orders.service import lock_order

router = APIRouter(prefix="/admin/orders", tags=["checkout"])


class RefundDecision(StaffReason):
    decision: Literal["approve", "reject"]


@router.post("/{order_number}/refunds/{refund_number}/decision", status_code=204)
async def decide_refund(
    order_number: OrderNumber,
    refund_number: OrderNumber,
    body: RefundDecision,
    staff: OrderHandler,
    session: DatabaseSession,
    audit: Audit,
    context: Context,
    now: CurrentTime,
) -> None:
    """The buyer is told the decision and its reason."""
    order = await lock_order(session, Order.number == order_number, match_staff_order(staff))
    refunds_by_number = {refund.number: refund for refund in order.refunds}
    refund = require_found(refunds_by_number.get(refund_number), f"refund_number={refund_number}")
    visible_line_ids = {line.id for line in list_visible_lines(staff, order)}
    if any(item.order_line_id not in visible_line_ids for item in refund.lines):
        message = f"refund_number={refund_number} includes another merchant's lines"
        raise ApiError(403, ErrorCode.FORBIDDEN, message)

    before = {"status": refund.status}
    if body.decision == "approve":
        await approve_refund(session, order, refund, now, actor_id=staff.id, note=body.reason)
        action, title = AuditAction.APPROVE_REFUND, "退款申请已通过"
    else:
        await reject_refund(session, order, refund, now, actor_id=staff.id, note=body.reason)
        action, title = AuditAction.REJECT_REFUND, "退款申请未通过"
    after = {"status": refund.status, "order_number": order.number, "amount_fen": refund.amount_fen}
    audit.record_action(action, refund, before=before, after=after, reason=body.reason)
    notification = NotificationMessage(
        title=title,
        body=f"订单 {order.number} 的{title}：{body.reason}",
        link=f"/orders/{order.number}",
        sends_mail=True,
    )
    await notify_user(session, context.settings, order.user_id, notification, now)
