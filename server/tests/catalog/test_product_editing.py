from tests.catalog.factories import create_listing

CHILD = {"name": "儿童票", "price_fen": 0, "pool_name": "总库存", "concession": {"max_age": 6}}


async def get_record(caller, listing):
    return (await caller.get(f"/products/{listing.product.id}")).json()


async def update_product(caller, listing, **fields):
    body = await get_record(caller, listing) | fields
    return await caller.put(f"/products/{listing.product.id}", json=body)


async def test_variants_share_a_capacity_by_pool_name(context, admin_client):
    listing = await create_listing(context)
    [adult] = (await get_record(admin_client, listing))["variants"]
    upper_deck = CHILD | {"name": "上舱", "pool_name": "上舱"}
    await update_product(admin_client, listing, variants=[adult, CHILD, upper_deck])
    variants = (await get_record(admin_client, listing))["variants"]
    assert [variant["pool_id"] == adult["pool_id"] for variant in variants] == [True, True, False]


async def test_renamed_pool_keeps_its_stock(context, admin_client):
    listing = await create_listing(context)
    [adult] = (await get_record(admin_client, listing))["variants"]
    await update_product(admin_client, listing, variants=[adult | {"pool_name": "竹筏"}])
    [row] = (await admin_client.get("/products")).json()["items"]
    assert row["earliest_date"] == str(listing.inventory.date)


async def test_variant_of_another_product_cannot_be_taken(context, admin_client):
    listing, other_listing = await create_listing(context), await create_listing(context)
    variants = [CHILD | {"id": other_listing.variant.id}]
    assert (await update_product(admin_client, listing, variants=variants)).status_code == 404


async def test_stale_version_is_refused(context, admin_client):
    listing = await create_listing(context)
    await update_product(admin_client, listing, name="先改的")
    response = await update_product(admin_client, listing, name="后改的", version=1)
    assert response.json()["code"] == "edit_conflict"


async def test_ordered_variant_cannot_be_removed(context, admin_client, buyer):
    listing = await create_listing(context)
    await buyer.create_order(await buyer.select_ticket(listing))
    response = await update_product(admin_client, listing, variants=[CHILD])
    assert response.json()["code"] == "row_in_use"


async def test_only_a_product_without_orders_is_deleted(context, admin_client, buyer):
    listings = [await create_listing(context), await create_listing(context)]
    await buyer.create_order(await buyer.select_ticket(listings[1]))
    responses = [await admin_client.delete(f"/products/{item.product.id}") for item in listings]
    assert [response.status_code for response in responses] == [204, 409]


async def test_later_grid_page_keeps_the_sort_order(context, admin_client):
    for name in "dacb":
        listing = await create_listing(context)
        await update_product(admin_client, listing, name=name)
    query = "sort=name&direction=desc&page=2&page_size=2"
    page = (await admin_client.get(f"/products?{query}")).json()
    assert [item["name"] for item in page["items"]] == ["b", "a"]
