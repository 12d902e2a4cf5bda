"""Creates, changes and rebuilds trips."""

import asyncio
import logging
from collections.abc import Collection
from datetime import date, datetime, timedelta

from sqlalchemy import func, select
from sqlalchemy.ext.asyncio import AsyncSession

from guitu.core.clock import get_local_date
from guitu.core.error_codes import ErrorCode
from guitu.core.errors import ApiError, require_found
from guitu.core.versions import advance_version
from guitu.integrations.trips import TripBuilder, TripBuilderError
from guitu.moderation.models import ModeratedType
from guitu.moderation.service import (
    ModeratedContent,
    match_published,
    submit_content,
    withdraw_content,
)
from guitu.places.models import Place, PlaceKind
from guitu.regions.bundled_data import get_short_name
from guitu.trips.catalog import IS_PLANNABLE, load_catalog
from guitu.trips.models import Trip
from guitu.trips.planner import Days, plan_trip
from guitu.trips.plans import TripPreferences, TripStop
from guitu.trips.schemas import TripChange
from guitu.weather.service import has_typical_weather

MAX_TRIP_COUNT = 100
HIGHLIGHT_COUNT = 4
DEFAULT_COVER = "road-trip"
IS_PUBLIC = Trip.is_public & match_published(ModeratedType.TRIP, Trip.id)

logger = logging.getLogger(__name__)


async def get_own_trip(
    session: AsyncSession, user_id: int, trip_id: int, *, lock: bool = False
) -> Trip:
    statement = select(Trip).filter_by(id=trip_id, user_id=user_id)
    if lock:
        statement = statement.with_for_update().execution_options(populate_existing=True)
    return require_found(await session.scalar(statement), f"trip_id={trip_id}")


async def get_visible_trip(session: AsyncSession, user_id: int | None, trip_id: int) -> Trip:
    statement = select(Trip).where(Trip.id == trip_id, IS_PUBLIC | (Trip.user_id == user_id))
    return require_found(await session.scalar(statement), f"trip_id={trip_id}")


def check_start_date(start_date: date, now: datetime) -> None:
    if start_date <= get_local_date(now):
        message = f"start_date={start_date} is not after today"
        raise ApiError(422, ErrorCode.TRIP_DATE_PASSED, message, field="start_date")


def check_preferences(preferences: TripPreferences, now: datetime) -> None:
    check_start_date(preferences.start_date, now)
    if preferences.adult_count + preferences.senior_count == 0:
        raise ApiError(422, ErrorCode.ADULT_REQUIRED, "adult_count and senior_count are both 0")
    for code in preferences.city_codes:
        if not has_typical_weather(code):
            raise ApiError(404, ErrorCode.NOT_FOUND, f"No city has code={code}")


def build_public_copy(trip: Trip, now: datetime) -> tuple[TripPreferences, Days]:
    """Strip all that concerns the owner. The route moves to the next date of the same weekday."""
    private, tomorrow = trip.preferences, get_local_date(now) + timedelta(days=1)
    preferences = TripPreferences(
        city_codes=private.city_codes,
        start_date=tomorrow + timedelta(days=(private.start_date - tomorrow).days % 7),
        day_count=private.day_count,
        pace=private.pace,
        transport=private.transport,
    )
    return preferences, [[TripStop(place_id=stop.place_id) for stop in day] for day in trip.days]


def build_default_title(preferences: TripPreferences) -> str:
    cities = "·".join(get_short_name(code) for code in preferences.city_codes)
    return f"{cities} {preferences.day_count} 日{'亲子' if preferences.child_ages else ''}游"


async def run_builder(
    session: AsyncSession,
    builder: TripBuilder,
    user_id: int,
    preferences: TripPreferences,
    days: Days,
    day_indexes: Collection[int],
    now: datetime,
) -> Days:
    """Commit, so that no connection is held, and plan in a thread."""
    catalog = await load_catalog(
        session, preferences, days, now, user_id=user_id, has_candidates=True
    )
    await session.commit()
    try:
        return await asyncio.to_thread(plan_trip, catalog, builder, days, day_indexes)
    except TripBuilderError as error:
        logger.exception("The trip builder failed")
        raise ApiError(502, ErrorCode.TRIP_BUILDER_FAILED, "The trip builder failed") from error


async def insert_trip(
    session: AsyncSession,
    user_id: int,
    title: str,
    preferences: TripPreferences,
    days: Days,
    now: datetime,
    *,
    is_generated: bool,
) -> Trip:
    trip_count = await session.scalar(select(func.count()).where(Trip.user_id == user_id))
    if (trip_count or 0) >= MAX_TRIP_COUNT:
        raise ApiError(409, ErrorCode.TRIP_LIMIT_REACHED, f"A user keeps {MAX_TRIP_COUNT} trips")
    trip = Trip(user_id=user_id, title=title, preferences=preferences, is_generated=is_generated)
    await _set_days(session, trip, days)
    trip.updated_at = now
    session.add(trip)
    await session.flush()
    return trip


async def _set_days(session: AsyncSession, trip: Trip, days: Days) -> list[str]:
    """Store the stops at published places, and return their names."""
    place_ids = [stop.place_id for day in days for stop in day]
    statement = select(Place).where(IS_PLANNABLE, Place.id.in_(place_ids))
    places = {place.id: place for place in await session.scalars(statement)}
    route = [places[place_id] for place_id in place_ids if place_id in places]
    sights = [place for place in route if place.kind is PlaceKind.SCENIC]
    trip.days = [[stop for stop in day if stop.place_id in places] for day in days]
    main_sight = max(sights, key=lambda place: place.recommendation_weight, default=None)
    trip.cover = main_sight.cover if main_sight else DEFAULT_COVER
    trip.highlights = [place.name for place in sights[:HIGHLIGHT_COUNT]]
    return [place.name for place in route]


async def change_trip(session: AsyncSession, trip: Trip, change: TripChange, now: datetime) -> None:
    """Apply `change` to the locked `trip`. A public trip's new title is moderated again."""
    advance_version(trip, change.version)
    was_public, old_title = trip.is_public, trip.title
    days = change.days or trip.days
    updates: dict[str, object] = {"day_count": len(days)}
    if change.start_date and change.start_date != trip.preferences.start_date:
        check_start_date(change.start_date, now)
        updates["start_date"] = change.start_date
    if change.budget_fen is not None:
        updates["budget_fen"] = change.budget_fen or None
    trip.preferences = trip.preferences.model_copy(update=updates)
    trip.title, trip.updated_at = change.title or trip.title, now
    if change.is_public is not None:
        trip.is_public = change.is_public
    place_names = await _set_days(session, trip, days)
    if was_public and not trip.is_public:
        await withdraw_content(session, ModeratedType.TRIP, trip.id)
    elif trip.is_public and (not was_public or trip.title != old_title):
        content = ModeratedContent(
            content_type=ModeratedType.TRIP,
            content_id=trip.id,
            author_id=trip.user_id,
            title=trip.title,
            body=" → ".join(place_names),
            author_path=f"/trips/{trip.id}",
        )
        await submit_content(session, content, now)
