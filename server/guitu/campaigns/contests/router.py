from typing import Annotated, Any

from fastapi import APIRouter, Query
from limits import RateLimitItemPerHour
from sqlalchemy import Row, select

from guitu.accounts.dependencies import CurrentDevice, CurrentUser, OptionalUser
from guitu.campaigns.contests.models import ContestEntry, ContestVote
from guitu.campaigns.contests.ranking import IS_PUBLISHED_ENTRY, select_ranked_entries
from guitu.campaigns.contests.schemas import (
    ContestDetail,
    EntryInput,
    EntryQuery,
    OwnEntry,
    OwnVote,
    RankedEntry,
)
from guitu.campaigns.contests.service import (
    build_contest_record,
    build_ranked_entry,
    enroll_entry,
    fetch_entry_page,
    get_contest_settings,
    is_editor,
)
from guitu.campaigns.contests.voting import list_voted_entry_ids, record_vote
from guitu.campaigns.models import Campaign, CampaignKind, CampaignPhase
from guitu.campaigns.service import (
    IS_PUBLISHED,
    build_campaign_fields,
    get_published_campaign,
    require_not_ended,
)
from guitu.core.dependencies import Context, CurrentTime, DatabaseSession
from guitu.core.errors import require_found
from guitu.core.grids import build_item
from guitu.core.pagination import CountedPage, Page, PageQuery, build_page, limit_to_page
from guitu.core.schemas import RowId, RowReference
from guitu.moderation.models import ModeratedType, ModerationCase
from guitu.moderation.service import match_case, withdraw_content
from guitu.uploads.references import release_uploads

ENROLLMENT_LIMIT = RateLimitItemPerHour(100)

router = APIRouter(tags=["contests"])


@router.get("/contests/{slug}")
async def get_contest(
    slug: str, user: OptionalUser, session: DatabaseSession, now: CurrentTime
) -> ContestDetail:
    campaign = await get_published_campaign(session, CampaignKind.CONTEST, slug)
    contest = await get_contest_settings(session, campaign)
    record = await build_contest_record(session, campaign, contest, now)
    voted_ids = await list_voted_entry_ids(session, campaign.id, user.id, now) if user else []
    accepts_user = contest.entry_limit > 0 or is_editor(user)
    return ContestDetail(
        **dict(record),
        can_enroll=accepts_user and record.phase is not CampaignPhase.ENDED,
        remaining_vote_count=max(0, contest.daily_vote_limit - len(voted_ids)) if user else None,
        voted_entry_ids=[entry_id for entry_id in voted_ids if entry_id],
    )


@router.get("/contests/{slug}/entries")
async def list_contest_entries(
    slug: str, query: Annotated[EntryQuery, Query()], session: DatabaseSession
) -> CountedPage[RankedEntry]:
    campaign = await get_published_campaign(session, CampaignKind.CONTEST, slug)
    return await fetch_entry_page(session, campaign, query)


@router.get("/contests/{slug}/entries/{entry_id}")
async def get_contest_entry(slug: str, entry_id: RowId, session: DatabaseSession) -> RankedEntry:
    campaign = await get_published_campaign(session, CampaignKind.CONTEST, slug)
    statement = select_ranked_entries(campaign.id).where(ContestEntry.id == entry_id)
    row = (await session.execute(statement)).first()
    return build_ranked_entry(require_found(row, f"entry_id={entry_id}"))


@router.post("/contests/{slug}/entries", status_code=201)
async def create_contest_entry(
    slug: str,
    body: EntryInput,
    user: CurrentUser,
    session: DatabaseSession,
    context: Context,
    now: CurrentTime,
) -> RowReference:
    """Enrollment is open from publication until the contest ends."""
    await context.rate_limiter.count_request(ENROLLMENT_LIMIT, "contest-entry", user.id)
    campaign = await get_published_campaign(session, CampaignKind.CONTEST, slug)
    return RowReference.model_validate(await enroll_entry(session, campaign, user, body, now))


@router.post("/contests/{slug}/entries/{entry_id}/votes", status_code=204)
async def cast_vote(
    slug: str,
    entry_id: RowId,
    user: CurrentUser,
    device: CurrentDevice,
    session: DatabaseSession,
    now: CurrentTime,
) -> None:
    await record_vote(session, slug, entry_id, user, device.ip_address, now)


@router.get("/contest-entries")
async def list_own_entries(
    query: Annotated[PageQuery, Query()],
    user: CurrentUser,
    session: DatabaseSession,
    now: CurrentTime,
) -> Page[OwnEntry]:
    statement = (
        select(ContestEntry, Campaign, ModerationCase.status, ModerationCase.decision_reason)
        .join_from(ContestEntry, Campaign)
        .join(ModerationCase, match_case(ModeratedType.CONTEST_ENTRY, ContestEntry.id))
        .where(ContestEntry.user_id == user.id, IS_PUBLISHED)
        .order_by(ContestEntry.id.desc())
    )

    def build_entry(row: Row[*tuple[Any, ...]]) -> OwnEntry:
        entry, campaign, status, reason = row
        fields = build_campaign_fields(campaign, now)
        return build_item(OwnEntry, entry, campaign=fields, status=status, decision_reason=reason)

    rows = (await session.execute(limit_to_page(statement, query))).all()
    return build_page(rows, query, build_entry)


@router.delete("/contest-entries/{entry_id}", status_code=204)
async def withdraw_entry(
    entry_id: RowId, user: CurrentUser, session: DatabaseSession, now: CurrentTime
) -> None:
    statement = select(ContestEntry).filter_by(id=entry_id, user_id=user.id).with_for_update()
    entry = require_found(await session.scalar(statement), f"entry_id={entry_id}")
    require_not_ended(await session.get_one(Campaign, entry.campaign_id), now)
    await withdraw_content(session, ModeratedType.CONTEST_ENTRY, entry.id)
    await session.delete(entry)
    await release_uploads(session, entry.photo_ids, now)


@router.get("/contest-votes")
async def list_own_votes(
    query: Annotated[PageQuery, Query()],
    user: CurrentUser,
    session: DatabaseSession,
    now: CurrentTime,
) -> Page[OwnVote]:
    statement = (
        select(ContestVote, Campaign, ContestEntry)
        .join_from(ContestVote, Campaign)
        .outerjoin(ContestEntry, (ContestEntry.id == ContestVote.entry_id) & IS_PUBLISHED_ENTRY)
        .where(ContestVote.user_id == user.id, IS_PUBLISHED)
        .order_by(ContestVote.id.desc())
    )

    def build_vote(row: Row[*tuple[Any, ...]]) -> OwnVote:
        vote, campaign, entry = row
        return build_item(OwnVote, vote, campaign=build_campaign_fields(campaign, now), entry=entry)

    rows = (await session.execute(limit_to_page(statement, query))).all()
    return build_page(rows, query, build_vote)
