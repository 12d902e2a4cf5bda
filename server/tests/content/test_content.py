from datetime import timedelta
from io import BytesIO

import pytest
from PIL import Image

from guitu.accounts.models import Role
from guitu.content.jobs import index_scheduled_articles
from guitu.places.models import PublicationStatus
from guitu.search_index.models import SearchDocument
from guitu.uploads.jobs import delete_unclaimed_uploads
from guitu.uploads.models import Upload, UploadVisibility
from tests.accounts.factories import create_account
from tests.checkout.buyers import count_outcomes
from tests.places.factories import create_place
from tests.rows import list_rows
from tests.uploads.factories import create_upload

ARTICLE = {"slug": "first", "column": "red_class", "title": "第一课", "summary": "导读"}
ARTICLE |= {"body": "正文", "cover": "memorial", "status": "published"}
TOPIC = {"slug": "spring", "title": "春游", "summary": "看花", "cover": "tea", "accent": "green"}
PDF = b"%PDF-1.4\n%%EOF\n"


@pytest.fixture
async def reader_headers(context):
    return (await create_account(context, Role.TRAVELER)).headers


async def create_row(client, editor_headers, section, body):
    (await client.post(f"/admin/{section}", json=body, headers=editor_headers)).raise_for_status()


async def submit_report(client, reader_headers, content=PDF):
    files = {"document": ("report.pdf", content)}
    return await client.post(
        "/study-reports", data={"title": "灵渠"}, files=files, headers=reader_headers
    )


async def list_reports(client, headers):
    return (await client.get("/study-reports", headers=headers)).json()["items"]


async def test_draft_article_is_hidden(client, context, editor_headers):
    await create_row(client, editor_headers, "articles", ARTICLE | {"status": "draft"})
    assert (await client.get("/articles/first")).status_code == 404
    assert await list_rows(context, SearchDocument) == []


async def test_scheduled_article_appears_at_its_time(client, context, clock, editor_headers):
    published_at = clock.get_time() + timedelta(hours=1)
    await create_row(
        client, editor_headers, "articles", ARTICLE | {"published_at": published_at.isoformat()}
    )
    await index_scheduled_articles(context)
    assert (await client.get("/articles/first")).status_code == 404
    assert await list_rows(context, SearchDocument) == []
    clock.advance_time(hours=1)
    await index_scheduled_articles(context)
    assert (await client.get("/articles/first")).status_code == 200
    assert [row.path for row in await list_rows(context, SearchDocument)] == ["/articles/first"]


async def test_duplicate_slug_is_refused(client, editor_headers):
    await create_row(client, editor_headers, "articles", ARTICLE)
    response = await client.post("/admin/articles", json=ARTICLE, headers=editor_headers)
    assert response.json()["code"] == "slug_taken"


@pytest.mark.parametrize(("section", "body"), [("articles", ARTICLE), ("topics", TOPIC)])
async def test_concurrent_creations_take_a_slug_once(client, editor_headers, section, body):
    body = body | {"status": "draft"}
    requests = [
        client.post(f"/admin/{section}", json=body, headers=editor_headers) for _ in range(5)
    ]
    assert await count_outcomes(requests) == {"success": 1, "slug_taken": 4}


async def test_lesson_progress_belongs_to_one_user(client, editor_headers, reader_headers):
    await create_row(client, editor_headers, "articles", ARTICLE)
    for _ in range(2):
        (await client.put("/lessons/first/completion", headers=reader_headers)).raise_for_status()
    assert (await client.get("/lessons", headers=reader_headers)).json()[0]["is_completed"]
    assert not (await client.get("/lessons", headers=editor_headers)).json()[0]["is_completed"]


async def test_uploaded_video_is_served(client, editor_headers):
    content = b"\x00\x00\x00\x18ftypisom\x00\x00\x02\x00isommp41" + bytes(64)
    files = {"file": ("clip.mp4", content)}
    url = (await client.post("/admin/articles/videos", files=files, headers=editor_headers)).json()[
        "url"
    ]
    assert (await client.get(url.removeprefix("/api"))).content == content


