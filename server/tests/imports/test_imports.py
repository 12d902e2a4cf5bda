import io

import pytest
from openpyxl import load_workbook

from guitu.accounts.models import Role
from guitu.catalog.models import Inventory, VariantPrice
from guitu.imports.place_columns import CATEGORIES, THEMES
from guitu.places.models import Place, PlaceCategory, PlaceTheme
from tests.accounts.factories import create_account
from tests.catalog.factories import create_listing
from tests.imports.steps import confirm_batch, upload_file
from tests.places.factories import create_merchant, create_place
from tests.rows import list_rows, update_row
from tests.shopping.factories import create_performance

PLACES = """名称,区县,类别,地址,经度,纬度,状态,标签,开放时间,闭园日,等级
遇龙河,阳朔县,自然风光,白沙镇,110.43,24.78,已发布,山水、江河,8:00-17:30,周一,AAAA
"""
CALENDAR_HEADER = "景区,商品,票种,日期,时段,价格,库存\n"
TICKET = "漓江风景名胜区,竹筏游,成人票"


@pytest.fixture
async def admin(context):
    return await create_account(context, Role.ADMIN)


@pytest.fixture
def preview_text(client, context, admin):
    async def preview_text(kind, text, account=admin):
        return await upload_file(client, context, account, kind, text.encode())

    return preview_text


@pytest.fixture
def import_text(client, context, admin, preview_text):
    async def import_text(kind, text):
        return await confirm_batch(client, context, admin, await preview_text(kind, text))

    return import_text


def list_errors(batch):
    items = batch["items"]
    return [(item["row_number"], item["subject"]) for item in items if item["outcome"] == "error"]


async def test_preview_writes_nothing(context, preview_text):
    batch = await preview_text("places", PLACES)
    assert (batch["status"], batch["added_count"]) == ("ready", 1)
    assert await list_rows(context, Place) == []


async def test_confirmed_place_is_stored(context, import_text):
    assert (await import_text("places", PLACES))["status"] == "applied"
    [place] = await list_rows(context, Place)
    assert (place.city_code, place.themes, place.level) == ("450300", ["karst", "river"], "4A")
    assert place.opening_hours.closed_weekdays == [1]


async def test_same_places_again_change_nothing(import_text, preview_text):
    await import_text("places", PLACES)
    assert (await preview_text("places", PLACES))["status"] == "unchanged"


async def test_empty_cell_keeps_the_stored_value(context, import_text):
    await import_text("places", PLACES)
    batch = await import_text("places", "名称,区县,地址,日接待量\n遇龙河,阳朔,,500")
    [place] = await list_rows(context, Place)
    assert (place.address, place.daily_capacity) == ("白沙镇", 500)
    assert batch["items"][0]["detail"] == "日接待量：（空） → 500"


async def test_every_error_is_listed_and_blocks_the_file(client, admin, preview_text):
    batch = await preview_text("places", PLACES + "甲,朝阳区,公园,路,24.7,110.4\n遇龙河,阳朔县")
    assert list_errors(batch) == [(3, "区县"), (3, "经度"), (3, "纬度"), (4, "名称")]
    response = await client.post(
        f"/admin/imports/{batch['id']}/confirmation", headers=admin.headers
    )
    assert response.json()["code"] == "import_not_ready"


async def test_merchant_cannot_change_a_place_of_another(context, preview_text):
    await create_place(context, name="遇龙河")
    merchant = await create_merchant(context)
    operator = await create_account(context, Role.MERCHANT_OPERATOR, merchant_id=merchant.id)
    assert list_errors(await preview_text("places", PLACES, operator)) == [(2, "名称")]


async def test_edit_since_the_preview_is_not_overwritten(client, context, admin, preview_text):
    place = await create_place(context, name="遇龙河")
    batch = await preview_text("places", PLACES)
    await update_row(context, place, address="同事刚改的地址")
    assert (await confirm_batch(client, context, admin, batch))["status"] == "ready"
    assert (await list_rows(context, Place))[0].address == "同事刚改的地址"


async def test_prices_and_stock_are_stored_once(context, import_text, preview_text):
    await create_listing(context)
    text = f"{CALENDAR_HEADER}{TICKET},2027/4/9,,¥138,80\n{TICKET},2027/4/10,9:30-11:00,,20"
    await import_text("calendar", text)
    assert [row.capacity for row in await list_rows(context, Inventory)] == [80, 20]
    assert [row.price_fen for row in await list_rows(context, VariantPrice)] == [13800]
    assert (await preview_text("calendar", text))["status"] == "unchanged"


@pytest.mark.parametrize(
    ("row", "expected_column"),
    [
        (f"{TICKET},2027-04-09,,,1", "库存"),
        (f"{TICKET},2027-04-09,,,501", "库存"),
        (f"{TICKET},2027-04-09,9:30-11:00,,5", "时段"),
        (f"{TICKET},2027-04-07,,99,", "日期"),
        ("漓江风景名胜区,游船,成人票,2027-04-09,,99,", "商品"),
    ],
)
async def test_row_that_breaks_a_catalog_rule_is_an_error(
    context, buyer, preview_text, row, expected_column
):
    listing = await create_listing(context, place=await create_place(context, daily_capacity=500))
    await buyer.create_paid_order(await buyer.select_ticket(listing, 2))
    assert list_errors(await preview_text("calendar", CALENDAR_HEADER + row)) == [
        (2, expected_column)
    ]


async def test_filled_template_is_accepted(client, context, admin):
    response = await client.get("/admin/imports/template?kind=places", headers=admin.headers)
    workbook = load_workbook(io.BytesIO(response.content))
    workbook.active.append(["遇龙河", "阳朔县", "公园", "白沙镇", 110.43, 24.78])
    workbook.save(content := io.BytesIO())
    assert (await upload_file(client, context, admin, "places", content.getvalue()))[
        "added_count"
    ] == 1


def test_every_category_and_theme_has_a_label():
    assert (set(CATEGORIES.values()), set(THEMES.values())) == (set(PlaceCategory), set(PlaceTheme))


async def test_product_without_a_calendar_is_an_error(context, preview_text):
    listing = await create_performance(context)
    row = f"{listing.place.name},{listing.product.name},{listing.variant.name},2027-04-09,,99,"
    batch = await preview_text("calendar", CALENDAR_HEADER + row)
    assert list_errors(batch) == [(2, "商品")]


async def test_turning_a_place_with_products_into_a_hotel_is_an_error(context, preview_text):
    place = (await create_listing(context)).place
    batch = await preview_text("places", f"名称,区县,类别\n{place.name},{place.county_code},酒店")
    assert list_errors(batch) == [(2, "类别")]
