import pytest

from guitu.accounts.models import Role
from tests.accounts.factories import create_account
from tests.catalog.factories import create_listing
from tests.venues.factories import (
    create_bundle,
    create_meal,
    create_room,
    list_reserved_counts,
    order_concurrently,
    select_bundle,
)


@pytest.fixture
async def parts(context):
    """A room for ¥300, a ticket for ¥120, and the last voucher of a meal for ¥80."""
    return [
        await create_room(context),
        await create_listing(context),
        await create_meal(context, capacity=1),
    ]


@pytest.mark.parametrize(
    ("price_fen", "line_prices_fen"),
    [(40000, [24000, 9600, 6400]), (33333, [19999, 8000, 5334]), (60000, [30000, 12000, 8000])],
)
async def test_lines_share_a_price_that_never_exceeds_the_parts(
    context, buyer, parts, price_fen, line_prices_fen
):
    bundle = await create_bundle(context, parts, price_fen)
    quote = (await buyer.quote_order(await select_bundle(buyer, bundle))).json()
    assert [line["price_fen"] for line in quote["lines"]] == line_prices_fen


async def test_race_for_the_last_part_reserves_all_parts_or_none(context, buyer, parts):
    bundle = await create_bundle(context, parts, 40000)
    selections = [await select_bundle(buyer, bundle) for _ in range(8)]
    assert await order_concurrently(buyer, selections) == {"success": 1, "sold_out": 7}
    for listing in [*parts, bundle]:
        assert sum(await list_reserved_counts(context, listing)) == 1


async def test_merchant_sees_only_its_own_line(context, client, buyer, parts):
    bundle = await create_bundle(context, parts, 40000)
    order_number = await buyer.create_paid_order(await select_bundle(buyer, bundle))
    operator = await create_account(
        context, Role.MERCHANT_OPERATOR, merchant_id=parts[2].place.merchant_id
    )
    order = (await client.get(f"/admin/orders/{order_number}", headers=operator.headers)).json()
    assert ([line["kind"] for line in order["lines"]], order["total_fen"]) == (["meal"], 6400)


@pytest.mark.parametrize(
    ("role", "status_code"), [(Role.MERCHANT_OPERATOR, 422), (Role.ADMIN, 204)]
)
async def test_only_an_admin_discounts_other_merchants_products(
    context, client, parts, role, status_code
):
    bundle = await create_bundle(context, parts, 40000)
    merchant_id = None if role is Role.ADMIN else bundle.product.merchant_id
    headers = (await create_account(context, role, merchant_id=merchant_id)).headers
    path = f"/admin/products/{bundle.product.id}"
    record = (await client.get(path, headers=headers)).json()
    assert (await client.put(path, json=record, headers=headers)).status_code == status_code


async def test_bundle_with_a_sold_out_part_has_no_price(context, client, buyer, parts):
    bundle = await create_bundle(context, parts, 40000)
    path = f"/bundles/{bundle.product.id}"
    assert (await client.get(path)).json()["parts_price_fen"] == 50000
    await buyer.create_order(await select_bundle(buyer, bundle))
    assert (await client.get(path)).json()["price_fen"] is None


@pytest.mark.parametrize(("refunded_indexes", "reserved_count"), [([0], 1), ([0, 1, 2], 0)])
async def test_bundle_unit_returns_only_with_the_last_part(
    context, buyer, parts, refunded_indexes, reserved_count
):
    bundle = await create_bundle(context, parts, 40000)
    order_number = await buyer.create_paid_order(await select_bundle(buyer, bundle))
    for index in refunded_indexes:
        (await buyer.request_refund(order_number, [index])).raise_for_status()
    assert sum(await list_reserved_counts(context, bundle)) == reserved_count
