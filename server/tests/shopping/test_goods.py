import pytest

from guitu.accounts.models import Role
from guitu.orders.models import Order
from guitu.shipments.service import receive_overdue_shipments
from tests.checkout.buyers import create_buyer
from tests.rows import list_rows
from tests.shopping.factories import create_goods, create_show, create_tour
from tests.shopping.steps import ADDRESS, buy_goods, select_goods, ship_line
from tests.staff.callers import create_staff_client


@pytest.fixture
async def order(context, buyer):
    return await buy_goods(buyer, await create_goods(context))


@pytest.fixture
async def shipped_order(context, client, order):
    (await ship_line(context, client, order["lines"][0]["id"])).raise_for_status()
    return order


@pytest.mark.parametrize(("quantity", "total_fen"), [(1, 4700), (2, 7800)])
async def test_shipping_is_free_from_the_threshold(context, buyer, quantity, total_fen):
    selection = await select_goods(buyer, await create_goods(context), quantity)
    assert (await buyer.quote_order(selection)).json()["total_fen"] == total_fen


async def test_goods_cannot_go_to_the_address_of_another_user(client, context, buyer):
    selection = await select_goods(await create_buyer(client, context), await create_goods(context))
    assert (await buyer.quote_order(selection)).status_code == 404


async def test_order_keeps_a_deleted_address(client, buyer, order):
    [address] = (await buyer.get("/addresses")).json()
    await client.delete(f"/addresses/{address['id']}", headers=buyer.account.headers)
    [line] = (await buyer.get_order(order["number"]))["lines"]
    assert line["booking"]["address"]["street_address"] == ADDRESS["street_address"]


async def test_shipped_goods_are_not_refunded_on_request(buyer, shipped_order):
    response = await buyer.request_refund(shipped_order["number"])
    assert response.json()["code"] == "not_refundable"


async def test_refunded_goods_cannot_be_shipped(context, client, buyer, order):
    await buyer.request_refund(order["number"])
    assert (await ship_line(context, client, order["lines"][0]["id"])).status_code == 409


async def test_tracking_event_reaches_the_buyer(admin_client, buyer, shipped_order):
    line_id = shipped_order["lines"][0]["id"]
    await admin_client.post(f"/shipments/{line_id}/events", json={"description": "已揽收"})
    [delivery] = (await buyer.get(f"/orders/{shipped_order['number']}/deliveries")).json()
    assert [event["description"] for event in delivery["shipment"]["events"]] == ["已揽收"]


@pytest.mark.parametrize(("hours", "status"), [(239, "paid"), (240, "completed")])
async def test_receipt_is_automatic_after_ten_days(context, clock, shipped_order, hours, status):
    clock.advance_time(hours=hours)
    await receive_overdue_shipments(context)
    assert [row.status for row in await list_rows(context, Order)] == [status]


@pytest.mark.parametrize(
    ("query", "expected_prices"),
    [
        ({"kind": "goods"}, [3900, 3900]),
        ({"collection": "presale"}, [3900]),
        ({"collection": "confidence_buy", "category": "fruit"}, [3900]),
        ({"theme": "red"}, [60000]),
        ({"theme": "rural"}, []),
        ({"date": "2027-04-09", "sort": "price"}, [18000, 60000]),
        ({"date": "2027-04-10"}, []),
    ],
)
async def test_listing_applies_each_filter(context, client, query, expected_prices):
    await create_goods(context, presale_ship_date="2027-06-01")
    await create_goods(context, category="fruit", is_confidence_buy=True)
    await create_tour(context, themes=["red"])
    await create_show(context)
    listings = (await client.get("/product-listings", params=query)).json()["items"]
    assert [item["from_price_fen"] for item in listings] == expected_prices


async def test_merchant_lists_only_its_own_deliveries(app, context, buyer, order):
    listing = await create_goods(context)
    await buy_goods(buyer, listing)
    operator = await create_staff_client(
        app, context, Role.MERCHANT_OPERATOR, merchant_id=listing.product.merchant_id
    )
    assert (await operator.get("/shipments")).json()["total_count"] == 1
