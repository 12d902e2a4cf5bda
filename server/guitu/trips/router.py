from typing import Annotated

from fastapi import APIRouter, Query
from limits import RateLimitItemPerMinute
from sqlalchemy import Select, delete, func, select
from sqlalchemy.dialects.postgresql import insert

from guitu.accounts.dependencies import CurrentUser, OptionalUser
from guitu.core.clock import get_local_date
from guitu.core.dependencies import Context, CurrentTime, DatabaseSession
from guitu.core.grids import match_keyword
from guitu.core.pagination import Page, build_page, limit_to_page
from guitu.core.schemas import RowId
from guitu.core.versions import check_version
from guitu.moderation.models import ModeratedType
from guitu.moderation.service import withdraw_content
from guitu.places.models import Place
from guitu.places.queries import match_name
from guitu.trips import booking, details, service
from guitu.trips.catalog import IS_PLANNABLE, PROMINENCE_ORDER
from guitu.trips.models import Trip, TripLike
from guitu.trips.planner import Days, InfeasibleTripError
from guitu.trips.plans import TripPreferences, TripStop
from guitu.trips.schemas import (
    PlanningResult,
    TripBookingItem,
    TripCalendar,
    TripChange,
    TripDetail,
    TripListQuery,
    TripPlace,
    TripPlaceQuery,
    TripQuote,
    TripQuoteRequest,
    TripRebuildRequest,
    TripRequest,
    TripSummary,
)

PLANNING_LIMIT = RateLimitItemPerMinute(12)
MAX_PLACE_OPTION_COUNT = 200
LIKE_COUNT = select(func.count()).where(TripLike.trip_id == Trip.id).scalar_subquery()

router = APIRouter(tags=["trips"])


async def _fetch_trip_page(
    session: DatabaseSession, statement: Select[Trip, int], query: TripListQuery, *, is_own: bool
) -> Page[TripSummary]:
    highlights = func.array_to_string(Trip.highlights, " ")
    statement = statement.where(match_keyword(query.keyword, Trip.title, highlights))
    rows = (await session.execute(limit_to_page(statement, query))).all()
    return build_page(
        rows,
        query,
        lambda row: TripSummary(
            id=row.Trip.id,
            title=row.Trip.title,
            cover=row.Trip.cover,
            highlights=row.Trip.highlights,
            day_count=row.Trip.preferences.day_count,
            start_date=row.Trip.preferences.start_date if is_own else None,
            is_generated=row.Trip.is_generated,
            like_count=row[1],
            rating=row.Trip.rating,
            review_count=row.Trip.review_count,
        ),
    )


@router.get("/trips")
async def list_public_trips(
    query: Annotated[TripListQuery, Query()], session: DatabaseSession
) -> Page[TripSummary]:
    statement = select(Trip, LIKE_COUNT).where(service.IS_PUBLIC)
    statement = statement.order_by(LIKE_COUNT.desc(), Trip.id.desc())
    return await _fetch_trip_page(session, statement, query, is_own=False)


@router.get("/me/trips")
async def list_own_trips(
    query: Annotated[TripListQuery, Query()], session: DatabaseSession, user: CurrentUser
) -> Page[TripSummary]:
    statement = select(Trip, LIKE_COUNT).where(Trip.user_id == user.id)
    statement = statement.order_by(Trip.updated_at.desc(), Trip.id.desc())
    return await _fetch_trip_page(session, statement, query, is_own=True)


@router.get("/trip-places")
async def list_trip_places(
    query: Annotated[TripPlaceQuery, Query()], session: DatabaseSession
) -> list[TripPlace]:
    columns = [getattr(Place, name) for name in TripPlace.model_fields]
    statement = select(*columns).where(IS_PLANNABLE).order_by(*PROMINENCE_ORDER)
    if query.keyword:
        statement = statement.where(match_name(query.keyword))
    else:
        is_in_cities = Place.city_code.in_(query.city_codes)
        statement = statement.where(Place.id == query.place_id if query.place_id else is_in_cities)
    rows = await session.execute(statement.limit(MAX_PLACE_OPTION_COUNT))
    return list(map(TripPlace.model_validate, rows.mappings()))


@router.post("/trips")
async def create_trip(
    body: TripRequest,
    session: DatabaseSession,
    user: CurrentUser,
    context: Context,
    now: CurrentTime,
) -> PlanningResult:
    preferences = TripPreferences.model_validate(body.model_dump())
    service.check_preferences(preferences, now)
    days: Days = [[] for _ in range(body.day_count)]
    if body.is_manual:
        for index, place_id in enumerate(body.included_place_ids):
            days[index % body.day_count].append(TripStop(place_id=place_id))
    else:
        await context.rate_limiter.count_request(PLANNING_LIMIT, "trip-planning", user.id)
        builder = context.integrations.trip_builder
        try:
            days = await service.run_builder(
                session, builder, user.id, preferences, days, range(body.day_count), now
            )
        except InfeasibleTripError as error:
            return PlanningResult(refusal=error.reason)
    title = service.build_default_title(preferences)
    trip = await service.insert_trip(
        session, user.id, title, preferences, days, now, is_generated=not body.is_manual
    )
    return PlanningResult(trip_id=trip.id)


