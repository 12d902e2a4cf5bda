from typing import Annotated

from fastapi import APIRouter, Query

from guitu.accounts.staff import OrderHandler
from guitu.audit.models import AuditAction
from guitu.audit.trail import Audit
from guitu.core.dependencies import Context, DatabaseSession
from guitu.core.errors import require_found
from guitu.core.pagination import CountedPage
from guitu.core.schemas import RowId
from guitu.orders import admin_queries
from guitu.orders.admin_schemas import (
    OpenOrderCounts,
    OrderSearch,
    OrderSearchFilter,
    RevealedDocument,
    StaffOrderDetail,
    StaffOrderQuery,
    StaffOrderSummary,
    StaffOrderTab,
    StaffReason,
)
from guitu.orders.schemas import OrderNumber
from guitu.travelers.documents import decrypt_document_number

router = APIRouter(prefix="/admin", tags=["orders"])


@router.get("/orders")
async def list_staff_orders(
    query: Annotated[StaffOrderQuery, Query()], staff: OrderHandler, session: DatabaseSession
) -> CountedPage[StaffOrderSummary]:
    return await admin_queries.list_staff_order_page(session, staff, query)


@router.get("/open-order-counts")
async def count_open_orders(staff: OrderHandler, session: DatabaseSession) -> OpenOrderCounts:
    return OpenOrderCounts(
        pending_payment_count=await admin_queries.count_tab_orders(
            session, staff, StaffOrderTab.PENDING_PAYMENT
        ),
        unused_count=await admin_queries.count_tab_orders(session, staff, StaffOrderTab.UNUSED),
    )


@router.post("/order-searches")
async def resolve_order_search(
    body: OrderSearch, staff: OrderHandler, context: Context
) -> OrderSearchFilter:
    """Turn typed text into filters of `list_staff_orders` that hold no document number."""
    return admin_queries.build_search_filter(context.settings, body.text)


@router.get("/orders/{order_number}")
async def get_staff_order(
    order_number: OrderNumber, staff: OrderHandler, session: DatabaseSession
) -> StaffOrderDetail:
    order = await admin_queries.load_staff_order(session, staff, order_number)
    return await admin_queries.build_staff_order_detail(session, staff, order)


@router.post("/orders/{order_number}/lines/{line_id}/document-reveals")
async def reveal_document_number(
    order_number: OrderNumber,
    line_id: RowId,
    body: StaffReason,
    staff: OrderHandler,
    session: DatabaseSession,
    context: Context,
    audit: Audit,
) -> RevealedDocument:
    order = await admin_queries.load_staff_order(session, staff, order_number)
    line = admin_queries.get_visible_line(staff, order, line_id)
    ciphertext = require_found(line.encrypted_document_number, f"a document of line_id={line_id}")
    audit.record_action(
        AuditAction.REVEAL_DOCUMENT,
        line,
        after={"order_number": order.number, "traveler_name": line.traveler_name},
        reason=body.reason,
    )
    return RevealedDocument(document_number=decrypt_document_number(context.settings, ciphertext))
