"""Performances: one line and one voucher per seat, each for a named traveler."""

from datetime import datetime, time

from sqlalchemy import any_, bindparam
from sqlalchemy.ext.asyncio import AsyncSession

from guitu.catalog.inventory import get_sale_end
from guitu.catalog.models import Inventory, Product, ProductKind
from guitu.checkout.offers import (
    SELECT_OFFERS,
    Offer,
    PricedLine,
    assign_traveler,
    build_order_line,
    list_own_travelers,
)
from guitu.checkout.policies.vouchers import VoucherFulfillment
from guitu.checkout.selections import PerformanceSelection
from guitu.core.clock import combine_local_time, get_end_of_day
from guitu.core.error_codes import ErrorCode
from guitu.core.errors import ApiError

SELECT_SEAT_OFFERS = SELECT_OFFERS.where(
    Product.id == bindparam("product_id"),
    Product.kind == ProductKind.PERFORMANCE,
    Inventory.id == any_(bindparam("seat_ids")),
    Inventory.seat_row.is_not(None),
)


class PerformancePolicy(VoucherFulfillment):
    async def price_lines(
        self, session: AsyncSession, user_id: int, selection: PerformanceSelection, now: datetime
    ) -> list[PricedLine]:
        rows = await session.execute(
            SELECT_SEAT_OFFERS,
            {"product_id": selection.product_id, "seat_ids": selection.seat_ids},
        )
        offers = [Offer(*row) for row in rows]
        travelers = await list_own_travelers(session, user_id, selection.traveler_ids)
        priced_lines = []
        for seat_id, traveler in zip(selection.seat_ids, travelers, strict=True):
            priced = _price_seat(offers, seat_id, now)
            assign_traveler(priced.line, traveler)
            priced_lines.append(priced)
        return priced_lines


def _price_seat(offers: list[Offer], seat_id: int, now: datetime) -> PricedLine:
    seat_offers = [offer for offer in offers if offer.inventory.id == seat_id]
    offer = min(seat_offers, key=lambda item: item.price_fen, default=None)
    if (
        offer is None
        or (show_date := offer.inventory.date) is None
        or now >= get_sale_end(show_date, offer.inventory.start_time, offer.product)
    ):
        raise ApiError(409, ErrorCode.NOT_ON_SALE, f"seat_id={seat_id} is not on sale")
    seat = offer.inventory
    line = build_order_line(offer)
    line.snapshot.variant_name += f" {seat.seat_row}排{seat.seat_number}座"
    line.starts_at = combine_local_time(show_date, seat.start_time or time.min)
    line.valid_until = get_end_of_day(show_date)
    return PricedLine(line, offer.product, [seat])
