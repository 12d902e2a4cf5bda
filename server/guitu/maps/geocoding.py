"""Converts between names and positions, using only places and bundled coordinates."""

from functools import cache

from sqlalchemy import func
from sqlalchemy.ext.asyncio import AsyncSession

from guitu.core.geometry import Coordinates
from guitu.core.grids import match_keyword
from guitu.facilities.directory import read_transport_hubs
from guitu.maps.points import list_nearest_place_points
from guitu.maps.schemas import (
    GeocodingQuery,
    NamedPoint,
    ReverseGeocodingQuery,
    ReverseGeocodingResult,
)
from guitu.places.lookup import PUBLISHED_PLACES
from guitu.places.models import Place, PlaceKind
from guitu.places.queries import POPULARITY_ORDER
from guitu.regions.areas import find_area
from guitu.regions.bundled_data import read_districts
from guitu.search.service import select_candidate_ids


@cache
def _list_district_points() -> list[NamedPoint]:
    """Return counties before cities, so that the most specific district comes first."""
    districts = read_districts()
    return [
        NamedPoint(**dict(district), address=districts[district.parent_code].name + district.name)
        for district in sorted(districts.values(), key=lambda item: item.code.endswith("00"))
        if district.parent_code
    ]


async def find_named_points(session: AsyncSession, query: GeocodingQuery) -> list[NamedPoint]:
    """Match names first. An address that is not known resolves to the districts that it names."""
    address = query.address
    # Venues have no search document.
    is_candidate = (Place.kind == PlaceKind.VENUE) | (
        Place.id == func.any(func.array(select_candidate_ids(Place, address).scalar_subquery()))
    )
    places = await session.scalars(
        PUBLISHED_PLACES.where(is_candidate, match_keyword(address, Place.name, Place.address))
        .order_by(~match_keyword(address, Place.name), *POPULARITY_ORDER)
        .limit(query.page_slice.stop)
    )
    points = [
        *(point for point in _list_district_points() if address in point.name),
        *(NamedPoint.model_validate(hub) for hub in read_transport_hubs() if address in hub.name),
        *map(NamedPoint.model_validate, places),
    ] or [point for point in _list_district_points() if point.name in address]
    return sorted(points, key=lambda point: point.name != address)[query.page_slice]


async def describe_position(
    session: AsyncSession, query: ReverseGeocodingQuery
) -> ReverseGeocodingResult:
    position = Coordinates(query.latitude, query.longitude)
    area = find_area(position)
    if area.city is None or area.county is None:
        return ReverseGeocodingResult(**dict(area), address=None, nearby_points=[])
    nearest_points = await list_nearest_place_points(
        session, PUBLISHED_PLACES, position, query.page_slice.stop
    )
    points = [point for point in nearest_points if point.distance_meters <= query.radius_meters]
    if not points and query.auto_extend:
        points = nearest_points
    return ReverseGeocodingResult(
        **dict(area),
        address=area.city.name + area.county.name,
        nearby_points=points[query.page_slice],
    )
