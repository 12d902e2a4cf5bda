"""The one path by which staff write stock and dated prices, singly or in bulk."""

from collections.abc import Collection, Sequence
from datetime import date, datetime, time
from typing import NamedTuple

from sqlalchemy import func, select, text, update
from sqlalchemy.exc import IntegrityError
from sqlalchemy.ext.asyncio import AsyncSession

from guitu.catalog.capacity import check_place_capacities, lock_places
from guitu.catalog.models import (
    KINDS_WITHOUT_CALENDAR,
    Inventory,
    InventoryPool,
    Product,
    Variant,
)
from guitu.catalog.statistics import refresh_place_statistics
from guitu.core.clock import get_local_date
from guitu.core.database import get_violated_constraint, match_any
from guitu.core.error_codes import ErrorCode
from guitu.core.errors import ApiError
from guitu.places.models import Place


class StockChange(NamedTuple):
    pool_id: int
    date: date
    start_time: time | None
    end_time: time | None
    capacity: int
    """The total, including what is sold."""
    is_on_sale: bool = True


class PriceChange(NamedTuple):
    variant_id: int
    date: date
    price_fen: int


# Orders lock inventories in id order too, so the two cannot deadlock.
LOCK_INVENTORIES = text("""
    SELECT id FROM inventories
    WHERE (pool_id, date) IN (
        SELECT * FROM unnest(CAST(:pool_id AS bigint[]), CAST(:date AS date[]))
    )
    ORDER BY id FOR NO KEY UPDATE
""")
UPSERT_INVENTORIES = text("""
    INSERT INTO inventories
        (pool_id, date, start_time, end_time, capacity, is_on_sale, reserved_count)
    SELECT *, 0 FROM unnest(
        CAST(:pool_id AS bigint[]), CAST(:date AS date[]), CAST(:start_time AS time[]),
        CAST(:end_time AS time[]), CAST(:capacity AS bigint[]), CAST(:is_on_sale AS boolean[])
    )
    ON CONFLICT (pool_id, date, start_time, seat_row, seat_number) DO UPDATE SET
        end_time = excluded.end_time, capacity = excluded.capacity, is_on_sale = excluded.is_on_sale
""")
UPSERT_PRICES = text("""
    INSERT INTO variant_prices (variant_id, date, price_fen)
    SELECT * FROM unnest(
        CAST(:variant_id AS bigint[]), CAST(:date AS date[]), CAST(:price_fen AS bigint[])
    )
    ON CONFLICT (variant_id, date) DO UPDATE SET price_fen = excluded.price_fen
""")


async def apply_calendar_changes(
    session: AsyncSession,
    stock_changes: Sequence[StockChange],
    price_changes: Sequence[PriceChange],
    now: datetime,
) -> None:
    """Apply every change, or raise. The caller checks ownership and writes the audit entry.

    Each key may occur once. A closure is checked apart from stock, so no change reopens its dates.
    """
    pool_ids = {change.pool_id for change in stock_changes}
    variant_ids = {change.variant_id for change in price_changes}
    product_ids = (
        select(InventoryPool.product_id)
        .where(match_any(InventoryPool.id, pool_ids))
        .union(select(Variant.product_id).where(match_any(Variant.id, variant_ids)))
    )
    is_affected = Product.id.in_(product_ids)
    has_no_calendar = Product.kind.in_(KINDS_WITHOUT_CALENDAR)
    if product_id := await session.scalar(select(Product.id).where(is_affected, has_no_calendar)):
        raise ApiError(409, ErrorCode.NO_CALENDAR, f"product_id={product_id} has no dated stock")
    place_ids = {
        key for key in await session.scalars(select(Product.place_id).where(is_affected)) if key
    }
    await lock_places(session, place_ids)
    await session.execute(update(Product).where(is_affected).values(version=Product.version + 1))

    if price_changes:
        await session.execute(UPSERT_PRICES, _transpose_changes(price_changes))
    if stock_changes:
        today = get_local_date(now)
        await _check_opening_hours(session, stock_changes)
        await _write_stock(session, stock_changes)
        await _check_time_slots(session, pool_ids, today)
        await check_place_capacities(session, place_ids, today, field="capacity")
    await refresh_place_statistics(session, list(place_ids), now)


def _transpose_changes(changes: Sequence[StockChange | PriceChange]) -> dict[str, list[object]]:
    return dict(zip(changes[0]._fields, map(list, zip(*changes, strict=True)), strict=True))


async def _check_opening_hours(session: AsyncSession, changes: Sequence[StockChange]) -> None:
    rows = await session.execute(
        select(InventoryPool.id, Place.opening_hours)
        .join_from(InventoryPool, Product)
        .join(Product.place)
        .where(match_any(InventoryPool.id, {change.pool_id for change in changes}))
    )
    hours_by_pool_id = dict(rows.all())
    for change in changes:
        hours = hours_by_pool_id.get(change.pool_id)
        if change.is_on_sale and hours and not hours.admits_visit(change.date, change.start_time):
            message = f"The place admits nobody on {change.date} at start_time={change.start_time}"
            raise ApiError(409, ErrorCode.OUTSIDE_OPENING_HOURS, message)


async def _write_stock(session: AsyncSession, changes: Sequence[StockChange]) -> None:
    parameters = _transpose_changes(changes)
    await session.execute(LOCK_INVENTORIES, parameters)
    try:
        await session.execute(UPSERT_INVENTORIES, parameters)
    except IntegrityError as error:
        if get_violated_constraint(error) != "ck_inventories_reserved_within_capacity":
            raise
        message = "capacity is below the reserved_count of a date or time slot"
        raise ApiError(409, ErrorCode.CAPACITY_BELOW_SOLD, message, field="capacity") from None


async def _check_time_slots(session: AsyncSession, pool_ids: Collection[int], today: date) -> None:
    """Checkout offers either a product's whole day or its time slots, never both."""
    product_ids = select(InventoryPool.product_id).where(match_any(InventoryPool.id, pool_ids))
    mixed_date = await session.scalar(
        select(Inventory.date)
        .join(InventoryPool)
        .where(InventoryPool.product_id.in_(product_ids))
        .where(Inventory.date >= today, Inventory.is_on_sale)
        .group_by(InventoryPool.product_id, Inventory.date)
        .having(func.count(Inventory.start_time).between(1, func.count() - 1))
        .limit(1)
    )
    if mixed_date:
        message = f"date={mixed_date} would have both whole-day stock and time slots"
        raise ApiError(409, ErrorCode.TIME_SLOT_CONFLICT, message)
