"""Bundles: the lines of the components, whose prices are lowered to add up to the bundle's."""

from datetime import datetime, timedelta
from itertools import accumulate, pairwise

from sqlalchemy import select
from sqlalchemy.ext.asyncio import AsyncSession

from guitu.catalog.details.bundle import BundleComponent, BundleDetails
from guitu.catalog.models import Inventory, InventoryPool, Product, ProductKind, Variant
from guitu.checkout.offers import PricedLine, list_own_travelers, list_undated_offers
from guitu.checkout.policies.meal import build_meal_line
from guitu.checkout.policies.room import RoomPolicy
from guitu.checkout.policies.ticket import TicketPolicy
from guitu.checkout.policies.vouchers import VoucherFulfillment
from guitu.checkout.selections import BundleSelection, RoomSelection, TicketSelection
from guitu.core.clock import get_local_date
from guitu.core.error_codes import ErrorCode
from guitu.core.errors import ApiError
from guitu.orders.models import Order, OrderLine
from guitu.orders.snapshots import BundleSnapshot
from guitu.orders.statuses import LineStatus


class BundlePolicy(VoucherFulfillment):
    async def price_lines(
        self, session: AsyncSession, user_id: int, selection: BundleSelection, now: datetime
    ) -> list[PricedLine]:
        [offer, *_] = await list_undated_offers(session, ProductKind.BUNDLE, selection.product_id)
        details = offer.product.details
        assert isinstance(details, BundleDetails)
        if len(selection.traveler_ids) != details.traveler_count:
            message = f"The bundle is for traveler_count={details.traveler_count}"
            raise ApiError(409, ErrorCode.WRONG_TRAVELER_COUNT, message)
        if selection.start_date < get_local_date(now):
            raise ApiError(409, ErrorCode.NOT_ON_SALE, f"start_date={selection.start_date} is past")

        priced_lines = []
        for component in details.components:
            priced_lines += await _price_component(session, user_id, selection, component, now)
        lines = [priced.line for priced in priced_lines]
        _cap_total(lines, offer.price_fen)
        for line in lines:
            line.snapshot.bundle = BundleSnapshot.model_validate(offer.product)
        # The first line also holds the unit of the bundle's own stock.
        lines[0].inventory_ids.append(offer.inventory.id)
        priced_lines[0].inventories.append(offer.inventory)
        return priced_lines


async def transfer_bundle_unit(session: AsyncSession, order: Order, line: OrderLine) -> None:
    """Move the bundle's own unit, if the refunded `line` holds it, to a part that remains."""
    bundle = line.snapshot.bundle
    if bundle is None:
        return
    inventory_id = await session.scalar(
        select(Inventory.id)
        .join(InventoryPool)
        .where(InventoryPool.product_id == bundle.id, Inventory.id.in_(line.inventory_ids))
    )
    if inventory_id is None:
        return
    for part in order.lines:
        is_remaining = part.snapshot.bundle == bundle and part.status is not LineStatus.REFUNDED
        if is_remaining and inventory_id not in part.inventory_ids:
            line.inventory_ids = [key for key in line.inventory_ids if key != inventory_id]
            part.inventory_ids = [*part.inventory_ids, inventory_id]
            return


async def _price_component(
    session: AsyncSession,
    user_id: int,
    selection: BundleSelection,
    component: BundleComponent,
    now: datetime,
) -> list[PricedLine]:
    """A room or a meal is sold in its first variant on sale."""
    product_id = component.product_id
    start_date = selection.start_date + timedelta(days=component.day_number - 1)
    rows = await session.execute(
        select(Product.kind, Variant.id)
        .join(Product.variants)
        .where(Product.id == product_id, Variant.is_on_sale)
        .order_by(Variant.sort_order, Variant.id)
    )
    if (row := rows.first()) is None:
        raise ApiError(409, ErrorCode.NOT_ON_SALE, f"product_id={product_id} is not on sale")
    kind, variant_id = row
    if kind is ProductKind.MEAL:
        [offer, *_] = await list_undated_offers(session, kind, product_id)
        return [build_meal_line(offer, start_date) for _ in range(component.unit_count)]
    if kind is ProductKind.ROOM:
        travelers = await list_own_travelers(session, user_id, selection.traveler_ids)
        room = RoomSelection(
            kind="room",
            product_id=product_id,
            variant_id=variant_id,
            start_date=start_date,
            end_date=start_date + timedelta(days=component.unit_count),
            traveler_ids=[min(travelers, key=lambda traveler: traveler.birth_date).id],
        )
        return await RoomPolicy().price_lines(session, user_id, room, now)
    ticket = TicketSelection(
        kind="ticket",
        product_id=product_id,
        visit_date=start_date,
        traveler_ids=selection.traveler_ids,
    )
    return await TicketPolicy().price_lines(session, user_id, ticket, now)


def _cap_total(lines: list[OrderLine], max_total_fen: int) -> None:
    """Scale the prices of `lines` down, if needed, so that they add up to `max_total_fen`."""
    running_totals = list(accumulate((line.price_fen for line in lines), initial=0))
    if running_totals[-1] <= max_total_fen:
        return
    # Rounding the running totals, and not each price, loses no fen.
    boundaries = [total * max_total_fen // running_totals[-1] for total in running_totals]
    for line, (start, end) in zip(lines, pairwise(boundaries), strict=True):
        line.price_fen = end - start
