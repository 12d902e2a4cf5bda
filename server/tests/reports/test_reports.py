import io

import pytest
from openpyxl import load_workbook

from guitu.accounts.models import Role
from guitu.orders.models import OrderLine
from guitu.worker import run_due_jobs
from tests.accounts.factories import create_account
from tests.catalog.factories import create_listing
from tests.rows import list_rows, update_row

DATES = {"start_date": "2027-04-08", "end_date": "2027-04-09"}


@pytest.fixture
def get_report(client, context):
    async def get_report(path, role=Role.ADMIN, **user_fields):
        account = await create_account(context, role, **user_fields)
        response = await client.get(f"/admin/{path}", params=DATES, headers=account.headers)
        return response.raise_for_status()

    return get_report


@pytest.fixture
async def mixed_order(context, buyer):
    listings = [await create_listing(context, price_fen=price) for price in (12001, 5000)]
    return await buyer.create_paid_order(*[await buyer.select_ticket(item) for item in listings])


async def test_money_is_split_by_merchant_and_local_date(
    context, clock, buyer, mixed_order, get_report
):
    clock.advance_time(hours=14, minutes=1)
    await buyer.request_refund(mixed_order, [1])
    await run_due_jobs(context)
    report = (await get_report("reports/reconciliation")).json()
    assert [(row["date"], row["net_fen"]) for row in report["items"]] == [
        ("2027-04-09", -5000),
        ("2027-04-08", 12001),
        ("2027-04-08", 5000),
    ]
    assert (report["totals"]["net_fen"], report["mismatch_count"]) == (12001, 0)


async def test_payment_that_bought_nothing_belongs_to_no_merchant(context, buyer, get_report):
    order_number = await buyer.create_order(
        await buyer.select_ticket(await create_listing(context))
    )
    await buyer.notify_payment(await buyer.start_payment(order_number), amount_fen=1)
    await run_due_jobs(context)
    [row] = (await get_report("reports/reconciliation")).json()["items"]
    assert (row["merchant_id"], row["payment_fen"], row["refund_fen"]) == (None, 1, 1)


async def test_difference_of_one_fen_is_reported(context, mixed_order, get_report):
    await update_row(context, (await list_rows(context, OrderLine))[0], price_fen=12000)
    assert (await get_report("reports/reconciliation")).json()["items"][0]["difference_fen"] == 1


async def test_merchant_exports_only_its_own_money(context, mixed_order, get_report):
    merchant_id = (await list_rows(context, OrderLine))[1].merchant_id
    response = await get_report("reports/workbook", Role.MERCHANT_OPERATOR, merchant_id=merchant_id)
    [_, row] = load_workbook(io.BytesIO(response.content))["收退款明细"].values
    assert row[2:5] == (mixed_order, "收款", 50)


async def test_order_export_lists_the_order(mixed_order, get_report):
    [_, row] = load_workbook(
        io.BytesIO((await get_report("reports/order-workbook")).content)
    ).active.values
    assert (row[0], row[7]) == (mixed_order, 170.01)


@pytest.mark.parametrize(("capacity", "expected_count"), [(5, 1), (6, 0)])
async def test_dashboard_warns_from_80_percent(
    context, buyer, get_report, capacity, expected_count
):
    listing = await create_listing(context, capacity=capacity)
    await buyer.create_paid_order(await buyer.select_ticket(listing, 4))
    assert len((await get_report("dashboard")).json()["crowded_dates"]) == expected_count


async def test_content_editor_sees_no_sales(get_report):
    assert (await get_report("dashboard", Role.CONTENT_EDITOR)).json()["sales"] is None


async def test_dashboard_reports_the_first_published_product(context, get_report):
    assert not (await get_report("dashboard")).json()["has_published_product"]
    await create_listing(context)
    assert (await get_report("dashboard")).json()["has_published_product"]


async def test_merchant_dashboard_sums_only_its_own_sales(context, mixed_order, get_report):
    merchant_id = (await list_rows(context, OrderLine))[1].merchant_id
    response = await get_report("dashboard", Role.MERCHANT_OPERATOR, merchant_id=merchant_id)
    assert sum(day["net_fen"] for day in response.json()["sales"]["days"]) == 5000
