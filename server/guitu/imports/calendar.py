"""Plans an import of prices and stock. A row names a variant, a date and optionally a time slot."""

from collections import defaultdict
from collections.abc import AsyncIterator, Hashable, Sequence
from dataclasses import dataclass, field
from datetime import date, time
from functools import partial
from typing import NamedTuple

from sqlalchemy import select

from guitu.accounts.staff import match_merchant
from guitu.audit.models import AuditAction
from guitu.audit.trail import AuditTrail
from guitu.catalog.calendar import PriceChange, StockChange, apply_calendar_changes
from guitu.catalog.capacity import lock_places
from guitu.catalog.models import (
    KINDS_WITHOUT_CALENDAR,
    Inventory,
    InventoryPool,
    Product,
    Variant,
    VariantPrice,
)
from guitu.core.clock import get_local_date
from guitu.imports.models import ImportOutcome
from guitu.imports.plans import Plan, PlanItem, RowRejectedError
from guitu.places.models import Place
from guitu.spreadsheets import cells
from guitu.spreadsheets.reader import Column, Row
from guitu.spreadsheets.writer import convert_to_yuan

WHOLE_DAY = (None, None)
MAX_DAYS_AHEAD = 730


def _parse_time_slot(text: str) -> tuple[time | None, time | None]:
    if text == "全天":
        return WHOLE_DAY
    start_time, end_time = cells.parse_time_range(text)
    if start_time == end_time:
        raise cells.CellError("结束时间不能与开始时间相同")
    return start_time, end_time


_parse_name = partial(cells.parse_prose, max_length=100)
_parse_capacity = partial(cells.parse_integer, minimum=0, maximum=1_000_000)

CALENDAR_COLUMNS = [
    Column(
        "place", "景区", _parse_name, "运营台里的景区名称", is_required=True, aliases=("景区名称",)
    ),
    Column(
        "product",
        "商品",
        _parse_name,
        "这个景区的商品名称",
        is_required=True,
        aliases=("商品名称",),
    ),
    Column("variant", "票种", _parse_name, "例如 成人票", is_required=True, aliases=("票种名称",)),
    Column(
        "date",
        "日期",
        cells.parse_date,
        "例如 2027-04-08、2027/4/8 或 2027年4月8日",
        is_required=True,
        aliases=("使用日期",),
    ),
    Column(
        "time_slot", "时段", _parse_time_slot, "例如 09:30-11:00。全天票留空", aliases=("场次",)
    ),
    Column(
        "price",
        "价格",
        cells.parse_money_fen,
        "单位为元，适用于当天的所有时段",
        aliases=("售价", "票价"),
    ),
    Column(
        "stock",
        "库存",
        _parse_capacity,
        "含已售的总数。共用库存的票种只需填一行",
        aliases=("总库存",),
    ),
]


class Target(NamedTuple):
    place: Place
    product: Product
    variant: Variant


class Stock(NamedTuple):
    """An inventory row as it is, or as an earlier row of the file leaves it."""

    product_id: int
    end_time: time | None
    capacity: int
    reserved_count: int
    is_on_sale: bool


async def build_calendar_plan(audit: AuditTrail, rows: Sequence[Row]) -> Plan:
    planner = CalendarPlanner(get_local_date(audit.now))
    await _load_catalog(audit, rows, planner)

    async def write_changes() -> AsyncIterator[float]:
        yield 0
        await apply_calendar_changes(
            audit.session, planner.stock_changes, planner.price_changes, audit.now
        )
        for product, changes in planner.changes_by_product.items():
            before = {label: previous for label, previous, _ in changes}
            after = {label: value for label, _, value in changes}
            audit.record_action(AuditAction.UPDATE_CALENDAR, product, before=before, after=after)

    plan = Plan(write_changes)
    plan.add_rows(rows, planner.plan_row)
    for row_number, message in planner.list_capacity_errors():
        plan.add_error(row_number, "库存", message)
    return plan


