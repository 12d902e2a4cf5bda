from collections import defaultdict
from typing import Annotated

from fastapi import APIRouter, Depends, Query
from limits import RateLimitItemPerHour
from sqlalchemy import select
from sqlalchemy.dialects.postgresql import insert

from guitu.accounts.dependencies import CurrentUser, require_roles
from guitu.accounts.models import Role, User
from guitu.accounts.staff import get_staff_row
from guitu.audit.models import AuditAction
from guitu.audit.trail import Audit
from guitu.core.dependencies import Context, CurrentTime, DatabaseSession
from guitu.core.error_codes import ErrorCode
from guitu.core.errors import ApiError, require_found
from guitu.core.grids import build_item, fetch_grid_page, match_keyword
from guitu.core.pagination import CountedPage
from guitu.core.schemas import RowId
from guitu.core.versions import advance_version
from guitu.moderation.models import ContentReport, ModerationCase, ModerationStatus
from guitu.moderation.schemas import (
    ContentReportInput,
    ContentReportResponse,
    ModerationCaseResponse,
    ModerationDecision,
    ModerationQuery,
)
from guitu.moderation.service import match_case
from guitu.notifications.service import NotificationMessage, notify_user
from guitu.outbox.service import enqueue_job
from guitu.uploads.service import load_image_index

REPORT_LIMIT = RateLimitItemPerHour(30)
LISTED_REPORT_COUNT = 5

Moderator = Annotated[User, Depends(require_roles(Role.CONTENT_EDITOR, Role.SUPPORT_AGENT))]

router = APIRouter(tags=["moderation"])


@router.post("/content-reports", status_code=204)
async def report_content(
    body: ContentReportInput,
    user: CurrentUser,
    session: DatabaseSession,
    context: Context,
    now: CurrentTime,
) -> None:
    """Queue published content again. It stays visible, and a user's second report is ignored."""
    await context.rate_limiter.count_request(REPORT_LIMIT, "content-report", user.id)
    statement = select(ModerationCase).where(match_case(body.content_type, body.content_id))
    statement = statement.filter_by(status=ModerationStatus.PUBLISHED).with_for_update()
    case = require_found(await session.scalar(statement), f"content_id={body.content_id}")
    report_id = await session.scalar(
        insert(ContentReport)
        .values(
            case_id=case.id, user_id=user.id, reason=body.reason, note=body.note, created_at=now
        )
        .on_conflict_do_nothing()
        .returning(ContentReport.id)
    )
    if report_id is not None:
        case.queued_at = case.queued_at or now


@router.get("/admin/moderation")
async def list_moderation_cases(
    query: Annotated[ModerationQuery, Query()],
    _: Moderator,
    session: DatabaseSession,
    context: Context,
    now: CurrentTime,
) -> CountedPage[ModerationCaseResponse]:
    statement = (
        select(ModerationCase, User.nickname)
        .join(User)
        .where(match_keyword(query.keyword, ModerationCase.title, ModerationCase.body))
    )
    if query.status:
        statement = statement.where(ModerationCase.status == query.status)
        statement = statement.order_by(ModerationCase.id.desc())
    else:
        statement = statement.where(ModerationCase.queued_at.is_not(None))
        statement = statement.order_by(ModerationCase.queued_at, ModerationCase.id)
    page = await fetch_grid_page(
        session,
        statement,
        query,
        lambda row: build_item(
            ModerationCaseResponse,
            row[0],
            author_name=row[1],
            report_count=0,
            reports=[],
            photos=[],
        ),
    )
    reports: defaultdict[int, list[ContentReportResponse]] = defaultdict(list)
    is_listed = ContentReport.case_id.in_([case.id for case in page.items])
    for report in await session.scalars(
        select(ContentReport).where(is_listed).order_by(ContentReport.id.desc())
    ):
        reports[report.case_id].append(ContentReportResponse.model_validate(report))
    id_lists = (case.photo_ids for case in page.items)
    images = await load_image_index(session, context.settings, id_lists, now)
    for case in page.items:
        case.photos = images.list_images(case.photo_ids)
        case.report_count = len(reports[case.id])
        case.reports = reports[case.id][:LISTED_REPORT_COUNT]
    return page


@router.post("/admin/moderation/{case_id}/decision", status_code=204)
async def decide_moderation_case(
    case_id: RowId,
    body: ModerationDecision,
    moderator: Moderator,
    session: DatabaseSession,
    context: Context,
    audit: Audit,
    now: CurrentTime,
) -> None:
    case = await get_staff_row(session, moderator, ModerationCase, case_id, lock=True)
    advance_version(case, body.version)
    status = ModerationStatus(body.status)
    is_removed = status is ModerationStatus.REMOVED
    if is_removed and not body.reason:
        raise ApiError(422, ErrorCode.REASON_REQUIRED, "A removal needs a reason", field="reason")
    # The entry keeps removed text on record after its author edits or deletes it.
    before = {"status": case.status} | ({"body": case.body} if is_removed else {})
    audit.record_action(
        AuditAction.MODERATE, case, before=before, after={"status": status}, reason=body.reason
    )
    has_changed = status is not case.status
    case.status, case.decision_reason, case.queued_at = status, body.reason, None
    if not has_changed:
        return
    if case.verdict_job:
        enqueue_job(session, case.verdict_job, {"content_id": case.content_id})
    message = NotificationMessage(
        title="内容未通过审核" if is_removed else "内容已通过审核",
        body=f"「{case.title}」" + (f"未能展示：{body.reason}" if is_removed else "已公开展示。"),
        link=case.author_path,
    )
    await notify_user(session, context.settings, case.author_id, message, now)
