"""Tours: priced per traveler like tickets, with an optional single-room supplement."""

from datetime import datetime, timedelta

from sqlalchemy.ext.asyncio import AsyncSession

from guitu.catalog.details.tour import TourDetails
from guitu.catalog.terms import ADULT_AGE
from guitu.checkout.offers import PricedLine
from guitu.checkout.policies.ticket import TicketPolicy
from guitu.checkout.policies.vouchers import VoucherFulfillment
from guitu.checkout.selections import TourSelection
from guitu.core.error_codes import ErrorCode
from guitu.core.errors import ApiError
from guitu.orders.models import OrderLine


class TourPolicy(VoucherFulfillment):
    async def price_lines(
        self, session: AsyncSession, user_id: int, selection: TourSelection, now: datetime
    ) -> list[PricedLine]:
        priced_lines = await TicketPolicy().price_lines(session, user_id, selection, now)
        if not any(item.eligibility and item.eligibility.age >= ADULT_AGE for item in priced_lines):
            raise ApiError(409, ErrorCode.ADULT_REQUIRED, "traveler_ids names no adult")
        details = priced_lines[0].product.details
        assert isinstance(details, TourDetails)
        for traveler_id, priced in zip(selection.traveler_ids, priced_lines, strict=True):
            if len(details.days) > 1:
                priced.line.end_date = selection.visit_date + timedelta(len(details.days) - 1)
            if traveler_id in selection.single_room_traveler_ids:
                _add_single_room(priced.line, details)
        return priced_lines


def _add_single_room(line: OrderLine, details: TourDetails) -> None:
    if details.single_room_supplement_fen is None:
        message = f"product_id={line.product_id} offers no single room"
        raise ApiError(409, ErrorCode.NOT_ON_SALE, message)
    line.price_fen += details.single_room_supplement_fen
    line.snapshot.variant_name += "（含单房差）"
