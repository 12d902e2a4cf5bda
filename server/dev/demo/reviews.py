"""Fictional, model-written reviews of places, study courses and trips."""

import random
from collections.abc import Sequence
from dataclasses import asdict
from datetime import datetime, timedelta

from sqlalchemy import null, select
from sqlalchemy.ext.asyncio import AsyncSession

from dev.demo.accounts import list_visitors
from dev.demo.ticket_orders import POPULAR_PLACE_SLUGS
from guitu.content.enums import ArticleColumn
from guitu.content.models import Article
from guitu.core.context import AppContext
from guitu.moderation.models import ContentReport, ModerationCase, ModerationStatus, ReportReason
from guitu.orders.models import Order, OrderLine
from guitu.orders.statuses import LineStatus
from guitu.places.models import Place, PlaceKind, PublicationStatus
from guitu.reviews.models import Review, ReviewTag, ReviewTargetType
from guitu.reviews.ratings import refresh_rating
from guitu.reviews.service import describe_review
from guitu.trips.models import Trip

REVIEWED_PLACE_COUNT = 60
PENDING_COUNT = 2

REVIEW_TEMPLATES = [
    (5, "早上八点多到的，人不多，光线也好，随手一拍都很好看。", [ReviewTag.SCENERY]),
    (5, "带着老人和孩子来的，工作人员很耐心，休息的地方也多。", [ReviewTag.FAMILY_FRIENDLY]),
    (
        5,
        "比想象中更值得，慢慢逛了大半天，下次还想再来。",
        [ReviewTag.SCENERY, ReviewTag.GOOD_VALUE],
    ),
    (
        5,
        "指示牌清楚，洗手间干净，问路时工作人员一直带到路口。",
        [ReviewTag.CLEAN, ReviewTag.GOOD_SERVICE],
    ),
    (5, "雨后来的，另有一番味道。建议穿一双好走的鞋。", [ReviewTag.SCENERY]),
    (
        4,
        "整体不错，停车方便。周末中午人比较多，最好错峰。",
        [ReviewTag.EASY_ACCESS, ReviewTag.CROWDED],
    ),
    (4, "提前做点功课再来，收获更多。夏天记得带水和帽子。", [ReviewTag.GOOD_VALUE]),
    (
        3,
        "地方是好地方，就是节假日排队太久，饮料也偏贵。",
        [ReviewTag.CROWDED, ReviewTag.OVERPRICED],
    ),
]
HOTEL_TEMPLATES = [
    (5, "房间干净，晚上很安静，前台还帮忙寄存了行李。", [ReviewTag.CLEAN, ReviewTag.GOOD_SERVICE]),
    (5, "走路就能到景区，早餐的米粉很地道。", [ReviewTag.EASY_ACCESS]),
    (4, "床舒服，热水足。周末停车位紧张，要早点到。", [ReviewTag.GOOD_VALUE]),
    (4, "带孩子住了两晚，阿姨打扫得很仔细。", [ReviewTag.FAMILY_FRIENDLY]),
]
RESTAURANT_TEMPLATES = [
    (5, "招牌菜值得专门来一趟，分量也足。", [ReviewTag.GOOD_VALUE]),
    (5, "上菜快，说了不吃辣，后厨都照顾到了。", [ReviewTag.GOOD_SERVICE]),
    (4, "味道地道，饭点要等位，错峰来更好。", [ReviewTag.CROWDED]),
    (4, "店不大，收拾得干净，价格写得清楚。", [ReviewTag.CLEAN]),
]
COURSE_TEMPLATES = [
    (5, "孩子带着问题去，回来讲了一路。", [ReviewTag.FAMILY_FRIENDLY]),
    (4, "内容扎实，时间有点紧，建议提前读一遍。", [ReviewTag.GOOD_VALUE]),
]
TRIP_TEMPLATES = [
    (5, "照着走了一遍，顺路，不赶。", [ReviewTag.EASY_ACCESS]),
    (4, "安排合理，下午可以再多留一点时间。", [ReviewTag.SCENERY]),
]
APOLOGY = "抱歉让你久等了。节假日我们会增开通道，也欢迎工作日再来。"