async def _load_catalog(audit: AuditTrail, rows: Sequence[Row], planner: "CalendarPlanner") -> None:
    session = audit.session
    names = {cells.build_lookup_key(row.values["place"]) for row in rows}
    dates = {row.values["date"] for row in rows}
    own_places = select(Place.id, Place.name).where(match_merchant(audit.actor, Place.merchant_id))
    place_ids = [
        key
        for key, name in await session.execute(own_places)
        if cells.build_lookup_key(name) in names
    ]
    for place in await lock_places(session, place_ids):
        planner.targets[_build_key(place.name)] = []
    is_named = Product.place_id.in_(place_ids)
    targets = (
        select(Place, Product, Variant)
        .select_from(Product)
        .join(Product.place)
        .join(Product.variants)
    )
    for place, product, variant in await session.execute(targets.where(is_named)):
        planner.targets[_build_key(place.name, product.name)] = []
        key = _build_key(place.name, product.name, variant.name)
        planner.targets.setdefault(key, []).append(Target(place, product, variant))
    prices = select(VariantPrice).join(Variant).join(Product)
    for price in await session.scalars(prices.where(is_named, VariantPrice.date.in_(dates))):
        planner.prices_fen[price.variant_id, price.date] = price.price_fen
    inventories = (
        select(Inventory, Product.id, Product.place_id)
        .select_from(Inventory)
        .join(InventoryPool)
        .join(Product)
    )
    for row, product_id, place_id in await session.execute(
        inventories.where(is_named, Inventory.date.in_(dates))
    ):
        stock = Stock(product_id, row.end_time, row.capacity, row.reserved_count, row.is_on_sale)
        planner.stocks[place_id, row.date][row.pool_id, row.start_time] = stock


def _build_key(*names: str) -> tuple[str, ...]:
    return tuple(map(cells.build_lookup_key, names))


