"""The waitlist's steps that need the order engine."""

from uuid import uuid4

from fastapi import APIRouter
from sqlalchemy import func, select
from sqlalchemy.dialects.postgresql import insert

from guitu.accounts.dependencies import CurrentUser
from guitu.accounts.service import lock_user
from guitu.appointments.models import IS_OPEN, WaitlistEntry, WaitlistStatus
from guitu.appointments.waitlist import (
    close_entry,
    lock_inventory,
    lock_own_entry,
    offer_free_units,
)
from guitu.catalog.inventory import get_sale_end
from guitu.catalog.models import ProductKind
from guitu.checkout.ordering import submit_order
from guitu.checkout.policies import POLICIES
from guitu.checkout.pricing import find_held_admissions
from guitu.checkout.schemas import OrderContact, OrderRequest
from guitu.checkout.selections import AppointmentSelection
from guitu.core.dependencies import CurrentTime, DatabaseSession
from guitu.core.error_codes import ErrorCode
from guitu.core.errors import ApiError
from guitu.core.schemas import ResponseModel, RowId

MAX_OPEN_ENTRY_COUNT = 20

router = APIRouter(prefix="/waitlist-entries", tags=["appointments"])


class WaitlistBooking(ResponseModel):
    order_number: str


@router.post("", status_code=204)
async def join_waitlist(
    body: AppointmentSelection, session: DatabaseSession, user: CurrentUser, now: CurrentTime
) -> None:
    """Add one entry per traveler. A traveler who is already in line keeps the position."""
    priced_lines = await POLICIES[ProductKind.APPOINTMENT].price_lines(session, user.id, body, now)
    if await find_held_admissions(session, [priced.line for priced in priced_lines]):
        message = "A traveler's document already holds this product for the visit date"
        raise ApiError(409, ErrorCode.DUPLICATE_ADMISSION, message)

    await lock_user(session, user.id)
    inventory_ids = sorted({priced.inventories[0].id for priced in priced_lines})
    for inventory_id in inventory_ids:
        await lock_inventory(session, inventory_id)
    entries = [
        {
            "user_id": user.id,
            "traveler_id": traveler_id,
            "product_id": priced.product.id,
            "inventory_id": priced.inventories[0].id,
            "status": WaitlistStatus.WAITING,
            "expires_at": get_sale_end(body.visit_date, body.start_time, priced.product),
        }
        for traveler_id, priced in zip(body.traveler_ids, priced_lines, strict=True)
    ]
    await session.execute(insert(WaitlistEntry).values(entries).on_conflict_do_nothing())
    count_statement = select(func.count()).where(WaitlistEntry.user_id == user.id, IS_OPEN)
    if (await session.scalars(count_statement)).one() > MAX_OPEN_ENTRY_COUNT:
        message = f"A user has at most {MAX_OPEN_ENTRY_COUNT} open waitlist entries"
        raise ApiError(409, ErrorCode.WAITLIST_LIMIT_REACHED, message)
    await offer_free_units(session, inventory_ids, now)


@router.post("/{entry_id}/acceptance")
async def accept_waitlist_offer(
    entry_id: RowId,
    body: OrderContact,
    session: DatabaseSession,
    user: CurrentUser,
    now: CurrentTime,
) -> WaitlistBooking:
    """Turn the offered unit into an order. Repeating it returns the same order."""
    entry, inventory = await lock_own_entry(session, user.id, entry_id)
    if entry.order_number is None:
        if (
            entry.status is not WaitlistStatus.OFFERED
            or now >= entry.expires_at
            or not entry.traveler_id
        ):
            raise ApiError(409, ErrorCode.WAITLIST_OFFER_ENDED, f"entry_id={entry_id} has no offer")
        await close_entry(session, entry, WaitlistStatus.BOOKED)
        await session.refresh(inventory)
        selection = AppointmentSelection(
            kind="appointment",
            product_id=entry.product_id,
            visit_date=inventory.date,
            start_time=inventory.start_time,
            traveler_ids=[entry.traveler_id],
        )
        request = OrderRequest(
            **dict(body), selections=[selection], idempotency_key=uuid4(), expected_total_fen=0
        )
        entry.order_number = (await submit_order(session, user.id, request, now)).number
        await offer_free_units(session, [inventory.id], now)
    return WaitlistBooking(order_number=entry.order_number)
