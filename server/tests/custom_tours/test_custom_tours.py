import pytest

from guitu.accounts.models import Role
from guitu.places.models import PlaceKind
from tests.accounts.factories import create_account
from tests.checkout.buyers import create_buyer
from tests.places.factories import create_place

REQUEST = {
    "kind": "study",
    "city_codes": ["450300"],
    "start_date": "2027-05-01",
    "day_count": 2,
    "adult_count": 2,
    "child_count": 20,
    "contact_name": "韦晓岚",
    "contact_phone_number": "13800006620",
}


@pytest.fixture
async def path(buyer):
    return f"/custom-tours/{(await buyer.post('/custom-tours', REQUEST)).json()['id']}"


@pytest.fixture
async def send_quote(client, context, buyer, path):
    agent = await create_account(context, Role.SUPPORT_AGENT)
    outlet = await create_place(context, kind=PlaceKind.VENUE)

    async def post_quote(price_fen):
        body = {
            "version": (await buyer.get(path)).json()["version"],
            "place_id": outlet.id,
            "name": "桂林研学两日",
            "price_fen": price_fen,
            "start_date": "2027-05-01",
            "days": [{"title": "漓江", "description": "观察喀斯特地貌"}] * 2,
            "meeting_point": "桂林站",
            "inclusions": "交通和门票",
        }
        return await client.post(f"/admin{path}/quotes", json=body, headers=agent.headers)

    return post_quote


@pytest.fixture
async def selection(buyer, path, send_quote):
    await send_quote(880000)
    return {
        "kind": "custom_tour",
        "product_id": (await buyer.get(path)).json()["quote"]["product_id"],
    }


async def test_accepted_quote_is_an_ordinary_paid_order(buyer, path, selection):
    order = await buyer.get_order(await buyer.create_paid_order(selection))
    assert (order["status"], order["total_fen"]) == ("paid", 880000)
    assert (await buyer.get(path)).json()["order_number"] == order["number"]


async def test_quote_is_ordered_once(buyer, selection):
    await buyer.create_order(selection)
    assert (await buyer.quote_order(selection)).json()["code"] == "sold_out"


async def test_another_user_cannot_order_the_quote(client, context, selection):
    other_buyer = await create_buyer(client, context)
    assert (await other_buyer.quote_order(selection)).status_code == 404


async def test_quote_is_not_a_public_product(client, selection):
    assert (await client.get(f"/products/{selection['product_id']}")).status_code == 404


async def test_revision_request_closes_the_quote(buyer, path, selection):
    await buyer.post(f"{path}/revisions", {"text": "少走一些路"})
    assert (await buyer.quote_order(selection)).json()["code"] == "not_on_sale"


async def test_ordered_quote_cannot_be_replaced(buyer, selection, send_quote):
    await buyer.create_order(selection)
    assert (await send_quote(990000)).json()["code"] == "quote_ordered"


async def test_request_for_a_past_date_is_refused(buyer):
    response = await buyer.post("/custom-tours", REQUEST | {"start_date": "2027-04-08"})
    assert response.json()["code"] == "future_date_required"


async def test_personal_data_export_holds_the_messages(buyer, path):
    await buyer.post(f"{path}/revisions", {"text": "少走路"})
    rows = (await buyer.get("/profile/export")).json()["custom_tour_messages"]
    assert [row["text"] for row in rows] == ["少走路"]