async def test_topic_lists_published_places_in_the_picked_order(client, context, editor_headers):
    first, second = [await create_place(context, name=name) for name in ("甲", "乙")]
    draft = await create_place(context, status=PublicationStatus.DRAFT)
    sections = [{"layout": "route", "place_ids": [second.id, draft.id, first.id]}]
    await create_row(
        client, editor_headers, "topics", TOPIC | {"status": "published", "sections": sections}
    )
    cards = (await client.get("/topics/spring")).json()["sections"][0]["cards"]
    assert [card["name"] for card in cards] == ["乙", "甲"]


async def test_topic_link_must_stay_in_the_app(client, editor_headers):
    sections = [{"layout": "hero", "more_path": "javascript:alert(1)"}]
    body = TOPIC | {"status": "draft", "sections": sections}
    assert (
        await client.post("/admin/topics", json=body, headers=editor_headers)
    ).status_code == 422


async def test_hub_without_a_topic_shows_the_catalog(client, context):
    await create_place(context, name="纪念园", themes=["red"])
    cards = (await client.get("/topics/red-tourism")).json()["sections"][0]["cards"]
    assert [card["name"] for card in cards] == ["纪念园"]


async def test_sitemap_has_a_hub_section_under_its_hub(client, editor_headers):
    body = TOPIC | {"slug": "red-tourism-stories", "status": "published"}
    await create_row(client, editor_headers, "topics", body)
    assert "/red-tourism/stories" in (await client.get("/sitemap-paths")).json()["paths"]


@pytest.mark.parametrize(
    ("calendar", "month", "day", "expected_date"),
    [
        ("lunar", 3, 3, "2027-04-09"),
        ("lunar", 12, 30, "2027-02-05"),
        ("solar", 2, 31, "2027-02-28"),
    ],
)
async def test_event_gets_its_solar_date(
    client, editor_headers, calendar, month, day, expected_date
):
    event = {"name": "节日", "calendar": calendar, "month": month, "day": day, "duration_days": 1}
    await create_row(client, editor_headers, "culture/events", event)
    response = await client.get("/event-calendar", params={"month": expected_date[:7]})
    assert [item["start_date"] for item in response.json()["occurrences"]] == [expected_date]


async def test_report_is_private_to_its_author(client, editor_headers, reader_headers):
    (await submit_report(client, reader_headers)).raise_for_status()
    [report] = await list_reports(client, reader_headers)
    assert (await client.get(report["document_url"].removeprefix("/api"))).content == PDF
    assert await list_reports(client, editor_headers) == []
    assert (
        await client.delete(f"/study-reports/{report['id']}", headers=editor_headers)
    ).status_code == 404


async def test_author_reads_the_feedback(client, editor_headers, reader_headers):
    await submit_report(client, reader_headers)
    pending = await client.get("/admin/study-reports?status=pending", headers=editor_headers)
    path = f"/admin/study-reports/{pending.json()['items'][0]['id']}/feedback"
    await client.put(path, json={"feedback": "观察很细"}, headers=editor_headers)
    assert (await list_reports(client, reader_headers))[0]["feedback"] == "观察很细"


async def test_report_that_is_not_a_pdf_is_refused(client, editor_headers, reader_headers):
    assert (await submit_report(client, reader_headers, b"<html>")).json()[
        "code"
    ] == "unsupported_pdf"


async def test_report_photo_has_a_signed_url(client, editor_headers, reader_headers):
    photo = BytesIO()
    Image.new("RGB", (64, 64)).save(photo, "PNG")
    files = {"file": ("page.png", photo.getvalue())}
    upload = await client.post("/uploads?visibility=private", files=files, headers=reader_headers)
    body = {"title": "灵渠", "photo_ids": [upload.json()["id"]]}
    (await client.post("/study-reports", data=body, headers=reader_headers)).raise_for_status()
    [report] = await list_reports(client, reader_headers)
    assert report["photos"][0]["large_url"].startswith("/api/private-media/")


async def test_deleting_a_report_deletes_its_photos(client, context):
    author = await create_account(context)
    photo = await create_upload(context, author, UploadVisibility.PRIVATE)
    fields = {"title": "灵渠", "photo_ids": [str(photo.id)]}
    await client.post("/study-reports", data=fields, headers=author.headers)
    [report] = await list_reports(client, author.headers)
    await client.delete(f"/study-reports/{report['id']}", headers=author.headers)
    await delete_unclaimed_uploads(context)
    assert await list_rows(context, Upload) == []
