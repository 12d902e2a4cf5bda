from typing import Annotated

from fastapi import APIRouter, Query
from sqlalchemy import func, select

from guitu.accounts.dependencies import CurrentUser
from guitu.check_ins.models import CheckIn
from guitu.check_ins.schemas import (
    CheckInInput,
    CheckInOutcome,
    CheckInResponse,
    CheckInResult,
    CollectedCity,
)
from guitu.check_ins.service import get_radius_meters, record_check_in
from guitu.core.dependencies import CurrentTime, DatabaseSession
from guitu.core.errors import require_found
from guitu.core.geometry import Coordinates, compute_distance_meters
from guitu.core.grids import build_item
from guitu.core.pagination import Page, PageQuery, build_page, limit_to_page
from guitu.destinations.profiles import read_city_profiles
from guitu.places.models import Place, PublicationStatus
from guitu.regions.bundled_data import get_short_name

router = APIRouter(prefix="/check-ins", tags=["check-ins"])


@router.post("")
async def create_check_in(
    body: CheckInInput, user: CurrentUser, session: DatabaseSession, now: CurrentTime
) -> CheckInResult:
    statement = select(Place).filter_by(id=body.place_id, status=PublicationStatus.PUBLISHED)
    place = require_found(await session.scalar(statement), f"place_id={body.place_id}")
    position = Coordinates(body.latitude, body.longitude)
    distance_meters = compute_distance_meters(position, place.coordinates)
    radius_meters = get_radius_meters(place.category)
    if distance_meters > radius_meters:
        outcome = CheckInOutcome.TOO_FAR
    elif await record_check_in(session, user.id, place.id, now, is_by_position=True):
        outcome = CheckInOutcome.RECORDED
    else:
        outcome = CheckInOutcome.ALREADY_RECORDED
    return CheckInResult(
        outcome=outcome, distance_meters=distance_meters, radius_meters=radius_meters
    )


@router.get("")
async def list_check_ins(
    query: Annotated[PageQuery, Query()], user: CurrentUser, session: DatabaseSession
) -> Page[CheckInResponse]:
    statement = select(CheckIn, Place).join(Place).where(CheckIn.user_id == user.id)
    statement = statement.order_by(CheckIn.created_at.desc(), CheckIn.id.desc())
    rows = (await session.execute(limit_to_page(statement, query))).all()
    return build_page(rows, query, lambda row: build_item(CheckInResponse, row[0], place=row[1]))


@router.get("/cities")
async def list_collected_cities(user: CurrentUser, session: DatabaseSession) -> list[CollectedCity]:
    """List all 14 cities, the most visited first."""
    rows = await session.execute(
        select(Place.city_code, func.count(Place.id.distinct()))
        .join(CheckIn)
        .where(CheckIn.user_id == user.id)
        .group_by(Place.city_code)
    )
    place_counts = {row[0]: row[1] for row in rows}
    cities = [
        CollectedCity(
            code=profile.code,
            name=get_short_name(profile.code),
            cover=profile.cover,
            place_count=place_counts.get(profile.code, 0),
        )
        for profile in read_city_profiles()
    ]
    return sorted(cities, key=lambda city: -city.place_count)