async def seed_reviews(session: AsyncSession, context: AppContext) -> None:
    now = context.integrations.clock.get_time()
    generator = random.Random(0)
    user_ids = [user.id for user in await list_visitors(session)]
    places = await session.scalars(
        select(Place)
        .filter_by(kind=PlaceKind.SCENIC, status=PublicationStatus.PUBLISHED)
        .order_by(
            Place.slug.not_in(POPULAR_PLACE_SLUGS), Place.recommendation_weight.desc(), Place.id
        )
        .limit(REVIEWED_PLACE_COUNT)
    )
    used_lines = await session.execute(
        select(Order.user_id, OrderLine)
        .join(Order.lines)
        .where(OrderLine.status == LineStatus.FULFILLED)
    )
    lines = {(user_id, line.place_id): line for user_id, line in used_lines}
    reviews = []
    for place in places:
        count = len(user_ids) if place.slug in POPULAR_PLACE_SLUGS else generator.randint(2, 5)
        templates = generator.sample(REVIEW_TEMPLATES, min(count, len(REVIEW_TEMPLATES) - 1))
        for user_id, (stars, body, tags) in zip(user_ids, templates, strict=False):
            line = lines.get((user_id, place.id))
            age = timedelta(hours=generator.randint(1, 12 if line else 24 * 28))
            reviews.append(
                Review(
                    user_id=user_id,
                    target_type=ReviewTargetType.PRODUCT if line else ReviewTargetType.PLACE,
                    target_id=line.product_id if line else place.id,
                    target_name=f"{place.name} · {line.snapshot.product_name}"
                    if line
                    else place.name,
                    place_id=place.id,
                    merchant_id=place.merchant_id,
                    order_line_id=line.id if line else None,
                    stars=stars,
                    body=body,
                    tags=tags,
                    photo_ids=[],
                    created_at=now - age,
                    reply=APOLOGY if stars <= 3 and place.merchant_id else None,
                )
            )
    reviews += await _build_other_reviews(session, user_ids, generator, now)
    reviews.sort(key=lambda review: review.created_at)
    session.add_all(reviews)
    await session.flush()
    await _moderate_reviews(session, reviews, now)
    targets = {(review.target_type, review.target_id) for review in reviews}
    targets |= {(ReviewTargetType.PLACE, review.place_id) for review in reviews if review.place_id}
    for target in targets:
        await refresh_rating(session, *target)


async def _build_other_reviews(
    session: AsyncSession, user_ids: Sequence[int], generator: random.Random, now: datetime
) -> list[Review]:
    """Build unverified reviews of every hotel, restaurant, study course and trip."""
    places = select(Place.id, Place.name, Place.merchant_id).order_by(Place.id)
    courses = select(Article.id, Article.title, null()).filter_by(column=ArticleColumn.STUDY_COURSE)
    groups = [
        (
            ReviewTargetType.PLACE,
            "place_id",
            places.filter_by(kind=PlaceKind.HOTEL),
            HOTEL_TEMPLATES,
        ),
        (
            ReviewTargetType.PLACE,
            "place_id",
            places.filter_by(kind=PlaceKind.RESTAURANT),
            RESTAURANT_TEMPLATES,
        ),
        (ReviewTargetType.COURSE, "article_id", courses, COURSE_TEMPLATES),
        (ReviewTargetType.TRIP, "trip_id", select(Trip.id, Trip.title, null()), TRIP_TEMPLATES),
    ]
    return [
        Review(
            user_id=user_id,
            target_type=target_type,
            target_id=target_id,
            target_name=name,
            merchant_id=merchant_id,
            stars=stars,
            body=body,
            tags=tags,
            photo_ids=[],
            created_at=now - timedelta(days=generator.randint(2, 26)),
            **{id_column: target_id},
        )
        for target_type, id_column, statement, templates in groups
        for target_id, name, merchant_id in await session.execute(statement)
        for user_id, (stars, body, tags) in zip(
            user_ids,
            generator.sample(templates, generator.randint(2, len(templates))),
            strict=False,
        )
    ]


async def _moderate_reviews(session: AsyncSession, reviews: list[Review], now: datetime) -> None:
    """Publish all but the newest reviews, and report the oldest."""
    cases = [
        ModerationCase(
            **asdict(describe_review(review)),
            status=ModerationStatus.PUBLISHED,
            submitted_at=review.created_at,
        )
        for review in reviews
    ]
    for case in cases[-PENDING_COUNT:]:
        case.status, case.queued_at = ModerationStatus.PENDING, case.submitted_at
    cases[0].queued_at = now
    session.add_all(cases)
    await session.flush()
    session.add(
        ContentReport(
            case_id=cases[0].id,
            user_id=reviews[-1].user_id,
            reason=ReportReason.FALSE_INFORMATION,
            note="和我去的时候看到的不一样",
            created_at=now,
        )
    )
