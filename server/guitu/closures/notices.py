"""What a closure tells each buyer: the refund, other dates, and indoor places nearby."""

from datetime import date, datetime

from sqlalchemy import select
from sqlalchemy.ext.asyncio import AsyncSession

from guitu.catalog.expressions import (
    IS_BOOKABLE,
    IS_PUBLISHED,
    POOL_HAS_VARIANT_ON_SALE,
    build_time_parameters,
)
from guitu.catalog.models import Inventory, InventoryPool, Product
from guitu.core.geometry import compute_distance_meters
from guitu.notifications.service import NotificationMessage
from guitu.orders.models import Order, OrderLine
from guitu.places.closures import IS_IN_FORCE, Closure
from guitu.places.lookup import CULTURAL_VENUE_CATEGORIES
from guitu.places.models import Place, PlaceKind
from guitu.places.queries import select_nearest_places, select_published_places
from guitu.spreadsheets.writer import convert_to_yuan

SUGGESTION_COUNT = 3
MAX_SUGGESTION_DISTANCE_METERS = 80_000


async def describe_indoor_places(
    session: AsyncSession, place: Place, closure: Closure
) -> list[str]:
    closed_place_ids = select(Closure.place_id).where(
        IS_IN_FORCE, Closure.start_date <= closure.end_date, Closure.end_date >= closure.start_date
    )
    candidates = select_published_places(PlaceKind.SCENIC).where(
        Place.category.in_(CULTURAL_VENUE_CATEGORIES), Place.id.not_in(closed_place_ids)
    )
    statement = select_nearest_places(candidates, place.coordinates, SUGGESTION_COUNT)
    descriptions = []
    for candidate in await session.scalars(statement.limit(SUGGESTION_COUNT)):
        distance_meters = compute_distance_meters(place.coordinates, candidate.coordinates)
        if distance_meters <= MAX_SUGGESTION_DISTANCE_METERS:
            descriptions.append(
                f"{candidate.name}（约 {max(1, round(distance_meters / 1000))} 公里）"
            )
    return descriptions


async def build_closure_message(
    session: AsyncSession,
    closure: Closure,
    place: Place,
    order: Order,
    line: OrderLine,
    refund_fen: int | None,
    indoor_places: list[str],
    now: datetime,
) -> NotificationMessage:
    """`refund_fen` is None for an unpaid order."""
    dates = "至".join(map(_format_date, sorted({closure.start_date, closure.end_date})))
    if refund_fen is None:
        outcome = "尚未付款，已为你取消"
    elif refund_fen == 0:
        outcome = "中未使用的凭证已取消"
    else:
        outcome = f"中未使用的凭证已全额退款 ¥{convert_to_yuan(refund_fen)}，将原路退回"
    paragraphs = [
        f"{place.name}{dates}临时闭园：{closure.reason}",
        f"订单 {order.number} {outcome}。",
    ]
    if other_dates := await _list_other_dates(session, closure, line.product_id, now):
        paragraphs.append(f"可改订日期：{'、'.join(map(_format_date, other_dates))}。")
    if indoor_places:
        paragraphs.append(f"附近的室内去处：{'、'.join(indoor_places)}。")
    return NotificationMessage(
        title=f"{place.name}{dates}临时闭园",
        body="\n".join(paragraphs),
        link=f"/orders/{order.number}",
        sends_mail=True,
    )


async def _list_other_dates(
    session: AsyncSession, closure: Closure, product_id: int, now: datetime
) -> list[date]:
    dates = await session.scalars(
        select(Inventory.date)
        .join_from(Inventory, InventoryPool)
        .join(Product)
        .where(Product.id == product_id, IS_PUBLISHED, POOL_HAS_VARIANT_ON_SALE, IS_BOOKABLE)
        .where(Inventory.date > closure.end_date)
        .distinct()
        .order_by(Inventory.date)
        .limit(SUGGESTION_COUNT),
        build_time_parameters(now),
    )
    return [day for day in dates if day]


def _format_date(day: date) -> str:
    return f"{day.month}月{day.day}日"
