"""The snapshot of places, offers and closures on which planning runs without the database."""

from collections.abc import Iterable
from dataclasses import dataclass, field
from datetime import date, datetime

from sqlalchemy import func, select
from sqlalchemy.ext.asyncio import AsyncSession
from sqlalchemy.orm import joinedload

from guitu.core.clock import get_local_date
from guitu.core.database import match_any
from guitu.places.closures import Closure, list_closures_in_force
from guitu.places.models import Place, PlaceKind, PublicationStatus
from guitu.trips.legs import Leg, estimate_leg
from guitu.trips.offers import OfferTable, PartyOffer, load_bookings, load_offers
from guitu.trips.plans import TripPreferences, TripStop

MAX_CANDIDATE_COUNT = 60
"""For each city and place kind."""
IS_PLANNABLE = (Place.status == PublicationStatus.PUBLISHED) & Place.kind.in_(
    [PlaceKind.SCENIC, PlaceKind.RESTAURANT, PlaceKind.HOTEL]
)
PROMINENCE_ORDER = (Place.recommendation_weight.desc(), Place.sold_count.desc(), Place.id)


def get_ticket_place_id(place: Place) -> int:
    return place.ticket_place_id or place.id


@dataclass(frozen=True)
class TripCatalog:
    preferences: TripPreferences
    today: date
    places: dict[int, Place]
    """The most prominent first."""
    offer_table: OfferTable
    closures: list[Closure]
    leg_cache: dict[tuple[Place, Place], Leg] = field(default_factory=dict)

    @property
    def origin(self) -> Place | None:
        return self.places.get(self.preferences.origin_place_id or 0)

    def list_offers(self, place: Place, day: date) -> list[PartyOffer]:
        return self.offer_table.offers.get((get_ticket_place_id(place), day), [])

    def is_booked(self, place: Place, day: date) -> bool:
        return any(offer.order_number for offer in self.list_offers(place, day))

    def lacks_stock(self, place: Place, day: date) -> bool:
        is_sold = get_ticket_place_id(place) in self.offer_table.selling_place_ids
        return is_sold and not place.is_open_access and not self.list_offers(place, day)

    def find_closure_reason(self, place: Place, day: date) -> str | None:
        for closure in self.closures:
            is_affected = closure.place_id in (place.id, place.ticket_place_id)
            if is_affected and closure.start_date <= day <= closure.end_date:
                return f"临时关闭：{closure.reason}"
        return "当天不开放" if day.isoweekday() in place.opening_hours.closed_weekdays else None

    def is_available(self, place: Place, day: date) -> bool:
        return not self.find_closure_reason(place, day) and not self.lacks_stock(place, day)

    def estimate_leg(self, start: Place, end: Place) -> Leg:
        if (start, end) not in self.leg_cache:
            leg = estimate_leg(start.exit_coordinates, end.coordinates, self.preferences)
            self.leg_cache[start, end] = leg
        return self.leg_cache[start, end]

    def get_travel_minutes(self, start: Place | None, end: Place | None) -> int:
        if start is None or end is None or start is end:
            return 0
        return self.estimate_leg(start, end).duration_minutes

    def filter_listed(self, stops: Iterable[TripStop]) -> list[TripStop]:
        """Drop the stops whose place is no longer published."""
        return [stop for stop in stops if stop.place_id in self.places]


async def load_catalog(
    session: AsyncSession,
    preferences: TripPreferences,
    days: list[list[TripStop]],
    now: datetime,
    *,
    user_id: int | None,
    has_candidates: bool = False,
) -> TripCatalog:
    """Load the places that the trip names and, with `has_candidates`, those of its cities."""
    selected_ids = [stop.place_id for day in days for stop in day]
    selected_ids += [*preferences.included_place_ids, preferences.origin_place_id or 0]
    if has_candidates:
        rank = func.row_number().over(
            partition_by=[Place.city_code, Place.kind], order_by=PROMINENCE_ORDER
        )
        ranked = (
            select(Place.id, rank.label("rank"))
            .where(IS_PLANNABLE, Place.city_code.in_(preferences.city_codes))
            .subquery()
        )
        candidate_ids = select(ranked.c.id).where(ranked.c.rank <= MAX_CANDIDATE_COUNT)
        selected_ids += await session.scalars(candidate_ids)
    statement = select(Place).where(IS_PLANNABLE, match_any(Place.id, selected_ids))
    statement = statement.order_by(*PROMINENCE_ORDER).options(joinedload(Place.exit_place))
    places = {place.id: place for place in await session.scalars(statement)}
    place_ids = {*places, *map(get_ticket_place_id, places.values())}
    offer_table = await load_offers(session, place_ids, preferences, now)
    if user_id is not None:
        offer_table.offers.update(await load_bookings(session, user_id, preferences))
    closures = await list_closures_in_force(session, place_ids, preferences.start_date)
    return TripCatalog(preferences, get_local_date(now), places, offer_table, closures)
