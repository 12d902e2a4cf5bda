import asyncio

import pytest

from guitu.places.opening_hours import OpeningHours
from tests.catalog.factories import VISIT_DATE, create_listing
from tests.places.factories import create_closure_row, create_place
from tests.rows import reload_row

MORNING = {"start_time": "09:00", "end_time": "11:00"}


async def edit_calendar(caller, listing, **fields):
    body = {
        "version": 1,
        "start_date": str(VISIT_DATE),
        "end_date": str(VISIT_DATE),
        "weekdays": [1, 2, 3, 4, 5, 6, 7],
        "pool_id": listing.variant.pool_id,
    }
    return await caller.patch(f"/products/{listing.product.id}/calendar", json=body | fields)


async def list_available_dates(client, listing):
    dates = (await client.get(f"/products/{listing.product.id}/availability")).json()
    return {
        entry["date"]: (entry["from_price_fen"], entry["remaining_count"])
        for entry in dates
        if entry["state"] == "available"
    }


async def test_edit_applies_to_the_chosen_open_weekdays(client, context, admin_client):
    place = await create_place(context, opening_hours=OpeningHours(closed_weekdays=[1]))
    listing = await create_listing(context, place=place)
    prices = [{"variant_id": listing.variant.id, "price_fen": 13800}]
    await edit_calendar(
        admin_client, listing, end_date="2027-04-17", weekdays=[1, 6], capacity=30, prices=prices
    )
    assert await list_available_dates(client, listing) == {
        "2027-04-09": (12000, 100),
        "2027-04-10": (13800, 30),
        "2027-04-17": (13800, 30),
    }


@pytest.mark.parametrize(("capacity", "expected_status"), [(2, 409), (3, 200)])
async def test_capacity_cannot_drop_below_what_is_sold(
    context, admin_client, buyer, capacity, expected_status
):
    listing = await create_listing(context)
    await buyer.create_order(await buyer.select_ticket(listing, traveler_count=3))
    response = await edit_calendar(admin_client, listing, capacity=capacity)
    assert response.status_code == expected_status


async def test_of_an_order_and_a_concurrent_reduction_one_succeeds(context, admin_client, buyer):
    listing = await create_listing(context)
    request = await buyer.build_order_request(await buyer.select_ticket(listing, traveler_count=3))
    responses = await asyncio.gather(
        buyer.post("/orders", request), edit_calendar(admin_client, listing, capacity=2)
    )
    inventory = await reload_row(context, listing.inventory)
    assert [response.status_code for response in responses].count(409) == 1
    assert (inventory.capacity, inventory.reserved_count) in [(2, 0), (100, 3)]


async def test_concurrent_edits_cannot_exceed_the_place_capacity(context, admin_client):
    place = await create_place(context, daily_capacity=250)
    listings = [await create_listing(context, place=place, capacity=100) for _ in range(2)]
    responses = await asyncio.gather(
        *(edit_calendar(admin_client, listing, capacity=150) for listing in listings)
    )
    assert sorted(response.status_code for response in responses) == [200, 409]


async def test_second_editor_gets_an_edit_conflict(context, admin_client):
    listing = await create_listing(context)
    await edit_calendar(admin_client, listing, capacity=10)
    response = await edit_calendar(admin_client, listing, capacity=20)
    assert response.json()["code"] == "edit_conflict"


async def test_edit_does_not_reopen_a_closure(client, context, admin_client):
    listing = await create_listing(context)
    await create_closure_row(context, listing.place, admin_client.user, VISIT_DATE)
    response = await edit_calendar(admin_client, listing, capacity=50, sale_state="on_sale")
    assert response.status_code == 200
    assert await list_available_dates(client, listing) == {}


async def test_time_slots_replace_a_stopped_whole_day(client, context, admin_client):
    listing = await create_listing(context)
    await edit_calendar(admin_client, listing, sale_state="stopped")
    await edit_calendar(admin_client, listing, version=2, capacity=5, time_slots=[MORNING])
    await edit_calendar(admin_client, listing, version=3, sale_state="stopped")
    await edit_calendar(admin_client, listing, version=4, sale_state="on_sale")
    assert await list_available_dates(client, listing) == {str(VISIT_DATE): (12000, 5)}


@pytest.mark.parametrize(
    ("fields", "expected_code"),
    [
        ({}, "empty_calendar_edit"),
        ({"capacity": 5, "time_slots": [MORNING]}, "time_slot_conflict"),
        (
            {"capacity": 5, "time_slots": [MORNING, MORNING | {"end_time": "08:00"}]},
            "invalid_input",
        ),
        ({"capacity": 5, "start_date": "2027-04-01"}, "invalid_calendar_range"),
        ({"capacity": 5, "end_date": "2029-01-01"}, "invalid_calendar_range"),
        ({"capacity": 5, "pool_id": 10**9}, "not_found"),
        ({"prices": [{"variant_id": 10**9, "price_fen": 1}]}, "not_found"),
    ],
)
async def test_invalid_edit_is_refused(context, admin_client, fields, expected_code):
    response = await edit_calendar(admin_client, await create_listing(context), **fields)
    assert response.json()["code"] == expected_code
