import io

import pytest
from openpyxl import load_workbook

from guitu.accounts.models import Role
from guitu.uploads.jobs import delete_unclaimed_uploads
from guitu.uploads.models import Upload
from tests.accounts.factories import create_account
from tests.campaigns.contests.factories import create_contest, create_entry, get_vote_path
from tests.checkout.buyers import count_outcomes
from tests.moderation.steps import publish_queued_content
from tests.rows import list_rows
from tests.uploads.factories import create_upload


async def enroll_entry(client, context, campaign, account):
    body = {
        "title": "绣球灯",
        "description": "竹编骨架",
        "author_name": "何静",
        "city_code": "451000",
        "photo_ids": [str((await create_upload(context, account)).id)],
    }
    path = f"/contests/{campaign.slug}/entries"
    return await client.post(path, json=body, headers=account.headers)


async def test_entry_is_hidden_until_a_moderator_publishes_it(client, context, admin_client):
    campaign = await create_contest(context)
    response = await enroll_entry(client, context, campaign, await create_account(context))
    path = f"/contests/{campaign.slug}/entries/{response.json()['id']}"
    assert (await client.get(path)).status_code == 404
    await publish_queued_content(admin_client)
    assert (await client.get(path)).json()["number"] == 1


async def test_entry_limit_holds_under_concurrent_enrollments(client, context):
    campaign, account = await create_contest(context), await create_account(context)
    requests = [enroll_entry(client, context, campaign, account) for _ in range(5)]
    assert await count_outcomes(requests) == {"success": 2, "entry_limit_reached": 3}
    own = (await client.get("/contest-entries", headers=account.headers)).json()["items"]
    assert [(entry["number"], entry["status"]) for entry in own] == [(2, "pending"), (1, "pending")]


async def test_only_editors_enroll_when_the_entry_limit_is_zero(client, context):
    campaign = await create_contest(context, entry_limit=0)
    accounts = [await create_account(context), await create_account(context, Role.CONTENT_EDITOR)]
    responses = [await enroll_entry(client, context, campaign, account) for account in accounts]
    assert [response.status_code for response in responses] == [409, 201]


async def test_only_the_author_withdraws_an_entry(client, context):
    author, other = await create_account(context), await create_account(context)
    entry = await create_entry(context, await create_contest(context), user_id=author.user.id)
    path = f"/contest-entries/{entry.id}"
    assert (await client.delete(path, headers=other.headers)).status_code == 404
    assert (await client.delete(path, headers=author.headers)).status_code == 204


async def test_vote_for_a_withdrawn_entry_stays_spent(client, context):
    campaign = await create_contest(context)
    author, voter = await create_account(context), await create_account(context)
    entry = await create_entry(context, campaign, user_id=author.user.id)
    await client.post(get_vote_path(campaign, entry), headers=voter.headers)
    await client.delete(f"/contest-entries/{entry.id}", headers=author.headers)
    contest = (await client.get(f"/contests/{campaign.slug}", headers=voter.headers)).json()
    assert contest["remaining_vote_count"] == 2
    [vote] = (await client.get("/contest-votes", headers=voter.headers)).json()["items"]
    assert vote["entry"] is None


@pytest.fixture
async def ranked_contest(context):
    """Four published entries, two of them tied, and a removed entry that would lead."""
    campaign = await create_contest(context)
    await create_entry(context, campaign, "removed", vote_count=99)
    for city_code, vote_count in [("450300", 5), ("450100", 9), ("450300", 5), ("450300", 1)]:
        await create_entry(context, campaign, city_code=city_code, vote_count=vote_count)
    return campaign


async def test_tied_entries_share_a_rank(client, ranked_contest):
    path = f"/contests/{ranked_contest.slug}/entries?sort=votes&city=450300"
    page = (await client.get(path)).json()
    assert [(item["rank"], item["city_rank"]) for item in page["items"]] == [(2, 1), (2, 1), (4, 3)]


async def test_cities_rank_by_the_votes_of_published_entries(client, ranked_contest):
    cities = (await client.get(f"/contests/{ranked_contest.slug}")).json()["cities"]
    assert [(city["name"], city["vote_count"]) for city in cities] == [("桂林", 11), ("南宁", 9)]


async def test_export_has_the_ranking(admin_client, ranked_contest):
    export = await admin_client.get(f"/campaigns/contests/{ranked_contest.id}/results.xlsx")
    _, *rows = load_workbook(io.BytesIO(export.content))["总榜"].values
    assert [(row[0], row[-1]) for row in rows] == [(1, 9), (2, 5), (2, 5), (4, 1)]


@pytest.mark.parametrize("keyword", ["7", "００７号", "铜鼓"])
async def test_search_finds_an_entry_by_number_or_title(client, context, keyword):
    campaign = await create_contest(context)
    await create_entry(context, campaign, number=7, title="铜鼓杯")
    await create_entry(context, campaign, number=17)
    response = await client.get(f"/contests/{campaign.slug}/entries?keyword={keyword}")
    assert [item["number"] for item in response.json()["items"]] == [7]


async def test_withdrawal_deletes_the_photos(client, context):
    author = await create_account(context)
    response = await enroll_entry(client, context, await create_contest(context), author)
    await client.delete(f"/contest-entries/{response.json()['id']}", headers=author.headers)
    await delete_unclaimed_uploads(context)
    assert await list_rows(context, Upload) == []
