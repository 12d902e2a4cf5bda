from datetime import datetime

from sqlalchemy import Select, func, select
from sqlalchemy.ext.asyncio import AsyncSession

from guitu.core.clock import get_local_date
from guitu.core.grids import build_item, fetch_grid_page
from guitu.core.pagination import CountedPage, PageQuery
from guitu.core.settings import Settings
from guitu.support.complaints.models import (
    Complaint,
    ComplaintEvent,
    ComplaintEventType,
    ComplaintStatus,
)
from guitu.support.complaints.schemas import (
    ComplaintDeadline,
    ComplaintDetail,
    ComplaintEventResponse,
    ComplaintSummary,
)
from guitu.support.complaints.workflow import get_mediation_due_date
from guitu.support.deadlines import WorkingCalendar, load_calendar
from guitu.uploads.service import load_image_index

EVIDENCE_EVENT_TYPES = (ComplaintEventType.SUBMITTED, ComplaintEventType.SUPPLEMENTED)


async def fetch_complaint_page(
    session: AsyncSession, statement: Select[Complaint], query: PageQuery, now: datetime
) -> CountedPage[ComplaintSummary]:
    calendar = await load_calendar(session)
    return await fetch_grid_page(
        session,
        statement,
        query,
        lambda row: build_item(
            ComplaintSummary, row[0], deadline=_build_deadline(row[0], calendar, now)
        ),
    )


async def build_detail(
    session: AsyncSession,
    settings: Settings,
    complaint: Complaint,
    now: datetime,
    *,
    is_for_merchant: bool = False,
) -> ComplaintDetail:
    """Every party gets the same events. The merchant's omit the evidence that was not shared."""
    statement = select(ComplaintEvent).filter_by(complaint_id=complaint.id)
    rows = (await session.scalars(statement.order_by(ComplaintEvent.id))).all()
    images = await load_image_index(session, settings, (row.photo_ids for row in rows), now)
    events = []
    for event in rows:
        is_private = event.type in EVIDENCE_EVENT_TYPES and event.id > complaint.shared_event_id
        is_hidden = is_for_merchant and is_private
        photos = [] if is_hidden else images.list_images(event.photo_ids)
        note = "" if is_hidden else event.note
        events.append(build_item(ComplaintEventResponse, event, note=note, photos=photos))
    detail = build_item(
        ComplaintDetail,
        complaint,
        deadline=_build_deadline(complaint, await load_calendar(session), now),
        contact=f"{complaint.contact_name} {complaint.contact_phone_number}",
        mediation_due_on=get_mediation_due_date(complaint),
        can_rate=can_rate_outcome(complaint),
        events=events,
    )
    if is_for_merchant:
        detail.contact, detail.outcome_stars, detail.outcome_comment = None, None, ""
    return detail


def can_rate_outcome(complaint: Complaint) -> bool:
    is_decided = complaint.due_on is None and complaint.status is not ComplaintStatus.WITHDRAWN
    return is_decided and complaint.outcome_stars is None


async def count_merchant_complaints(session: AsyncSession, merchant_id: int) -> tuple[int, int]:
    """Count the accepted complaints that were not withdrawn, and the settled ones among them."""
    result = await session.execute(
        select(func.count(), func.count().filter(Complaint.status == ComplaintStatus.SETTLED))
        .where(Complaint.merchant_id == merchant_id, Complaint.accepted_at.is_not(None))
        .where(Complaint.status != ComplaintStatus.WITHDRAWN)
    )
    complaint_count, resolved_count = result.one()
    return complaint_count, resolved_count


def _build_deadline(
    complaint: Complaint, calendar: WorkingCalendar, now: datetime
) -> ComplaintDeadline | None:
    if complaint.due_on is None:
        return None
    today = get_local_date(now)
    return ComplaintDeadline(
        due_on=complaint.due_on,
        remaining_working_days=calendar.count_working_days(today, complaint.due_on),
        is_overdue=today > complaint.due_on,
    )
