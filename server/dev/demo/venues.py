"""Seeds the demo venues and bundles, and keeps their stock 90 days ahead."""

from datetime import timedelta

from sqlalchemy import select, text
from sqlalchemy.ext.asyncio import AsyncSession

from dev.demo.accounts import get_demo_user, list_traveler_ids
from dev.demo.dishes import DATA_DIRECTORY
from dev.demo.orders import create_paid_demo_order
from dev.demo.venue_plans import (
    Neighborhood,
    ProductPlan,
    VenuePlan,
    build_product,
    plan_hotel,
    plan_rental_outlet,
    plan_restaurants,
)
from guitu.accounts.models import Role
from guitu.catalog.admin.bundle_editing import COMPONENT_KINDS
from guitu.catalog.details.bundle import BundleComponent, BundleDetails
from guitu.catalog.expressions import FROM_PRICE_FEN, TIME_SLOT_COUNT, build_time_parameters
from guitu.catalog.indexing import index_products
from guitu.catalog.models import Inventory, InventoryPool, Product, ProductKind, Variant
from guitu.catalog.terms import RefundTerms
from guitu.checkout.selections import (
    BundleSelection,
    MealSelection,
    OrderSelection,
    RentalSelection,
    RoomSelection,
)
from guitu.core.bundled_data import read_csv_rows
from guitu.core.clock import get_local_date
from guitu.core.context import AppContext
from guitu.merchants.models import Merchant
from guitu.places.indexing import index_places
from guitu.places.models import Place, PlaceKind
from guitu.regions.bundled_data import get_short_name

STOCK_DAY_COUNT = 90
UNDATED_STOCK_COUNT = 500
MERCHANT_NAMES = {
    PlaceKind.HOTEL: "{city}栖山酒店管理有限公司",
    PlaceKind.RESTAURANT: "{city}禾香餐饮有限公司",
    PlaceKind.RENTAL_OUTLET: "广西八桂行汽车租赁有限公司",
}

# Slugs from the console are hexadecimal, so these suffixes match demo places only.
INSERT_INVENTORIES = text("""
    INSERT INTO inventories (pool_id, date, capacity, reserved_count, is_on_sale)
    SELECT pool.id, CAST(:today AS date) + day_index, 3 + pool.id % 3 * 4, 0, true
    FROM inventory_pools AS pool
    JOIN products ON products.id = product_id AND products.kind IN ('room', 'rental')
    JOIN places ON places.id = place_id AND slug ~ '-(hotel|car-rental)$',
        generate_series(0, :day_count - 1) AS day_index
    ON CONFLICT DO NOTHING
""")
INSERT_WEEKEND_PRICES = text("""
    INSERT INTO variant_prices (variant_id, date, price_fen)
    SELECT variants.id, CAST(:today AS date) + day_index, price_fen + 6000
    FROM variants
    JOIN products ON products.id = product_id AND products.kind = 'room'
    JOIN places ON places.id = place_id AND slug ~ '-hotel$',
        generate_series(0, :day_count - 1) AS day_index
    WHERE extract(isodow FROM CAST(:today AS date) + day_index) IN (5, 6)
    ON CONFLICT DO NOTHING
""")


async def _list_neighborhoods(session: AsyncSession) -> list[tuple[Neighborhood, int | None]]:
    """Return each neighborhood with the star rating of its hotel."""
    sights = {place.slug: place for place in await session.scalars(select(Place))}
    return [
        (
            Neighborhood(sights[str(row["sight_slug"])], str(row["name"]), index),
            int(row["star_rating"]) if row["star_rating"] else None,
        )
        for index, row in enumerate(read_csv_rows(DATA_DIRECTORY / "neighborhoods.csv"))
    ]


async def seed_venues(session: AsyncSession, context: AppContext) -> None:
    venues: list[VenuePlan] = []
    outlets: dict[str, VenuePlan] = {}
    for area, star_rating in await _list_neighborhoods(session):
        venues += [plan_hotel(area, star_rating), *plan_restaurants(area)]
        city_name = get_short_name(area.sight.city_code)
        if city_name not in outlets and "island" not in area.sight.themes:
            outlets[city_name] = plan_rental_outlet(area, city_name)
    venues += outlets.values()

    places = [venue.place for venue in venues]
    names = [
        MERCHANT_NAMES[place.kind].format(city=get_short_name(place.city_code)) for place in places
    ]
    merchants = {name: Merchant(name=name) for name in names}
    session.add_all(merchants.values())
    await session.flush()
    for place, name in zip(places, names, strict=True):
        place.merchant_id = merchants[name].id
    session.add_all(places)
    await session.flush()
    for venue, name in zip(venues, names, strict=True):
        for plan in venue.products:
            plan.product.place_id, plan.product.merchant_id = venue.place.id, merchants[name].id
    await _add_products(session, [plan for venue in venues for plan in venue.products])
    await index_places(session, [place.id for place in places])


