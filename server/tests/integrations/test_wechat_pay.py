from dataclasses import replace
from urllib.parse import parse_qs, urlsplit

import pytest

from guitu.accounts.models import LinkedIdentity
from guitu.integrations.settings import WechatPaySettings
from guitu.integrations.wechat_pay import WechatPayGateway
from guitu.outbox.models import OutboxJob
from guitu.worker import run_due_jobs
from tests.catalog.factories import create_listing
from tests.integrations import mock_wechat_pay as mock
from tests.rows import list_rows


@pytest.fixture(autouse=True)
async def wechat_pay(context, start_mock_server, merchant_keys, vendor_keys, clock):
    server = mock.MockWechatPay(merchant_keys, vendor_keys, clock)
    settings = WechatPaySettings(
        merchant_id=mock.MERCHANT_ID,
        certificate_serial="5157F09E",
        private_key_file=merchant_keys.private_key_file,
        public_key_id=mock.PUBLIC_KEY_ID,
        public_key_file=vendor_keys.public_key_file,
        api_v3_key=mock.API_V3_KEY,
        api_url=await start_mock_server(server.handle_request),
    )
    gateway = WechatPayGateway(settings, mock.APP_ID, clock)
    context.integrations = replace(context.integrations, payment_gateway=gateway)
    yield server
    await gateway.close()


@pytest.fixture
async def order_number(context, buyer):
    listing = await create_listing(context, price_fen=12000)
    return await buyer.create_order(await buyer.select_ticket(listing))


@pytest.fixture
async def payment_number(buyer, order_number):
    return (await buyer.start_payment(order_number)).number


@pytest.fixture
async def callback(wechat_pay, payment_number):
    wechat_pay.pay_transaction(payment_number)
    return wechat_pay.build_callback(payment_number)


@pytest.fixture
async def refund(context, client, buyer, wechat_pay, order_number, callback):
    """The gateway's record of an accepted refund."""
    await client.post("/payment-notifications", **callback)
    await buyer.request_refund(order_number)
    await run_due_jobs(context)
    [refund] = wechat_pay.refunds.values()
    return refund


async def link_wechat(buyer):
    async with buyer.context.open_transaction() as session:
        user_id = buyer.account.user.id
        session.add(LinkedIdentity(user_id=user_id, provider="wechat", open_id="o1", nickname=""))


async def start_payment_in_wechat(buyer, order_number):
    headers = {**buyer.account.headers, "User-Agent": "Mobile MicroMessenger/8.0.50"}
    return await buyer.client.post(f"/orders/{order_number}/payments", headers=headers)


async def run_jobs_later(context):
    context.integrations.clock.advance_time(minutes=1)
    await run_due_jobs(context)


async def get_refund_status(buyer, order_number):
    return (await buyer.get_order(order_number))["refunds"][0]["status"]


async def test_h5_payment_carries_the_amount_and_the_deadline(wechat_pay, payment_number):
    transaction = wechat_pay.transactions[payment_number]
    assert transaction["channel"] == "h5"
    assert transaction["amount"] == {"total": 12000, "currency": "CNY"}
    assert transaction["time_expire"] == "2027-04-08T10:15:00+08:00"
    assert transaction["scene_info"] == {"payer_client_ip": "127.0.0.1", "h5_info": {"type": "Wap"}}


async def test_h5_cashier_returns_to_the_result_page(settings, buyer, order_number):
    url = (await buyer.post(f"/orders/{order_number}/payments")).json()["cashier_url"]
    assert parse_qs(urlsplit(url).query) == {
        "prepay_id": ["wx01"],
        "redirect_url": [settings.build_app_url(f"/orders/{order_number}/result")],
    }


async def test_jsapi_payment_is_signed_for_the_payer(
    buyer, wechat_pay, merchant_keys, order_number
):
    await link_wechat(buyer)
    fields = (await start_payment_in_wechat(buyer, order_number)).json()["jsapi"]
    text = f"{mock.APP_ID}\n{fields['timestamp']}\n{fields['noncestr']}\nprepay_id=wx01\n"
    merchant_keys.verify_text(text, fields["sign"])
    assert (fields["package"], fields["sign_type"]) == ("prepay_id=wx01", "RSA")
    assert [item["payer"] for item in wechat_pay.transactions.values()] == [{"openid": "o1"}]


async def test_jsapi_payment_requires_a_linked_identity(buyer, order_number):
    response = await start_payment_in_wechat(buyer, order_number)
    assert response.json()["code"] == "wechat_link_required"


async def test_change_of_channel_closes_the_first_payment(
    context, buyer, wechat_pay, order_number, payment_number
):
    await link_wechat(buyer)
    (await start_payment_in_wechat(buyer, order_number)).raise_for_status()
    await run_jobs_later(context)
    states = {item["channel"]: item["trade_state"] for item in wechat_pay.transactions.values()}
    assert states == {"h5": "CLOSED", "jsapi": "NOTPAY"}


async def test_response_with_a_wrong_signature_is_a_failure(
    buyer, wechat_pay, merchant_keys, order_number
):
    wechat_pay.vendor_keys = merchant_keys
    response = await buyer.post(f"/orders/{order_number}/payments")
    assert response.json()["code"] == "payment_gateway_failed"


async def test_callback_pays_the_order(client, buyer, order_number, callback):
    assert (await client.post("/payment-notifications", **callback)).status_code == 204
    assert (await buyer.get_order(order_number))["status"] == "paid"


async def test_old_callback_is_refused(client, clock, callback):
    clock.advance_time(minutes=5, seconds=1)
    assert (await client.post("/payment-notifications", **callback)).status_code == 400


@pytest.mark.parametrize("name", ["Signature", "Signature-Type", "Serial", "Nonce", "Timestamp"])
async def test_callback_with_a_changed_header_is_refused(client, callback, name):
    callback["headers"][f"Wechatpay-{name}"] = "changed"
    assert (await client.post("/payment-notifications", **callback)).status_code == 400


async def test_callback_for_another_app_is_refused(client, wechat_pay, payment_number, callback):
    wechat_pay.transactions[payment_number]["appid"] = "wx2"
    callback = wechat_pay.build_callback(payment_number)
    assert (await client.post("/payment-notifications", **callback)).status_code == 400


async def test_query_finds_a_payment_without_a_callback(context, buyer, order_number, callback):
    await run_jobs_later(context)
    assert (await buyer.get_order(order_number))["status"] == "paid"


async def test_payment_that_the_gateway_never_saw_is_closed(
    context, buyer, wechat_pay, order_number, payment_number
):
    wechat_pay.transactions.clear()
    await buyer.post(f"/orders/{order_number}/cancellation")
    await run_jobs_later(context)
    assert (await buyer.get_order(order_number))["payments"][0]["status"] == "closed"


async def test_accepted_refund_completes_when_the_gateway_has_paid_it(
    context, buyer, order_number, refund
):
    assert refund["amount"] == {"refund": 12000, "total": 12000, "currency": "CNY"}
    await run_jobs_later(context)
    assert await get_refund_status(buyer, order_number) == "processing"
    refund["status"] = "SUCCESS"
    await run_jobs_later(context)
    assert await get_refund_status(buyer, order_number) == "succeeded"


@pytest.mark.parametrize("status", ["ABNORMAL", "CLOSED"])
async def test_failed_refund_stays_in_the_outbox(context, buyer, order_number, refund, status):
    refund["status"] = status
    await run_jobs_later(context)
    assert await get_refund_status(buyer, order_number) == "processing"
    assert [job.last_error for job in await list_rows(context, OutboxJob)] == [
        "PaymentGatewayError"
    ]
