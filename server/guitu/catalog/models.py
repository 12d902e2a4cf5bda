import datetime as dt
from enum import StrEnum, auto
from uuid import UUID

from sqlalchemy import ARRAY, CheckConstraint, ForeignKey, UniqueConstraint, Uuid
from sqlalchemy.orm import Mapped, mapped_column, relationship

from guitu.catalog.details import ProductDetails
from guitu.catalog.terms import Concession, RefundTerms
from guitu.core.database import Base, Entity, ValidatedJson
from guitu.core.ratings import Rated
from guitu.core.versions import VersionedEntity
from guitu.places.models import Place, PlaceKind, PublicationStatus


class ProductKind(StrEnum):
    TICKET = auto()
    GOODS = auto()
    TOUR = auto()
    PERFORMANCE = auto()
    APPOINTMENT = auto()
    ANNUAL_PASS = auto()
    ROOM = auto()
    MEAL = auto()
    RENTAL = auto()
    BUNDLE = auto()


KINDS_WITHOUT_PLACE: set[ProductKind] = {
    ProductKind.BUNDLE,
    ProductKind.GOODS,
    ProductKind.ANNUAL_PASS,
}
"""The kinds whose products may belong to a merchant alone."""

KINDS_WITHOUT_CALENDAR = {ProductKind.GOODS, ProductKind.PERFORMANCE}
REQUIRED_PLACE_KINDS = {
    ProductKind.ROOM: PlaceKind.HOTEL,
    ProductKind.MEAL: PlaceKind.RESTAURANT,
    ProductKind.RENTAL: PlaceKind.RENTAL_OUTLET,
    ProductKind.TOUR: PlaceKind.VENUE,
    ProductKind.PERFORMANCE: PlaceKind.VENUE,
}


class Product(Rated, VersionedEntity):
    __tablename__ = "products"
    __table_args__ = (CheckConstraint("details ->> 'kind' = kind", "details_match_kind"),)

    kind: Mapped[ProductKind] = mapped_column(index=True)
    merchant_id: Mapped[int] = mapped_column(ForeignKey("merchants.id"), index=True)
    place_id: Mapped[int | None] = mapped_column(ForeignKey("places.id"), index=True)
    status: Mapped[PublicationStatus]
    name: Mapped[str]
    cover: Mapped[str]
    photo_ids: Mapped[list[UUID]] = mapped_column(ARRAY(Uuid), default=list, server_default="{}")
    """Public uploads. The first replaces the cover."""
    summary: Mapped[str] = mapped_column(default="", server_default="")
    description: Mapped[str] = mapped_column(default="", server_default="")
    city_code: Mapped[str | None] = mapped_column(ForeignKey("districts.code"))
    """Where a product without a place is offered or comes from."""
    details: Mapped[ProductDetails] = mapped_column(
        ValidatedJson(ProductDetails), server_default='{"kind": "ticket"}'
    )
    sort_order: Mapped[int] = mapped_column(default=0)
    inclusions: Mapped[str] = mapped_column(default="")
    exclusions: Mapped[str] = mapped_column(default="")
    booking_notes: Mapped[str] = mapped_column(default="")
    meeting_point: Mapped[str] = mapped_column(default="")
    refund_terms: Mapped[RefundTerms] = mapped_column(ValidatedJson(RefundTerms))
    max_quantity_per_order: Mapped[int] = mapped_column(default=10)
    sale_cutoff_minutes: Mapped[int] = mapped_column(default=0)
    """Sales end this long before a time slot starts, or before the end of a day without slots."""
    last_entry_at: Mapped[dt.time | None]
    """Copied from the place's opening hours. Sales of a day without slots end by then."""
    entry_tolerance_minutes: Mapped[int] = mapped_column(default=30)

    place: Mapped[Place | None] = relationship(lazy="raise")
    variants: Mapped[list["Variant"]] = relationship(
        lazy="raise", order_by="(Variant.sort_order, Variant.id)"
    )


class InventoryPool(Entity):
    """A capacity that variants share, such as the seats of a raft for adults and children."""

    __tablename__ = "inventory_pools"

    product_id: Mapped[int] = mapped_column(ForeignKey("products.id"), index=True)
    name: Mapped[str]


class Variant(Entity):
    __tablename__ = "variants"
    __table_args__ = (CheckConstraint("price_fen >= 0", "price_not_negative"),)

    product_id: Mapped[int] = mapped_column(ForeignKey("products.id"), index=True)
    pool_id: Mapped[int] = mapped_column(ForeignKey("inventory_pools.id"), index=True)
    name: Mapped[str]
    price_fen: Mapped[int]
    """The price on every date that has no `VariantPrice`."""
    concession: Mapped[Concession] = mapped_column(ValidatedJson(Concession), default=Concession())
    is_on_sale: Mapped[bool] = mapped_column(default=True)
    sort_order: Mapped[int] = mapped_column(default=0)


class VariantPrice(Base):
    __tablename__ = "variant_prices"
    __table_args__ = (CheckConstraint("price_fen >= 0", "price_not_negative"),)

    variant_id: Mapped[int] = mapped_column(ForeignKey("variants.id"), primary_key=True)
    date: Mapped[dt.date] = mapped_column(primary_key=True, index=True)
    price_fen: Mapped[int]


class Inventory(Entity):
    """The capacity of a pool for one date or time slot. Undated stock has neither."""

    __tablename__ = "inventories"
    __table_args__ = (
        UniqueConstraint(
            "pool_id",
            "date",
            "start_time",
            "seat_row",
            "seat_number",
            postgresql_nulls_not_distinct=True,
        ),
        CheckConstraint("reserved_count BETWEEN 0 AND capacity", "reserved_within_capacity"),
    )

    pool_id: Mapped[int] = mapped_column(ForeignKey("inventory_pools.id"))
    date: Mapped[dt.date | None] = mapped_column(index=True)
    start_time: Mapped[dt.time | None]
    end_time: Mapped[dt.time | None]
    seat_row: Mapped[int | None]
    seat_number: Mapped[int | None]
    """With `seat_row`, one seat of a show. Its capacity is 1."""
    capacity: Mapped[int]
    reserved_count: Mapped[int] = mapped_column(default=0)
    """Units held by unpaid orders plus units sold."""
    is_on_sale: Mapped[bool] = mapped_column(default=True)

    @property
    def remaining_count(self) -> int:
        return self.capacity - self.reserved_count