async def _add_products(session: AsyncSession, plans: list[ProductPlan]) -> None:
    session.add_all(plan.product for plan in plans)
    await session.flush()
    pools = [InventoryPool(product_id=plan.product.id, name="总库存") for plan in plans]
    session.add_all(pools)
    await session.flush()
    for plan, pool in zip(plans, pools, strict=True):
        session.add_all(
            Variant(product_id=pool.product_id, pool_id=pool.id, name=name, price_fen=price * 100)
            for name, price in plan.prices_yuan.items()
        )
        if plan.product.kind in (ProductKind.MEAL, ProductKind.BUNDLE):
            session.add(Inventory(pool_id=pool.id, capacity=UNDATED_STOCK_COUNT))


async def add_missing_venue_stock(session: AsyncSession, context: AppContext) -> None:
    today = get_local_date(context.integrations.clock.get_time())
    for statement in (INSERT_INVENTORIES, INSERT_WEEKEND_PRICES):
        await session.execute(statement, {"today": today, "day_count": STOCK_DAY_COUNT})


async def seed_bundles(session: AsyncSession, context: AppContext) -> None:
    """One bundle for each neighborhood whose sight sells a paid ticket without time slots."""
    rows = await session.execute(
        select(Place.slug, Product, FROM_PRICE_FEN)
        .join(Product.place)
        .where(TIME_SLOT_COUNT == 0, Product.kind.in_(COMPONENT_KINDS))
        .order_by(Product.id.desc()),
        build_time_parameters(context.integrations.clock.get_time()),
    )
    first_products = {slug: (product, price_fen) for slug, product, price_fen in rows if price_fen}
    platform = Merchant(name="桂途联营服务有限公司")
    session.add(platform)
    await session.flush()
    plans = []
    for area, _ in await _list_neighborhoods(session):
        sight = area.sight
        if sight.slug not in first_products:
            continue
        # The slug suffix, the day of the trip and the unit count.
        parts = [("-hotel", 1, 1), ("-restaurant", 1, 1), ("", 2, 2)]
        components, total_fen = [], 0
        for suffix, day_number, unit_count in parts:
            product, price_fen = first_products[sight.slug + suffix]
            total_fen += price_fen * unit_count
            components.append(
                BundleComponent(
                    product_id=product.id,
                    product_name=product.name,
                    day_number=day_number,
                    unit_count=unit_count,
                )
            )
        bundle = build_product(
            ProductKind.BUNDLE,
            f"{area.name}双人住玩套餐",
            sight.cover,
            merchant_id=platform.id,
            city_code=sight.city_code,
            summary=f"住一晚，吃一顿，游{sight.name}",
            description=f"第一天入住，晚上吃本地菜；第二天步行去{sight.name}。\n{sight.description}",
            refund_terms=RefundTerms(),
            details=BundleDetails(kind="bundle", traveler_count=2, components=components),
        )
        plans.append(ProductPlan(bundle, {"套餐价": total_fen * 88 // 10_000}))
    await _add_products(session, plans)
    await index_products(session, [plan.product.id for plan in plans])


async def seed_venue_orders(session: AsyncSession, context: AppContext) -> None:
    """One paid order of each kind for the demo traveler."""
    now = context.integrations.clock.get_time()
    user = await get_demo_user(session, Role.TRAVELER)
    couple = (await list_traveler_ids(session, user))[:2]
    start_date = get_local_date(now) + timedelta(days=14)
    end_date = start_date + timedelta(days=2)

    async def get_first_variant(kind: ProductKind) -> Variant:
        statement = select(Variant).join(Product).where(Product.kind == kind).order_by(Variant.id)
        return (await session.scalars(statement.limit(1))).one()

    room, meal, rental, bundle = [
        await get_first_variant(kind)
        for kind in (ProductKind.ROOM, ProductKind.MEAL, ProductKind.RENTAL, ProductKind.BUNDLE)
    ]
    selections: list[OrderSelection] = [
        BundleSelection(
            kind="bundle", product_id=bundle.product_id, start_date=end_date, traveler_ids=couple
        ),
        RentalSelection(
            kind="rental",
            product_id=rental.product_id,
            variant_id=rental.id,
            start_date=start_date,
            end_date=end_date,
            traveler_ids=couple[1:],
        ),
        MealSelection(kind="meal", product_id=meal.product_id, variant_id=meal.id, quantity=2),
        RoomSelection(
            kind="room",
            product_id=room.product_id,
            variant_id=room.id,
            start_date=start_date,
            end_date=end_date,
            traveler_ids=couple[:1],
            arrival_hour=18,
        ),
    ]
    for selection in selections:
        await create_paid_demo_order(session, user, [selection], now - timedelta(days=10))
