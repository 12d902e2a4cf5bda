"""The prizes of a contest or a quiz: the first goes to the top ranks, the second to the next."""

from collections.abc import Sequence
from itertools import chain, repeat

from sqlalchemy import Exists, exists, select

from guitu.audit.models import AuditAction
from guitu.audit.trail import AuditTrail
from guitu.campaigns.models import Campaign, CampaignKind, CampaignPhase
from guitu.campaigns.prizes.editing import has_launched, save_prizes
from guitu.campaigns.prizes.models import Prize
from guitu.campaigns.prizes.schemas import PrizeInput
from guitu.campaigns.prizes.service import award_prize, list_prizes
from guitu.campaigns.schemas import CampaignInput
from guitu.campaigns.service import create_campaign, update_campaign
from guitu.core.error_codes import ErrorCode
from guitu.core.errors import ApiError
from guitu.core.settings import Settings
from guitu.notifications.service import NotificationMessage, notify_user


async def create_ranked_campaign(
    audit: AuditTrail, kind: CampaignKind, body: CampaignInput, prizes: Sequence[PrizeInput]
) -> Campaign:
    campaign = await create_campaign(audit, kind, body)
    await save_prizes(audit, campaign, prizes, is_launched=False)
    return campaign


async def update_ranked_campaign(
    audit: AuditTrail,
    campaign: Campaign,
    body: CampaignInput,
    version: int,
    prizes: Sequence[PrizeInput],
    plays: Exists,
) -> None:
    """Save the locked `campaign` with its `prizes`. `plays` matches its votes or its attempts.

    It may return to a draft. With a play or an award, its prizes then stay as fixed as before.
    """
    awards = exists().where(Prize.campaign_id == campaign.id, Prize.awarded_count > 0)
    has_players = bool(await audit.session.scalar(select(plays | awards)))
    is_launched = has_players or has_launched(campaign, audit.now)
    await update_campaign(audit, campaign, body, version)
    await save_prizes(audit, campaign, prizes, is_launched=is_launched)


async def award_rank_prizes(
    audit: AuditTrail, settings: Settings, campaign: Campaign, ranked_user_ids: Sequence[int]
) -> None:
    """Give each user of the locked `campaign` one prize at most. A repeated call does nothing."""
    session, now = audit.session, audit.now
    if not has_launched(campaign, now) or campaign.get_phase(now) is not CampaignPhase.ENDED:
        raise ApiError(409, ErrorCode.CAMPAIGN_NOT_ENDED, f"slug={campaign.slug} has not ended")
    prizes = await list_prizes(session, campaign.id, lock=True)
    if any(prize.awarded_count for prize in prizes):
        return
    units = chain.from_iterable(repeat(prize, prize.total_count) for prize in prizes)
    for user_id, prize in zip(dict.fromkeys(ranked_user_ids), units, strict=False):
        award = await award_prize(session, prize, user_id, now)
        notice = NotificationMessage(
            title=f"你在「{campaign.title}」中获奖了",
            body=f"奖品是{prize.name}，请在 {prize.claim_day_count} 天内查看并领取。",
            link=f"/me/prizes/{award.id}",
            sends_mail=True,
        )
        await notify_user(session, settings, user_id, notice, now)
    audit.record_action(AuditAction.AWARD_PRIZES, campaign)
