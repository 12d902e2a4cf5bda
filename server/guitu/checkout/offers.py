"""Looks up what is on sale, and turns it into order lines. Shared by the policies."""

from dataclasses import dataclass
from datetime import date, datetime, time

from sqlalchemy import any_, bindparam, select
from sqlalchemy.ext.asyncio import AsyncSession
from sqlalchemy.orm import contains_eager

from guitu.catalog.expressions import DATED_PRICE_FEN, IS_CLOSED
from guitu.catalog.inventory import get_sale_end
from guitu.catalog.models import Inventory, Product, ProductKind, Variant, VariantPrice
from guitu.checkout.schemas import Eligibility
from guitu.core.error_codes import ErrorCode
from guitu.core.errors import ApiError, require_found
from guitu.orders.models import OrderLine
from guitu.orders.snapshots import PlaceSnapshot, build_line_snapshot
from guitu.orders.statuses import LineStatus
from guitu.places.models import Place, PublicationStatus
from guitu.travelers.models import Traveler


@dataclass(frozen=True)
class Offer:
    """One variant on one inventory row, at that date's price."""

    product: Product
    variant: Variant
    inventory: Inventory
    price_fen: int


@dataclass(frozen=True)
class PricedLine:
    line: OrderLine
    """Not yet in the session: a quote discards it, and an order stores it."""
    product: Product
    inventories: list[Inventory]
    eligibility: Eligibility | None = None


SNAPSHOT_PLACE_COLUMNS = [getattr(Place, name) for name in PlaceSnapshot.model_fields]

# Statements on the order path are built once: building one costs more than running it.
SELECT_OFFERS = (
    select(Product, Variant, Inventory, DATED_PRICE_FEN)
    .outerjoin(Product.place)
    .join(Product.variants)
    .join(Inventory, Inventory.pool_id == Variant.pool_id)
    .outerjoin(
        VariantPrice,
        (VariantPrice.variant_id == Variant.id) & (VariantPrice.date == Inventory.date),
    )
    .where(Product.status == PublicationStatus.PUBLISHED, Variant.is_on_sale, Inventory.is_on_sale)
    .where(Product.place_id.is_(None) | (Place.status == PublicationStatus.PUBLISHED))
    .where(~IS_CLOSED)
    .options(contains_eager(Product.place).load_only(*SNAPSHOT_PLACE_COLUMNS, raiseload=True))
    .order_by(Variant.sort_order, Variant.id, Inventory.id)
)
SELECT_DATED_OFFERS = SELECT_OFFERS.where(
    Product.id == bindparam("product_id"),
    Product.kind == bindparam("kind"),
    Inventory.date == bindparam("date"),
    Inventory.start_time.is_not_distinct_from(bindparam("start_time")),
)
SELECT_UNDATED_OFFERS = SELECT_OFFERS.where(
    Product.id == bindparam("product_id"),
    Product.kind == bindparam("kind"),
    Inventory.date.is_(None),
)
SELECT_TRAVELERS = select(Traveler).where(
    Traveler.user_id == bindparam("user_id"), Traveler.id == any_(bindparam("ids"))
)


async def list_dated_offers(
    session: AsyncSession,
    kind: ProductKind,
    product_id: int,
    visit_date: date,
    start_time: time | None,
    now: datetime,
) -> list[Offer]:
    """Return the offers of one date or time slot, or raise if it is not on sale at `now`."""
    rows = await session.execute(
        SELECT_DATED_OFFERS,
        {"product_id": product_id, "kind": kind, "date": visit_date, "start_time": start_time},
    )
    offers = [Offer(*row) for row in rows]
    if not offers or now >= get_sale_end(visit_date, start_time, offers[0].product):
        message = f"product_id={product_id} is not on sale for {visit_date} at {start_time}"
        raise ApiError(409, ErrorCode.NOT_ON_SALE, message)
    return offers


async def list_undated_offers(
    session: AsyncSession, kind: ProductKind, product_id: int
) -> list[Offer]:
    """Return one offer per variant with undated stock, or raise if there is none."""
    rows = await session.execute(SELECT_UNDATED_OFFERS, {"product_id": product_id, "kind": kind})
    if offers := [Offer(*row) for row in rows]:
        return offers
    raise ApiError(409, ErrorCode.NOT_ON_SALE, f"product_id={product_id} is not on sale")


def get_variant_offer(offers: list[Offer], variant_id: int) -> Offer:
    for offer in offers:
        if offer.variant.id == variant_id:
            return offer
    raise ApiError(409, ErrorCode.NOT_ON_SALE, f"variant_id={variant_id} is not on sale")


async def list_own_travelers(
    session: AsyncSession, user_id: int, traveler_ids: list[int]
) -> list[Traveler]:
    """Return the user's travelers in the sequence of `traveler_ids`; another's is a 404."""
    travelers = await session.scalars(SELECT_TRAVELERS, {"user_id": user_id, "ids": traveler_ids})
    travelers_by_id = {traveler.id: traveler for traveler in travelers}
    return [require_found(travelers_by_id.get(key), f"traveler_id={key}") for key in traveler_ids]


def build_order_line(offer: Offer, quantity: int = 1) -> OrderLine:
    return OrderLine(
        kind=offer.product.kind,
        status=LineStatus.RESERVED,
        merchant_id=offer.product.merchant_id,
        place_id=offer.product.place_id,
        product_id=offer.product.id,
        variant_id=offer.variant.id,
        snapshot=build_line_snapshot(offer.product, offer.variant),
        quantity=quantity,
        inventory_ids=[offer.inventory.id],
        price_fen=offer.price_fen * quantity,
        discount_fen=0,
        refunded_fen=0,
        pass_saving_fen=0,
        visit_date=offer.inventory.date,
        start_time=offer.inventory.start_time,
        end_time=offer.inventory.end_time,
    )


def assign_traveler(line: OrderLine, traveler: Traveler) -> None:
    line.traveler_name = traveler.name
    line.document_type = traveler.document_type
    line.masked_document_number = traveler.masked_document_number
    line.encrypted_document_number = traveler.encrypted_document_number
    line.document_hmac = traveler.document_hmac
