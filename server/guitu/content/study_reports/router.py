import asyncio
from typing import Annotated

from fastapi import APIRouter, File, Query
from fastapi.responses import FileResponse
from limits import RateLimitItemPerDay
from sqlalchemy import select

from guitu.accounts.dependencies import CurrentUser
from guitu.accounts.staff import ContentEditor, get_staff_row
from guitu.audit.trail import Audit
from guitu.content.models import StudyReport
from guitu.content.study_reports import service
from guitu.content.study_reports.schemas import (
    ReportFeedbackInput,
    StudyReportInput,
    StudyReportQuery,
    StudyReportResponse,
)
from guitu.core.dependencies import Context, CurrentTime, DatabaseSession
from guitu.core.error_codes import ErrorCode
from guitu.core.errors import ApiError, require_found
from guitu.core.grids import match_keyword
from guitu.core.pagination import Page, PageQuery
from guitu.core.schemas import RowId
from guitu.notifications.service import NotificationMessage, notify_user
from guitu.uploads.files import PRIVATE_CACHE_CONTROL, build_file_response, write_file
from guitu.uploads.models import UploadVisibility
from guitu.uploads.references import release_uploads
from guitu.uploads.router import MAX_BODY_BYTES
from guitu.uploads.service import claim_uploads
from guitu.uploads.signatures import verify_signature

SUBMISSION_LIMIT = RateLimitItemPerDay(20)

router = APIRouter(tags=["study reports"])


@router.get("/study-reports")
async def list_study_reports(
    user: CurrentUser,
    query: Annotated[PageQuery, Query()],
    session: DatabaseSession,
    context: Context,
    now: CurrentTime,
) -> Page[StudyReportResponse]:
    statement = select(StudyReport).filter_by(user_id=user.id)
    return await service.list_report_page(session, context.settings, statement, query, now)


@router.post("/study-reports", status_code=204, max_body_size=MAX_BODY_BYTES)
async def create_study_report(
    user: CurrentUser,
    body: Annotated[StudyReportInput, File()],
    session: DatabaseSession,
    context: Context,
    now: CurrentTime,
) -> None:
    if body.document is None and not body.photo_ids:
        raise ApiError(422, ErrorCode.EMPTY_REPORT, "document or photo_ids is required")
    await context.rate_limiter.count_request(SUBMISSION_LIMIT, "study-report", user.id)
    await claim_uploads(session, user, body.photo_ids, UploadVisibility.PRIVATE)
    report = StudyReport(
        user_id=user.id, title=body.title, photo_ids=body.photo_ids, created_at=now
    )
    if body.document:
        directory = service.get_document_directory(context.settings)
        file_name = await asyncio.to_thread(write_file, directory, body.document.file, ["pdf"])
        if file_name is None:
            raise ApiError(
                422, ErrorCode.UNSUPPORTED_PDF, "document is not a PDF", field="document"
            )
        report.document_file_name = file_name
    session.add(report)


@router.delete("/study-reports/{report_id}", status_code=204)
async def delete_study_report(
    user: CurrentUser, report_id: RowId, session: DatabaseSession, now: CurrentTime
) -> None:
    statement = select(StudyReport).filter_by(id=report_id, user_id=user.id)
    report = require_found(await session.scalar(statement), f"report_id={report_id}")
    await session.delete(report)
    await release_uploads(session, report.photo_ids, now)


@router.get("/private-media/study-report.pdf", response_class=FileResponse)
async def get_study_report_document(
    signature: str, session: DatabaseSession, context: Context, now: CurrentTime
) -> FileResponse:
    claims = verify_signature(context.settings, service.SIGNATURE_PURPOSE, signature, now)
    report_id = int(claims["report_id"])
    statement = select(StudyReport.document_file_name).filter_by(id=report_id)
    file_name = require_found(await session.scalar(statement), f"report_id={report_id}")
    path = service.get_document_directory(context.settings) / file_name
    response = await build_file_response(path, "application/pdf", PRIVATE_CACHE_CONTROL)
    response.headers["Content-Disposition"] = "attachment"
    return response


@router.get("/admin/study-reports")
async def list_study_report_rows(
    _: ContentEditor,
    query: Annotated[StudyReportQuery, Query()],
    session: DatabaseSession,
    context: Context,
    now: CurrentTime,
) -> Page[StudyReportResponse]:
    statement = select(StudyReport).where(match_keyword(query.keyword, StudyReport.title))
    if query.status:
        statement = statement.where(StudyReport.feedback.is_(None) == (query.status == "pending"))
    return await service.list_report_page(session, context.settings, statement, query, now)


@router.put("/admin/study-reports/{report_id}/feedback", status_code=204)
async def set_report_feedback(
    staff: ContentEditor,
    report_id: RowId,
    body: ReportFeedbackInput,
    audit: Audit,
    context: Context,
    now: CurrentTime,
) -> None:
    report = await get_staff_row(audit.session, staff, StudyReport, report_id, lock=True)
    await audit.update_row(report, dict(body))
    message = NotificationMessage(
        title="研学报告有了点评",
        body=f"老师点评了你的《{report.title}》。",
        link="/study-tours/reports",
        deduplication_key=f"study-report:{report.id}",
    )
    await notify_user(audit.session, context.settings, report.user_id, message, now)
