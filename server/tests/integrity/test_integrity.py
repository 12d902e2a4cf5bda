from datetime import date

import pytest

from guitu.accounts.models import Role
from guitu.merchants.models import BusinessType
from tests.accounts.factories import create_account
from tests.checkout.buyers import count_outcomes
from tests.places.factories import create_merchant

GUIDE = {
    "name": "韦青禾",
    "license_number": "ab12345c",
    "license_expires_on": "2028-01-01",
    "level": "senior",
    "city_code": "450300",
    "organization": "导游服务中心",
    "languages": "普通话",
}


@pytest.fixture
async def merchant(context):
    return await create_merchant(
        context, business_type=BusinessType.HOTEL, license_number="91450199MA00000019"
    )


@pytest.fixture
async def post_as_agent(client, context):
    agent = await create_account(context, Role.SUPPORT_AGENT)
    return lambda path, body: client.post(path, json=body, headers=agent.headers)


@pytest.fixture
def add_record(post_as_agent, merchant):
    def post_record(kind, points, **fields):
        defaults = {
            "merchant_id": merchant.id,
            "title": "事由",
            "issuer": "文旅局",
            "issued_on": "2027-01-01",
            "expires_on": "2027-04-08",
        }
        body = defaults | {"kind": kind, "points": points} | fields
        return post_as_agent("/admin/integrity/records", body)

    return post_record


@pytest.mark.parametrize(
    ("records", "expected_standing"),
    [
        ([], (80, "B", None)),
        ([("award", 10, True)], (90, "A", "red")),
        ([("award", 40, False)], (100, "A", None)),
        ([("award", 10, True), ("penalty", 20, False)], (70, "C", None)),
        ([("penalty", 1, True)], (79, "D", "black")),
    ],
)
async def test_standing_follows_the_records(
    client, merchant, add_record, records, expected_standing
):
    for kind, points, is_listed in records:
        await add_record(kind, points, is_listed=is_listed)
    business = (await client.get(f"/businesses/{merchant.id}")).json()
    assert (business["score"], business["grade"], business["credit_list"]) == expected_standing


async def test_expired_penalty_is_neither_shown_nor_counted(client, clock, merchant, add_record):
    await add_record("penalty", 30, is_listed=True)
    clock.advance_time(hours=14)
    business = (await client.get(f"/businesses/{merchant.id}")).json()
    assert (business["grade"], business["records"]) == ("B", [])


async def test_black_list_holds_only_listed_merchants(client, context, merchant, add_record):
    await create_merchant(context, business_type=BusinessType.SHOP)
    await add_record("penalty", 30, is_listed=True)
    page = (await client.get("/businesses", params={"credit_list": "black"})).json()
    assert [item["id"] for item in page["items"]] == [merchant.id]


async def test_business_is_found_by_license_number(client, merchant):
    page = (await client.get("/businesses", params={"keyword": "91450199ma00000019"})).json()
    assert [item["id"] for item in page["items"]] == [merchant.id]


async def test_merchant_without_a_business_type_is_not_public(client, context):
    merchant = await create_merchant(context)
    assert (await client.get(f"/businesses/{merchant.id}")).status_code == 404


async def test_record_that_expires_before_its_issue_is_refused(add_record):
    response = await add_record("award", 5, expires_on=date(2026, 1, 1).isoformat())
    assert response.json()["code"] == "expiry_before_issue"


@pytest.mark.parametrize(
    ("keyword", "expected_count"), [("AB12345C", 1), ("韦青禾", 1), ("韦", 0), ("", 0)]
)
async def test_ordinary_guide_is_found_only_by_a_whole_name_or_number(
    client, post_as_agent, keyword, expected_count
):
    await post_as_agent("/admin/integrity/guides", GUIDE)
    page = (await client.get("/tour-guides", params={"keyword": keyword})).json()
    assert len(page["items"]) == expected_count


async def test_expired_license_is_reported(client, post_as_agent):
    await post_as_agent("/admin/integrity/guides", GUIDE | {"license_expires_on": "2027-04-07"})
    [guide] = (await client.get("/tour-guides", params={"keyword": "韦青禾"})).json()["items"]
    assert guide["is_license_valid"] is False


async def test_concurrent_creations_take_a_license_number_once(post_as_agent):
    requests = [post_as_agent("/admin/integrity/guides", GUIDE) for _ in range(5)]
    assert await count_outcomes(requests) == {"success": 1, "duplicate_license_number": 4}
