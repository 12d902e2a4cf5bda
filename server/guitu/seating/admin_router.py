from fastapi import APIRouter

from guitu.audit.models import AuditAction
from guitu.audit.trail import Audit
from guitu.catalog.admin.products_router import LockedProduct, RequestedProduct
from guitu.catalog.admin.schemas import CalendarEditResult
from guitu.catalog.models import Product, ProductKind
from guitu.core.dependencies import CurrentTime, DatabaseSession
from guitu.core.error_codes import ErrorCode
from guitu.core.errors import ApiError
from guitu.core.versions import advance_version
from guitu.seating.editing import list_zone_layouts, replace_layout, schedule_shows, set_show_sale
from guitu.seating.queries import list_upcoming_shows
from guitu.seating.schemas import Seating, SeatLayoutInput, ShowSaleUpdate, ShowSchedule

router = APIRouter(prefix="/admin/products/{product_id}", tags=["seating"])


def _require_performance(product: Product) -> None:
    if product.kind is not ProductKind.PERFORMANCE:
        raise ApiError(404, ErrorCode.NOT_FOUND, f"product_id={product.id} is not a performance")


@router.get("/seating")
async def get_seating(
    product: RequestedProduct, session: DatabaseSession, now: CurrentTime
) -> Seating:
    _require_performance(product)
    return Seating(
        zones=await list_zone_layouts(session, product.id),
        shows=await list_upcoming_shows(session, product, now),
    )


@router.put("/seating", status_code=204)
async def update_seat_layout(body: SeatLayoutInput, product: LockedProduct, audit: Audit) -> None:
    _require_performance(product)
    advance_version(product, body.version)
    previous_zones = await list_zone_layouts(audit.session, product.id)
    await replace_layout(audit.session, product.id, body.zones)
    audit.record_update(product, {"zones": previous_zones}, {"zones": body.zones})


@router.post("/shows")
async def add_shows(body: ShowSchedule, product: LockedProduct, audit: Audit) -> CalendarEditResult:
    _require_performance(product)
    dates = await schedule_shows(audit.session, product, body, audit.now)
    audit.record_action(AuditAction.UPDATE_CALENDAR, product, after=body.model_dump(mode="json"))
    return CalendarEditResult(date_count=len(dates))


@router.patch("/shows", status_code=204)
async def update_show_sale(body: ShowSaleUpdate, product: LockedProduct, audit: Audit) -> None:
    """Stops or resumes the sale of one show. It refunds nobody."""
    await set_show_sale(audit.session, product, body, audit.now)
    audit.record_action(AuditAction.UPDATE_CALENDAR, product, after=body.model_dump(mode="json"))
