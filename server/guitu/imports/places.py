"""Plans an import of places. A place is identified by its county and its name."""

from collections import defaultdict
from collections.abc import AsyncIterator, Sequence
from dataclasses import dataclass, field
from functools import lru_cache
from typing import Any

from pydantic import ValidationError
from sqlalchemy import func, select

from guitu.accounts.models import Role, User
from guitu.accounts.staff import MERCHANT_ROLES
from guitu.audit.trail import AuditTrail
from guitu.catalog.capacity import lock_places, select_daily_admissions
from guitu.catalog.models import Product
from guitu.catalog.place_editing import create_places, update_places
from guitu.core.clock import get_local_date
from guitu.core.codes import generate_slug
from guitu.imports.models import ImportOutcome
from guitu.imports.place_columns import CATEGORY_LABELS_AND_COVERS, COLUMN_TITLES, format_value
from guitu.imports.plans import Plan, PlanItem, RowRejectedError
from guitu.merchants.models import Merchant
from guitu.places.admin_schemas import OpeningHoursInput
from guitu.places.models import Place, PublicationStatus, get_place_kind
from guitu.places.opening_hours import OpeningHours
from guitu.regions.bundled_data import read_districts
from guitu.spreadsheets.cells import build_lookup_key
from guitu.spreadsheets.reader import Row

WRITE_BATCH_SIZE = 1000
REQUIRED_FOR_NEW_PLACE = ("category", "address", "longitude", "latitude")
HOURS_KEYS = ("daily_hours", "last_entry_at", "closed_weekdays")
DEFAULT_HOURS = OpeningHours()

PlaceKey = tuple[str, str]


async def build_place_plan(audit: AuditTrail, rows: Sequence[Row]) -> Plan:
    session = audit.session
    keys = {_build_key(row.values["county_code"], row.values["name"]) for row in rows}
    candidates = await session.execute(
        select(Place.id, Place.county_code, Place.name).where(
            Place.county_code.in_({county_code for county_code, _ in keys})
        )
    )
    place_ids = [place_id for place_id, *key in candidates if _build_key(*key) in keys]
    planner = PlacePlanner(audit.actor)
    for place in await lock_places(session, place_ids):
        planner.places_by_key[_build_key(place.county_code, place.name)].append(place)
    for merchant_id, name in await session.execute(select(Merchant.id, Merchant.name)):
        planner.merchant_names[merchant_id] = name
        planner.merchant_ids[build_lookup_key(name)] = merchant_id
    admissions = select_daily_admissions(place_ids, get_local_date(audit.now)).subquery()
    peaks = select(admissions.c.id, func.max(admissions.c.admission_count)).group_by(
        admissions.c.id
    )
    planner.peak_admissions = dict((await session.execute(peaks)).all())
    selling_ids = select(Product.place_id).where(Product.place_id.in_(place_ids))
    planner.ids_with_products = set(await session.scalars(selling_ids))

    async def write_changes() -> AsyncIterator[float]:
        additions, changes = planner.additions, planner.changes
        row_count = len(additions) + len(changes)
        for start in range(0, len(additions), WRITE_BATCH_SIZE):
            yield start / row_count
            await create_places(audit, additions[start : start + WRITE_BATCH_SIZE])
        for start in range(0, len(changes), WRITE_BATCH_SIZE):
            yield (len(additions) + start) / row_count
            await update_places(audit, changes[start : start + WRITE_BATCH_SIZE])

    plan = Plan(write_changes)
    plan.add_rows(rows, planner.plan_row)
    return plan


def _build_key(county_code: str, name: str) -> PlaceKey:
    return county_code, build_lookup_key(name)


