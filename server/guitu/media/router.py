from typing import Annotated

from fastapi import APIRouter, Query
from sqlalchemy import ColumnElement, select
from sqlalchemy.ext.asyncio import AsyncSession

from guitu.accounts.staff import ContentEditor, get_staff_row
from guitu.audit.trail import Audit, AuditTrail
from guitu.core.dependencies import Context, CurrentTime, DatabaseSession
from guitu.core.error_codes import ErrorCode
from guitu.core.errors import ApiError, require_found
from guitu.core.grids import build_item, fetch_grid_page, match_filter, match_keyword
from guitu.core.http_caching import PUBLIC_READ
from guitu.core.pagination import CountedPage
from guitu.core.schemas import RowId
from guitu.core.versions import advance_version
from guitu.media.models import MediaItem, MediaKind
from guitu.media.schemas import MediaInput, MediaQuery, MediaRecord, MediaResponse, MediaUpdate
from guitu.places.indexing import get_place_path
from guitu.places.models import Place, PublicationStatus
from guitu.uploads.models import Upload
from guitu.uploads.service import claim_added_uploads, list_uploaded_images

SELECT_MEDIA = select(MediaItem, Place).join(Place)
IS_PUBLIC = (MediaItem.status == PublicationStatus.PUBLISHED) & (
    Place.status == PublicationStatus.PUBLISHED
)

router = APIRouter(tags=["media"])


@router.get("/media-items", dependencies=PUBLIC_READ)
async def list_media_items(
    query: Annotated[MediaQuery, Query()], session: DatabaseSession
) -> CountedPage[MediaResponse]:
    return await _fetch_page(session, query, IS_PUBLIC)


@router.get("/media-items/{media_id}", dependencies=PUBLIC_READ)
async def get_media_item(media_id: RowId, session: DatabaseSession) -> MediaResponse:
    return await _fetch_item(session, media_id, IS_PUBLIC)


@router.get("/admin/media-items")
async def list_media_records(
    query: Annotated[MediaQuery, Query()], _: ContentEditor, session: DatabaseSession
) -> CountedPage[MediaResponse]:
    return await _fetch_page(session, query)


@router.get("/admin/media-items/{media_id}")
async def get_media_record(
    media_id: RowId, _: ContentEditor, session: DatabaseSession, context: Context, now: CurrentTime
) -> MediaRecord:
    item = await _fetch_item(session, media_id)
    photo_ids = [item.photo_id] if item.photo_id else []
    photos = await list_uploaded_images(session, context.settings, photo_ids, now)
    return MediaRecord(**dict(item), photos=photos)


@router.post("/admin/media-items", status_code=204)
async def create_media_item(body: MediaInput, _: ContentEditor, audit: Audit) -> None:
    await _check_input(audit, body, None)
    await audit.create_row(MediaItem(**dict(body)))


@router.put("/admin/media-items/{media_id}", status_code=204)
async def update_media_item(
    body: MediaUpdate, media_id: RowId, staff: ContentEditor, audit: Audit
) -> None:
    item = await get_staff_row(audit.session, staff, MediaItem, media_id, lock=True)
    advance_version(item, body.version)
    await _check_input(audit, body, item)
    await audit.update_row(item, body.model_dump(exclude={"version"}))


@router.delete("/admin/media-items/{media_id}", status_code=204)
async def delete_media_item(media_id: RowId, staff: ContentEditor, audit: Audit) -> None:
    await audit.delete_row(
        await get_staff_row(audit.session, staff, MediaItem, media_id, lock=True)
    )


def _build_response(item: MediaItem, place: Place) -> MediaResponse:
    return build_item(
        MediaResponse,
        item,
        place_name=place.name,
        place_path=get_place_path(place),
        cover=place.cover,
    )


async def _fetch_page(
    session: AsyncSession, query: MediaQuery, *conditions: ColumnElement[bool]
) -> CountedPage[MediaResponse]:
    statement = SELECT_MEDIA.where(
        *conditions,
        match_filter(MediaItem.kind, query.kind),
        match_filter(MediaItem.place_id, query.place_id),
        match_keyword(query.keyword, MediaItem.title, Place.name),
    ).order_by(*query.build_order(MediaItem.id))
    return await fetch_grid_page(session, statement, query, lambda row: _build_response(*row))


async def _fetch_item(
    session: AsyncSession, media_id: int, *conditions: ColumnElement[bool]
) -> MediaResponse:
    rows = await session.execute(SELECT_MEDIA.where(MediaItem.id == media_id, *conditions))
    return _build_response(*require_found(rows.first(), f"media_id={media_id}"))


async def _check_input(audit: AuditTrail, body: MediaInput, item: MediaItem | None) -> None:
    session = audit.session
    require_found(await session.get(Place, body.place_id), f"place_id={body.place_id}")
    await claim_added_uploads(
        session, audit.actor, [body.photo_id], [item.photo_id] if item else []
    )
    upload = await session.get_one(Upload, body.photo_id) if body.photo_id else None
    if body.kind is MediaKind.LIVE_STREAM:
        if body.stream_url is None:
            raise ApiError(
                422, ErrorCode.INVALID_INPUT, "stream_url is required", field="stream_url"
            )
    elif upload is None or abs(upload.width - 2 * upload.height) > 2:
        raise ApiError(422, ErrorCode.PANORAMA_REQUIRED, "photo_id must be a picture of ratio 2:1")
