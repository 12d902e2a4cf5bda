import pytest

from guitu.account_deletion.erasure import anonymize_retained_orders, erase_due_accounts
from guitu.accounts.passwords import hash_password
from guitu.moderation.models import ModeratedType, ModerationCase
from guitu.moderation.service import ModeratedContent, submit_content
from guitu.orders.models import Order, OrderLine
from guitu.returns.models import GoodsReturn
from guitu.travelers.models import Traveler
from guitu.uploads.jobs import delete_unclaimed_uploads
from guitu.uploads.models import Upload
from tests.catalog.factories import create_listing
from tests.places.factories import create_merchant
from tests.rows import list_rows, reload_row, update_row
from tests.shopping.factories import create_return_row
from tests.uploads.factories import create_upload


async def request_deletion(buyer, **body):
    return await buyer.client.put("/profile/deletion", json=body, headers=buyer.account.headers)


async def erase_after_undo_period(context, clock):
    clock.advance_time(days=7)
    await erase_due_accounts(context)


async def create_order(buyer):
    return await buyer.create_order(await buyer.select_ticket(await create_listing(buyer.context)))


@pytest.fixture
async def erased_buyer(context, clock, buyer):
    await buyer.post(f"/orders/{await create_order(buyer)}/cancellation")
    (await request_deletion(buyer)).raise_for_status()
    await erase_after_undo_period(context, clock)
    return buyer


async def test_wrong_password_is_refused(context, buyer):
    await update_row(context, buyer.account.user, password_hash=await hash_password("correct-one"))
    response = await request_deletion(buyer, current_password="wrong-one")
    assert response.json()["code"] == "wrong_password"


async def test_user_without_a_password_needs_a_recent_sign_in(clock, buyer):
    clock.advance_time(minutes=11)
    assert (await request_deletion(buyer)).json()["code"] == "recent_sign_in_required"


async def test_open_order_blocks_the_request(buyer):
    await create_order(buyer)
    assert (await buyer.get("/profile/deletion")).json()["blockers"] == ["unpaid_order"]
    assert (await request_deletion(buyer)).json()["code"] == "deletion_blocked"


async def test_account_works_during_the_undo_period(context, clock, buyer):
    await request_deletion(buyer)
    clock.advance_time(days=6, hours=23)
    await erase_due_accounts(context)
    assert (await buyer.get("/profile")).status_code == 200


async def test_undone_request_erases_nothing(client, context, clock, buyer):
    await request_deletion(buyer)
    await client.delete("/profile/deletion", headers=buyer.account.headers)
    await erase_after_undo_period(context, clock)
    assert (await buyer.get("/profile")).status_code == 200


async def test_order_made_after_the_request_postpones_erasure(context, clock, buyer):
    await request_deletion(buyer)
    await create_order(buyer)
    await erase_after_undo_period(context, clock)
    assert (await buyer.get("/profile")).status_code == 200


async def test_erasure_removes_personal_data(context, erased_buyer):
    user = await reload_row(context, erased_buyer.account.user)
    assert (user.email, user.nickname, user.is_disabled) == (None, "已注销用户", True)
    assert await list_rows(context, Traveler) == []


async def test_erasure_keeps_only_files_that_are_still_in_use(context, clock, buyer):
    await create_upload(context, buyer.account)
    used_upload = await create_upload(context, buyer.account)
    await create_merchant(context, license_photo_ids=[used_upload.id])
    await request_deletion(buyer)
    await erase_after_undo_period(context, clock)
    await delete_unclaimed_uploads(context)
    assert [upload.id for upload in await list_rows(context, Upload)] == [used_upload.id]


@pytest.mark.parametrize(("elapsed_days", "is_retained"), [(1000, True), (1100, False)])
async def test_orders_keep_names_for_three_years(
    context, clock, erased_buyer, elapsed_days, is_retained
):
    clock.advance_time(days=elapsed_days)
    await anonymize_retained_orders(context)
    [order], [line] = await list_rows(context, Order), await list_rows(context, OrderLine)
    assert bool(order.contact_phone_number) == bool(line.traveler_name) == is_retained


async def test_export_holds_the_users_rows_without_secrets(buyer):
    order_number = await create_order(buyer)
    response = await buyer.get("/profile/export")
    assert [order["number"] for order in response.json()["orders"]] == [order_number]
    assert "password_hash" not in response.text
    assert "encrypted_document_number" not in response.text


async def test_export_holds_the_users_returns(context, buyer):
    await create_order(buyer)
    [line] = await list_rows(context, OrderLine)
    return_id = await create_return_row(context, line.id)
    rows = (await buyer.get("/profile/export")).json()["goods_returns"]
    assert [row["id"] for row in rows] == [return_id]


@pytest.fixture
async def erased_case(context, clock, buyer):
    """The moderation case of content that awaited a decision when its author was erased."""
    content = ModeratedContent(
        content_type=ModeratedType.TRIP,
        content_id=1,
        author_id=buyer.account.user.id,
        title="陈小满的生日游",
        body="漓江",
        author_path="/trips/1",
    )
    async with context.open_transaction() as session:
        await submit_content(session, content, clock.get_time())
    await request_deletion(buyer)
    await erase_after_undo_period(context, clock)
    [case] = await list_rows(context, ModerationCase)
    return case


async def test_erasure_removes_the_title_of_moderated_content(erased_case):
    assert "陈小满" not in erased_case.title


async def test_erased_content_leaves_the_moderation_queue(erased_case):
    assert erased_case.queued_at is None


@pytest.fixture
async def expired_return(context, clock, erased_buyer):
    """A return with a description and a photo, after the retention period of its order."""
    [line] = await list_rows(context, OrderLine)
    photo = await create_upload(context, erased_buyer.account)
    await create_return_row(context, line.id)
    [goods_return] = await list_rows(context, GoodsReturn)
    await update_row(context, goods_return, description="请打我电话", photo_ids=[photo.id])
    clock.advance_time(days=1100)
    await anonymize_retained_orders(context)
    return await reload_row(context, goods_return)


async def test_return_loses_its_description_after_three_years(expired_return):
    assert expired_return.description == ""


@pytest.mark.usefixtures("expired_return")
async def test_return_loses_its_photos_after_three_years(context):
    await delete_unclaimed_uploads(context)
    assert await list_rows(context, Upload) == []
