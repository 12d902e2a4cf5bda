"""Turns a trip's unbooked tickets and rooms into the selections of one ordinary order."""

from dataclasses import dataclass
from datetime import date, datetime, timedelta

from pydantic import TypeAdapter
from sqlalchemy.ext.asyncio import AsyncSession

from guitu.catalog.models import ProductKind
from guitu.catalog.terms import ADULT_AGE
from guitu.checkout.offers import list_own_travelers
from guitu.checkout.pricing import build_order_quote
from guitu.checkout.schemas import OrderQuoteRequest
from guitu.checkout.selections import OrderSelection
from guitu.core.error_codes import ErrorCode
from guitu.core.errors import ApiError
from guitu.travelers.ages import calculate_age
from guitu.travelers.models import Traveler
from guitu.trips.details import load_schedule
from guitu.trips.models import Trip
from guitu.trips.offers import PartyOffer
from guitu.trips.schemas import TripBookingItem, TripQuote, TripQuoteRequest
from guitu.trips.validator import validate_trip

MAX_SELECTION_COUNT = 60
SELECTIONS = TypeAdapter(list[OrderSelection])


@dataclass
class BookingItem:
    place_name: str
    offer: PartyOffer
    start_date: date
    night_count: int = 1

    @property
    def key(self) -> str:
        return f"{self.start_date}-{self.offer.product_id}"

    @property
    def end_date(self) -> date:
        return self.start_date + timedelta(days=self.night_count)

    def build_response(self) -> TripBookingItem:
        times = filter(None, (self.offer.start_time, self.offer.end_time))
        return TripBookingItem(
            key=self.key,
            place_name=self.place_name,
            product_name=self.offer.product_name,
            refund_terms=self.offer.refund_terms,
            date=self.start_date,
            night_count=self.night_count if self.offer.kind is ProductKind.ROOM else None,
            start_time="–".join(f"{value:%H:%M}" for value in times) or None,
        )

    def build_selection(self, travelers: list[Traveler]) -> dict[str, object]:
        offer = self.offer
        selection = {"kind": offer.kind.value, "product_id": offer.product_id}
        if offer.kind is not ProductKind.ROOM:
            visit = {"visit_date": self.start_date, "start_time": offer.start_time}
            return {**selection, **visit, "traveler_ids": [traveler.id for traveler in travelers]}
        adult_ids = [
            traveler.id
            for traveler in travelers
            if calculate_age(traveler.birth_date, self.start_date) >= ADULT_AGE
        ]
        if not adult_ids:
            raise ApiError(409, ErrorCode.ADULT_REQUIRED, "A room needs an adult in traveler_ids")
        return {
            **selection,
            "variant_id": offer.variant_id,
            "start_date": self.start_date,
            "end_date": self.end_date,
            "traveler_ids": adult_ids[: offer.unit_count],
        }


async def list_booking_items(session: AsyncSession, trip: Trip, now: datetime) -> list[BookingItem]:
    """Skip stops with a conflict. Consecutive nights at one rate become one stay."""
    catalog, days = await load_schedule(session, trip, now)
    conflicted = {(item.day_index, item.stop_index) for item in validate_trip(catalog, days)}
    items: list[BookingItem] = []
    stays: dict[tuple[int, date], BookingItem] = {}
    for day in days:
        for index, stop in enumerate(day.stops):
            offer = stop.offer
            if offer is None or offer.order_number or (day.index, index) in conflicted:
                continue
            if stay := stays.get((offer.variant_id, day.date)):
                stay.night_count = (day.date - stay.start_date).days + 1
            item = stay or BookingItem(stop.place.name, offer, day.date)
            if offer.kind is ProductKind.ROOM:
                stays[offer.variant_id, item.end_date] = item
            if all(other.key != item.key for other in items):
                items.append(item)
    return items[:MAX_SELECTION_COUNT]


async def build_trip_quote(
    session: AsyncSession, trip: Trip, request: TripQuoteRequest, now: datetime
) -> TripQuote:
    travelers = await list_own_travelers(session, trip.user_id, request.traveler_ids)
    selections = SELECTIONS.validate_python(
        [
            item.build_selection(travelers)
            for item in await list_booking_items(session, trip, now)
            if item.key not in request.excluded_keys
        ]
    )
    if not selections:
        raise ApiError(409, ErrorCode.NOTHING_TO_BOOK, f"trip_id={trip.id} has no chosen item")
    order = OrderQuoteRequest(selections=selections, applies_best_coupon=True)
    return TripQuote(
        selections_json=SELECTIONS.dump_json(selections).decode(),
        quote=await build_order_quote(session, trip.user_id, order, now),
    )
