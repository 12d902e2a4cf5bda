"""Tours of fictional agencies, composed from each city's real attractions."""

from datetime import timedelta

from sqlalchemy import select
from sqlalchemy.dialects.postgresql import insert
from sqlalchemy.ext.asyncio import AsyncSession

from dev.demo.places import PlaceRecord, read_place_records
from dev.demo.sellers import VariantPlan, create_sellers, create_venues, publish_products
from guitu.catalog.details.tour import ItineraryDay, TourCategory, TourDetails, TourTag
from guitu.catalog.expressions import IS_PUBLISHED
from guitu.catalog.models import Inventory, InventoryPool, Product, ProductKind
from guitu.catalog.terms import Concession, RefundTerms, RefundTier
from guitu.core.clock import get_local_date
from guitu.core.context import AppContext
from guitu.merchants.models import BusinessType
from guitu.places.models import Place, PlaceCategory, PlaceTheme
from guitu.regions.bundled_data import get_short_name

POOL_NAME = "团位"
DEPARTURE_DAY_COUNT = 45
REFUND_TERMS = RefundTerms(
    tiers=[
        RefundTier(hours_before_start=days * 24, fee_percent=fee_percent)
        for days, fee_percent in ((7, 0), (3, 20), (1, 50))
    ],
    late_fee_percent=80,
)

# The theme, the title, the most days and the category. A city gets those that it has places for.
TOUR_PLANS = [
    (PlaceTheme.KARST, "山水精华", 3, TourCategory.SMALL_GROUP),
    (PlaceTheme.BEACH, "看海踏浪", 2, TourCategory.INDEPENDENT),
    (PlaceTheme.RED, "红色记忆", 2, TourCategory.GROUP),
    (PlaceTheme.RURAL, "乡村慢游", 2, TourCategory.SMALL_GROUP),
    (PlaceTheme.STUDY, "亲子研学", 1, TourCategory.GROUP),
]


async def seed_tours(session: AsyncSession, context: AppContext) -> None:
    merchant_ids = await create_sellers(
        session, "{city}木棉假期旅行社", BusinessType.TRAVEL_AGENCY, 7200
    )
    venues = await create_venues(
        session, merchant_ids, PlaceCategory.TOUR_DESK, "{city}木棉游客集散点"
    )
    plans = []
    for theme, title, day_count, category in TOUR_PLANS:
        for code, venue in sorted(venues.items()):
            stops = [
                record
                for record in read_place_records()
                if record.district_code[:4] == code[:4] and theme in record.tags
            ]
            stops.sort(key=lambda record: -record.recommendation_weight)
            if stops:
                plans.append(_plan_tour(venue, stops[:day_count], theme, title, category))
    await publish_products(session, plans)


def _plan_tour(
    venue: Place, stops: list[PlaceRecord], theme: PlaceTheme, title: str, category: TourCategory
) -> tuple[Product, list[VariantPlan]]:
    city_name = get_short_name(venue.city_code)
    night_count = len(stops) - 1
    days = [
        ItineraryDay(
            title=stop.name,
            description=f"上午乘车前往{stop.name}。{stop.description}\n"
            + ("傍晚入住，自由活动。" if index < night_count else "下午返回集散点，行程结束。"),
            meals="早餐、午餐" if index else "午餐",
            lodging=f"{city_name}舒适型酒店双人间" if index < night_count else "",
        )
        for index, stop in enumerate(stops)
    ]
    service = (
        TourTag.HOTEL_PICKUP if category is TourCategory.INDEPENDENT else TourTag.GUIDE_INCLUDED
    )
    guarantee = [TourTag.GUARANTEED_DEPARTURE] if category is TourCategory.SMALL_GROUP else []
    product = Product(
        kind=ProductKind.TOUR,
        merchant_id=venue.merchant_id,
        place_id=venue.id,
        name=f"{city_name}{title}{'一二三'[night_count]}日游",
        cover=stops[0].cover,
        summary=" + ".join(stop.name for stop in stops),
        description="\n".join(f"{stop.name}：{stop.summary}" for stop in stops),
        inclusions="行程内的空调旅游车和景区首道门票\n行程所列的餐食与住宿",
        exclusions="往返集散点的交通和个人消费",
        booking_notes="请携带下单时填写的证件。",
        meeting_point=f"{venue.name}一楼大厅（8:00 集合）",
        refund_terms=REFUND_TERMS,
        sale_cutoff_minutes=30 * 60,
        details=TourDetails(
            kind="tour",
            category=category,
            themes=[theme, *(tag for tag in stops[0].tags if tag is not theme)][:3],
            tags=[TourTag.NO_SHOPPING, service, TourTag.MEALS_INCLUDED, *guarantee],
            days=days,
            single_room_supplement_fen=12000 * night_count or None,
        ),
    )
    price_yuan = sum(stop.list_price_yuan + 128 for stop in stops) + 140 * night_count
    return product, [
        VariantPlan("成人", price_yuan, POOL_NAME),
        VariantPlan("儿童", price_yuan * 6 // 10, POOL_NAME, Concession(max_age=11)),
    ]


async def add_missing_departures(session: AsyncSession, context: AppContext) -> None:
    """Skip drafts: a custom tour's quote is one, and has exactly one departure."""
    today = get_local_date(context.integrations.clock.get_time())
    dates = [today + timedelta(offset) for offset in range(DEPARTURE_DAY_COUNT)]
    pool_ids = await session.scalars(
        select(InventoryPool.id).join(Product).where(Product.kind == ProductKind.TOUR, IS_PUBLISHED)
    )
    rows = [
        {"pool_id": pool_id, "date": day, "capacity": 20}
        for pool_id in pool_ids
        for day in dates
        if day.isoweekday() in (2, 4, 6, 7)
    ]
    if rows:
        await session.execute(
            insert(Inventory).on_conflict_do_nothing().returning(Inventory.id), rows
        )
