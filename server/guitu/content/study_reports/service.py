from datetime import datetime
from pathlib import Path

from sqlalchemy import Select
from sqlalchemy.ext.asyncio import AsyncSession

from guitu.content.models import StudyReport
from guitu.content.study_reports.schemas import StudyReportResponse
from guitu.core.grids import build_item
from guitu.core.pagination import Page, PageQuery, build_page, limit_to_page
from guitu.core.settings import Settings
from guitu.core.tokens import sign_token
from guitu.uploads.service import load_image_index
from guitu.uploads.signatures import SIGNATURE_LIFETIME

SIGNATURE_PURPOSE = "study-report-document"


def get_document_directory(settings: Settings) -> Path:
    return settings.upload_directory / "study-reports"


def _build_document_url(settings: Settings, report: StudyReport, now: datetime) -> str | None:
    if report.document_file_name is None:
        return None
    claims = {"report_id": str(report.id)}
    signature = sign_token(settings, SIGNATURE_PURPOSE, claims, now + SIGNATURE_LIFETIME)
    return f"/api/private-media/study-report.pdf?signature={signature}"


async def list_report_page(
    session: AsyncSession,
    settings: Settings,
    statement: Select[StudyReport],
    query: PageQuery,
    now: datetime,
) -> Page[StudyReportResponse]:
    """The page has signed URLs, so `statement` must select only what the caller may read."""
    ordered = statement.order_by(StudyReport.id.desc())
    reports = (await session.scalars(limit_to_page(ordered, query))).all()
    images = await load_image_index(session, settings, (row.photo_ids for row in reports), now)
    return build_page(
        reports,
        query,
        lambda report: build_item(
            StudyReportResponse,
            report,
            photos=images.list_images(report.photo_ids),
            document_url=_build_document_url(settings, report, now),
        ),
    )
