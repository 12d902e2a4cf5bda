from tests.places.factories import create_place


async def test_empty_deployment_has_cities_and_weather(client):
    home = (await client.get("/home")).json()
    assert (len(home["cities"]), home["weather"]["city"]["code"]) == (14, "450100")


async def test_recommendations_are_from_the_city(client, context):
    await create_place(context, name="桂林的")
    await create_place(context, name="北海的", city_code="450500", county_code="450502")
    home = (await client.get("/home", params={"city_code": "450500"})).json()
    assert [place["name"] for place in home["places"]] == ["北海的"]
