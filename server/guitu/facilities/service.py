from sqlalchemy import select
from sqlalchemy.ext.asyncio import AsyncSession

from guitu.core.geometry import Coordinates, compute_distance_meters
from guitu.core.grids import build_item, match_filter
from guitu.core.pagination import Page, build_page, limit_to_page
from guitu.facilities.models import Facility
from guitu.facilities.schemas import FacilityQuery, NearbyFacility
from guitu.places.queries import build_chord_length


async def list_nearby_facilities(
    session: AsyncSession, query: FacilityQuery
) -> Page[NearbyFacility]:
    def build_facility(facility: Facility) -> NearbyFacility:
        position = Coordinates(facility.latitude, facility.longitude)
        distance_meters = compute_distance_meters(query.origin, position)
        return build_item(NearbyFacility, facility, distance_meters=distance_meters)

    chord_length = build_chord_length(query.origin, Facility.latitude, Facility.longitude)
    statement = (
        select(Facility)
        .where(match_filter(Facility.category, query.category))
        .where(match_filter(Facility.city_code, query.city_filter))
        .order_by(chord_length, Facility.id)
    )
    facilities = await session.scalars(limit_to_page(statement, query))
    return build_page(facilities.all(), query, build_facility)
