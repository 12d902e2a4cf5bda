"""Ticket orders: one in every state for the demo traveler, and a week of other visitors' sales."""

import random
from dataclasses import dataclass
from datetime import date, datetime, time, timedelta

from sqlalchemy import literal, select
from sqlalchemy.dialects.postgresql import insert
from sqlalchemy.ext.asyncio import AsyncSession

from dev.demo.accounts import build_resident_id, get_demo_user, list_traveler_ids
from dev.demo.orders import (
    create_demo_order,
    create_paid_demo_order,
    redeem_demo_order,
    refund_demo_lines,
)
from guitu.accounts.models import Role, User
from guitu.catalog.models import Inventory, InventoryPool, Product, ProductKind
from guitu.checkout.ordering import cancel_unpaid_order, expire_unpaid_order
from guitu.checkout.selections import OrderSelection, TicketSelection
from guitu.core.clock import combine_local_time, get_local_date
from guitu.core.context import AppContext
from guitu.places.models import Place
from guitu.travelers.models import DocumentType
from guitu.travelers.schemas import TravelerInput
from guitu.travelers.service import add_traveler

VISITOR_NAMES = ["李明远", "黄思雨", "周启航", "覃佳", "何静", "莫文杰", "梁书瑶", "罗子安"]
# The most visited first.
POPULAR_PLACE_SLUGS = [
    "li-river",
    "longji-terraces",
    "detian-waterfall",
    "reed-flute-cave",
    "chengyang-villages",
    "qingxiu-mountain",
    "jingjiang-princes-city",
    "huangyao-ancient-town",
]


@dataclass(frozen=True)
class TicketSelector:
    """Builds selections relative to `today`."""

    session: AsyncSession
    today: date

    async def select_ticket(
        self, place_slug: str, day_offset: int, traveler_ids: list[int], name_part: str = ""
    ) -> list[OrderSelection]:
        result = await self.session.execute(
            select(Product.id, Inventory)
            .join(Place)
            .join(InventoryPool)
            .join(Inventory)
            .where(Place.slug == place_slug, Product.kind == ProductKind.TICKET)
            .where(Product.name.contains(name_part))
            .order_by(Product.sort_order, Product.id, Inventory.date, Inventory.start_time)
            .limit(1)
        )
        product_id, template = result.one()
        visit_date = self.today + timedelta(days=day_offset)
        await self._copy_inventory(template, visit_date)
        return [
            TicketSelection(
                kind="ticket",
                product_id=product_id,
                visit_date=visit_date,
                start_time=template.start_time,
                traveler_ids=traveler_ids,
            )
        ]

    async def _copy_inventory(self, template: Inventory, visit_date: date) -> None:
        """The demo stock starts today, so a past visit needs a row of its own."""
        columns = [Inventory.pool_id, Inventory.start_time, Inventory.end_time, Inventory.capacity]
        source = select(literal(visit_date), *columns).where(Inventory.id == template.id)
        await self.session.execute(
            insert(Inventory)
            .from_select([Inventory.date, *columns], source)
            .on_conflict_do_nothing()
        )

    def get_time(self, day_offset: int, hour: int, minute: int = 0) -> datetime:
        return combine_local_time(self.today + timedelta(days=day_offset), time(hour, minute))


async def seed_ticket_orders(session: AsyncSession, context: AppContext) -> None:
    now = context.integrations.clock.get_time()
    selector = TicketSelector(session, get_local_date(now))
    await _seed_visitor_orders(session, context, selector, now)
    await _seed_traveler_orders(session, selector, now)


async def _seed_traveler_orders(
    session: AsyncSession, selector: TicketSelector, now: datetime
) -> None:
    user = await get_demo_user(session, Role.TRAVELER)
    family = await list_traveler_ids(session, user)
    couple = family[:2]

    selections = await selector.select_ticket("longji-terraces", -6, family)
    order = await create_paid_demo_order(session, user, selections, selector.get_time(-9, 20))
    await redeem_demo_order(session, order, selector.get_time(-6, 9, 40))

    selections = await selector.select_ticket("detian-waterfall", 12, couple)
    order = await create_paid_demo_order(session, user, selections, selector.get_time(-5, 12))
    await refund_demo_lines(session, order, order.lines, selector.get_time(-4, 9))

    selections = await selector.select_ticket("reed-flute-cave", 9, couple)
    order = await create_demo_order(session, user, selections, selector.get_time(-3, 21))
    await expire_unpaid_order(session, order, order.expires_at)

    order = await create_demo_order(session, user, selections, selector.get_time(-2, 8))
    await cancel_unpaid_order(session, order, selector.get_time(-2, 8, 5), user.id)

    selections = await selector.select_ticket("longji-terraces", 20, couple, "讲解")
    order = await create_paid_demo_order(session, user, selections, selector.get_time(-2, 19))
    await refund_demo_lines(session, order, order.lines[:1], selector.get_time(-1, 10))

    selections = await selector.select_ticket("li-river", 1, family)
    await create_paid_demo_order(session, user, selections, selector.get_time(-1, 20, 3))

    selections = await selector.select_ticket("chengyang-villages", 2, couple)
    await create_demo_order(session, user, selections, now)


async def _seed_visitor_orders(
    session: AsyncSession, context: AppContext, selector: TicketSelector, now: datetime
) -> None:
    generator = random.Random(0)
    for index, name in enumerate(VISITOR_NAMES):
        user = User(
            username=f"visitor{index}",
            nickname=name,
            phone_number=f"139000027{index:02}",
            created_at=selector.get_time(-30, 12),
        )
        session.add(user)
        await session.flush()
        values = TravelerInput(
            name=name,
            document_type=DocumentType.RESIDENT_ID,
            document_number=build_resident_id(44 + index, selector.today),
        )
        traveler = await add_traveler(session, context.settings, user, values, now)
        for place_slug in POPULAR_PLACE_SLUGS[: index + 1]:
            day_offset = generator.randint(-6, 3)
            selections = await selector.select_ticket(place_slug, day_offset, [traveler.id])
            created_at = selector.get_time(min(day_offset, 0) - 1, 9, generator.randrange(60))
            if day_offset >= 2:
                created_at = now - timedelta(minutes=generator.randrange(60))
            order = await create_paid_demo_order(session, user, selections, created_at)
            if day_offset < 0:
                await redeem_demo_order(session, order, selector.get_time(day_offset, 9, 20))
