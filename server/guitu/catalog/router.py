from typing import Annotated

from fastapi import APIRouter, Query

from guitu.catalog.availability import list_date_availability
from guitu.catalog.products import get_product_detail, get_published_product
from guitu.catalog.scenic import get_scenic_detail, list_scenic_page
from guitu.catalog.scenic_schemas import ScenicDetailResponse, ScenicQuery, ScenicSummary
from guitu.catalog.schemas import AvailabilityQuery, DateAvailability, ProductDetail
from guitu.core.dependencies import CurrentTime, DatabaseSession
from guitu.core.http_caching import PUBLIC_READ
from guitu.core.pagination import Page
from guitu.core.schemas import RowId
from guitu.places.lookup import PlaceSlug

router = APIRouter(tags=["catalog"])


@router.get("/scenic-places", dependencies=PUBLIC_READ)
async def list_scenic_places(
    query: Annotated[ScenicQuery, Query()], session: DatabaseSession, now: CurrentTime
) -> Page[ScenicSummary]:
    return await list_scenic_page(session, query, now)


@router.get("/scenic-places/{place_slug}", dependencies=PUBLIC_READ)
async def get_scenic_place(
    place_slug: PlaceSlug, session: DatabaseSession, now: CurrentTime
) -> ScenicDetailResponse:
    return await get_scenic_detail(session, place_slug, now)


@router.get("/products/{product_id}")
async def get_product(
    product_id: RowId, session: DatabaseSession, now: CurrentTime
) -> ProductDetail:
    return await get_product_detail(session, product_id, now)


@router.get("/products/{product_id}/availability")
async def list_availability(
    product_id: RowId,
    query: Annotated[AvailabilityQuery, Query()],
    session: DatabaseSession,
    now: CurrentTime,
) -> list[DateAvailability]:
    product = await get_published_product(session, product_id)
    return await list_date_availability(session, product, query, now)
