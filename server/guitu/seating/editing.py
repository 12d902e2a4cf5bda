"""Writes the layout and the shows of a performance that is locked together with its place."""

from collections.abc import Sequence
from datetime import date, datetime, timedelta

from sqlalchemy import delete, select, text, update
from sqlalchemy.ext.asyncio import AsyncSession

from guitu.catalog.capacity import check_place_capacities
from guitu.catalog.details.performance import PerformanceDetails
from guitu.catalog.inventory import publish_seat_change
from guitu.catalog.models import Inventory, InventoryPool, Product
from guitu.core.clock import get_local_date
from guitu.core.error_codes import ErrorCode
from guitu.core.errors import ApiError, require_found
from guitu.seating.models import SeatZone
from guitu.seating.queries import select_seats, select_show_seats
from guitu.seating.schemas import ShowSaleUpdate, ShowSchedule, ZoneLayout

MAX_SEAT_COUNT = 2000
MAX_SCHEDULE_DAY_COUNT = 62

INSERT_SEATS = text("""
    INSERT INTO inventories (
        pool_id, date, start_time, end_time, seat_row, seat_number,
        capacity, reserved_count, is_on_sale
    )
    SELECT pool_id, show_date, :start_time, :end_time, seat_row, seat_number, 1, 0, true
    FROM unnest(CAST(:dates AS date[])) AS show_date, (
        SELECT *, sum(row_count) OVER (ORDER BY id)::bigint AS last_row
        FROM seat_zones WHERE product_id = :product_id
    ) AS zone,
    generate_series(last_row - row_count + 1, last_row) AS seat_row,
    generate_series(1, seats_per_row) AS seat_number
""")


async def list_zone_layouts(session: AsyncSession, product_id: int) -> list[ZoneLayout]:
    statement = select(SeatZone).filter_by(product_id=product_id).order_by(SeatZone.id)
    return [ZoneLayout.model_validate(zone) for zone in await session.scalars(statement)]


async def replace_layout(session: AsyncSession, product_id: int, zones: list[ZoneLayout]) -> None:
    """Existing shows keep their seats, so that no sold seat moves."""
    if sum(zone.row_count * zone.seats_per_row for zone in zones) > MAX_SEAT_COUNT:
        raise ApiError(409, ErrorCode.TOO_MANY_SEATS, f"zones hold over {MAX_SEAT_COUNT} seats")
    pool_ids = set(await session.scalars(select(InventoryPool.id).filter_by(product_id=product_id)))
    if foreign_ids := {zone.pool_id for zone in zones} - pool_ids:
        raise ApiError(404, ErrorCode.NOT_FOUND, f"No row matches pool_ids={foreign_ids}")
    await session.execute(delete(SeatZone).filter_by(product_id=product_id))
    session.add_all(SeatZone(product_id=product_id, **dict(zone)) for zone in zones)


async def schedule_shows(
    session: AsyncSession, product: Product, schedule: ShowSchedule, now: datetime
) -> Sequence[date]:
    """Add a show on each date of `schedule` that has none at its time, and return those dates."""
    today = get_local_date(now)
    day_count = (schedule.end_date - schedule.start_date).days + 1
    if schedule.start_date < today or not 1 <= day_count <= MAX_SCHEDULE_DAY_COUNT:
        message = f"The range must start today or later and span 1 to {MAX_SCHEDULE_DAY_COUNT} days"
        raise ApiError(422, ErrorCode.INVALID_SHOW_RANGE, message, field="end_date")
    if not await list_zone_layouts(session, product.id):
        raise ApiError(409, ErrorCode.SEAT_LAYOUT_REQUIRED, f"product_id={product.id} has no zones")
    statement = select_seats(product.id, Inventory.date).distinct()
    taken_dates = set(
        await session.scalars(statement.where(Inventory.start_time == schedule.start_time))
    )
    dates = [schedule.start_date + timedelta(offset) for offset in range(day_count)]
    dates = [
        day for day in dates if day.isoweekday() in schedule.weekdays and day not in taken_dates
    ]

    assert isinstance(product.details, PerformanceDetails)
    duration = timedelta(minutes=product.details.duration_minutes)
    end_time = (datetime.combine(today, schedule.start_time) + duration).time()
    await session.execute(
        INSERT_SEATS,
        {
            "product_id": product.id,
            "dates": dates,
            "start_time": schedule.start_time,
            "end_time": end_time,
        },
    )
    await _check_venue_capacity(session, product, today)
    return dates


async def set_show_sale(
    session: AsyncSession, product: Product, change: ShowSaleUpdate, now: datetime
) -> None:
    seat_ids = select_show_seats(product.id, change, Inventory.id).order_by(Inventory.id)
    # Orders lock inventories in id order too, so the two cannot deadlock.
    locked_ids = list(await session.scalars(seat_ids.with_for_update(of=Inventory, key_share=True)))
    require_found(locked_ids or None, f"a show on date={change.date}")
    await session.execute(
        update(Inventory).where(Inventory.id.in_(locked_ids)).values(is_on_sale=change.is_on_sale)
    )
    await _check_venue_capacity(session, product, get_local_date(now))
    await publish_seat_change(session, product.id)


async def _check_venue_capacity(session: AsyncSession, product: Product, today: date) -> None:
    place_ids = [product.place_id] if product.place_id else []
    await check_place_capacities(session, place_ids, today, field="start_time")
