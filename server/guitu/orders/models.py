from datetime import date, datetime, time
from uuid import UUID

from sqlalchemy import ARRAY, BigInteger, CheckConstraint, ForeignKey, Index, UniqueConstraint, text
from sqlalchemy.orm import Mapped, mapped_column, relationship

from guitu.catalog.models import ProductKind
from guitu.core.database import Base, Entity, ValidatedJson
from guitu.core.schemas import mask_phone_number
from guitu.orders.bookings import LineBooking
from guitu.orders.snapshots import LineSnapshot
from guitu.orders.statuses import (
    LineStatus,
    OrderEventType,
    OrderStatus,
    PaymentChannel,
    PaymentStatus,
    RefundCause,
    RefundStatus,
)
from guitu.travelers.models import DocumentType

ONE_ADMISSION_INDEX = "uq_order_lines_one_admission"
HOLDS_ADMISSION = text("order_lines.status NOT IN ('released', 'refunded')")
"""The predicate of that index. A query must repeat it literally to use the index."""


class Order(Entity):
    __tablename__ = "orders"
    __table_args__ = (
        UniqueConstraint("user_id", "idempotency_key"),
        CheckConstraint("total_fen >= 0", "total_not_negative"),
        Index(None, "expires_at", postgresql_where=text("status = 'pending_payment'")),
        Index(None, "status", "id"),
        Index(None, "coupon_claim_id", postgresql_where=text("coupon_claim_id IS NOT NULL")),
    )

    number: Mapped[str] = mapped_column(unique=True)
    user_id: Mapped[int] = mapped_column(ForeignKey("users.id"))
    idempotency_key: Mapped[UUID]
    status: Mapped[OrderStatus]
    total_fen: Mapped[int]
    coupon_claim_id: Mapped[int | None] = mapped_column(
        ForeignKey("coupon_claims.id", ondelete="SET NULL")
    )
    """Kept after the claim is returned, since a late payment needs it again."""
    contact_name: Mapped[str] = mapped_column(index=True)
    contact_phone_number: Mapped[str] = mapped_column(index=True)
    created_at: Mapped[datetime]
    expires_at: Mapped[datetime]
    """The payment deadline."""
    paid_at: Mapped[datetime | None] = mapped_column(index=True)

    lines: Mapped[list["OrderLine"]] = relationship(lazy="raise", order_by="OrderLine.id")
    payments: Mapped[list["Payment"]] = relationship(lazy="raise", order_by="Payment.id")
    refunds: Mapped[list["Refund"]] = relationship(lazy="raise", order_by="Refund.id")

    @property
    def masked_contact_phone_number(self) -> str:
        return mask_phone_number(self.contact_phone_number)


class OrderLine(Entity):
    """The unit of fulfillment and of refund. A ticket has one line per traveler."""

    __tablename__ = "order_lines"
    __table_args__ = (
        CheckConstraint("quantity > 0", "quantity_positive"),
        CheckConstraint("discount_fen BETWEEN 0 AND price_fen", "discount_within_price"),
        CheckConstraint(
            "refunded_fen BETWEEN 0 AND price_fen - discount_fen", "refund_within_paid"
        ),
        Index(
            ONE_ADMISSION_INDEX,
            "document_hmac",
            "product_id",
            "visit_date",
            unique=True,
            postgresql_where=HOLDS_ADMISSION,
        ),
        Index(None, "valid_until", postgresql_where=text("status = 'confirmed'")),
        Index(None, "place_id", "visit_date"),
        Index(None, "merchant_id", "order_id"),
        Index(None, "kind", "order_id"),
        Index(None, "visit_date", "order_id"),
        Index(None, "flash_sale_id", postgresql_where=text("flash_sale_id IS NOT NULL")),
        Index(None, "annual_pass_id", postgresql_where=text("annual_pass_id IS NOT NULL")),
    )

    order_id: Mapped[int] = mapped_column(ForeignKey("orders.id"), index=True)
    kind: Mapped[ProductKind]
    status: Mapped[LineStatus]
    merchant_id: Mapped[int] = mapped_column(ForeignKey("merchants.id"))
    place_id: Mapped[int | None] = mapped_column(ForeignKey("places.id"))
    product_id: Mapped[int] = mapped_column(ForeignKey("products.id"), index=True)
    variant_id: Mapped[int] = mapped_column(ForeignKey("variants.id"), index=True)
    snapshot: Mapped[LineSnapshot] = mapped_column(ValidatedJson(LineSnapshot))
    booking: Mapped[LineBooking | None] = mapped_column(ValidatedJson(LineBooking))

    quantity: Mapped[int]
    inventory_ids: Mapped[list[int]] = mapped_column(ARRAY(BigInteger))
    """The line holds `quantity` units of each of these rows."""
    price_fen: Mapped[int]
    """The price of the whole line, before its share of the discount."""
    discount_fen: Mapped[int] = mapped_column(default=0)
    refunded_fen: Mapped[int] = mapped_column(default=0)
    flash_sale_id: Mapped[int | None] = mapped_column(ForeignKey("flash_sales.id"))
    annual_pass_id: Mapped[int | None]
    """The pass that lowers this ticket or room. Not a foreign key, since passes refer to lines."""
    pass_saving_fen: Mapped[int] = mapped_column(default=0, server_default="0")

    visit_date: Mapped[date | None]
    end_date: Mapped[date | None]
    """The day of checkout or return, for a line that spans several days."""
    start_time: Mapped[time | None]
    end_time: Mapped[time | None]
    starts_at: Mapped[datetime | None]
    """The instant from which refund tiers count back."""
    valid_until: Mapped[datetime | None]

    traveler_name: Mapped[str | None] = mapped_column(index=True)
    document_type: Mapped[DocumentType | None]
    masked_document_number: Mapped[str | None]
    encrypted_document_number: Mapped[str | None]
    document_hmac: Mapped[str | None] = mapped_column(index=True)

    voucher: Mapped["Voucher | None"] = relationship(lazy="raise")

    @property
    def paid_fen(self) -> int:
        return self.price_fen - self.discount_fen


