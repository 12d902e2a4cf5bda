from typing import Annotated

from fastapi import APIRouter, Query
from sqlalchemy import func, select
from sqlalchemy.orm import aliased

from guitu.accounts.dependencies import CurrentUser, OptionalUser
from guitu.appointments.models import WaitlistEntry, WaitlistStatus
from guitu.appointments.no_shows import NoShowRecord, get_no_show_record
from guitu.appointments.schemas import (
    AppointmentGroup,
    AppointmentPlace,
    AppointmentPlaceDetail,
    AppointmentQuery,
    AppointmentSchedule,
    WaitlistEntryResponse,
)
from guitu.appointments.waitlist import close_entry, lock_own_entry, offer_free_units
from guitu.catalog.availability import list_date_availability
from guitu.catalog.expressions import HAS_APPOINTMENTS, IS_APPOINTMENT
from guitu.catalog.models import Inventory, Product
from guitu.catalog.products import get_published_product, list_product_offers
from guitu.catalog.schemas import AvailabilityQuery
from guitu.core.clock import get_local_date
from guitu.core.dependencies import CurrentTime, DatabaseSession
from guitu.core.errors import require_found
from guitu.core.http_caching import PUBLIC_READ
from guitu.core.pagination import Page, PageQuery, build_page, limit_to_page
from guitu.core.schemas import RowId
from guitu.places.closures import list_closures_in_force
from guitu.places.lookup import CULTURAL_VENUE_CATEGORIES, PUBLISHED_PLACES, PlaceSlug
from guitu.places.models import Place
from guitu.places.queries import POPULARITY_ORDER, match_name
from guitu.regions.models import REGION_CODE
from guitu.travelers.models import Traveler

IS_VENUE = Place.category.in_(CULTURAL_VENUE_CATEGORIES)
SELECT_PLACES = PUBLISHED_PLACES.where(HAS_APPOINTMENTS)
_OTHER_ENTRY = aliased(WaitlistEntry)
POSITION = select(func.count()).where(
    _OTHER_ENTRY.inventory_id == WaitlistEntry.inventory_id,
    _OTHER_ENTRY.status == WaitlistStatus.WAITING,
    _OTHER_ENTRY.id <= WaitlistEntry.id,
)
SELECT_ENTRIES = (
    select(
        WaitlistEntry.id,
        WaitlistEntry.status,
        WaitlistEntry.expires_at,
        WaitlistEntry.order_number,
        POSITION.scalar_subquery().label("position"),
        Place.name.label("place_name"),
        Product.name.label("product_name"),
        Product.cover,
        Traveler.name.label("traveler_name"),
        Inventory.date.label("visit_date"),
        Inventory.start_time,
        Inventory.end_time,
    )
    .join_from(WaitlistEntry, Inventory)
    .join_from(WaitlistEntry, Traveler)
    .join_from(WaitlistEntry, Product)
    .join(Product.place)
    .order_by(WaitlistEntry.status != WaitlistStatus.OFFERED, WaitlistEntry.id.desc())
)

router = APIRouter(tags=["appointments"])


@router.get("/appointment-places", dependencies=PUBLIC_READ)
async def list_appointment_places(
    query: Annotated[AppointmentQuery, Query()], session: DatabaseSession
) -> Page[AppointmentPlace]:
    statement = SELECT_PLACES.where(match_name(query.keyword)).order_by(*POPULARITY_ORDER)
    if query.city_code != REGION_CODE:
        statement = statement.where(Place.city_code == query.city_code)
    if query.group:
        statement = statement.where(
            IS_VENUE if query.group is AppointmentGroup.VENUE else ~IS_VENUE
        )
    places = (await session.scalars(limit_to_page(statement, query))).all()
    return build_page(places, query, AppointmentPlace.model_validate)


@router.get("/appointment-places/{place_slug}")
async def get_appointment_place(
    place_slug: PlaceSlug,
    session: DatabaseSession,
    user: OptionalUser,
    now: CurrentTime,
) -> AppointmentPlaceDetail:
    place = require_found(
        await session.scalar(SELECT_PLACES.filter_by(slug=place_slug)), f"place_slug={place_slug}"
    )
    rules = place.entry_rules
    period = AvailabilityQuery(day_count=rules.release_day_count + 2)
    schedules = []
    is_own_appointment = IS_APPOINTMENT & (Product.place_id == place.id)
    for offer in await list_product_offers(session, is_own_appointment, now):
        product = await get_published_product(session, offer.id)
        dates = await list_date_availability(session, product, period, now)
        schedules.append(AppointmentSchedule(product=offer, dates=dates))
    no_shows = NoShowRecord()
    if user:
        no_shows = await get_no_show_record(session, user.id, place.id, rules, now)
    return AppointmentPlaceDetail(
        place=place,
        closures=await list_closures_in_force(session, [place.id], get_local_date(now)),
        schedules=schedules,
        no_shows=no_shows,
    )


@router.get("/waitlist-entries")
async def list_waitlist_entries(
    query: Annotated[PageQuery, Query()], session: DatabaseSession, user: CurrentUser
) -> Page[WaitlistEntryResponse]:
    statement = SELECT_ENTRIES.where(WaitlistEntry.user_id == user.id)
    rows = (await session.execute(limit_to_page(statement, query))).all()
    return build_page(rows, query, WaitlistEntryResponse.model_validate)


@router.post("/waitlist-entries/{entry_id}/cancellation", status_code=204)
async def leave_waitlist(
    entry_id: RowId, session: DatabaseSession, user: CurrentUser, now: CurrentTime
) -> None:
    entry, _ = await lock_own_entry(session, user.id, entry_id)
    await close_entry(session, entry, WaitlistStatus.CANCELED)
    await offer_free_units(session, [entry.inventory_id], now)
