import secrets
from typing import Annotated
from uuid import UUID

from fastapi import APIRouter, Depends, Query
from sqlalchemy import func, select

from guitu.accounts.dependencies import require_roles
from guitu.accounts.models import Role
from guitu.accounts.staff import get_staff_row
from guitu.audit.trail import Audit, AuditTrail
from guitu.banners.models import Banner, BannerPosition
from guitu.banners.queries import get_tab_bar_style
from guitu.banners.schemas import (
    AdminBanner,
    AdminBannerDetail,
    AdminTabBarStyle,
    BannerInput,
    BannerQuery,
    TabBarStyleInput,
)
from guitu.core.dependencies import Context, DatabaseSession
from guitu.core.error_codes import ErrorCode
from guitu.core.errors import ApiError
from guitu.core.grids import fetch_grid_page
from guitu.core.pagination import CountedPage
from guitu.core.schemas import RowId
from guitu.core.settings import Settings
from guitu.core.versions import advance_version
from guitu.uploads.models import Upload
from guitu.uploads.schemas import UploadedImage
from guitu.uploads.service import build_uploaded_image, claim_added_uploads

MAX_BANNERS_PER_POSITION = 1000

router = APIRouter(
    prefix="/admin", tags=["banners"], dependencies=[Depends(require_roles(Role.CONTENT_EDITOR))]
)


@router.get("/banners")
async def list_admin_banners(
    query: Annotated[BannerQuery, Query()], session: DatabaseSession
) -> CountedPage[AdminBanner]:
    statement = (
        select(Banner).filter_by(position=query.position).order_by(Banner.sort_order, Banner.id)
    )
    return await fetch_grid_page(
        session, statement, query, lambda row: AdminBanner.model_validate(row.Banner)
    )


@router.get("/banners/{banner_id}")
async def get_admin_banner(banner_id: RowId, audit: Audit, context: Context) -> AdminBannerDetail:
    banner = await get_staff_row(audit.session, audit.actor, Banner, banner_id)
    return AdminBannerDetail(
        **dict(AdminBanner.model_validate(banner)),
        image=await _load_image(audit, context.settings, banner.image_id),
        selected_image=await _load_image(audit, context.settings, banner.selected_image_id),
    )


@router.post("/banners", status_code=201)
async def create_banner(body: BannerInput, audit: Audit) -> AdminBanner:
    _validate_banner(body)
    row_count = await audit.session.execute(
        select(func.count()).where(Banner.position == body.position)
    )
    if row_count.scalar_one() >= MAX_BANNERS_PER_POSITION:
        message = f"position={body.position} holds at most {MAX_BANNERS_PER_POSITION} entries"
        raise ApiError(409, ErrorCode.BANNER_LIMIT_REACHED, message)
    await claim_added_uploads(
        audit.session, audit.actor, [body.image_id, body.selected_image_id], []
    )
    banner = Banner(**body.model_dump(exclude={"version"}), code=secrets.token_hex(5))
    await audit.create_row(banner)
    return AdminBanner.model_validate(banner)


@router.put("/banners/{banner_id}")
async def update_banner(banner_id: RowId, body: BannerInput, audit: Audit) -> AdminBanner:
    _validate_banner(body)
    banner = await get_staff_row(audit.session, audit.actor, Banner, banner_id, lock=True)
    advance_version(banner, body.version)
    await claim_added_uploads(
        audit.session,
        audit.actor,
        [body.image_id, body.selected_image_id],
        [banner.image_id, banner.selected_image_id],
    )
    await audit.update_row(banner, body.model_dump(exclude={"version"}))
    return AdminBanner.model_validate(banner)


@router.delete("/banners/{banner_id}", status_code=204)
async def delete_banner(banner_id: RowId, audit: Audit) -> None:
    banner = await get_staff_row(audit.session, audit.actor, Banner, banner_id, lock=True)
    await audit.delete_row(banner)


@router.get("/tab-bar-style")
async def get_admin_tab_bar_style(audit: Audit, context: Context) -> AdminTabBarStyle:
    style = await get_tab_bar_style(audit.session)
    return AdminTabBarStyle(
        color=style.color,
        selected_color=style.selected_color,
        background_image=await _load_image(audit, context.settings, style.background_image_id),
    )


@router.put("/tab-bar-style", status_code=204)
async def update_tab_bar_style(body: TabBarStyleInput, audit: Audit) -> None:
    style = await get_tab_bar_style(audit.session)
    await claim_added_uploads(
        audit.session, audit.actor, [body.background_image_id], [style.background_image_id]
    )
    audit.session.add(style)
    await audit.update_row(style, dict(body))


def _validate_banner(body: BannerInput) -> None:
    opens_mini_program = body.position is BannerPosition.TAB_BAR and body.mini_program_app_id
    if not (body.link or opens_mini_program or body.position is BannerPosition.SEARCH_TAG):
        message = f"position={body.position} requires link"
        raise ApiError(422, ErrorCode.BANNER_LINK_REQUIRED, message, field="link")
    if body.start_date and body.end_date and body.end_date < body.start_date:
        message = "end_date is before start_date"
        raise ApiError(422, ErrorCode.INVALID_SCHEDULE, message, field="end_date")


async def _load_image(
    audit: AuditTrail, settings: Settings, upload_id: UUID | None
) -> UploadedImage | None:
    if upload_id is None:
        return None
    return build_uploaded_image(settings, await audit.session.get_one(Upload, upload_id), audit.now)