@dataclass
class CalendarPlanner:
    today: date
    targets: dict[tuple[str, ...], list[Target]] = field(default_factory=dict)
    """By the names of place, product and variant. Each shorter prefix that exists is a key too."""
    prices_fen: dict[tuple[int, date], int] = field(default_factory=dict)
    stocks: dict[tuple[int | None, date | None], dict[tuple[int, time | None], Stock]] = field(
        default_factory=lambda: defaultdict(dict)
    )
    """By place id and date, and then by pool id and start time."""
    first_values: dict[Hashable, tuple[int, object]] = field(default_factory=dict)
    last_stock_rows: dict[tuple[Place, date], int] = field(default_factory=dict)
    price_changes: list[PriceChange] = field(default_factory=list)
    stock_changes: list[StockChange] = field(default_factory=list)
    changes_by_product: dict[Product, list[tuple[str, str | None, str]]] = field(
        default_factory=lambda: defaultdict(list)
    )

    def plan_row(self, row: Row) -> PlanItem | None:
        target, visit_date = self._find_target(row), row.values["date"]
        if not row.values.keys() & {"price", "stock"}:
            raise RowRejectedError("价格、库存", "请至少填写一项")
        changes = [*self._plan_price(row, target), *self._plan_stock(row, target)]
        if not changes:
            return None
        if not 0 <= (visit_date - self.today).days <= MAX_DAYS_AHEAD:
            raise RowRejectedError("日期", f"{visit_date} 不在今天起的两年之内")
        self.changes_by_product[target.product] += [
            (f"{visit_date} {target.variant.name} {label}", previous, value)
            for label, previous, value in changes
        ]
        is_added = any(previous is None for _, previous, _ in changes)
        return PlanItem(
            row.number,
            ImportOutcome.ADDED if is_added else ImportOutcome.CHANGED,
            f"{target.place.name} · {target.product.name} · {target.variant.name} · {visit_date}",
            "\n".join(
                f"{label}：{previous or '（空）'} → {value}" for label, previous, value in changes
            ),
        )

    def _find_target(self, row: Row) -> Target:
        names = [row.values[column.key] for column in CALENDAR_COLUMNS[:3]]
        key = _build_key(*names)
        for index, column in enumerate(CALENDAR_COLUMNS[:3]):
            if key[: index + 1] not in self.targets:
                message = f"没有找到“{names[index]}”，请与运营台里的名称保持一致"
                raise RowRejectedError(column.title, message)
        if len(self.targets[key]) > 1:
            raise RowRejectedError("票种", "有多个同名的商品或票种，请先在运营台改名")
        [target] = self.targets[key]
        if target.product.kind in KINDS_WITHOUT_CALENDAR:
            raise RowRejectedError("商品", "这类商品不按日期设置价格和库存，请在运营台修改")
        return target

    def _is_repeated(self, row: Row, key: Hashable, value: object, column_title: str) -> bool:
        first_number, first_value = self.first_values.setdefault(key, (row.number, value))
        if first_value != value:
            message = f"与第 {first_number} 行是同一项{column_title}，但填写的不同"
            raise RowRejectedError(column_title, message)
        return first_number != row.number

    def _plan_price(self, row: Row, target: Target) -> list[tuple[str, str | None, str]]:
        price_fen, key = row.values.get("price"), (target.variant.id, row.values["date"])
        if price_fen is None or self._is_repeated(row, key, price_fen, "价格"):
            return []
        current_fen = self.prices_fen.get(key, target.variant.price_fen)
        if price_fen == current_fen:
            return []
        self.price_changes.append(PriceChange(*key, price_fen))
        return [("价格", f"¥{convert_to_yuan(current_fen)}", f"¥{convert_to_yuan(price_fen)}")]

    def _plan_stock(self, row: Row, target: Target) -> list[tuple[str, str | None, str]]:
        place, product, variant = target
        capacity, visit_date = row.values.get("stock"), row.values["date"]
        start_time, end_time = row.values.get("time_slot", WHOLE_DAY)
        key = (variant.pool_id, visit_date, start_time)
        if capacity is None or self._is_repeated(row, key, (capacity, end_time), "库存"):
            return []
        stocks = self.stocks[place.id, visit_date]
        current = stocks.get((variant.pool_id, start_time))
        if current and (current.capacity, current.end_time) == (capacity, end_time):
            return []
        stock = current or Stock(product.id, end_time, 0, 0, is_on_sale=True)
        if capacity < stock.reserved_count:
            raise RowRejectedError("库存", f"不能少于已售的 {stock.reserved_count}")
        if stock.is_on_sale:
            if not place.opening_hours.admits_visit(visit_date, start_time):
                raise RowRejectedError("时段" if start_time else "日期", "不在景区的开放时间之内")
            if any(
                other.product_id == product.id
                and other.is_on_sale
                and (slot is None) != (start_time is None)
                for (_, slot), other in stocks.items()
            ):
                raise RowRejectedError("时段", "同一个商品在同一天不能既按全天又按时段销售")
        stocks[variant.pool_id, start_time] = stock._replace(capacity=capacity)
        self.stock_changes.append(StockChange(*key, end_time, capacity, stock.is_on_sale))
        self.last_stock_rows[place, visit_date] = row.number
        label = f"{start_time:%H:%M}-{end_time:%H:%M} 库存" if start_time else "库存"
        return [(label, str(current.capacity) if current else None, str(capacity))]

    def list_capacity_errors(self) -> list[tuple[int, str]]:
        """Check each day's total once all rows are planned, since one may offset another."""
        errors = []
        for (place, visit_date), row_number in self.last_stock_rows.items():
            stocks = self.stocks[place.id, visit_date].values()
            total = sum(
                stock.capacity if stock.is_on_sale else stock.reserved_count for stock in stocks
            )
            if place.daily_capacity is not None and total > place.daily_capacity:
                message = (
                    f"{visit_date} 的库存合计 {total}，超过景区的日接待量 {place.daily_capacity}"
                )
                errors.append((row_number, message))
        return errors
