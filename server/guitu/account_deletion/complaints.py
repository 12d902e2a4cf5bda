from sqlalchemy import delete, func, select

from guitu.account_deletion.models import AccountDeletion
from guitu.core.context import AppContext
from guitu.support.complaints.models import Complaint, ComplaintEvent
from guitu.support.deadlines import RECORD_RETENTION_PERIOD
from guitu.uploads.references import release_uploads


async def delete_retained_complaints(context: AppContext) -> None:
    """Delete erased users' complaints and their evidence once the retention period ends."""
    now = context.integrations.clock.get_time()
    erased_user_ids = select(AccountDeletion.user_id).where(AccountDeletion.erased_at.is_not(None))
    is_due = Complaint.user_id.in_(erased_user_ids) & (
        Complaint.closed_at <= now - RECORD_RETENTION_PERIOD
    )
    photo_ids = select(func.unnest(ComplaintEvent.photo_ids)).join_from(ComplaintEvent, Complaint)
    async with context.open_transaction() as session:
        evidence_ids = (await session.scalars(photo_ids.where(is_due))).all()
        await session.execute(delete(Complaint).where(is_due))
        await release_uploads(session, evidence_ids, now)
