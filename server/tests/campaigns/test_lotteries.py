import asyncio
from collections import Counter
from math import sqrt
from random import Random
from uuid import uuid4

import pytest

from guitu.campaigns.lotteries.draws import pick_prize
from guitu.campaigns.prizes.models import Prize, PrizeAward
from guitu.coupons.models import CouponClaim
from guitu.orders.models import OrderLine
from guitu.places.models import PublicationStatus
from tests.accounts.factories import create_account
from tests.campaigns.prize_steps import (
    PRIZE,
    create_lottery,
    post_check_in,
    post_draw,
    post_lottery,
)
from tests.catalog.factories import create_listing
from tests.checkout.buyers import count_outcomes
from tests.coupons.factories import create_coupon
from tests.flash_sales.factories import create_flash_sale
from tests.places.factories import create_place
from tests.rows import list_rows, update_row


@pytest.fixture
async def account(context):
    return await create_account(context)


async def get_lottery(client, account):
    return (await client.get("/lotteries/festival", headers=account.headers)).json()


def test_100_000_seeded_draws_match_the_published_odds():
    prizes = [Prize(odds_basis_points=odds) for odds in (1, 50, 1000, 3500)]
    random_source = Random(7)
    counts = Counter(pick_prize(prizes, random_source) for _ in range(100_000))
    expected_odds = {prize: prize.odds_percent / 100 for prize in prizes} | {None: 0.5449}
    for outcome, odds in expected_odds.items():
        assert abs(counts[outcome] - 100_000 * odds) < 3 * sqrt(100_000 * odds * (1 - odds))


async def test_racing_players_win_exactly_the_stock(client, context, admin_client):
    await create_lottery(admin_client, {"total_count": 3})
    accounts = [await create_account(context) for _ in range(12)]
    outcomes = await count_outcomes(post_draw(client, account) for account in accounts)
    assert outcomes == {"success": 12}
    assert len(await list_rows(context, PrizeAward)) == 3


async def test_a_gift_goes_to_the_earliest_players(client, context, admin_client):
    await create_lottery(admin_client, {"total_count": 2}, style="gift")
    accounts = [await create_account(context) for _ in range(8)]
    outcomes = await count_outcomes(post_draw(client, account) for account in accounts)
    assert outcomes == {"success": 2, "prize_sold_out": 6}


async def test_racing_draws_stay_within_chances_and_limit(client, context, admin_client, account):
    await create_lottery(admin_client)
    outcomes = await count_outcomes(post_draw(client, account) for _ in range(8))
    assert outcomes == {"success": 2, "no_chances_left": 6}
    assert len(await list_rows(context, PrizeAward)) == 1


async def test_a_repeated_request_returns_the_stored_draw(client, admin_client, account):
    await create_lottery(admin_client)
    key = uuid4()
    responses = await asyncio.gather(*(post_draw(client, account, key) for _ in range(4)))
    player = (await get_lottery(client, account))["player"]
    assert [response.json()["id"] for response in responses] == [player["last_draw"]["id"]] * 4
    assert player["remaining_chance_count"] == 1


async def test_chances_reset_at_midnight_in_china(client, admin_client, account, clock):
    await create_lottery(admin_client, daily_chance_count=1)
    await post_draw(client, account)
    clock.advance_time(hours=13, minutes=59, seconds=59)
    assert (await post_draw(client, account)).json()["code"] == "no_chances_left"
    clock.advance_time(seconds=1)
    assert (await post_draw(client, account)).is_success


async def test_a_check_in_earns_a_chance_for_that_day(
    client, context, admin_client, account, clock
):
    await create_lottery(admin_client, daily_chance_count=0, tasks=["check_in"])
    await post_check_in(client, account, await create_place(context))
    assert (await get_lottery(client, account))["player"]["remaining_chance_count"] == 1
    clock.advance_time(hours=14)
    assert (await get_lottery(client, account))["player"]["remaining_chance_count"] == 0


async def test_only_a_flash_sale_order_is_offered_the_lottery(context, admin_client, buyer):
    await create_lottery(admin_client, tasks=["flash_sale"])
    listing = await create_listing(context)
    order_number = await buyer.create_paid_order(await buyer.select_ticket(listing))
    path = f"/lottery-offers/{order_number}"
    assert (await buyer.get(path)).json() == []
    sale = await create_flash_sale(context, listing)
    [line] = await list_rows(context, OrderLine)
    await update_row(context, line, flash_sale_id=sale.id)
    assert [offer["slug"] for offer in (await buyer.get(path)).json()] == ["festival"]


@pytest.mark.parametrize(
    ("hours", "expected_code"), [(-1, "campaign_not_started"), (120, "campaign_ended")]
)
async def test_a_draw_needs_a_running_campaign(
    client, context, admin_client, clock, hours, expected_code
):
    await create_lottery(admin_client)
    clock.advance_time(hours=hours)
    response = await post_draw(client, await create_account(context))
    assert response.json()["code"] == expected_code


async def test_a_coupon_prize_is_issued_at_once(client, context, admin_client, account):
    coupon = await create_coupon(context, status=PublicationStatus.DRAFT)
    await create_lottery(admin_client, {"kind": "coupon", "coupon_id": coupon.id})
    await post_draw(client, account)
    [claim] = await list_rows(context, CouponClaim)
    assert claim.user_id == account.user.id
    assert (await get_lottery(client, account))["winners"][0]["masked_name"] == "韦**"


@pytest.mark.parametrize(
    ("fields", "expected_field"),
    [
        ({"prizes": [PRIZE | {"value_fen": 50_000_01}]}, "prizes.0.value_fen"),
        ({"prizes": [PRIZE | {"odds_percent": 50.01}] * 2}, "prizes"),
        ({"prizes": [PRIZE | {"odds_percent": 50}], "style": "gift"}, "prizes"),
        ({"prizes": [PRIZE | {"kind": "coupon"}]}, "prizes.0.coupon_id"),
        ({"daily_chance_count": 0}, "daily_chance_count"),
    ],
)
async def test_invalid_terms_are_refused(admin_client, fields, expected_field):
    response = await post_lottery(admin_client, **fields)
    assert response.json()["field_errors"][0]["field"] == expected_field


@pytest.mark.parametrize(
    ("fields", "prize_fields", "expected_status"),
    [
        ({"daily_chance_count": 3}, {"total_count": 11, "odds_percent": 60}, 204),
        ({"daily_chance_count": 1}, {}, 409),
        ({"status": "draft"}, {}, 409),
        ({"rules": "收费"}, {}, 409),
        ({}, {"odds_percent": 49.99}, 409),
        ({}, {"total_count": 9}, 409),
        ({}, {"id": None}, 409),
    ],
)
async def test_a_launched_lottery_changes_only_in_favor_of_players(
    admin_client, fields, prize_fields, expected_status
):
    path = f"/campaigns/lotteries/{await create_lottery(admin_client, {'odds_percent': 50})}"
    record = (await admin_client.get(path)).json()
    body = record | fields | {"prizes": [record["prizes"][0] | prize_fields]}
    assert (await admin_client.put(path, json=body)).status_code == expected_status
