from datetime import date
from typing import Annotated

from fastapi import APIRouter, Query
from sqlalchemy import ColumnElement, select, true

from guitu.catalog.expressions import HAS_APPOINTMENTS
from guitu.content.cards import build_place_card, get_city_name
from guitu.content.culture.event_dates import list_spans_in_month
from guitu.content.culture.schemas import (
    CulturalVenue,
    CulturalVenueQuery,
    EventCalendar,
    EventCalendarQuery,
    EventOccurrence,
    HeritageQuery,
    HeritageResponse,
)
from guitu.content.models import CulturalEvent, HeritageItem
from guitu.core.clock import get_local_date
from guitu.core.dependencies import CurrentTime, DatabaseSession
from guitu.core.grids import build_item, match_filter, match_keyword
from guitu.core.http_caching import PUBLIC_READ
from guitu.core.pagination import Page, build_page, limit_to_page
from guitu.places.lookup import CULTURAL_VENUE_CATEGORIES, PUBLISHED_PLACES
from guitu.places.models import Place
from guitu.places.queries import POPULARITY_ORDER, match_name

MAX_OCCURRENCE_COUNT = 200

router = APIRouter(tags=["culture"])


def _match_city(model: type[CulturalEvent | HeritageItem], city: str | None) -> ColumnElement[bool]:
    """A row of the whole region matches every city."""
    return model.city_code.is_(None) | (model.city_code == city) if city else true()


def _build_venue(place: Place, has_appointments: bool) -> CulturalVenue:
    card = build_place_card(place)
    path = f"/appointments/{place.slug}" if has_appointments else card.path
    return build_item(CulturalVenue, card, path=path, has_appointments=has_appointments)


@router.get("/cultural-venues", dependencies=PUBLIC_READ)
async def list_cultural_venues(
    query: Annotated[CulturalVenueQuery, Query()], session: DatabaseSession
) -> Page[CulturalVenue]:
    statement = (
        PUBLISHED_PLACES.add_columns(HAS_APPOINTMENTS)
        .where(
            Place.category.in_([query.category] if query.category else CULTURAL_VENUE_CATEGORIES)
        )
        .where(match_filter(Place.city_code, query.city), match_name(query.keyword))
        .order_by(*POPULARITY_ORDER)
    )
    rows = await session.execute(limit_to_page(statement, query))
    return build_page(rows.all(), query, lambda row: _build_venue(row[0], row[1]))


@router.get("/heritage-items", dependencies=PUBLIC_READ)
async def list_heritage_items(
    query: Annotated[HeritageQuery, Query()], session: DatabaseSession
) -> Page[HeritageResponse]:
    statement = select(HeritageItem).where(
        _match_city(HeritageItem, query.city),
        match_filter(HeritageItem.category, query.category),
        match_keyword(query.keyword, HeritageItem.name),
    )
    ordered = statement.order_by(HeritageItem.goods_keyword == "", HeritageItem.id)
    return build_page(
        (await session.scalars(limit_to_page(ordered, query))).all(),
        query,
        lambda item: build_item(HeritageResponse, item, city_name=get_city_name(item.city_code)),
    )


@router.get("/event-calendar", dependencies=PUBLIC_READ)
async def get_event_calendar(
    query: Annotated[EventCalendarQuery, Query()], session: DatabaseSession, now: CurrentTime
) -> EventCalendar:
    first_date = (
        date.fromisoformat(f"{query.month}-01")
        if query.month
        else get_local_date(now).replace(day=1)
    )
    events = await session.scalars(
        select(CulturalEvent).where(_match_city(CulturalEvent, query.city))
    )
    occurrences = [
        build_item(
            EventOccurrence,
            event,
            city_name=get_city_name(event.city_code),
            is_approximate=event.is_approximate or event.day is None,
            start_date=start_date,
            end_date=end_date,
        )
        for event in events
        for start_date, end_date in list_spans_in_month(event, first_date.year, first_date.month)
    ]
    occurrences.sort(key=lambda item: (item.day is None, item.start_date, item.id))
    return EventCalendar(first_date=first_date, occurrences=occurrences[:MAX_OCCURRENCE_COUNT])
