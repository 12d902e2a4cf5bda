"""The demo traveler's goods in three states, a tour and a performance."""

from datetime import datetime, timedelta

from sqlalchemy import select
from sqlalchemy.ext.asyncio import AsyncSession

from dev.demo.accounts import get_demo_user, list_traveler_ids
from dev.demo.orders import create_paid_demo_order
from dev.demo.sellers import get_demo_product
from guitu.accounts.models import Role, User
from guitu.addresses.schemas import AddressInput
from guitu.addresses.service import save_address
from guitu.catalog.models import Inventory, InventoryPool, Product, Variant
from guitu.checkout.selections import GoodsSelection, PerformanceSelection, TourSelection
from guitu.core.clock import get_local_date
from guitu.core.context import AppContext
from guitu.orders.models import Order
from guitu.returns.models import ReturnReason
from guitu.returns.schemas import ReturnApplication
from guitu.returns.service import open_return
from guitu.shipments.models import Carrier
from guitu.shipments.schemas import Waybill
from guitu.shipments.service import append_tracking_event, receive_line, ship_line

ADDRESS = AddressInput(
    recipient_name="韦晓岚",
    phone_number="13800006620",
    county_code="450103",
    area_name="广西壮族自治区 南宁市 青秀区",
    street_address="朱槿路 18 号 3 栋 502",
)


async def seed_shopping_orders(session: AsyncSession, context: AppContext) -> None:
    now = context.integrations.clock.get_time()
    user = await get_demo_user(session, Role.TRAVELER)
    await _seed_bookings(session, user, now - timedelta(days=7))
    address = await save_address(session, user.id, ADDRESS)

    async def buy_goods(name: str, age_days: int) -> Order:
        product = await get_demo_product(session, name)
        variant_ids = select(Variant.id).filter_by(product_id=product.id).order_by(Variant.id)
        selection = GoodsSelection(
            kind="goods",
            product_id=product.id,
            variant_id=(await session.scalars(variant_ids.limit(1))).one(),
            quantity=2,
            address_id=address.id,
        )
        return await create_paid_demo_order(session, user, [selection], now - timedelta(age_days))

    order = await buy_goods("桂林腐乳", 6)
    await _ship_order(session, order, now - timedelta(days=5))
    await receive_line(session, order, order.lines[0], now - timedelta(days=2), user.id)
    application = ReturnApplication(
        order_line_id=order.lines[0].id,
        reason=ReturnReason.DAMAGED,
        description="有一瓶的瓶盖裂了。",
    )
    await open_return(session, order, application, now - timedelta(hours=3))
    await buy_goods("龙脊辣椒", 1)
    await _ship_order(session, await buy_goods("永福罗汉果", 3), now - timedelta(days=2))


async def _ship_order(session: AsyncSession, order: Order, shipped_at: datetime) -> None:
    operator = await get_demo_user(session, Role.MERCHANT_OPERATOR)
    waybill = Waybill(carrier=Carrier.SF, tracking_number=f"DEMO{order.id:010}")
    shipment = await ship_line(session, order, order.lines[0], waybill, shipped_at, operator.id)
    append_tracking_event(shipment, "快递员已在桂林揽收", shipped_at + timedelta(hours=3))
    append_tracking_event(shipment, "已到达南宁转运中心", shipped_at + timedelta(hours=26))


async def _seed_bookings(session: AsyncSession, user: User, now: datetime) -> None:
    family = await list_traveler_ids(session, user)
    tour = await get_demo_product(session, "桂林山水精华三日游")
    departure, *_ = await _list_later_stock(session, tour, now + timedelta(days=24))
    assert departure.date is not None
    booking = TourSelection(
        kind="tour", product_id=tour.id, visit_date=departure.date, traveler_ids=family[:3]
    )
    await create_paid_demo_order(session, user, [booking], now)

    show = await get_demo_product(session, "《漓水渔歌》")
    seats = await _list_later_stock(session, show, now + timedelta(days=10))
    seat_ids = [seat.id for seat in seats[14:16]]
    tickets = PerformanceSelection(
        kind="performance", product_id=show.id, seat_ids=seat_ids, traveler_ids=family[:2]
    )
    await create_paid_demo_order(session, user, [tickets], now)


async def _list_later_stock(
    session: AsyncSession, product: Product, start: datetime
) -> list[Inventory]:
    return list(
        await session.scalars(
            select(Inventory)
            .join(InventoryPool)
            .where(InventoryPool.product_id == product.id, Inventory.date >= get_local_date(start))
            .order_by(Inventory.date, Inventory.seat_row, Inventory.seat_number)
            .limit(20)
        )
    )
