"""Lists places, facilities and transport hubs in the one shape that a map draws."""

from sqlalchemy import ColumnElement, Select, exists, func, select
from sqlalchemy.ext.asyncio import AsyncSession

from guitu.catalog.venues.lists import IS_FOOD_PLACE
from guitu.core.geometry import Coordinates, compute_distance_meters
from guitu.core.grids import match_filter
from guitu.facilities.directory import list_nearby_hubs
from guitu.facilities.models import FacilityCategory
from guitu.facilities.schemas import FacilityQuery
from guitu.facilities.service import list_nearby_facilities
from guitu.guides.models import GuideStop
from guitu.maps.schemas import MapCategory, MapPoint, MapPointQuery
from guitu.places.indexing import get_place_path
from guitu.places.lookup import PUBLISHED_PLACES
from guitu.places.models import Place, PlaceKind
from guitu.places.queries import select_nearest_places

MAX_PLACE_COUNT = 200
MAX_FACILITY_COUNT = 100

PLACE_CONDITIONS: dict[MapCategory, ColumnElement[bool]] = {
    MapCategory.SCENIC: (Place.kind == PlaceKind.SCENIC) & ~IS_FOOD_PLACE,
    MapCategory.NARRATED: exists().where(GuideStop.place_id == Place.id),
    MapCategory.FOOD: IS_FOOD_PLACE,
}


async def list_nearest_place_points(
    session: AsyncSession, candidates: Select[Place], origin: Coordinates, row_count: int
) -> list[MapPoint]:
    stop_count = select(func.count()).where(GuideStop.place_id == Place.id).scalar_subquery()
    statement = select_nearest_places(candidates, origin, row_count)
    rows = await session.execute(statement.add_columns(stop_count).limit(row_count))
    return [
        MapPoint(
            id=place.slug,
            name=place.name,
            address=place.address,
            latitude=place.latitude,
            longitude=place.longitude,
            distance_meters=compute_distance_meters(origin, place.coordinates),
            place_slug=place.slug,
            cover=place.cover,
            path=get_place_path(place),
            guide_stop_count=guide_stop_count,
        )
        for place, guide_stop_count in rows
    ]


async def list_points(session: AsyncSession, query: MapPointQuery) -> list[MapPoint]:
    if query.category in PLACE_CONDITIONS:
        candidates = PUBLISHED_PLACES.where(
            PLACE_CONDITIONS[query.category], match_filter(Place.city_code, query.city_filter)
        )
        return await list_nearest_place_points(session, candidates, query.origin, MAX_PLACE_COUNT)
    if query.category is MapCategory.TRANSPORT:
        return [MapPoint(**dict(hub), id=hub.slug) for hub in list_nearby_hubs(query)]
    facility_query = FacilityQuery(
        **query.model_dump(exclude={"category"}),
        category=FacilityCategory(query.category),
        page_size=MAX_FACILITY_COUNT,
    )
    facilities = await list_nearby_facilities(session, facility_query)
    return [MapPoint(**dict(item) | {"id": str(item.id)}) for item in facilities.items]
