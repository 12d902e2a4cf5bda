import pytest

from guitu.uploads.jobs import delete_unclaimed_uploads
from guitu.uploads.models import Upload, UploadVisibility
from tests.accounts.factories import create_account
from tests.moderation.steps import publish_queued_content
from tests.rows import list_rows
from tests.uploads.factories import create_upload


@pytest.fixture
async def author(context):
    return await create_account(context)


@pytest.fixture
async def post_path(client, context, author):
    photo = await create_upload(context, author, UploadVisibility.PRIVATE)
    body = {"title": "漓江", "body": "水很清", "photo_ids": [str(photo.id)]}
    response = await client.post("/travel-posts", json=body, headers=author.headers)
    return f"/travel-posts/{response.json()['id']}"


async def put_visibility(client, account, post_path, is_public):
    body = {"is_public": is_public}
    return await client.put(f"{post_path}/visibility", json=body, headers=account.headers)


async def test_a_post_is_private_by_default(client, context, admin_client, author, post_path):
    other = await create_account(context)
    assert (await client.get(post_path, headers=author.headers)).json()["is_own"]
    assert (await client.get(post_path, headers=other.headers)).status_code == 404
    assert (await put_visibility(client, other, post_path, True)).status_code == 404
    assert (await client.delete(post_path, headers=other.headers)).status_code == 404
    assert (await admin_client.get("/moderation")).json()["items"] == []


async def test_a_post_is_public_from_approval_to_withdrawal(
    client, admin_client, author, post_path
):
    await put_visibility(client, author, post_path, True)
    assert (await client.get(post_path)).status_code == 404
    await publish_queued_content(admin_client)
    assert (await client.get(post_path)).status_code == 200
    await put_visibility(client, author, post_path, False)
    assert (await client.get(post_path)).status_code == 404
    assert (await client.get("/travel-posts")).json()["items"] == []


async def test_deleting_a_post_deletes_its_photos(client, context, author, post_path):
    await client.delete(post_path, headers=author.headers)
    await delete_unclaimed_uploads(context)
    assert await list_rows(context, Upload) == []


async def test_a_moderator_gets_signed_photo_urls(client, admin_client, author, post_path):
    await put_visibility(client, author, post_path, True)
    [case] = (await admin_client.get("/moderation")).json()["items"]
    assert "signature=" in case["photos"][0]["small_url"]
