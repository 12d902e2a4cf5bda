"""The one path by which staff write places, singly or in bulk."""

from collections import defaultdict
from collections.abc import Mapping, Sequence
from datetime import date
from typing import Any

from sqlalchemy import exists, select, update
from sqlalchemy.ext.asyncio import AsyncSession

from guitu.audit.trail import AuditTrail, capture_row
from guitu.catalog.capacity import check_place_capacities
from guitu.catalog.models import Inventory, InventoryPool, Product
from guitu.catalog.statistics import refresh_place_statistics
from guitu.core.bulk_inserts import build_bulk_insert
from guitu.core.clock import get_local_date
from guitu.core.error_codes import ErrorCode
from guitu.core.errors import ApiError
from guitu.places.indexing import index_loaded_places
from guitu.places.models import Place, get_place_kind
from guitu.places.opening_hours import OpeningHours


async def create_places(audit: AuditTrail, rows: Sequence[Mapping[str, Any]]) -> list[Place]:
    """Insert one place for each mapping of column values."""
    rows_by_columns = defaultdict(list)
    for row in rows:
        values = {**row, "kind": get_place_kind(row["category"])}
        rows_by_columns[frozenset(values)].append(values)
    places: list[Place] = []
    for names, similar_rows in rows_by_columns.items():
        statement = build_bulk_insert(Place, similar_rows).returning(Place)
        similar_places = (await audit.session.scalars(statement)).all()
        await audit.record_creations(similar_places, names)
        places += similar_places
    await _refresh_derived_rows(audit, places)
    return places


async def update_places(
    audit: AuditTrail, changes: Sequence[tuple[Place, Mapping[str, object]]]
) -> None:
    """Assign each mapping of column values to its locked place."""
    today = get_local_date(audit.now)
    places = [place for place, row in changes if await _update_place(audit, place, row, today)]
    await audit.session.flush()
    place_ids = [place.id for place in places]
    await check_place_capacities(audit.session, place_ids, today, field="daily_capacity")
    await _refresh_derived_rows(audit, places)


async def _refresh_derived_rows(audit: AuditTrail, places: Sequence[Place]) -> None:
    await refresh_place_statistics(audit.session, [place.id for place in places], audit.now)
    await index_loaded_places(audit.session, places)


async def _update_place(
    audit: AuditTrail, place: Place, values: Mapping[str, object], today: date
) -> bool:
    """Return whether any value changed."""
    before, previous_hours = capture_row(place), place.opening_hours
    for name, value in values.items():
        setattr(place, name, value)
    place.kind = get_place_kind(place.category)
    after = capture_row(place)
    if after == before:
        return False
    has_products = exists().where(Product.place_id == place.id)
    if place.kind != before["kind"] and await audit.session.scalar(select(has_products)):
        message = f"place_id={place.id} has products, so its kind is fixed"
        raise ApiError(409, ErrorCode.PLACE_KIND_FIXED, message, field="category")
    place.version += 1
    audit.record_update(place, before, after)
    if place.merchant_id != before["merchant_id"]:
        await _transfer_products(audit.session, place)
    if place.opening_hours != previous_hours:
        await _apply_opening_hours(audit.session, place, previous_hours, today)
    return True


async def _transfer_products(session: AsyncSession, place: Place) -> None:
    """Products follow their place. Existing orders stay with the merchant that sold them."""
    is_at_place = Product.place_id == place.id
    if place.merchant_id is not None:
        await session.execute(
            update(Product).where(is_at_place).values(merchant_id=place.merchant_id)
        )
    elif await session.scalar(select(exists().where(is_at_place))):
        message = f"place_id={place.id} has products, so merchant_id is required"
        raise ApiError(409, ErrorCode.MERCHANT_REQUIRED, message, field="merchant_id")


async def _apply_opening_hours(
    session: AsyncSession, place: Place, previous_hours: OpeningHours, today: date
) -> None:
    """Stop selling the dates and time slots that the new hours no longer admit."""
    hours = place.opening_hours
    await session.execute(
        update(Product)
        .where(Product.place_id == place.id)
        .values(last_entry_at=hours.get_same_day_entry_end())
    )
    inventories = await session.scalars(
        select(Inventory)
        .join(InventoryPool)
        .join(Product)
        .where(Product.place_id == place.id, Inventory.date >= today, Inventory.is_on_sale)
        .order_by(Inventory.id)
        .with_for_update(of=Inventory, key_share=True)
    )
    for inventory in inventories:
        assert inventory.date is not None
        visit = (inventory.date, inventory.start_time)
        if previous_hours.admits_visit(*visit) and not hours.admits_visit(*visit):
            inventory.is_on_sale = False
