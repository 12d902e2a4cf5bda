import pytest
from sqlalchemy import select

from guitu.campaigns.prizes.models import Prize, PrizeAward
from tests.accounts.factories import create_account
from tests.campaigns.contests.factories import create_contest, create_entry, get_vote_path
from tests.rows import insert_row, update_row


@pytest.fixture
async def contest(context):
    """A running contest with one first prize and two second prizes."""
    campaign = await create_contest(context)
    fields = {"campaign_id": campaign.id, "kind": "goods", "value_fen": 100, "claim_day_count": 7}
    await insert_row(context, Prize(name="一等奖", total_count=1, **fields))
    await insert_row(context, Prize(name="二等奖", total_count=2, **fields))
    return campaign


async def end_and_award(context, admin_client, contest):
    await update_row(context, contest, ends_at=context.integrations.clock.get_time())
    response = await admin_client.post(f"/campaigns/contests/{contest.id}/awards")
    assert response.status_code == 204
    async with context.open_transaction() as session:
        statement = select(PrizeAward.user_id, Prize.name).join(Prize).order_by(PrizeAward.id)
        return (await session.execute(statement)).all()


async def test_prizes_follow_the_ranking(context, admin_client, contest):
    entries = [await create_entry(context, contest, vote_count=count) for count in (5, 9, 5, 5)]
    assert await end_and_award(context, admin_client, contest) == [
        (entries[1].user_id, "一等奖"),
        (entries[0].user_id, "二等奖"),
        (entries[2].user_id, "二等奖"),
    ]


async def test_author_of_two_entries_wins_once(context, admin_client, contest):
    entry = await create_entry(context, contest)
    await create_entry(context, contest, user_id=entry.user_id)
    assert await end_and_award(context, admin_client, contest) == [(entry.user_id, "一等奖")]


async def test_nomination_by_an_editor_wins_nothing(context, admin_client, contest):
    editor = await create_account(context, "content_editor")
    await create_entry(context, contest, user_id=editor.user.id)
    assert await end_and_award(context, admin_client, contest) == []


async def test_second_request_awards_nothing_more(context, admin_client, contest):
    await create_entry(context, contest)
    awards = await end_and_award(context, admin_client, contest)
    await create_entry(context, contest, vote_count=1)
    assert await end_and_award(context, admin_client, contest) == awards


async def test_running_contest_awards_nothing(admin_client, contest):
    response = await admin_client.post(f"/campaigns/contests/{contest.id}/awards")
    assert response.json()["code"] == "campaign_not_ended"


async def withdraw_and_remove_prizes(admin_client, contest):
    path = f"/campaigns/contests/{contest.id}"
    draft = (await admin_client.get(path)).json() | {"status": "draft"}
    (await admin_client.put(path, json=draft)).raise_for_status()
    return await admin_client.put(path, json=draft | {"version": 2, "prizes": []})


async def test_withdrawn_contest_with_a_vote_keeps_its_prizes(
    client, context, admin_client, contest
):
    path = get_vote_path(contest, await create_entry(context, contest))
    await client.post(path, headers=(await create_account(context)).headers)
    response = await withdraw_and_remove_prizes(admin_client, contest)
    assert response.json()["code"] == "campaign_terms_fixed"


async def test_withdrawn_contest_with_an_award_keeps_its_prizes(context, admin_client, contest):
    await create_entry(context, contest)
    await end_and_award(context, admin_client, contest)
    response = await withdraw_and_remove_prizes(admin_client, contest)
    assert response.json()["code"] == "campaign_terms_fixed"


async def test_withdrawn_contest_without_players_may_lose_its_prizes(admin_client, contest):
    assert (await withdraw_and_remove_prizes(admin_client, contest)).status_code == 204
