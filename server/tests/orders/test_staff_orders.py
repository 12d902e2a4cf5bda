import pytest

from guitu.accounts.models import Role
from guitu.audit.models import AuditEntry
from guitu.catalog.terms import RefundTerms
from guitu.travelers.documents import compute_document_hmac, encrypt_document_number
from tests.accounts.factories import create_account
from tests.catalog.factories import create_listing
from tests.checkout.buyers import Buyer
from tests.places.factories import create_merchant
from tests.rows import list_rows
from tests.shopping.factories import create_goods
from tests.shopping.steps import select_goods
from tests.travelers.factories import create_traveler

DOCUMENT_NUMBER = "11010519491231002X"


@pytest.fixture
async def order_number(context, buyer):
    traveler = await create_traveler(
        context,
        buyer.account,
        encrypted_document_number=encrypt_document_number(context.settings, DOCUMENT_NUMBER),
        document_hmac=compute_document_hmac(context.settings, DOCUMENT_NUMBER),
    )
    selection = await buyer.select_ticket(await create_listing(context), travelers=[traveler])
    return await buyer.create_order(selection)


@pytest.fixture
async def agent(client, context):
    return Buyer(client, context, await create_account(context, Role.SUPPORT_AGENT))


async def create_mixed_refund(buyer):
    """Return an order of two merchants, its refund, and the operator of the ¥50 line."""
    terms = RefundTerms(requires_approval=True)
    listings = [
        await create_listing(buyer.context, price_fen=price, refund_terms=terms)
        for price in (12000, 5000)
    ]
    order_number = await buyer.create_paid_order(
        *[await buyer.select_ticket(item) for item in listings]
    )
    refund = (await buyer.request_refund(order_number)).json()
    account = await create_account(
        buyer.context, Role.MERCHANT_OPERATOR, merchant_id=listings[1].product.merchant_id
    )
    return order_number, refund, Buyer(buyer.client, buyer.context, account)


async def test_order_is_found_by_number_name_phone_and_document(agent, order_number):
    async def search_orders(text):
        filters = (await agent.post("/admin/order-searches", {"text": text})).json()
        assert DOCUMENT_NUMBER not in str(filters).upper()
        query = "&".join(f"{name}={value}" for name, value in filters.items() if value)
        return [
            item["number"] for item in (await agent.get(f"/admin/orders?{query}")).json()["items"]
        ]

    for text in (order_number.lower(), "陈一舟", "+86 138 0000 6620", DOCUMENT_NUMBER.lower()):
        assert await search_orders(text) == [order_number]
    assert await search_orders("无此人") == []


async def test_merchant_sees_only_its_share_of_a_mixed_order(buyer):
    order_number, _, operator = await create_mixed_refund(buyer)
    order = (await operator.get(f"/admin/orders/{order_number}")).json()
    assert (order["total_fen"], len(order["lines"]), order["refunds"][0]["amount_fen"]) == (
        5000,
        1,
        5000,
    )
    assert (await operator.get("/admin/orders?tab=awaiting_approval")).json()["total_count"] == 1


async def test_merchant_cannot_decide_a_mixed_refund(buyer):
    order_number, refund, operator = await create_mixed_refund(buyer)
    path = f"/admin/orders/{order_number}/refunds/{refund['number']}/decision"
    assert (await operator.post(path, {"decision": "approve", "reason": "属实"})).status_code == 403


@pytest.mark.parametrize(
    ("decision", "expected_status"), [("approve", "refunded"), ("reject", "paid")]
)
async def test_refund_is_decided_once(buyer, agent, decision, expected_status):
    order_number, refund, _ = await create_mixed_refund(buyer)
    path = f"/admin/orders/{order_number}/refunds/{refund['number']}/decision"
    await agent.post(path, {"decision": decision, "reason": "已核实"})
    assert (await agent.post(path, {"decision": "approve", "reason": "再次"})).status_code == 409
    order = await buyer.get_order(order_number)
    assert (order["status"], order["refunds"][0]["decision_note"]) == (expected_status, "已核实")


async def test_revealing_a_document_is_audited_without_the_number(
    context, buyer, agent, order_number
):
    [line] = (await buyer.get_order(order_number))["lines"]
    path = f"/admin/orders/{order_number}/lines/{line['id']}/document-reveals"
    assert (await agent.post(path, {"reason": "投保"})).json()["document_number"] == DOCUMENT_NUMBER
    [entry] = await list_rows(context, AuditEntry)
    assert (entry.action, entry.reason) == ("reveal_document", "投保")
    assert DOCUMENT_NUMBER not in str(entry.after)


@pytest.mark.parametrize(("kind", "expected_count"), [("ticket", 1), ("room", 0)])
async def test_orders_are_filtered_by_kind(agent, order_number, kind, expected_count):
    page = (await agent.get(f"/admin/orders?kind={kind}")).json()
    assert [item["number"] for item in page["items"]] == [order_number] * expected_count


async def test_count_stops_ahead_of_the_page(context, buyer, admin_client, monkeypatch):
    monkeypatch.setattr("guitu.orders.admin_queries.COUNTED_ORDERS_AHEAD", 2)
    listing = await create_listing(context)
    for _ in range(3):
        await buyer.create_order(await buyer.select_ticket(listing))
    pages = [(await admin_client.get(f"/orders?page_size=1&page={n}")).json() for n in (1, 3)]
    assert [(page["total_count"], page["is_count_capped"]) for page in pages] == [
        (2, True),
        (3, False),
    ]


async def test_open_orders_are_counted_by_status(context, buyer, admin_client):
    listing = await create_listing(context)
    await buyer.create_order(await buyer.select_ticket(listing))
    for _ in range(2):
        await buyer.create_paid_order(await buyer.select_ticket(listing))
    counts = (await admin_client.get("/open-order-counts")).json()
    assert counts == {"pending_payment_count": 1, "unused_count": 2}


@pytest.mark.usefixtures("order_number")
async def test_merchant_counts_no_order_of_another(client, context):
    merchant = await create_merchant(context, name="另一家")
    operator = await create_account(context, Role.MERCHANT_OPERATOR, merchant_id=merchant.id)
    response = await client.get("/admin/open-order-counts", headers=operator.headers)
    assert response.json()["pending_payment_count"] == 0


async def test_paid_goods_await_shipment(context, buyer, admin_client):
    await buyer.create_paid_order(await select_goods(buyer, await create_goods(context)))
    [order] = (await admin_client.get("/orders")).json()["items"]
    assert order["awaits_shipment"]
