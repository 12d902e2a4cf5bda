"""A show is the seats of a product that share a date and a start time."""

from datetime import datetime
from typing import Any

from sqlalchemy import Select, func, select
from sqlalchemy.ext.asyncio import AsyncSession

from guitu.catalog.expressions import DATED_PRICE_FEN, IS_CLOSED
from guitu.catalog.inventory import get_sale_end
from guitu.catalog.models import Inventory, InventoryPool, Product, Variant, VariantPrice
from guitu.core.clock import get_local_date
from guitu.seating.schemas import PriceZone, Seat, SeatMap, Show, ShowTime

MAX_LISTED_SHOW_COUNT = 400


def select_seats(product_id: int, *columns: Any) -> Select[*tuple[Any, ...]]:
    return (
        select(*columns)
        .join_from(Inventory, InventoryPool)
        .join(Product)
        .where(InventoryPool.product_id == product_id, Inventory.seat_row.is_not(None))
    )


def select_show_seats(product_id: int, show: ShowTime, *columns: Any) -> Select[*tuple[Any, ...]]:
    return select_seats(product_id, *columns).where(
        Inventory.date == show.date, Inventory.start_time == show.start_time
    )


async def list_upcoming_shows(session: AsyncSession, product: Product, now: datetime) -> list[Show]:
    """List the shows whose sale has not ended, including those that are stopped or closed."""
    rows = await session.execute(
        select_seats(
            product.id,
            Inventory.date,
            Inventory.start_time,
            func.count().label("seat_count"),
            func.sum(Inventory.reserved_count).label("reserved_count"),
            func.bool_or(Inventory.is_on_sale & ~IS_CLOSED).label("is_on_sale"),
        )
        .where(Inventory.date >= get_local_date(now))
        .group_by(Inventory.date, Inventory.start_time)
        .order_by(Inventory.date, Inventory.start_time)
        .limit(MAX_LISTED_SHOW_COUNT)
    )
    shows = map(Show.model_validate, rows)
    return [show for show in shows if now < get_sale_end(show.date, show.start_time, product)]


async def build_seat_map(session: AsyncSession, product_id: int, show: ShowTime) -> SeatMap:
    zone_rows = await session.execute(
        select(Variant.pool_id.label("id"), Variant.name, DATED_PRICE_FEN.label("price_fen"))
        .outerjoin(
            VariantPrice, (VariantPrice.variant_id == Variant.id) & (VariantPrice.date == show.date)
        )
        .where(Variant.product_id == product_id, Variant.is_on_sale)
        .order_by(DATED_PRICE_FEN.desc())
    )
    # A seat sells at the cheapest variant of its pool, which comes last.
    zones = {row.id: PriceZone.model_validate(row) for row in zone_rows}
    seat_rows = await session.execute(
        select_show_seats(
            product_id,
            show,
            Inventory.id,
            Inventory.seat_row.label("row"),
            Inventory.seat_number.label("number"),
            Inventory.pool_id.label("zone_id"),
            (
                Inventory.is_on_sale
                & (Inventory.reserved_count == 0)
                & Inventory.pool_id.in_(zones)
            ).label("is_available"),
        ).order_by(Inventory.seat_row, Inventory.seat_number)
    )
    seats = [Seat.model_validate(row) for row in seat_rows]
    seated_zone_ids = {seat.zone_id for seat in seats}
    return SeatMap(
        zones=[zone for zone in zones.values() if zone.id in seated_zone_ids], seats=seats
    )
