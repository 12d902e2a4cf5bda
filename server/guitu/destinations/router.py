from fastapi import APIRouter
from sqlalchemy import func, select

from guitu.core.dependencies import DatabaseSession
from guitu.core.http_caching import PUBLIC_READ
from guitu.destinations.profiles import CityProfile, read_city_profiles
from guitu.places.models import Place, PlaceKind
from guitu.places.queries import select_published_places
from guitu.regions.bundled_data import get_short_name
from guitu.regions.models import REGION_CODE, District

MAX_SCENIC_COUNT = 1000

router = APIRouter(tags=["destinations"])


class Destination(CityProfile):
    name: str
    scenic_count: int
    """Counting stops at 1,000."""


@router.get("/destinations", dependencies=PUBLIC_READ)
async def list_destinations(session: DatabaseSession) -> list[Destination]:
    places = select_published_places(PlaceKind.SCENIC).with_only_columns(Place.city_code)
    counted_places = places.where(Place.city_code == District.code).correlate(District)
    count = select(func.count()).select_from(counted_places.limit(MAX_SCENIC_COUNT).subquery())
    rows = await session.execute(
        select(District.code, count.scalar_subquery()).where(District.parent_code == REGION_CODE)
    )
    scenic_counts = dict(rows.all())
    return [
        Destination(
            **dict(profile),
            name=get_short_name(profile.code),
            scenic_count=scenic_counts[profile.code],
        )
        for profile in read_city_profiles()
    ]
