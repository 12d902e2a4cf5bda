from collections.abc import Sequence
from datetime import date, datetime, timedelta

from sqlalchemy import select
from sqlalchemy.ext.asyncio import AsyncSession

from guitu.accounts.models import User
from guitu.accounts.service import lock_user
from guitu.core.clock import get_local_date
from guitu.core.codes import generate_numeric_code
from guitu.core.error_codes import ErrorCode
from guitu.core.errors import ApiError, require_found
from guitu.core.settings import Settings
from guitu.merchants.models import Merchant
from guitu.notifications.service import NotificationMessage, notify_user
from guitu.orders.models import OrderLine
from guitu.orders.queries import get_own_order
from guitu.support.complaints.models import Complaint, ComplaintEventType, ComplaintStatus
from guitu.support.complaints.order_evidence import collect_order_evidence
from guitu.support.complaints.schemas import ComplaintInput
from guitu.support.complaints.workflow import advance_complaint
from guitu.support.deadlines import FILING_PERIOD
from guitu.uploads.models import UploadVisibility
from guitu.uploads.service import claim_uploads

RECEIPT_LIFETIME = timedelta(days=60)


async def file_complaint(
    session: AsyncSession, settings: Settings, user: User, body: ComplaintInput, now: datetime
) -> Complaint:
    """A repeated `idempotency_key` returns the first complaint, also when sent concurrently."""
    await lock_user(session, user.id)
    if existing := await session.scalar(
        select(Complaint).filter_by(user_id=user.id, idempotency_key=body.idempotency_key)
    ):
        return existing

    today = get_local_date(now)
    complaint = Complaint(
        **body.model_dump(exclude={"order_number", "merchant_id", "photo_ids"}),
        number=f"TS{today:%y%m%d}{generate_numeric_code(8)}",
        user_id=user.id,
        status=ComplaintStatus.SUBMITTED,
        created_at=now,
    )
    lines = await _attach_order(session, complaint, body)
    _check_filing_period(body.incident_date, lines, today)
    await claim_uploads(session, user, body.photo_ids, UploadVisibility.PRIVATE)
    session.add(complaint)
    await session.flush()
    await advance_complaint(
        session, settings, complaint, ComplaintEventType.SUBMITTED, now, photo_ids=body.photo_ids
    )
    receipt = NotificationMessage(
        title=f"投诉回执 {complaint.number}",
        body=f"已收到你对「{complaint.respondent_name}」的投诉：{complaint.title}。"
        f"我们最迟在 {complaint.due_on} 告知是否受理。",
        link=f"/complaints/{complaint.number}",
        sends_mail=True,
        mail_lifetime=RECEIPT_LIFETIME,
    )
    await notify_user(session, settings, user.id, receipt, now)
    return complaint


async def _attach_order(
    session: AsyncSession, complaint: Complaint, body: ComplaintInput
) -> list[OrderLine]:
    """Return the respondent's lines of the order, if `body` names one."""
    if body.order_number is None:
        return []
    order = await get_own_order(session, complaint.user_id, body.order_number)
    merchant_id = body.merchant_id or order.lines[0].merchant_id
    lines = [line for line in order.lines if line.merchant_id == merchant_id]
    require_found(lines or None, f"merchant_id={merchant_id} in order_number={order.number}")
    complaint.order_id = order.id
    complaint.merchant_id = merchant_id
    complaint.respondent_name = (await session.get_one(Merchant, merchant_id)).name
    complaint.order_evidence = await collect_order_evidence(session, order, lines)
    return lines


def _check_filing_period(incident_date: date, lines: Sequence[OrderLine], today: date) -> None:
    """The contract ends with the order's validity or, without one, on the day of the incident."""
    if incident_date > today:
        message = f"incident_date={incident_date} is after today"
        raise ApiError(422, ErrorCode.INCIDENT_IN_FUTURE, message, field="incident_date")
    end_dates = [
        get_local_date(line.valid_until - timedelta(seconds=1))
        for line in lines
        if line.valid_until
    ]
    ended_on = max(end_dates, default=incident_date)
    if today > ended_on + FILING_PERIOD:
        message = f"The contract ended on {ended_on}, over {FILING_PERIOD.days} days ago"
        raise ApiError(409, ErrorCode.FILING_PERIOD_ENDED, message)