@router.get("/trips/{trip_id}")
async def get_trip(
    trip_id: RowId, session: DatabaseSession, user: OptionalUser, now: CurrentTime
) -> TripDetail:
    user_id = user.id if user else None
    trip = await service.get_visible_trip(session, user_id, trip_id)
    return await details.build_trip_detail(session, trip, user_id, now)


@router.patch("/trips/{trip_id}", status_code=204)
async def update_trip(
    trip_id: RowId, body: TripChange, session: DatabaseSession, user: CurrentUser, now: CurrentTime
) -> None:
    trip = await service.get_own_trip(session, user.id, trip_id, lock=True)
    await service.change_trip(session, trip, body, now)


@router.delete("/trips/{trip_id}", status_code=204)
async def delete_trip(trip_id: RowId, session: DatabaseSession, user: CurrentUser) -> None:
    await session.delete(await service.get_own_trip(session, user.id, trip_id, lock=True))
    await withdraw_content(session, ModeratedType.TRIP, trip_id)


@router.post("/trips/{trip_id}/rebuilds")
async def rebuild_trip(
    trip_id: RowId,
    body: TripRebuildRequest,
    session: DatabaseSession,
    user: CurrentUser,
    context: Context,
    now: CurrentTime,
) -> PlanningResult:
    trip = await service.get_own_trip(session, user.id, trip_id)
    check_version(trip, body.version)
    await context.rate_limiter.count_request(PLANNING_LIMIT, "trip-planning", user.id)
    day_indexes = [
        index
        for index in range(len(trip.days))
        if body.day_index in (None, index)
        and trip.preferences.get_date(index) >= get_local_date(now)
    ]
    if not day_indexes:
        return PlanningResult(refusal="已经过去的日子不能重排，请先修改出发日期")
    builder = context.integrations.trip_builder
    try:
        days = await service.run_builder(
            session, builder, user.id, trip.preferences, trip.days, day_indexes, now
        )
    except InfeasibleTripError as error:
        return PlanningResult(refusal=error.reason)
    trip = await service.get_own_trip(session, user.id, trip_id, lock=True)
    await service.change_trip(session, trip, TripChange(version=body.version, days=days), now)
    return PlanningResult(trip_id=trip.id)


@router.post("/trips/{trip_id}/copies")
async def copy_trip(
    trip_id: RowId, session: DatabaseSession, user: CurrentUser, now: CurrentTime
) -> PlanningResult:
    source = await service.get_visible_trip(session, user.id, trip_id)
    preferences, days = service.build_public_copy(source, now)
    trip = await service.insert_trip(
        session, user.id, source.title, preferences, days, now, is_generated=False
    )
    return PlanningResult(trip_id=trip.id)


@router.put("/trips/{trip_id}/like", status_code=204)
async def like_trip(trip_id: RowId, session: DatabaseSession, user: CurrentUser) -> None:
    await service.get_visible_trip(session, None, trip_id)
    like = insert(TripLike).values(trip_id=trip_id, user_id=user.id)
    await session.execute(like.on_conflict_do_nothing())


@router.delete("/trips/{trip_id}/like", status_code=204)
async def unlike_trip(trip_id: RowId, session: DatabaseSession, user: CurrentUser) -> None:
    await session.execute(delete(TripLike).filter_by(trip_id=trip_id, user_id=user.id))


@router.get("/trips/{trip_id}/calendar")
async def get_trip_calendar(
    trip_id: RowId, session: DatabaseSession, user: CurrentUser, now: CurrentTime
) -> TripCalendar:
    trip = await service.get_own_trip(session, user.id, trip_id)
    _, days = await details.load_schedule(session, trip, now)
    return TripCalendar(content=details.build_calendar(trip, days, now))


@router.get("/trips/{trip_id}/booking-items")
async def list_trip_booking_items(
    trip_id: RowId, session: DatabaseSession, user: CurrentUser, now: CurrentTime
) -> list[TripBookingItem]:
    trip = await service.get_own_trip(session, user.id, trip_id)
    return [item.build_response() for item in await booking.list_booking_items(session, trip, now)]


@router.post("/trips/{trip_id}/quotes")
async def quote_trip(
    trip_id: RowId,
    body: TripQuoteRequest,
    session: DatabaseSession,
    user: CurrentUser,
    now: CurrentTime,
) -> TripQuote:
    trip = await service.get_own_trip(session, user.id, trip_id)
    return await booking.build_trip_quote(session, trip, body, now)