class Voucher(Entity):
    """Proof of one admission or service. It is usable while its line is confirmed."""

    __tablename__ = "vouchers"

    order_line_id: Mapped[int] = mapped_column(ForeignKey("order_lines.id"), unique=True)
    code: Mapped[str] = mapped_column(unique=True)
    redeemed_at: Mapped[datetime | None]
    redeemed_by_id: Mapped[int | None] = mapped_column(ForeignKey("users.id"))
    redemption_request_id: Mapped[UUID | None]


class Payment(Entity):
    __tablename__ = "payments"
    __table_args__ = (
        CheckConstraint("refunded_fen BETWEEN 0 AND amount_fen", "refund_within_amount"),
        Index(
            "uq_payments_one_pending",
            "order_id",
            unique=True,
            postgresql_where=text("status = 'pending'"),
        ),
    )

    number: Mapped[str] = mapped_column(unique=True)
    order_id: Mapped[int] = mapped_column(ForeignKey("orders.id"), index=True)
    status: Mapped[PaymentStatus]
    channel: Mapped[PaymentChannel] = mapped_column(server_default=PaymentChannel.CASHIER_PAGE)
    amount_fen: Mapped[int]
    refunded_fen: Mapped[int] = mapped_column(default=0)
    is_applied: Mapped[bool] = mapped_column(default=False)
    """Whether this payment paid for the order. Any other successful one is refunded."""
    transaction_id: Mapped[str | None]
    created_at: Mapped[datetime]
    paid_at: Mapped[datetime | None] = mapped_column(index=True)


class Refund(Entity):
    __tablename__ = "refunds"
    __table_args__ = (
        UniqueConstraint("order_id", "idempotency_key"),
        CheckConstraint("amount_fen >= 0", "amount_not_negative"),
        Index(None, "order_id", postgresql_where=text("status = 'awaiting_approval'")),
    )

    number: Mapped[str] = mapped_column(unique=True)
    order_id: Mapped[int] = mapped_column(ForeignKey("orders.id"))
    payment_id: Mapped[int | None] = mapped_column(ForeignKey("payments.id"))
    """None when the order was free."""
    idempotency_key: Mapped[UUID | None]
    status: Mapped[RefundStatus]
    cause: Mapped[RefundCause]
    reason: Mapped[str] = mapped_column(default="")
    decision_note: Mapped[str] = mapped_column(default="")
    amount_fen: Mapped[int]
    created_at: Mapped[datetime]
    decided_at: Mapped[datetime | None]
    completed_at: Mapped[datetime | None] = mapped_column(index=True)

    lines: Mapped[list["RefundLine"]] = relationship(
        lazy="raise", order_by="RefundLine.order_line_id"
    )


class RefundLine(Base):
    __tablename__ = "refund_lines"

    refund_id: Mapped[int] = mapped_column(ForeignKey("refunds.id"), primary_key=True)
    order_line_id: Mapped[int] = mapped_column(ForeignKey("order_lines.id"), primary_key=True)
    amount_fen: Mapped[int]
    fee_fen: Mapped[int]


class OrderEvent(Entity):
    """One entry of an order's history after its creation."""

    __tablename__ = "order_events"

    order_id: Mapped[int] = mapped_column(ForeignKey("orders.id"), index=True)
    type: Mapped[OrderEventType]
    actor_id: Mapped[int | None] = mapped_column(ForeignKey("users.id"))
    """None for the system and the gateway."""
    note: Mapped[str]
    created_at: Mapped[datetime]
