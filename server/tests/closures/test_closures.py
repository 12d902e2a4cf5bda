import asyncio
from datetime import date

import pytest

from guitu.accounts.models import Role
from guitu.catalog.models import Inventory
from guitu.catalog.terms import RefundTerms
from guitu.checkout.jobs import expire_unpaid_orders
from guitu.closures import jobs
from guitu.notifications.models import Notification
from guitu.orders.models import OrderLine
from guitu.outbox.models import OutboxJob
from guitu.places.closures import Closure
from guitu.places.models import PlaceCategory
from guitu.worker import run_due_jobs
from tests.accounts.factories import create_account
from tests.catalog.factories import create_listing, get_reserved_count
from tests.checkout.buyers import sum_gateway_refunds
from tests.places.factories import create_closure_row, create_place
from tests.rows import insert_row, list_rows

DATES = {"start_date": "2027-04-09", "end_date": "2027-04-09"}


@pytest.fixture
async def listing(context):
    return await create_listing(context, refund_terms=RefundTerms(late_fee_percent=100))


@pytest.fixture
async def admin(context):
    return await create_account(context, Role.ADMIN)


@pytest.fixture
def close_place(client, admin):
    async def close_place(place):
        path = f"/admin/places/{place.id}/closures"
        return await client.post(path, json=DATES | {"reason": "洪水"}, headers=admin.headers)

    return close_place


async def test_preview_counts_paid_and_unpaid_orders(client, admin, buyer, listing):
    await buyer.create_paid_order(await buyer.select_ticket(listing, 2))
    await buyer.create_order(await buyer.select_ticket(listing))
    path = f"/admin/places/{listing.place.id}/closure-preview"
    preview = (await client.get(path, params=DATES, headers=admin.headers)).json()
    assert (preview["voucher_count"], preview["refund_fen"]) == (2, 24000)
    assert preview["unpaid_order_count"] == 1


async def test_preview_totals_include_unlisted_orders(client, admin, buyer, listing, monkeypatch):
    monkeypatch.setattr("guitu.closures.service.PREVIEW_ORDER_COUNT", 1)
    for _ in range(2):
        await buyer.create_paid_order(await buyer.select_ticket(listing))
    path = f"/admin/places/{listing.place.id}/closure-preview"
    preview = (await client.get(path, params=DATES, headers=admin.headers)).json()
    assert (len(preview["orders"]), preview["paid_order_count"]) == (1, 2)


async def test_only_the_closed_place_is_refunded_despite_its_terms(
    context, buyer, listing, close_place
):
    other_listing = await create_listing(context, price_fen=5000)
    order_number = await buyer.create_paid_order(
        await buyer.select_ticket(listing), await buyer.select_ticket(other_listing)
    )
    await close_place(listing.place)
    await run_due_jobs(context)
    lines = (await buyer.get_order(order_number))["lines"]
    assert [line["status"] for line in lines] == ["refunded", "confirmed"]
    assert sum_gateway_refunds(context) == 12000


async def test_notice_offers_other_dates_and_indoor_places(context, buyer, listing, close_place):
    await insert_row(
        context, Inventory(pool_id=listing.variant.pool_id, date=date(2027, 4, 11), capacity=5)
    )
    await create_place(context, name="桂林博物馆", category=PlaceCategory.MUSEUM, latitude=25.1)
    await buyer.create_paid_order(await buyer.select_ticket(listing))
    await close_place(listing.place)
    await jobs.settle_closure(context, (await list_rows(context, Closure))[0].id)
    [notification] = await list_rows(context, Notification)
    assert "可改订日期：4月11日。\n附近的室内去处：桂林博物馆（约 11 公里）" in notification.body
    assert len(await list_rows(context, OutboxJob, OutboxJob.name == "send_mail")) == 1


