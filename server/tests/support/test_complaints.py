import asyncio
from uuid import uuid4

import pytest

from benchmarks.harness import find_free_port
from guitu.account_deletion.blockers import DeletionBlocker, list_blockers
from guitu.account_deletion.complaints import delete_retained_complaints
from guitu.account_deletion.models import AccountDeletion
from guitu.accounts.models import Role
from guitu.checkout.gateway_jobs import transfer_refund
from guitu.orders.models import OrderLine, Refund, Voucher
from guitu.orders.statuses import LineStatus
from guitu.support.complaints.models import Complaint
from guitu.support.complaints.queries import count_merchant_complaints
from guitu.uploads.models import UploadVisibility
from guitu.worker import run_due_jobs
from tests.catalog.factories import create_listing
from tests.checkout.buyers import create_buyer, sum_gateway_refunds
from tests.mail.smtp import run_smtp_server
from tests.rows import insert_row, list_rows, reload_row, update_row
from tests.staff.callers import create_staff_client
from tests.support.steps import (
    build_complaint,
    create_complaint,
    create_forwarded_complaint,
    decide_complaint,
    get_complaint,
)
from tests.uploads.factories import create_upload


@pytest.fixture
async def listing(context):
    return await create_listing(context)


@pytest.fixture
async def order_number(buyer, listing):
    return await buyer.create_paid_order(await buyer.select_ticket(listing, 2))


@pytest.fixture
async def merchant_client(app, context, listing):
    merchant_id = listing.place.merchant_id
    return await create_staff_client(app, context, Role.MERCHANT_OPERATOR, merchant_id=merchant_id)


async def test_receipt_is_delivered_once_smtp_returns(
    client, context, clock, settings, buyer, monkeypatch
):
    monkeypatch.setattr(settings, "smtp_port", find_free_port())
    number = await create_complaint(buyer)
    await run_due_jobs(context)
    assert (await client.get("/dev/mail.json")).json() == []
    clock.advance_time(days=3)
    with run_smtp_server(settings):
        await run_due_jobs(context)
    [mail] = (await client.get("/dev/mail.json")).json()
    assert (mail["recipient"], mail["subject"]) == (
        buyer.account.user.email,
        f"【桂途】投诉回执 {number}",
    )


async def test_concurrent_submissions_file_one_complaint(context, buyer):
    body = build_complaint(context)
    responses = await asyncio.gather(*(buyer.post("/complaints", body) for _ in range(3)))
    assert len({response.json()["number"] for response in responses}) == 1


async def test_complaint_and_order_of_another_user_are_not_found(
    client, context, buyer, order_number
):
    number = await create_complaint(buyer)
    other = await create_buyer(client, context)
    assert (await other.get(f"/complaints/{number}")).status_code == 404
    assert (await other.post(f"/complaints/{number}/withdrawal")).status_code == 404
    body = build_complaint(context, order_number=order_number)
    assert (await other.post("/complaints", body)).status_code == 404


async def test_order_attaches_its_payment_and_gate_refusal(
    context, buyer, listing, order_number, merchant_client
):
    voucher = (await list_rows(context, Voucher))[0]
    scan = {"request_id": str(uuid4()), "credential": voucher.code}
    for _ in range(2):
        await merchant_client.post(f"/gates/{listing.place.slug}/scans", json=scan)
    number = await create_complaint(buyer, order_number=order_number)
    evidence = (await get_complaint(buyer, number))["order_evidence"]
    assert [refusal["result"] for refusal in evidence["gate_refusals"]] == ["wrong_date"]
    assert (len(evidence["lines"]), len(evidence["payments"])) == (2, 1)


async def test_merchant_sees_nothing_before_it_is_asked(buyer, order_number, merchant_client):
    number = await create_complaint(buyer, order_number=order_number)
    assert (await merchant_client.get(f"/complaints/{number}")).status_code == 404


