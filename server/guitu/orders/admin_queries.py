"""Orders as staff see them. A merchant's staff see their own lines and amounts only."""

import re

from sqlalchemy import ColumnElement, Select, any_, func, select, true, union
from sqlalchemy.ext.asyncio import AsyncSession
from sqlalchemy.orm import selectinload

from guitu.accounts.models import User
from guitu.accounts.staff import MERCHANT_ROLES, match_merchant
from guitu.catalog.models import ProductKind
from guitu.core.errors import require_found
from guitu.core.pagination import (
    CountedPage,
    add_total_count,
    build_page,
    count_rows,
    limit_to_page,
)
from guitu.core.settings import Settings
from guitu.orders.admin_schemas import (
    OrderEventResponse,
    OrderSearchFilter,
    StaffOrderDetail,
    StaffOrderLine,
    StaffOrderQuery,
    StaffOrderSummary,
    StaffOrderTab,
    StaffRefund,
)
from guitu.orders.models import Order, OrderEvent, OrderLine, Refund, RefundLine
from guitu.orders.schemas import RefundResponse
from guitu.orders.service import LOAD_WHOLE_ORDER
from guitu.orders.statuses import LineStatus, OrderStatus, RefundStatus
from guitu.travelers.documents import compute_document_hmac, normalize_document_number

COUNTED_ORDERS_AHEAD = 1000
"""From the first row of the page. Each counted order of a merchant costs an index lookup."""
TAB_STATUSES = {
    StaffOrderTab.PENDING_PAYMENT: OrderStatus.PENDING_PAYMENT,
    StaffOrderTab.UNUSED: OrderStatus.PAID,
    StaffOrderTab.COMPLETED: OrderStatus.COMPLETED,
    StaffOrderTab.REFUNDED: OrderStatus.REFUNDED,
}


def match_staff_order(staff: User) -> ColumnElement[bool]:
    if staff.role not in MERCHANT_ROLES:
        return true()
    return Order.lines.any(match_merchant(staff, OrderLine.merchant_id))


def match_undecided_refund(staff: User) -> ColumnElement[bool]:
    """Match the refunds that await approval and include a line of `staff`."""
    own_line_ids = select(OrderLine.id).where(
        OrderLine.order_id == Refund.order_id, match_merchant(staff, OrderLine.merchant_id)
    )
    has_own_line = Refund.lines.any(RefundLine.order_line_id.in_(own_line_ids.correlate(Refund)))
    return (Refund.status == RefundStatus.AWAITING_APPROVAL) & has_own_line


def list_visible_lines(staff: User, order: Order) -> list[OrderLine]:
    if staff.role not in MERCHANT_ROLES:
        return order.lines
    return [line for line in order.lines if line.merchant_id == staff.merchant_id]


def get_visible_line(staff: User, order: Order, line_id: int) -> OrderLine:
    lines_by_id = {line.id: line for line in list_visible_lines(staff, order)}
    return require_found(lines_by_id.get(line_id), f"order_line_id={line_id}")


def build_search_filter(settings: Settings, text: str) -> OrderSearchFilter:
    """Replace what may be a document number with its HMAC, which is safe in URLs and logs."""
    compact_text = normalize_document_number(text)
    if match := re.fullmatch(r"(GT\d+)|(?:\+?86|0086)?(1[3-9]\d{9})|(\+\d+)", compact_text):
        return OrderSearchFilter(keyword=next(filter(None, match.groups())))
    if re.search(r"\d{4}", compact_text):
        return OrderSearchFilter(document_key=compute_document_hmac(settings, text))
    return OrderSearchFilter(keyword=text)


def select_staff_orders(staff: User, query: StaffOrderQuery) -> Select[Order]:
    """Every filter has an index, so the cost does not grow with the table."""
    statement = select(Order).where(match_staff_order(staff))
    line_order_ids = select(OrderLine.order_id).where(match_merchant(staff, OrderLine.merchant_id))
    if query.tab is StaffOrderTab.AWAITING_APPROVAL:
        statement = statement.where(Order.refunds.any(match_undecided_refund(staff)))
    elif query.tab:
        statement = statement.where(Order.status == TAB_STATUSES[query.tab])
    if keyword := query.keyword:
        matching_ids = union(
            select(Order.id)
            .where(
                (Order.number == keyword.upper())
                | (Order.contact_phone_number == keyword)
                | (Order.contact_name == keyword)
            )
            .correlate(None),
            line_order_ids.where(OrderLine.traveler_name == keyword),
        )
        statement = statement.where(Order.id.in_(matching_ids))
    if query.kind:
        statement = statement.where(Order.id.in_(line_order_ids.filter_by(kind=query.kind)))
    if query.document_key:
        matching_lines = line_order_ids.where(OrderLine.document_hmac == query.document_key)
        statement = statement.where(Order.id.in_(matching_lines))
    if query.visit_date:
        matching_lines = line_order_ids.where(OrderLine.visit_date == query.visit_date)
        # With IN, the planner scans back from the newest order until it reaches an old date.
        statement = statement.where(Order.id == any_(func.array(matching_lines.scalar_subquery())))
    return statement.order_by(*query.build_order(Order.id))