@dataclass
class PlacePlanner:
    staff: User
    places_by_key: dict[PlaceKey, list[Place]] = field(default_factory=lambda: defaultdict(list))
    merchant_names: dict[int | None, str] = field(default_factory=dict)
    merchant_ids: dict[str, int] = field(default_factory=dict)
    peak_admissions: dict[int, int] = field(default_factory=dict)
    ids_with_products: set[int | None] = field(default_factory=set)
    row_numbers: dict[PlaceKey, int] = field(default_factory=dict)
    additions: list[dict[str, Any]] = field(default_factory=list)
    changes: list[tuple[Place, dict[str, Any]]] = field(default_factory=list)

    def plan_row(self, row: Row) -> PlanItem | None:
        cells = dict(row.values)
        county, name = read_districts()[cells.pop("county_code")], cells.pop("name")
        place = self._find_place(row.number, _build_key(county.code, name))
        values = self._build_values(place, cells)
        if place is None:
            if missing_keys := [key for key in REQUIRED_FOR_NEW_PLACE if key not in cells]:
                titles = "、".join(COLUMN_TITLES[key] for key in missing_keys)
                raise RowRejectedError(titles, "新增景区时不能为空")
            defaults = {
                "slug": generate_slug(),
                "name": name,
                "county_code": county.code,
                "city_code": county.parent_code,
                "status": PublicationStatus.DRAFT,
                "cover": CATEGORY_LABELS_AND_COVERS[cells["category"]][1],
            }
            self.additions.append(defaults | values)
            detail = " · ".join(format_value(key, value)[:40] for key, value in cells.items())
            return PlanItem(row.number, ImportOutcome.ADDED, f"{name}（{county.name}）", detail)

        if "merchant" in cells:
            cells["merchant"] = self.merchant_names[values["merchant_id"]]
        differences = [
            f"{COLUMN_TITLES[key]}：{format_value(key, current)} → {format_value(key, value)}"
            for key, value in cells.items()
            if (current := self._get_current_value(place, key)) != value
        ]
        if not differences:
            return None
        self.changes.append((place, values))
        subject = f"{name}（{county.name}）"
        return PlanItem(row.number, ImportOutcome.CHANGED, subject, "\n".join(differences))

    def _find_place(self, row_number: int, key: PlaceKey) -> Place | None:
        first_row_number = self.row_numbers.setdefault(key, row_number)
        if first_row_number != row_number:
            raise RowRejectedError("名称", f"与第 {first_row_number} 行是同一个景区")
        places = self.places_by_key.get(key, [])
        if len(places) > 1:
            raise RowRejectedError("名称", "这个区县有多个同名景区，请先在运营台改名")
        is_limited = self.staff.role in MERCHANT_ROLES
        if places and is_limited and places[0].merchant_id != self.staff.merchant_id:
            raise RowRejectedError("名称", "这个景区不属于你的商家")
        return places[0] if places else None

    def _get_current_value(self, place: Place, key: str) -> object:
        hours = place.opening_hours
        if key == "merchant":
            return self.merchant_names.get(place.merchant_id)
        if key == "daily_hours":
            return hours.opens_at, hours.closes_at
        return getattr(hours if key in HOURS_KEYS else place, key)

    def _build_values(self, place: Place | None, cells: dict[str, Any]) -> dict[str, Any]:
        """Turn the cells into column values of `Place`."""
        values = {key: cells[key] for key in cells.keys() - {"merchant", *HOURS_KEYS}}
        values["merchant_id"] = self._resolve_merchant(place, cells.get("merchant"))
        if cells.keys() & HOURS_KEYS:
            values["opening_hours"] = _merge_hours(place, cells)
        if place and place.id in self.ids_with_products:
            category = cells.get("category", place.category)
            if get_place_kind(category) is not place.kind:
                raise RowRejectedError("类别", "已有商品，不能在景区、酒店、餐厅等大类之间更改")
        peak_count = self.peak_admissions.get(place.id, 0) if place else 0
        if cells.get("daily_capacity", peak_count) < peak_count:
            raise RowRejectedError("日接待量", f"不能少于已设置的单日库存 {peak_count}")
        return values

    def _resolve_merchant(self, place: Place | None, name: str | None) -> int | None:
        current_id = place.merchant_id if place else self.staff.merchant_id
        if name is None:
            return current_id
        merchant_id = self.merchant_ids.get(build_lookup_key(name))
        if self.staff.role is not Role.ADMIN and (merchant_id is None or merchant_id != current_id):
            raise RowRejectedError("商家", "只有管理员可以指定或更换商家，请留空")
        if merchant_id is None:
            raise RowRejectedError("商家", f"没有名为“{name}”的商家，请先在运营台创建")
        return merchant_id


def _merge_hours(place: Place | None, cells: dict[str, Any]) -> OpeningHours:
    values = vars(place.opening_hours if place else DEFAULT_HOURS).copy()
    if "daily_hours" in cells:
        values["opens_at"], values["closes_at"] = cells["daily_hours"]
    values |= {key: cells[key] for key in cells.keys() & values.keys()}
    return _validate_hours(**values | {"closed_weekdays": tuple(values["closed_weekdays"])})


@lru_cache(maxsize=1000)
def _validate_hours(**values: Any) -> OpeningHours:
    """Cached, since most rows of a file share a few opening hours."""
    try:
        return OpeningHours.model_validate(OpeningHoursInput(**values))
    except ValidationError:
        raise RowRejectedError("停止入场", "应在开放时间之内") from None
