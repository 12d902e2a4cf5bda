from datetime import date

import pytest

from tests.catalog.factories import create_listing
from tests.checkout.buyers import create_buyer
from tests.rows import update_row


@pytest.mark.parametrize(
    ("method", "suffix"),
    [("get", ""), ("get", "/refund-quote"), ("post", "/cancellation"), ("post", "/payments")],
)
async def test_order_of_another_user_is_not_found(client, context, buyer, method, suffix):
    order_number = await buyer.create_order(
        await buyer.select_ticket(await create_listing(context))
    )
    other_buyer = await create_buyer(client, context)
    response = await getattr(other_buyer, method)(f"/orders/{order_number}{suffix}")
    assert response.status_code == 404


async def test_order_of_another_user_cannot_be_refunded(client, context, buyer):
    listing = await create_listing(context)
    order_number = await buyer.create_paid_order(await buyer.select_ticket(listing))
    body = await buyer.build_refund_request(order_number)
    other_buyer = await create_buyer(client, context)
    assert (await other_buyer.post(f"/orders/{order_number}/refunds", body)).status_code == 404


async def test_tab_lists_only_its_orders(context, buyer):
    listing = await create_listing(context)
    await buyer.create_order(await buyer.select_ticket(listing))
    paid_number = await buyer.create_paid_order(await buyer.select_ticket(listing))
    page = (await buyer.get("/orders?tab=unused")).json()
    assert [order["number"] for order in page["items"]] == [paid_number]


async def test_next_booking_is_the_earliest_unused_one(context, buyer):
    later_listing = await create_listing(context, visit_date=date(2027, 4, 20))
    await buyer.create_paid_order(await buyer.select_ticket(later_listing))
    selection = await buyer.select_ticket(await create_listing(context), 2)
    order_number = await buyer.create_paid_order(selection)
    booking = (await buyer.get("/order-overview")).json()["next_booking"]
    assert (booking["order_number"], booking["quantity"]) == (order_number, 2)


async def test_summary_counts_the_products_of_a_mixed_order(context, buyer):
    await buyer.create_order(
        await buyer.select_ticket(await create_listing(context), 2),
        await buyer.select_ticket(await create_listing(context)),
    )
    [order] = (await buyer.get("/orders")).json()["items"]
    assert (order["product_count"], order["quantity"]) == (2, 3)


async def test_default_contact_is_that_of_the_users_latest_order(client, context, buyer):
    listing = await create_listing(context)
    await buyer.create_order(await buyer.select_ticket(listing))
    contact = {"contact_name": "Anna O'Connor", "contact_phone_number": "+447700900123"}
    body = await buyer.build_order_request(await buyer.select_ticket(listing))
    await buyer.post("/orders", body | contact)
    other_buyer = await create_buyer(client, context)
    assert (await buyer.get("/default-contact")).json() == contact
    assert (await other_buyer.get("/default-contact")).json()["contact_phone_number"] == ""


async def test_default_contact_prefers_a_profile_with_a_phone_number(client, context, buyer):
    await buyer.create_order(await buyer.select_ticket(await create_listing(context)))
    profile = {"nickname": "山水客", "phone_number": "13900001234"}
    await client.put("/profile", json=profile, headers=buyer.account.headers)
    assert (await buyer.get("/default-contact")).json() == {
        "contact_name": "山水客",
        "contact_phone_number": "13900001234",
    }


async def test_default_contact_name_is_never_the_username(context, buyer):
    user = buyer.account.user
    await update_row(context, user, nickname=user.username)
    assert (await buyer.get("/default-contact")).json()["contact_name"] == ""


async def test_latest_order_names_a_profile_that_has_only_a_phone_number(context, buyer):
    user = buyer.account.user
    await update_row(context, user, nickname=user.username, phone_number="13900001234")
    body = await buyer.build_order_request(await buyer.select_ticket(await create_listing(context)))
    await buyer.post("/orders", body | {"contact_name": "覃佳"})
    assert (await buyer.get("/default-contact")).json() == {
        "contact_name": "覃佳",
        "contact_phone_number": "13900001234",
    }
