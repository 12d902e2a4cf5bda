"""Decides and stores the outcome of a draw."""

from collections.abc import Sequence
from contextlib import suppress
from datetime import datetime
from random import Random
from secrets import SystemRandom
from uuid import UUID

from sqlalchemy import select
from sqlalchemy.ext.asyncio import AsyncSession

from guitu.accounts.service import lock_user
from guitu.campaigns.lotteries.chances import count_remaining_chances, list_completed_tasks
from guitu.campaigns.lotteries.models import Lottery, LotteryDraw, LotteryStyle
from guitu.campaigns.models import Campaign, CampaignKind
from guitu.campaigns.prizes.models import BASIS_POINT_COUNT, Prize, PrizeAward
from guitu.campaigns.prizes.service import award_prize, list_prizes
from guitu.campaigns.service import get_running_campaign
from guitu.core.clock import get_local_date
from guitu.core.error_codes import ErrorCode
from guitu.core.errors import ApiError


def pick_prize(prizes: Sequence[Prize], random_source: Random) -> Prize | None:
    roll = random_source.randrange(BASIS_POINT_COUNT)
    for prize in prizes:
        roll -= prize.odds_basis_points
        if roll < 0:
            return prize
    return None


async def draw_lottery(
    session: AsyncSession, slug: str, user_id: int, idempotency_key: UUID, now: datetime
) -> LotteryDraw:
    """Spend one chance. A repeated `idempotency_key` returns the stored draw."""
    await lock_user(session, user_id)
    key = {"user_id": user_id, "idempotency_key": idempotency_key}
    statement = select(LotteryDraw).filter_by(**key).join(Campaign).where(Campaign.slug == slug)
    if stored_draw := await session.scalar(statement):
        return stored_draw

    campaign = await get_running_campaign(session, CampaignKind.LOTTERY, slug, now)
    lottery = await session.get_one(Lottery, campaign.id)
    tasks = await list_completed_tasks(session, lottery, user_id, now)
    if await count_remaining_chances(session, lottery, user_id, len(tasks), now) == 0:
        raise ApiError(409, ErrorCode.NO_CHANCES_LEFT, f"slug={slug} has no chances left today")

    award = await _decide_award(session, lottery, user_id, now)
    draw = LotteryDraw(
        **key,
        campaign_id=campaign.id,
        local_date=get_local_date(now),
        created_at=now,
        prize_id=award.prize_id if award else None,
        award_id=award.id if award else None,
    )
    session.add(draw)
    await session.flush()
    return draw


async def _decide_award(
    session: AsyncSession, lottery: Lottery, user_id: int, now: datetime
) -> PrizeAward | None:
    prizes = await list_prizes(session, lottery.campaign_id)
    if lottery.style is LotteryStyle.GIFT:
        return await award_prize(session, prizes[0], user_id, now)
    if prize := pick_prize(prizes, SystemRandom()):
        # An unavailable prize is a miss, which keeps the other prizes at their published odds.
        with suppress(ApiError):
            return await award_prize(session, prize, user_id, now)
    return None
