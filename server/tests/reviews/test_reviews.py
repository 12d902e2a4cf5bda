import pytest

from guitu.accounts.models import Role
from guitu.orders.models import OrderLine
from guitu.orders.statuses import LineStatus
from tests.accounts.factories import create_account
from tests.catalog.factories import create_listing
from tests.checkout.buyers import Buyer, create_buyer
from tests.reviews.steps import (
    REVIEW_CONTENT,
    create_published_review,
    moderate_review,
    submit_review,
)
from tests.rows import list_rows, reload_row, update_row
from tests.uploads.factories import create_upload


@pytest.fixture
async def listing(context):
    return await create_listing(context)


@pytest.fixture
async def purchase(context, buyer, listing):
    """The fields of a review of a used ticket."""
    await buyer.create_paid_order(await buyer.select_ticket(listing))
    [line] = await list_rows(context, OrderLine)
    await update_row(context, line, status=LineStatus.FULFILLED)
    return {"target_type": "product", "target_id": listing.product.id, "order_line_id": line.id}


async def get_rating(context, row):
    row = await reload_row(context, row)
    return row.rating, row.review_count


async def list_public_reviews(client, **query):
    return (await client.get("/reviews", params=query)).json()["items"]


async def test_review_is_hidden_until_it_is_published(client, context, buyer, listing):
    (await submit_review(buyer, listing.place)).raise_for_status()
    assert await list_public_reviews(client) == []
    assert await get_rating(context, listing.place) == (None, 0)


@pytest.fixture
async def published_reviews(client, context, buyer, listing, purchase):
    """Five stars for the purchased product, and two stars for its place without a purchase."""
    await create_published_review(buyer, listing.place, **purchase)
    await create_published_review(await create_buyer(client, context), listing.place, stars=2)


async def test_place_rating_includes_its_products(context, listing, published_reviews):
    assert await get_rating(context, listing.place) == (3.5, 2)
    assert await get_rating(context, listing.product) == (5, 1)


async def test_summary_counts_stars_and_tags(client, listing, published_reviews):
    summary = (await client.get(f"/review-summaries/place/{listing.place.id}")).json()
    assert summary["star_counts"] == [0, 1, 0, 0, 1]
    assert summary["tag_counts"] == [{"tag": "scenery", "count": 2}]


async def test_verified_filter_keeps_only_reviews_of_a_purchase(client, published_reviews):
    [verified] = await list_public_reviews(client, filter="verified", tag="scenery")
    assert verified["stars"] == 5


async def test_order_line_has_one_review(buyer, listing, purchase):
    await submit_review(buyer, listing.place, **purchase)
    response = await submit_review(buyer, listing.place, **purchase)
    assert response.json()["code"] == "already_reviewed"


async def test_line_of_another_user_verifies_nothing(client, context, listing, purchase):
    response = await submit_review(await create_buyer(client, context), listing.place, **purchase)
    assert response.status_code == 404


async def test_draft_offers_the_purchase_and_then_its_review(buyer, listing, purchase):
    path = f"/review-draft?target_id={listing.place.id}"
    assert (await buyer.get(path)).json()["order_line_id"] == purchase["order_line_id"]
    review_id = (await submit_review(buyer, listing.place, **purchase)).json()["id"]
    assert (await buyer.get(path)).json()["review"]["id"] == review_id


async def test_survey_fields_and_full_name_are_not_public(client, buyer, listing):
    await create_published_review(buyer, listing.place, career="retired")
    response = await client.get("/reviews")
    assert response.json()["items"][0]["author_name"] == "韦**"
    assert "retired" not in response.text


async def test_edit_returns_a_review_to_the_queue(client, context, buyer, listing):
    review_id = await create_published_review(buyer, listing.place)
    await client.put(f"/reviews/{review_id}", json=REVIEW_CONTENT, headers=buyer.account.headers)
    assert await get_rating(context, listing.place) == (None, 0)
    stale_decision = await moderate_review(buyer, review_id, version=2)
    assert stale_decision.json()["code"] == "edit_conflict"


async def test_removed_review_stays_on_record(client, context, admin_client, buyer, listing):
    review_id = await create_published_review(buyer, listing.place)
    await moderate_review(buyer, review_id, "removed", reason="广告")
    assert await get_rating(context, listing.place) == (None, 0)
    await client.delete(f"/reviews/{review_id}", headers=buyer.account.headers)
    [case] = (await admin_client.get("/moderation?status=removed")).json()["items"]
    assert case["body"] == REVIEW_CONTENT["body"]


async def test_report_queues_a_review_without_hiding_it(client, admin_client, buyer, listing):
    review_id = await create_published_review(buyer, listing.place)
    report = {"content_type": "review", "content_id": review_id, "reason": "abuse"}
    for _ in range(2):
        (await buyer.post("/content-reports", report)).raise_for_status()
    [case] = (await admin_client.get("/moderation")).json()["items"]
    assert case["report_count"] == 1
    assert len(await list_public_reviews(client)) == 1


@pytest.fixture
async def operator(context, listing):
    merchant_id = listing.place.merchant_id
    return await create_account(context, Role.MERCHANT_OPERATOR, merchant_id=merchant_id)


async def test_merchant_reply_is_public(client, buyer, listing, operator):
    review_id = await create_published_review(buyer, listing.place)
    path = f"/admin/reviews/{review_id}/reply"
    await client.put(path, json={"reply": "谢谢"}, headers=operator.headers)
    assert (await list_public_reviews(client))[0]["reply"] == "谢谢"


async def test_merchant_cannot_review_itself(client, context, listing, operator):
    response = await submit_review(Buyer(client, context, operator), listing.place)
    assert response.json()["code"] == "own_business_review"


async def test_edit_releases_only_the_removed_photo(client, context, buyer, listing):
    photos = [await create_upload(context, buyer.account) for _ in range(2)]
    photo_ids = [str(photo.id) for photo in photos]
    review_id = await create_published_review(buyer, listing.place, photo_ids=photo_ids)
    body = REVIEW_CONTENT | {"photo_ids": photo_ids[:1]}
    await client.put(f"/reviews/{review_id}", json=body, headers=buyer.account.headers)
    is_kept = [(await reload_row(context, photo)).expires_at is None for photo in photos]
    assert is_kept == [True, False]
