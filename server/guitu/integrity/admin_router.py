from collections.abc import Iterator
from contextlib import contextmanager
from typing import Annotated

from fastapi import APIRouter, Query
from sqlalchemy import select
from sqlalchemy.exc import IntegrityError
from sqlalchemy.ext.asyncio import AsyncSession

from guitu.accounts.staff import SupportAgent, get_staff_row
from guitu.audit.trail import Audit
from guitu.core.clock import get_local_date
from guitu.core.dependencies import CurrentTime, DatabaseSession
from guitu.core.error_codes import ErrorCode
from guitu.core.errors import ApiError, require_found
from guitu.core.grids import GridQuery, fetch_grid_page, match_filter, match_keyword
from guitu.core.pagination import CountedPage
from guitu.core.schemas import RowId
from guitu.core.versions import advance_version
from guitu.integrity.models import CreditRecord, TourGuide
from guitu.integrity.queries import SELECT_CREDIT_RECORDS, build_credit_record, build_tour_guide
from guitu.integrity.schemas import (
    CreditRecordGridQuery,
    CreditRecordInput,
    CreditRecordResponse,
    CreditRecordUpdate,
    TourGuideInput,
    TourGuideResponse,
    TourGuideUpdate,
)
from guitu.merchants.models import Merchant

router = APIRouter(prefix="/admin/integrity", tags=["console"])


@router.get("/records")
async def list_credit_records(
    query: Annotated[CreditRecordGridQuery, Query()], _: SupportAgent, session: DatabaseSession
) -> CountedPage[CreditRecordResponse]:
    statement = SELECT_CREDIT_RECORDS.where(
        match_keyword(query.keyword, Merchant.name, CreditRecord.title),
        match_filter(CreditRecord.kind, query.kind),
    ).order_by(*query.build_order(CreditRecord.id))
    return await fetch_grid_page(session, statement, query, lambda row: build_credit_record(*row))


@router.get("/records/{record_id}")
async def get_credit_record(
    record_id: RowId, _: SupportAgent, session: DatabaseSession
) -> CreditRecordResponse:
    rows = await session.execute(SELECT_CREDIT_RECORDS.where(CreditRecord.id == record_id))
    return build_credit_record(*require_found(rows.first(), f"record_id={record_id}"))


@router.post("/records", status_code=204)
async def create_credit_record(body: CreditRecordInput, _: SupportAgent, audit: Audit) -> None:
    await _check_credit_record(audit.session, body)
    await audit.create_row(CreditRecord(**dict(body)))


@router.put("/records/{record_id}", status_code=204)
async def update_credit_record(
    body: CreditRecordUpdate, record_id: RowId, staff: SupportAgent, audit: Audit
) -> None:
    record = await get_staff_row(audit.session, staff, CreditRecord, record_id, lock=True)
    advance_version(record, body.version)
    await _check_credit_record(audit.session, body)
    await audit.update_row(record, body.model_dump(exclude={"version"}))


@router.delete("/records/{record_id}", status_code=204)
async def delete_credit_record(record_id: RowId, staff: SupportAgent, audit: Audit) -> None:
    record = await get_staff_row(audit.session, staff, CreditRecord, record_id, lock=True)
    await audit.delete_row(record)


@router.get("/guides")
async def list_tour_guide_records(
    query: Annotated[GridQuery, Query()],
    _: SupportAgent,
    session: DatabaseSession,
    now: CurrentTime,
) -> CountedPage[TourGuideResponse]:
    statement = (
        select(TourGuide)
        .where(match_keyword(query.keyword, TourGuide.name, TourGuide.license_number))
        .order_by(*query.build_order(TourGuide.id))
    )
    return await fetch_grid_page(
        session, statement, query, lambda row: build_tour_guide(row[0], get_local_date(now))
    )


@router.get("/guides/{guide_id}")
async def get_tour_guide_record(
    guide_id: RowId, staff: SupportAgent, session: DatabaseSession, now: CurrentTime
) -> TourGuideResponse:
    guide = await get_staff_row(session, staff, TourGuide, guide_id)
    return build_tour_guide(guide, get_local_date(now))


@router.post("/guides", status_code=204)
async def create_tour_guide(body: TourGuideInput, _: SupportAgent, audit: Audit) -> None:
    with _refuse_taken_license():
        await audit.create_row(TourGuide(**dict(body)))


@router.put("/guides/{guide_id}", status_code=204)
async def update_tour_guide(
    body: TourGuideUpdate, guide_id: RowId, staff: SupportAgent, audit: Audit
) -> None:
    guide = await get_staff_row(audit.session, staff, TourGuide, guide_id, lock=True)
    advance_version(guide, body.version)
    with _refuse_taken_license():
        await audit.update_row(guide, body.model_dump(exclude={"version"}))


@router.delete("/guides/{guide_id}", status_code=204)
async def delete_tour_guide(guide_id: RowId, staff: SupportAgent, audit: Audit) -> None:
    await audit.delete_row(
        await get_staff_row(audit.session, staff, TourGuide, guide_id, lock=True)
    )


async def _check_credit_record(session: AsyncSession, body: CreditRecordInput) -> None:
    require_found(await session.get(Merchant, body.merchant_id), f"merchant_id={body.merchant_id}")
    if body.expires_on < body.issued_on:
        message = "expires_on is before issued_on"
        raise ApiError(422, ErrorCode.EXPIRY_BEFORE_ISSUE, message, field="expires_on")


@contextmanager
def _refuse_taken_license() -> Iterator[None]:
    try:
        yield
    except IntegrityError:
        code = ErrorCode.DUPLICATE_LICENSE_NUMBER
        message = "license_number belongs to another guide"
        raise ApiError(409, code, message, field="license_number") from None
