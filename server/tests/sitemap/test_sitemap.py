from guitu.places.models import PublicationStatus
from tests.places.factories import create_place


async def get_page(client, page):
    return (await client.get("/sitemap-paths", params={"page": page})).json()


async def test_drafts_are_omitted(client, context):
    await create_place(context, slug="published")
    await create_place(context, slug="draft", status=PublicationStatus.DRAFT)
    paths = (await get_page(client, 1))["paths"]
    assert [path for path in paths if path.startswith("/scenic/")] == ["/scenic/published"]


async def test_pages_hold_every_path_once(client, context, monkeypatch):
    await create_place(context)
    expected_paths = (await get_page(client, 1))["paths"]
    monkeypatch.setattr("guitu.sitemap.router.PATHS_PER_PAGE", 4)
    page_count = (await get_page(client, 1))["page_count"]
    pages = [await get_page(client, page) for page in range(1, page_count + 1)]
    assert page_count == 4
    assert [path for page in pages for path in page["paths"]] == expected_paths


async def test_page_after_the_last_is_not_found(client):
    assert (await get_page(client, 2))["code"] == "not_found"
