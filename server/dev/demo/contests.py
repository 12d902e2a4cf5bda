"""Two running contests with fictional, model-written entries and generated votes."""

import random
from dataclasses import asdict
from datetime import datetime, timedelta
from itertools import product

from sqlalchemy.ext.asyncio import AsyncSession

from dev.demo.accounts import list_visitors
from guitu.accounts.models import User
from guitu.campaigns.contests.models import Contest, ContestEntry, ContestSubject, ContestVote
from guitu.campaigns.contests.service import describe_entry
from guitu.campaigns.models import Campaign, CampaignKind
from guitu.campaigns.prizes.models import Prize, PrizeKind
from guitu.core.clock import combine_local_time, get_local_date
from guitu.core.context import AppContext
from guitu.moderation.models import ModerationCase, ModerationStatus
from guitu.places.models import PublicationStatus

ELAPSED_DAY_COUNT = 12
DAILY_VOTE_LIMIT = 3
RULES = (
    "1. 参选内容须为本人原创或已获授权，审核通过后公开展示。\n"
    "2. 名次按有效票数排列，票数相同的并列。\n"
    "3. 刷票一经核实，相关票数作废。\n"
    "4. 前三名将在活动结束后入选桂途首页推荐。"
)

# Title, city code, illustration and description.
ARTWORKS = [
    ("绣球小夜灯", "451000", "handicraft", "十二瓣绣球做灯罩，点亮后花纹落满床头。"),
    ("漓江山影茶盘", "450300", "karst-river", "茶水顺着峰林间的江道流走，像一次小小的漂流。"),
    ("风雨桥榫卯积木", "450200", "wind-rain-bridge", "不用一滴胶水，亲手搭起一座侗乡廊桥。"),
    ("坭兴陶旅行杯", "450700", "tea", "一壶两杯收进掌心，每只的窑变都不一样。"),
    ("梯田四季日历", "450300", "rice-terraces", "每撕一页，纸雕梯田就多露出一层。"),
    ("六堡茶香牌", "450400", "tea", "用茶末压成骑楼花窗的样子，挂在衣柜里慢慢散香。"),
    ("螺蛳粉冰箱贴", "450200", "noodles", "腐竹、酸笋都能取下来，想加什么料自己配。"),
    ("涠洲潮汐明信片", "450500", "island", "遇水显出珊瑚，晾干后又回到退潮的海滩。"),
]
AREAS = [
    ("阳朔", "450300", "karst-river", "骑车穿过稻田，傍晚在遇龙河边等竹筏靠岸。"),
    ("三江", "450200", "wind-rain-bridge", "鼓楼下听侗族大歌，再吃一顿长桌宴。"),
    ("大新", "451400", "waterfall", "看过德天瀑布，再去明仕田园住一晚。"),
    ("昭平", "451100", "old-town", "黄姚的青石板路和豆豉香，适合慢慢走。"),
    ("巴马", "451200", "cave", "沿盘阳河探溶洞，把作息调回日出日落。"),
    ("东兴", "450600", "beach", "在金滩看京族渔民拉大网，听一曲独弦琴。"),
]
CONTESTS = [
    ("creative-gifts", "广西有礼文创大赛", "把山水带回家，选出你最想要的伴手礼", ARTWORKS),
    ("favorite-counties", "我心中的宝藏小城", "为你去过还想再去的地方投一票", AREAS),
]
# Name, value in yuan, and the number of ranks that win it.
RANK_PRIZES = [("壮锦挂毯", 680, 1), ("坭兴陶茶具", 260, 2), ("靖西绣球", 68, 7)]


async def add_running_campaign(session: AsyncSession, now: datetime, **fields: str) -> Campaign:
    midnight = combine_local_time(get_local_date(now))
    campaign = Campaign(
        organizer="桂途",
        status=PublicationStatus.PUBLISHED,
        starts_at=midnight - timedelta(days=ELAPSED_DAY_COUNT),
        ends_at=midnight + timedelta(days=60),
        **fields,
    )
    session.add(campaign)
    await session.flush()
    session.add_all(
        Prize(
            campaign_id=campaign.id,
            name=name,
            kind=PrizeKind.GOODS,
            value_fen=value_yuan * 100,
            total_count=total_count,
            claim_day_count=15,
        )
        for name, value_yuan, total_count in RANK_PRIZES
    )
    return campaign


async def seed_contests(session: AsyncSession, context: AppContext) -> None:
    now = context.integrations.clock.get_time()
    users = await list_visitors(session)
    for (slug, title, summary, plans), subject in zip(CONTESTS, ContestSubject, strict=True):
        fields = {"slug": slug, "title": title, "summary": summary, "cover": plans[0][2]}
        campaign = await add_running_campaign(
            session, now, kind=CampaignKind.CONTEST, rules=RULES, **fields
        )
        contest = Contest(
            campaign_id=campaign.id,
            subject=subject,
            daily_vote_limit=DAILY_VOTE_LIMIT,
            entry_limit=2,
            last_entry_number=len(plans),
        )
        entries = [
            ContestEntry(
                campaign_id=campaign.id,
                user_id=users[index].id,
                author_name=users[index].nickname,
                number=index + 1,
                title=name,
                city_code=city_code,
                cover=cover,
                description=description,
                photo_ids=[],
                created_at=campaign.starts_at,
            )
            for index, (name, city_code, cover, description) in enumerate(plans)
        ]
        session.add_all([contest, *entries])
        await session.flush()
        for entry in entries:
            content = asdict(describe_entry(campaign, entry))
            status = ModerationStatus.PUBLISHED
            session.add(ModerationCase(status=status, submitted_at=entry.created_at, **content))
        _add_votes(session, entries, users, now)


def _add_votes(
    session: AsyncSession, entries: list[ContestEntry], users: list[User], now: datetime
) -> None:
    generator = random.Random(0)
    weights = [generator.randint(2, 9) for _ in entries]
    for days_ago, (index, user) in product(range(1, ELAPSED_DAY_COUNT), enumerate(users)):
        voted_at = now - timedelta(days=days_ago)
        for entry in dict.fromkeys(generator.choices(entries, weights, k=DAILY_VOTE_LIMIT)):
            entry.vote_count += 1
            vote = ContestVote(
                campaign_id=entry.campaign_id,
                entry_id=entry.id,
                user_id=user.id,
                vote_date=get_local_date(voted_at),
                ip_address=f"192.0.2.{index + 1}",
                is_from_new_account=False,
                created_at=voted_at,
            )
            session.add(vote)
