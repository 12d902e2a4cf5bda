from typing import Annotated

from fastapi import APIRouter, Query

from guitu.accounts.staff import (
    MerchantOperator,
    get_staff_row,
)
from guitu.audit.trail import Audit
from guitu.closures.schemas import ClosureDates, ClosurePreview, ClosureRequest, ClosureResponse
from guitu.closures.service import (
    build_closure_preview,
    end_closure,
    list_closure_page,
    start_closure,
)
from guitu.core.dependencies import CurrentTime, DatabaseSession
from guitu.core.pagination import CountedPage, PageQuery
from guitu.core.schemas import RowId
from guitu.places.models import Place

router = APIRouter(prefix="/admin", tags=["closures"])


@router.get("/closures")
async def list_closures(
    query: Annotated[PageQuery, Query()], staff: MerchantOperator, session: DatabaseSession
) -> CountedPage[ClosureResponse]:
    return await list_closure_page(session, staff, query)


@router.get("/places/{place_id}/closure-preview")
async def preview_closure(
    place_id: RowId,
    dates: Annotated[ClosureDates, Query()],
    staff: MerchantOperator,
    session: DatabaseSession,
    now: CurrentTime,
) -> ClosurePreview:
    place = await get_staff_row(session, staff, Place, place_id)
    return await build_closure_preview(session, place, dates, now)


@router.post("/places/{place_id}/closures", status_code=204)
async def create_closure(
    place_id: RowId, body: ClosureRequest, staff: MerchantOperator, audit: Audit
) -> None:
    """Stop sales at once. The worker then refunds and notifies."""
    await start_closure(audit, await get_staff_row(audit.session, staff, Place, place_id), body)


@router.post("/closures/{closure_id}/lifting", status_code=204)
async def lift_closure(closure_id: RowId, _: MerchantOperator, audit: Audit) -> None:
    await end_closure(audit, closure_id)