async def list_staff_order_page(
    session: AsyncSession, staff: User, query: StaffOrderQuery
) -> CountedPage[StaffOrderSummary]:
    statement = select_staff_orders(staff, query)
    orders = await session.scalars(
        limit_to_page(statement, query).options(selectinload(Order.lines))
    )
    page = build_page(orders.all(), query, lambda order: summarize_order(staff, order))
    max_count = (query.page - 1) * query.page_size + COUNTED_ORDERS_AHEAD
    return await add_total_count(session, page, statement.with_only_columns(Order.id), max_count)


async def count_tab_orders(session: AsyncSession, staff: User, tab: StaffOrderTab) -> int:
    statement = select_staff_orders(staff, StaffOrderQuery(tab=tab))
    return await count_rows(session, statement.with_only_columns(Order.id), COUNTED_ORDERS_AHEAD)


def summarize_order(staff: User, order: Order) -> StaffOrderSummary:
    lines = list_visible_lines(staff, order)
    snapshot = lines[0].snapshot
    return StaffOrderSummary(
        number=order.number,
        status=order.status,
        kind=lines[0].kind,
        product_name=snapshot.product_name,
        place_name=snapshot.place.name if snapshot.place else None,
        cover=snapshot.cover,
        quantity=sum(line.quantity for line in lines),
        product_count=len({line.product_id for line in lines}),
        visit_date=lines[0].visit_date,
        total_fen=sum(line.paid_fen for line in lines),
        refunded_fen=sum(line.refunded_fen for line in lines),
        contact_name=order.contact_name,
        masked_contact_phone_number=order.masked_contact_phone_number,
        awaits_refund_approval=any(line.status is LineStatus.REFUND_REQUESTED for line in lines),
        awaits_shipment=any(
            line.kind is ProductKind.GOODS and line.status is LineStatus.CONFIRMED for line in lines
        ),
        created_at=order.created_at,
    )


async def load_staff_order(session: AsyncSession, staff: User, order_number: str) -> Order:
    statement = select(Order).where(Order.number == order_number, match_staff_order(staff))
    order = await session.scalar(statement.options(*LOAD_WHOLE_ORDER))
    return require_found(order, f"order_number={order_number}")


async def build_staff_order_detail(
    session: AsyncSession, staff: User, order: Order
) -> StaffOrderDetail:
    lines = list_visible_lines(staff, order)
    payment = next((payment for payment in order.payments if payment.is_applied), None)
    return StaffOrderDetail(
        **dict(summarize_order(staff, order)),
        contact_phone_number=order.contact_phone_number,
        paid_at=order.paid_at,
        transaction_id=payment.transaction_id if payment else None,
        lines=[StaffOrderLine.model_validate(line) for line in lines],
        refunds=list_visible_refunds(staff, order),
        events=await _list_events(session, staff, order, is_partial=len(lines) < len(order.lines)),
    )


def list_visible_refunds(staff: User, order: Order) -> list[StaffRefund]:
    line_ids = {line.id for line in list_visible_lines(staff, order)}
    refunds = []
    for refund in map(RefundResponse.model_validate, order.refunds):
        items = [item for item in refund.lines if item.order_line_id in line_ids]
        if staff.role in MERCHANT_ROLES and not items:
            continue
        is_whole = len(items) == len(refund.lines)
        if not is_whole:
            refund.lines, refund.amount_fen = items, sum(item.amount_fen for item in items)
        is_decidable = is_whole and refund.status is RefundStatus.AWAITING_APPROVAL
        refunds.append(StaffRefund(**dict(refund), is_decidable=is_decidable))
    return refunds


async def _list_events(
    session: AsyncSession, staff: User, order: Order, *, is_partial: bool
) -> list[OrderEventResponse]:
    """In a partial view, the name and the note of an actor outside the merchant are withheld."""
    rows = await session.execute(
        select(OrderEvent, User)
        .outerjoin(User, User.id == OrderEvent.actor_id)
        .where(OrderEvent.order_id == order.id)
        .order_by(OrderEvent.id)
    )
    events = []
    for event, actor in rows:
        is_disclosed = actor and (not is_partial or actor.merchant_id == staff.merchant_id)
        events.append(
            OrderEventResponse(
                type=event.type,
                actor_name=actor.nickname if is_disclosed else None,
                note=event.note if is_disclosed else "",
                created_at=event.created_at,
            )
        )
    return events
