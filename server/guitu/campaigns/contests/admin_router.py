from typing import Annotated

from fastapi import APIRouter, Query
from sqlalchemy import exists, select

from guitu.accounts.models import User
from guitu.accounts.staff import ContentEditor
from guitu.audit.trail import Audit
from guitu.campaigns.contests.models import Contest, ContestEntry, ContestVote
from guitu.campaigns.contests.ranking import (
    IS_PUBLISHED_ENTRY,
    select_city_totals,
    select_ranked_entries,
)
from guitu.campaigns.contests.schemas import (
    ContestInput,
    ContestRecord,
    ContestSettings,
    ContestUpdate,
    EntryQuery,
    RankedEntry,
    UnusualVoteGroup,
    VoteVoiding,
)
from guitu.campaigns.contests.service import (
    EDITOR_ROLES,
    build_contest_record,
    fetch_entry_page,
    get_contest_settings,
)
from guitu.campaigns.contests.unusual_votes import select_unusual_groups, void_votes
from guitu.campaigns.models import CampaignKind
from guitu.campaigns.prizes.rank_prizes import (
    award_rank_prizes,
    create_ranked_campaign,
    update_ranked_campaign,
)
from guitu.campaigns.service import get_staff_campaign
from guitu.core.dependencies import Context, CurrentTime, DatabaseSession
from guitu.core.errors import require_found
from guitu.core.pagination import CountedPage
from guitu.core.schemas import RowId, RowReference
from guitu.spreadsheets.writer import Sheet, WorkbookResponse, build_workbook_response

SETTING_NAMES = set(ContestSettings.model_fields)
ENTRY_COLUMNS = {
    "名次": 8,
    "编号": 8,
    "名称": 30,
    "署名": 20,
    "城市": 10,
    "市内名次": 10,
    "票数": 12,
}
CITY_COLUMNS = {"名次": 8, "城市": 10, "参选数": 10, "票数": 12}

router = APIRouter(prefix="/admin/campaigns/contests", tags=["contests"])


@router.post("", status_code=201)
async def create_contest(body: ContestInput, _: ContentEditor, audit: Audit) -> RowReference:
    campaign = await create_ranked_campaign(audit, CampaignKind.CONTEST, body, body.prizes)
    settings = body.model_dump(include=SETTING_NAMES)
    await audit.create_row(Contest(campaign_id=campaign.id, **settings))
    return RowReference.model_validate(campaign)


@router.get("/{campaign_id}")
async def get_contest_record(
    campaign_id: RowId, _: ContentEditor, session: DatabaseSession, now: CurrentTime
) -> ContestRecord:
    campaign = await get_staff_campaign(session, CampaignKind.CONTEST, campaign_id)
    contest = await get_contest_settings(session, campaign)
    return await build_contest_record(session, campaign, contest, now)


@router.put("/{campaign_id}", status_code=204)
async def update_contest(
    campaign_id: RowId, body: ContestUpdate, _: ContentEditor, audit: Audit
) -> None:
    campaign = await get_staff_campaign(audit.session, CampaignKind.CONTEST, campaign_id, lock=True)
    votes = exists().where(ContestVote.campaign_id == campaign.id)
    await update_ranked_campaign(audit, campaign, body, body.version, body.prizes, votes)
    contest = await get_contest_settings(audit.session, campaign)
    await audit.update_row(contest, body.model_dump(include=SETTING_NAMES))


@router.get("/{campaign_id}/entries")
async def list_contest_results(
    campaign_id: RowId,
    query: Annotated[EntryQuery, Query()],
    _: ContentEditor,
    session: DatabaseSession,
) -> CountedPage[RankedEntry]:
    campaign = await get_staff_campaign(session, CampaignKind.CONTEST, campaign_id)
    return await fetch_entry_page(session, campaign, query)


@router.get("/{campaign_id}/results.xlsx", response_class=WorkbookResponse)
async def export_contest_results(
    campaign_id: RowId, _: ContentEditor, session: DatabaseSession
) -> WorkbookResponse:
    campaign = await get_staff_campaign(session, CampaignKind.CONTEST, campaign_id)
    entries = select_ranked_entries(campaign.id).order_by("rank", ContestEntry.number)
    entry_rows = [
        (rank, entry.number, entry.title, entry.author_name, city_name, city_rank, entry.vote_count)
        for entry, city_name, rank, city_rank in await session.execute(entries)
    ]
    city_rows = [
        (city.rank, city.name, city.entry_count, int(city.vote_count))
        for city in await session.execute(select_city_totals(campaign.id))
    ]
    return await build_workbook_response(
        [Sheet("总榜", ENTRY_COLUMNS, entry_rows), Sheet("城市榜", CITY_COLUMNS, city_rows)]
    )


@router.get("/{campaign_id}/unusual-votes")
async def list_unusual_votes(
    campaign_id: RowId, _: ContentEditor, session: DatabaseSession
) -> list[UnusualVoteGroup]:
    rows = await session.execute(select_unusual_groups(campaign_id))
    return [UnusualVoteGroup.model_validate(row) for row in rows]


@router.post("/{campaign_id}/vote-voidings", status_code=204)
async def void_contest_votes(
    campaign_id: RowId, body: VoteVoiding, _: ContentEditor, audit: Audit
) -> None:
    statement = select(ContestEntry).filter_by(id=body.entry_id, campaign_id=campaign_id)
    entry = await audit.session.scalar(statement.with_for_update(key_share=True))
    await void_votes(
        audit, require_found(entry, f"entry_id={body.entry_id}"), body.ip_address, body.reason
    )


@router.post("/{campaign_id}/awards", status_code=204)
async def award_contest_prizes(
    campaign_id: RowId, _: ContentEditor, context: Context, audit: Audit
) -> None:
    """Editors' nominations win nothing. Of equal counts, the earlier entry ranks first."""
    campaign = await get_staff_campaign(audit.session, CampaignKind.CONTEST, campaign_id, lock=True)
    user_ids = await audit.session.scalars(
        select(ContestEntry.user_id)
        .join(User)
        .where(ContestEntry.campaign_id == campaign.id, IS_PUBLISHED_ENTRY)
        .where(User.role.not_in(EDITOR_ROLES))
        .order_by(ContestEntry.vote_count.desc(), ContestEntry.number)
    )
    await award_rank_prizes(audit, context.settings, campaign, user_ids.all())