async def test_unpaid_order_is_canceled_and_its_payment_refunded(
    context, buyer, listing, close_place
):
    order_number = await buyer.create_order(await buyer.select_ticket(listing))
    payment = await buyer.start_payment(order_number)
    await close_place(listing.place)
    await run_due_jobs(context)
    await buyer.notify_payment(payment)
    await run_due_jobs(context)
    assert (await buyer.get_order(order_number))["status"] == "canceled"
    assert sum_gateway_refunds(context) == 12000


async def test_late_payment_does_not_revive_an_order(context, clock, buyer, listing, close_place):
    order_number = await buyer.create_order(await buyer.select_ticket(listing))
    payment = await buyer.start_payment(order_number)
    clock.advance_time(minutes=16)
    await expire_unpaid_orders(context)
    await close_place(listing.place)
    await buyer.notify_payment(payment)
    assert (await buyer.get_order(order_number))["status"] == "expired"


@pytest.mark.parametrize(("requested_indexes", "open_amounts"), [([0], []), ([0, 1], [9600])])
async def test_open_refund_request_loses_its_fee(
    context, buyer, close_place, requested_indexes, open_amounts
):
    terms = RefundTerms(late_fee_percent=20, requires_approval=True)
    listings = [await create_listing(context, refund_terms=terms) for _ in range(2)]
    order_number = await buyer.create_paid_order(
        *[await buyer.select_ticket(item) for item in listings]
    )
    await buyer.request_refund(order_number, requested_indexes)
    await close_place(listings[0].place)
    await run_due_jobs(context)
    refunds = (await buyer.get_order(order_number))["refunds"]
    assert sum_gateway_refunds(context) == 12000
    assert [
        item["amount_fen"] for item in refunds if item["status"] == "awaiting_approval"
    ] == open_amounts


async def test_orders_that_race_the_closure_keep_nothing(context, buyer, listing, close_place):
    bodies = [
        await buyer.build_order_request(await buyer.select_ticket(listing)) for _ in range(12)
    ]

    async def close_and_settle():
        await close_place(listing.place)
        await run_due_jobs(context)

    requests = [buyer.post("/orders", body) for body in bodies]
    await asyncio.gather(*requests[:4], close_and_settle(), *requests[4:])
    assert await get_reserved_count(context, listing) == 0


async def test_worker_restart_refunds_and_notifies_each_order_once(
    context, clock, buyer, listing, close_place, monkeypatch
):
    for _ in range(3):
        await buyer.create_paid_order(await buyer.select_ticket(listing))
    await close_place(listing.place)
    notify_user, notified_ids = jobs.notify_user, []

    async def stop_at_second_order(*arguments):
        notified_ids.append(arguments[2])
        if len(notified_ids) == 2:
            raise asyncio.CancelledError
        await notify_user(*arguments)

    monkeypatch.setattr(jobs, "notify_user", stop_at_second_order)
    with pytest.raises(asyncio.CancelledError):
        await run_due_jobs(context)
    clock.advance_time(minutes=3)
    await run_due_jobs(context)
    assert [line.refunded_fen for line in await list_rows(context, OrderLine)] == [12000] * 3
    assert (sum_gateway_refunds(context), len(await list_rows(context, Notification))) == (36000, 3)


async def test_closed_date_is_shown_with_its_reason(client, context, admin, listing):
    await create_closure_row(context, listing.place, admin.user)
    dates = (await client.get(f"/products/{listing.product.id}/availability")).json()
    detail = (await client.get(f"/scenic-places/{listing.place.slug}")).json()
    assert (dates[1]["state"], detail["closures"][0]["reason"]) == ("closed", "洪水")


async def test_closed_date_sells_again_once_lifted(client, context, admin, buyer, listing):
    closure = await create_closure_row(context, listing.place, admin.user)
    selection = await buyer.select_ticket(listing)
    assert (await buyer.quote_order(selection)).json()["code"] == "not_on_sale"
    await client.post(f"/admin/closures/{closure.id}/lifting", headers=admin.headers)
    assert (await buyer.quote_order(selection)).status_code == 200


async def test_overlapping_closure_is_refused(listing, close_place):
    await close_place(listing.place)
    assert (await close_place(listing.place)).json()["code"] == "closure_overlap"
