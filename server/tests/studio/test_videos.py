import io

import av
import pytest
from PIL import Image, ImageFilter

from guitu.outbox.models import OutboxJob
from guitu.studio import jobs
from guitu.studio.rendering import ASSET_DIRECTORY
from guitu.studio.service import get_video_path
from guitu.worker import run_due_jobs
from tests.checkout.buyers import create_buyer
from tests.rows import list_rows
from tests.uploads.factories import upload_image


def load_photo():
    with Image.open(ASSET_DIRECTORY / "rice-terraces.webp") as image:
        return image.resize((720, 480))


@pytest.fixture
async def video_body(client, buyer):
    photo_ids = [await upload_image(client, buyer.account, load_photo())] * 3
    return {
        "title": "桂林·三日",
        "template": "beach",
        "photo_ids": photo_ids,
        "accepts_terms": True,
    }


@pytest.fixture
async def video_path(buyer, video_body):
    return f"/videos/{(await buyer.post('/videos', video_body)).json()['id']}"


@pytest.fixture
def skip_encoding(monkeypatch):
    monkeypatch.setattr(jobs, "write_video", lambda path, *_: path.write_bytes(b"video"))


async def test_video_decodes_with_the_stated_size_and_duration(client, context, buyer, video_path):
    await jobs.run_video_jobs(context)
    video = (await buyer.get(video_path)).json()
    content = (await client.get(video["file_url"].removeprefix("/api"))).content
    with av.open(io.BytesIO(content)) as container:
        [stream] = container.streams
        assert (stream.cctx.name, stream.cctx.width, stream.cctx.height) == ("h264", 1280, 720)
        assert container.duration / av.time_base == pytest.approx(
            video["duration_seconds"], abs=0.1
        )


async def test_check_names_each_faulty_photo(client, buyer):
    photo = load_photo()
    images = [photo, photo.resize((600, 400)), photo.filter(ImageFilter.GaussianBlur(6))]
    photo_ids = [await upload_image(client, buyer.account, image) for image in images]
    response = await buyer.post("/video-photo-checks", {"photo_ids": photo_ids})
    assert response.json()["faults"] == [None, "too_small", "blurry"]


@pytest.mark.parametrize(
    "change", [{"accepts_terms": False}, {"title": "桂林😀"}, {"photo_ids": []}]
)
async def test_invalid_request_is_refused(buyer, video_body, change):
    assert (await buyer.post("/videos", video_body | change)).status_code == 422


async def test_photo_of_another_user_is_not_found(client, context, video_body):
    other_buyer = await create_buyer(client, context)
    assert (await other_buyer.post("/videos", video_body)).status_code == 404


async def test_video_of_another_user_is_not_found(client, context, video_path):
    assert (await (await create_buyer(client, context)).get(video_path)).status_code == 404


async def test_ordinary_jobs_do_not_run_the_render(context, video_path):
    await run_due_jobs(context)
    assert [job.attempt_count for job in await list_rows(context, OutboxJob)] == [0]


async def test_failed_render_can_be_retried(context, buyer, video_path, skip_encoding, monkeypatch):
    with monkeypatch.context() as patch:
        patch.setattr(jobs, "write_video", lambda path, *_: path.read_bytes())
        await jobs.run_video_jobs(context)
    assert (await buyer.get(video_path)).json()["status"] == "failed"
    await buyer.post(f"{video_path}/retry")
    await jobs.run_video_jobs(context)
    assert (await buyer.get(video_path)).json()["status"] == "ready"


async def test_deleted_video_loses_its_file(client, context, buyer, video_path, skip_encoding):
    await jobs.run_video_jobs(context)
    path = get_video_path(context.settings, video_path.removeprefix("/videos/"))
    assert path.exists()
    await client.delete(video_path, headers=buyer.account.headers)
    await jobs.delete_orphaned_videos(context)
    assert not path.exists()
