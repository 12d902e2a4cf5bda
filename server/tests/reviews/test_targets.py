from datetime import timedelta

import pytest

from guitu.content.enums import ArticleColumn
from guitu.content.models import Article
from guitu.moderation.models import ModerationCase
from guitu.places.models import PublicationStatus
from guitu.reviews.cleanup import withdraw_orphaned_review_cases
from guitu.worker import run_due_jobs
from tests.catalog.factories import VISIT_DATE
from tests.checkout.buyers import create_buyer
from tests.fakes.clock import START_TIME
from tests.moderation.steps import publish_queued_content
from tests.reviews.steps import REVIEW_CONTENT
from tests.rows import insert_row, list_rows, reload_row
from tests.uploads.factories import create_upload


async def create_course(context, **fields):
    defaults = {
        "slug": "canal",
        "column": ArticleColumn.STUDY_COURSE,
        "title": "灵渠课堂",
        "summary": "导读",
        "body": "正文",
        "cover": "museum",
        "status": PublicationStatus.PUBLISHED,
        "published_at": START_TIME,
    }
    return await insert_row(context, Article(**defaults | fields))


async def submit_review(buyer, target_type, target_id):
    target = {"target_type": target_type, "target_id": target_id}
    return await buyer.post("/reviews", REVIEW_CONTENT | target)


async def publish_content(context, admin_client):
    await publish_queued_content(admin_client)
    await run_due_jobs(context)


async def set_trip_public(owner, trip_id, is_public):
    path = f"/trips/{trip_id}"
    body = {"version": (await owner.get(path)).json()["owner"]["version"], "is_public": is_public}
    (await owner.client.patch(path, json=body, headers=owner.account.headers)).raise_for_status()


@pytest.fixture
async def owner(client, context):
    return await create_buyer(client, context)


@pytest.fixture
async def trip_id(context, admin_client, owner):
    """A published trip of `owner`."""
    body = {"city_codes": ["450300"], "start_date": str(VISIT_DATE), "day_count": 1}
    trip_id = (await owner.post("/trips", body | {"is_manual": True})).json()["trip_id"]
    await set_trip_public(owner, trip_id, True)
    await publish_content(context, admin_client)
    return trip_id


@pytest.fixture
async def reviewed_trip_id(context, admin_client, buyer, trip_id):
    (await submit_review(buyer, "trip", trip_id)).raise_for_status()
    await publish_content(context, admin_client)
    return trip_id


async def test_course_is_rated_by_its_published_reviews(context, admin_client, buyer):
    course = await create_course(context)
    (await submit_review(buyer, "course", course.id)).raise_for_status()
    await publish_content(context, admin_client)
    assert (await reload_row(context, course)).rating == 5


@pytest.mark.parametrize(
    "fields",
    [
        {"column": ArticleColumn.RED_STORY},
        {"status": PublicationStatus.DRAFT},
        {"published_at": START_TIME + timedelta(days=1)},
    ],
)
async def test_only_a_public_course_is_reviewable(context, buyer, fields):
    article = await create_course(context, **fields)
    assert (await submit_review(buyer, "course", article.id)).status_code == 404


async def test_trip_list_shows_the_rating(client, reviewed_trip_id):
    [trip] = (await client.get("/trips")).json()["items"]
    assert (trip["id"], trip["rating"], trip["review_count"]) == (reviewed_trip_id, 5, 1)


async def test_owner_cannot_review_their_trip(owner, trip_id):
    assert (await submit_review(owner, "trip", trip_id)).json()["code"] == "own_business_review"


async def test_private_trip_shows_no_reviews(client, owner, reviewed_trip_id):
    assert len((await client.get("/reviews")).json()["items"]) == 1
    await set_trip_public(owner, reviewed_trip_id, False)
    assert (await client.get("/reviews")).json()["items"] == []
    assert (await client.get(f"/review-summaries/trip/{reviewed_trip_id}")).status_code == 404


async def test_deleted_trip_takes_its_reviews(client, buyer, owner, reviewed_trip_id):
    await client.delete(f"/trips/{reviewed_trip_id}", headers=owner.account.headers)
    assert (await buyer.get("/profile/reviews")).json()["items"] == []


@pytest.mark.parametrize(("target_type", "expected_count"), [("trip", 1), ("course", 0)])
@pytest.mark.usefixtures("reviewed_trip_id")
async def test_list_is_filtered_by_target_type(client, target_type, expected_count):
    page = (await client.get("/reviews", params={"target_type": target_type})).json()
    assert len(page["items"]) == expected_count


async def test_review_of_a_deleted_trip_leaves_no_case_or_photo(context, buyer, owner, trip_id):
    photo = await create_upload(context, buyer.account)
    target = {"target_type": "trip", "target_id": trip_id, "photo_ids": [str(photo.id)]}
    (await buyer.post("/reviews", REVIEW_CONTENT | target)).raise_for_status()
    await owner.client.delete(f"/trips/{trip_id}", headers=owner.account.headers)
    await withdraw_orphaned_review_cases(context)
    assert await list_rows(context, ModerationCase) == []
    assert (await reload_row(context, photo)).expires_at is not None


@pytest.mark.usefixtures("reviewed_trip_id")
async def test_cleanup_keeps_the_case_of_an_existing_review(client, context):
    await withdraw_orphaned_review_cases(context)
    assert len((await client.get("/reviews")).json()["items"]) == 1
