from typing import Annotated

from fastapi import APIRouter, Query
from sqlalchemy import exists, select

from guitu.accounts.staff import ContentEditor
from guitu.audit.models import AuditAction
from guitu.audit.trail import Audit
from guitu.campaigns.models import CampaignKind
from guitu.campaigns.prizes.rank_prizes import (
    award_rank_prizes,
    create_ranked_campaign,
    update_ranked_campaign,
)
from guitu.campaigns.prizes.schemas import MAX_RANK_PRIZE_COUNT, MAX_RANKS_PER_PRIZE
from guitu.campaigns.quizzes.models import Quiz, QuizAttempt
from guitu.campaigns.quizzes.ranking import select_ranking
from guitu.campaigns.quizzes.schemas import (
    QuizInput,
    QuizRecord,
    QuizResult,
    QuizSettings,
    QuizUpdate,
)
from guitu.campaigns.quizzes.service import build_quiz_record, get_quiz_settings
from guitu.campaigns.service import get_staff_campaign
from guitu.core.dependencies import Context, CurrentTime, DatabaseSession
from guitu.core.error_codes import ErrorCode
from guitu.core.errors import ApiError
from guitu.core.grids import build_item, fetch_grid_page
from guitu.core.pagination import CountedPage, PageQuery
from guitu.core.schemas import RowId, RowReference, mask_phone_number
from guitu.spreadsheets.writer import Sheet, WorkbookResponse, build_workbook_response

SETTING_NAMES = set(QuizSettings.model_fields)
MAX_EXPORTED_ROW_COUNT = 20_000
RESULT_COLUMNS = {
    "名次": 8,
    "姓名": 16,
    "手机号": 16,
    "城市": 10,
    "得分": 8,
    "用时（毫秒）": 14,
    "交卷时间": 18,
}

router = APIRouter(prefix="/admin/campaigns/quizzes", tags=["quizzes"])


@router.post("", status_code=201)
async def create_quiz(body: QuizInput, _: ContentEditor, audit: Audit) -> RowReference:
    campaign = await create_ranked_campaign(audit, CampaignKind.QUIZ, body, body.prizes)
    await audit.create_row(Quiz(campaign_id=campaign.id, **body.model_dump(include=SETTING_NAMES)))
    return RowReference.model_validate(campaign)


@router.get("/{campaign_id}")
async def get_quiz_record(
    campaign_id: RowId, _: ContentEditor, session: DatabaseSession, now: CurrentTime
) -> QuizRecord:
    campaign = await get_staff_campaign(session, CampaignKind.QUIZ, campaign_id)
    quiz = await get_quiz_settings(session, campaign)
    return await build_quiz_record(session, campaign, quiz, now)


@router.put("/{campaign_id}", status_code=204)
async def update_quiz(campaign_id: RowId, body: QuizUpdate, _: ContentEditor, audit: Audit) -> None:
    campaign = await get_staff_campaign(audit.session, CampaignKind.QUIZ, campaign_id, lock=True)
    attempts = exists().where(QuizAttempt.campaign_id == campaign.id)
    await update_ranked_campaign(audit, campaign, body, body.version, body.prizes, attempts)
    quiz = await get_quiz_settings(audit.session, campaign)
    await audit.update_row(quiz, body.model_dump(include=SETTING_NAMES))


@router.get("/{campaign_id}/results")
async def list_quiz_results(
    campaign_id: RowId,
    query: Annotated[PageQuery, Query()],
    _: ContentEditor,
    session: DatabaseSession,
) -> CountedPage[QuizResult]:
    return await fetch_grid_page(
        session,
        select_ranking(campaign_id),
        query,
        lambda row: build_item(QuizResult, row, phone_number=mask_phone_number(row.phone_number)),
    )


@router.get("/{campaign_id}/results.xlsx", response_class=WorkbookResponse)
async def export_quiz_results(
    campaign_id: RowId, _: ContentEditor, audit: Audit
) -> WorkbookResponse:
    """The first 20,000 ranks. The file holds whole phone numbers, so the export is audited."""
    campaign = await get_staff_campaign(audit.session, CampaignKind.QUIZ, campaign_id)
    ranking = await audit.session.execute(select_ranking(campaign.id).limit(MAX_EXPORTED_ROW_COUNT))
    rows = [
        (
            row.rank,
            row.name,
            row.phone_number,
            row.city_name,
            row.score,
            round(row.duration_seconds * 1000),
            row.submitted_at,
        )
        for row in ranking
    ]
    audit.record_action(AuditAction.EXPORT_QUIZ_RESULTS, campaign)
    return await build_workbook_response([Sheet("成绩", RESULT_COLUMNS, rows)])


@router.post("/{campaign_id}/awards", status_code=204)
async def award_quiz_prizes(
    campaign_id: RowId, _: ContentEditor, context: Context, audit: Audit
) -> None:
    campaign = await get_staff_campaign(audit.session, CampaignKind.QUIZ, campaign_id, lock=True)
    is_open = (QuizAttempt.campaign_id == campaign.id) & QuizAttempt.submitted_at.is_(None)
    if await audit.session.scalar(select(exists().where(is_open))):
        message = f"campaign_id={campaign_id} has attempts that are not graded"
        raise ApiError(409, ErrorCode.CAMPAIGN_NOT_ENDED, message)
    max_winner_count = MAX_RANK_PRIZE_COUNT * MAX_RANKS_PER_PRIZE
    ranking = await audit.session.execute(select_ranking(campaign.id).limit(max_winner_count))
    await award_rank_prizes(audit, context.settings, campaign, [row.user_id for row in ranking])