@pytest.mark.parametrize("shares_evidence", [False, True])
async def test_merchant_sees_no_contact_and_only_shared_evidence(
    context, buyer, order_number, merchant_client, shares_evidence
):
    upload = await create_upload(context, buyer.account, UploadVisibility.PRIVATE)
    number = await create_forwarded_complaint(
        buyer, order_number, [str(upload.id)], shares_evidence=shares_evidence
    )
    await buyer.post(f"/complaints/{number}/supplements", {"note": "后补的材料"})
    response = await merchant_client.get(f"/complaints/{number}")
    assert bool(response.json()["events"][0]["photos"]) is shares_evidence
    assert [text for text in ("韦晓岚", "13800006620", "后补的材料") if text in response.text] == []


async def test_partial_settlement_refunds_once_and_keeps_the_lines(
    context, buyer, listing, order_number
):
    await update_row(context, (await list_rows(context, OrderLine))[0], status=LineStatus.FULFILLED)
    number = await create_forwarded_complaint(buyer, order_number)
    responses = await asyncio.gather(
        *(decide_complaint(buyer, number, "settle", refund_fen=3001) for _ in range(2))
    )
    assert sorted(response.status_code for response in responses) == [204, 409]
    [refund] = await list_rows(context, Refund)
    await transfer_refund(context, refund.number)
    assert sum_gateway_refunds(context) == 3001
    lines = [(line.status, line.refunded_fen) for line in await list_rows(context, OrderLine)]
    assert lines == [(LineStatus.FULFILLED, 1500), (LineStatus.CONFIRMED, 1501)]
    async with context.open_transaction() as session:
        assert await count_merchant_complaints(session, listing.place.merchant_id) == (1, 1)


async def test_settlements_never_exceed_what_was_paid(buyer, order_number):
    total_fen = (await buyer.get_order(order_number))["total_fen"]
    first = await create_forwarded_complaint(buyer, order_number)
    second = await create_forwarded_complaint(buyer, order_number)
    await decide_complaint(buyer, first, "settle", refund_fen=100)
    response = await decide_complaint(buyer, second, "settle", refund_fen=total_fen - 99)
    assert response.json()["code"] == "refund_above_balance"
    await decide_complaint(buyer, second, "settle", refund_fen=total_fen - 100)
    assert (await buyer.get_order(order_number))["status"] == "refunded"


async def test_outcome_is_rated_once_after_closing(buyer):
    number = await create_complaint(buyer)
    path = f"/complaints/{number}/rating"
    assert (await buyer.post(path, {"stars": 4})).status_code == 409
    await decide_complaint(buyer, number, "transfer")
    assert [(await buyer.post(path, {"stars": 4})).status_code for _ in range(2)] == [204, 409]


async def test_open_complaint_blocks_account_deletion(context, buyer):
    number = await create_complaint(buyer)
    async with context.open_transaction() as session:
        user_id = buyer.account.user.id
        assert await list_blockers(session, user_id) == [DeletionBlocker.OPEN_COMPLAINT]
        await buyer.post(f"/complaints/{number}/withdrawal")
        assert await list_blockers(session, user_id) == []


async def test_complaint_of_an_erased_user_is_kept_for_three_years(context, clock, buyer):
    upload = await create_upload(context, buyer.account, UploadVisibility.PRIVATE)
    number = await create_complaint(buyer, photo_ids=[str(upload.id)])
    await buyer.post(f"/complaints/{number}/withdrawal")
    times = dict.fromkeys(["erases_at", "erased_at"], clock.time)
    await insert_row(context, AccountDeletion(user_id=buyer.account.user.id, **times))
    clock.advance_time(days=3 * 365)
    await delete_retained_complaints(context)
    assert len(await list_rows(context, Complaint)) == 1
    clock.advance_time(days=1)
    await delete_retained_complaints(context)
    assert await list_rows(context, Complaint) == []
    assert (await reload_row(context, upload)).expires_at == clock.time
