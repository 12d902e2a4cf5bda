from datetime import date, datetime
from enum import StrEnum, auto
from typing import Annotated

from pydantic import Field

from guitu.catalog.models import ProductKind
from guitu.core.grids import GridQuery
from guitu.core.schemas import CalendarDate, Normalized, RequestModel, ResponseModel
from guitu.orders.schemas import OrderLineResponse, RefundResponse
from guitu.orders.statuses import OrderEventType, OrderStatus


class StaffOrderTab(StrEnum):
    PENDING_PAYMENT = auto()
    UNUSED = auto()
    AWAITING_APPROVAL = auto()
    COMPLETED = auto()
    REFUNDED = auto()


class StaffOrderQuery(GridQuery):
    """`keyword` is a whole order number, phone number or name. The sort is by creation."""

    tab: StaffOrderTab | None = None
    kind: ProductKind | None = None
    """Of any line. A bundle's lines have the kinds of its parts."""
    document_key: str | None = Field(default=None, max_length=64)
    """From `resolve_order_search`."""
    visit_date: CalendarDate | None = None


class OrderSearch(RequestModel):
    text: Annotated[str, Field(min_length=1, max_length=100), Normalized]


class OrderSearchFilter(ResponseModel):
    keyword: str | None = None
    document_key: str | None = None


class StaffReason(RequestModel):
    reason: str = Field(min_length=1, max_length=200)


class StaffOrderSummary(ResponseModel):
    """For a merchant, every field describes its own lines only."""

    number: str
    status: OrderStatus
    kind: ProductKind
    """Of the first line, like the product's name."""
    product_name: str
    place_name: str | None
    cover: str
    quantity: int
    product_count: int
    visit_date: date | None
    total_fen: int
    refunded_fen: int
    contact_name: str
    masked_contact_phone_number: str
    awaits_refund_approval: bool
    awaits_shipment: bool
    created_at: datetime


class OpenOrderCounts(ResponseModel):
    """Counting stops at 1,000."""

    pending_payment_count: int
    unused_count: int


class StaffVoucher(ResponseModel):
    """Omits the code, which admits whoever holds it."""

    redeemed_at: datetime | None


class StaffOrderLine(OrderLineResponse):
    voucher: StaffVoucher | None  # type: ignore[assignment]


class StaffRefund(RefundResponse):
    is_decidable: bool
    """Whether it awaits approval, and all its lines are the caller's."""


class OrderEventResponse(ResponseModel):
    type: OrderEventType
    actor_name: str | None
    note: str
    created_at: datetime


class StaffOrderDetail(StaffOrderSummary):
    contact_phone_number: str
    paid_at: datetime | None
    transaction_id: str | None
    lines: list[StaffOrderLine]
    refunds: list[StaffRefund]
    events: list[OrderEventResponse]


class RevealedDocument(ResponseModel):
    document_number: str
