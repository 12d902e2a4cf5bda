"""Places in the console. It is above `places`, because an edit is checked against the stock."""

from typing import Annotated

from fastapi import APIRouter, Depends, Query, Request
from sqlalchemy import select
from sqlalchemy.ext.asyncio import AsyncSession

from guitu.accounts.models import Role, User
from guitu.accounts.staff import PlaceEditor, get_staff_row, match_merchant
from guitu.audit.trail import Audit
from guitu.catalog.place_editing import create_places, update_places
from guitu.core.codes import generate_slug
from guitu.core.dependencies import Context, CurrentTime, DatabaseSession
from guitu.core.error_codes import ErrorCode
from guitu.core.errors import ApiError
from guitu.core.grids import build_item, fetch_grid_page, match_filter, match_keyword
from guitu.core.pagination import CountedPage
from guitu.core.schemas import RowId, RowReference
from guitu.core.versions import check_version
from guitu.merchants.models import Merchant
from guitu.places.admin_schemas import (
    PlaceGridQuery,
    PlaceInput,
    PlaceRecord,
    PlaceRow,
    PlaceUpdate,
)
from guitu.places.indexing import index_places
from guitu.places.models import Place
from guitu.places.opening_hours import OpeningHours
from guitu.regions.models import District, DistrictLevel
from guitu.uploads.service import (
    claim_added_uploads,
    list_uploaded_images,
)

router = APIRouter(prefix="/admin/places", tags=["console"])


async def get_requested_place(
    place_id: RowId, staff: PlaceEditor, session: DatabaseSession, request: Request
) -> Place:
    return await get_staff_row(session, staff, Place, place_id, lock=request.method != "GET")


RequestedPlace = Annotated[Place, Depends(get_requested_place)]


@router.get("")
async def list_place_rows(
    query: Annotated[PlaceGridQuery, Query()], staff: PlaceEditor, session: DatabaseSession
) -> CountedPage[PlaceRow]:
    statement = (
        select(Place, Merchant.name)
        .outerjoin(Merchant)
        .where(
            match_merchant(staff, Place.merchant_id),
            match_keyword(query.keyword, Place.normalized_name, Place.address),
            match_filter(Place.status, query.status),
            match_filter(Place.kind, query.kind),
            match_filter(Place.city_code, query.city_code),
            match_filter(Place.merchant_id, query.merchant_id),
        )
        .order_by(*query.build_order(getattr(Place, query.sort), Place.id))
    )
    return await fetch_grid_page(
        session, statement, query, lambda row: build_item(PlaceRow, row[0], merchant_name=row[1])
    )


@router.get("/{place_id}")
async def get_place_record(
    place: RequestedPlace, session: DatabaseSession, context: Context, now: CurrentTime
) -> PlaceRecord:
    return build_item(
        PlaceRecord,
        place,
        merchant_name=await session.scalar(select(Merchant.name).filter_by(id=place.merchant_id)),
        exit_place_name=await session.scalar(select(Place.name).filter_by(id=place.exit_place_id)),
        photos=await list_uploaded_images(session, context.settings, place.photo_ids, now),
    )


@router.post("", status_code=201)
async def create_place(
    body: PlaceInput, staff: PlaceEditor, session: DatabaseSession, audit: Audit
) -> RowReference:
    if staff.role is Role.MERCHANT_OPERATOR and staff.merchant_id is None:
        raise ApiError(409, ErrorCode.MERCHANT_REQUIRED, "The caller has no merchant_id")
    values = await _build_values(session, staff, Place(photo_ids=[], themes=[]), body)
    defaults = {"slug": generate_slug(), "merchant_id": staff.merchant_id}
    [place] = await create_places(audit, [defaults | values])
    return RowReference(id=place.id)


@router.put("/{place_id}", status_code=204)
async def update_place(
    body: PlaceUpdate, place: RequestedPlace, session: DatabaseSession, audit: Audit
) -> None:
    check_version(place, body.version)
    await update_places(audit, [(place, await _build_values(session, audit.actor, place, body))])


@router.delete("/{place_id}", status_code=204)
async def delete_place(place: RequestedPlace, session: DatabaseSession, audit: Audit) -> None:
    await audit.delete_row(place)
    await index_places(session, [place.id])


async def _build_values(
    session: AsyncSession, staff: User, place: Place, body: PlaceInput
) -> dict[str, object]:
    county = await session.get(District, body.county_code)
    if county is None or county.level is not DistrictLevel.COUNTY:
        message = f"county_code={body.county_code} is not a county"
        raise ApiError(422, ErrorCode.INVALID_INPUT, message, field="county_code")
    if body.exit_place_id is not None and body.exit_place_id != place.exit_place_id:
        await get_staff_row(session, staff, Place, body.exit_place_id)
    await claim_added_uploads(session, staff, body.photo_ids, place.photo_ids)

    values = body.model_dump(exclude={"version", "merchant_id"})
    if staff.role is Role.ADMIN:
        if body.merchant_id is not None:
            await get_staff_row(session, staff, Merchant, body.merchant_id)
        values["merchant_id"] = body.merchant_id
    # Checkboxes submit a fixed order, which must not displace the most characteristic theme.
    themes = [theme for theme in [*place.themes, *body.themes] if theme in body.themes]
    return values | {
        "city_code": county.parent_code,
        "opening_hours": OpeningHours.model_validate(body.opening_hours),
        "details": body.details,
        "themes": list(dict.fromkeys(themes)),
    }
