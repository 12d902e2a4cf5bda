"""SQL expressions over products and inventories, shared by lists, details and statistics.

They are built once, since building one costs more than running it. A statement that uses a
time-dependent one is executed with the parameters from `build_time_parameters`.
"""

from datetime import date, datetime, timedelta

from sqlalchemy import (
    BigInteger,
    ColumnElement,
    Date,
    DateTime,
    ScalarSelect,
    Select,
    SQLColumnExpression,
    and_,
    any_,
    bindparam,
    case,
    cast,
    exists,
    func,
    literal_column,
    select,
)

from guitu.catalog.models import (
    Inventory,
    InventoryPool,
    Product,
    ProductKind,
    Variant,
    VariantPrice,
)
from guitu.core.clock import CHINA_TIME_ZONE
from guitu.places.closures import match_closed_date
from guitu.places.models import Place, PublicationStatus


def build_time_parameters(now: datetime) -> dict[str, object]:
    local_time = now.astimezone(CHINA_TIME_ZONE).replace(tzinfo=None)
    return {"local_time": local_time, "local_date": local_time.date()}


IS_PUBLISHED = Product.status == PublicationStatus.PUBLISHED
IS_APPOINTMENT = Product.kind == ProductKind.APPOINTMENT
HAS_APPOINTMENTS = exists().where(Product.place_id == Place.id, IS_APPOINTMENT, IS_PUBLISHED)
POOL_HAS_VARIANT_ON_SALE = (
    exists().where(Variant.pool_id == InventoryPool.id, Variant.is_on_sale).correlate(InventoryPool)
)

IS_CLOSED = match_closed_date(Product.place_id, Inventory.date)
_IS_UPCOMING = Inventory.date >= bindparam("local_date", type_=Date)
_CUTOFF = func.make_interval(0, 0, 0, 0, 0, 0, Product.sale_cutoff_minutes * 60)


def build_day_sale_end(day: SQLColumnExpression[date | None]) -> ColumnElement[datetime]:
    """Return the local time at which `day` stops selling, for a product without time slots."""
    return func.least(day + timedelta(days=1) - _CUTOFF, day + Product.last_entry_at)


_SALE_END = case(
    (Inventory.start_time.is_(None), build_day_sale_end(Inventory.date)),
    else_=Inventory.date + Inventory.start_time - _CUTOFF,
)
"""The SQL form of `get_sale_end`, in local time."""

IS_BOOKABLE = and_(
    _IS_UPCOMING,
    Inventory.is_on_sale,
    Inventory.reserved_count < Inventory.capacity,
    bindparam("local_time", type_=DateTime) < _SALE_END,
    ~IS_CLOSED,
)
IS_UNDATED_IN_STOCK = and_(
    Inventory.date.is_(None), Inventory.is_on_sale, Inventory.reserved_count < Inventory.capacity
)

DATED_PRICE_FEN = func.coalesce(VariantPrice.price_fen, Variant.price_fen)
_IS_UNCONDITIONAL = func.jsonb_strip_nulls(Variant.concession) == literal_column("'{}'")


def _build_full_price(
    pool_id: SQLColumnExpression[int], day: SQLColumnExpression[date | None]
) -> ScalarSelect[int]:
    """Return the price without concessions of the enclosing query's `pool_id` on `day`.

    That is the price of the cheapest variant open to everyone or, when every variant has
    conditions, of the most expensive one. A child's free ticket never makes a place look free.
    """
    unconditional_price_fen = func.min(DATED_PRICE_FEN).filter(_IS_UNCONDITIONAL)
    is_price_of_day = (VariantPrice.variant_id == Variant.id) & (VariantPrice.date == day)
    return (
        select(func.coalesce(unconditional_price_fen, func.max(DATED_PRICE_FEN)))
        .outerjoin_from(Variant, VariantPrice, is_price_of_day)
        .where(Variant.pool_id == pool_id, Variant.is_on_sale)
        .correlate_except(Variant, VariantPrice)
        .scalar_subquery()
    )


FULL_PRICE_FEN = _build_full_price(Inventory.pool_id, Inventory.date)


def _select_from_inventories(value: SQLColumnExpression[int]) -> Select[int]:
    return (
        select(value)
        .join_from(InventoryPool, Inventory)
        .where(InventoryPool.product_id == Product.id)
        .correlate(Product)
    )


# Each expression below describes the enclosing query's product.

_PRICED_DATES = (
    select(VariantPrice.date)
    .join(Variant)
    .where(Variant.product_id == Product.id)
    .where(VariantPrice.date >= bindparam("local_date", type_=Date))
    .correlate(Product)
    .scalar_subquery()
)
# Dates without a price of their own become one row a pool, so that each price is computed once.
_PRICE_KEYS = (
    _select_from_inventories(Inventory.pool_id)
    .add_columns(
        case((Inventory.date == any_(func.array(_PRICED_DATES)), Inventory.date)).label("date")
    )
    .where(IS_BOOKABLE)
    .distinct()
    .subquery()
)
FROM_PRICE_FEN = func.coalesce(
    select(func.min(_build_full_price(_PRICE_KEYS.c.pool_id, _PRICE_KEYS.c.date)))
    .select_from(_PRICE_KEYS)
    .scalar_subquery(),
    _select_from_inventories(func.min(FULL_PRICE_FEN)).where(IS_UNDATED_IN_STOCK).scalar_subquery(),
)
SOLD_COUNT = _select_from_inventories(
    cast(func.coalesce(func.sum(Inventory.reserved_count), 0), BigInteger)
).scalar_subquery()
TIME_SLOT_COUNT = (
    _select_from_inventories(func.count(Inventory.start_time)).where(_IS_UPCOMING).scalar_subquery()
)

# One index probe a pool, however many dates have stock.
_EARLIEST_DATE_OF_POOL = (
    select(Inventory.date)
    .where(Inventory.pool_id == InventoryPool.id, IS_BOOKABLE)
    .order_by(Inventory.date)
    .limit(1)
    .correlate(InventoryPool, Product)
    .scalar_subquery()
)
EARLIEST_DATE = (
    select(func.min(_EARLIEST_DATE_OF_POOL))
    .where(InventoryPool.product_id == Product.id, POOL_HAS_VARIANT_ON_SALE)
    .correlate(Product)
    .scalar_subquery()
)

REGULAR_PRICE_FEN = (
    select(func.coalesce(func.max(Variant.price_fen), 0))
    .where(Variant.product_id == Product.id, Variant.is_on_sale)
    .scalar_subquery()
)
"""The base price of the dearest variant of the enclosing query's product."""
