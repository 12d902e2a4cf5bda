"""Stores photos and attaches them to records."""

import asyncio
from collections.abc import Iterable, Mapping, Sequence
from concurrent.futures import ThreadPoolExecutor
from dataclasses import dataclass
from datetime import datetime, timedelta
from itertools import chain
from pathlib import Path
from typing import BinaryIO
from uuid import UUID, uuid4

from sqlalchemy import select, update
from sqlalchemy.ext.asyncio import AsyncSession

from guitu.accounts.models import User
from guitu.core.error_codes import ErrorCode
from guitu.core.errors import ApiError, require_found
from guitu.core.settings import Settings
from guitu.core.tokens import sign_token
from guitu.uploads.images import (
    EncodedImage,
    ImageSize,
    ImageTooLargeError,
    UnsupportedImageError,
    encode_image,
)
from guitu.uploads.models import Upload, UploadVisibility
from guitu.uploads.schemas import UploadedImage
from guitu.uploads.signatures import SIGNATURE_LIFETIME

SIGNATURE_PURPOSE = "private-upload"
UNCLAIMED_LIFETIME = timedelta(days=7)

# One thread bounds the memory of decoded images.
_executor = ThreadPoolExecutor(max_workers=1, thread_name_prefix="upload")


async def store_upload(
    session: AsyncSession,
    settings: Settings,
    user: User,
    source: BinaryIO,
    visibility: UploadVisibility,
    now: datetime,
) -> Upload:
    upload_id = uuid4()
    directory = get_upload_directory(settings, visibility, upload_id)
    loop = asyncio.get_running_loop()
    try:
        image = await loop.run_in_executor(_executor, _write_image, source, directory)
    except UnsupportedImageError as error:
        raise ApiError(422, ErrorCode.UNSUPPORTED_IMAGE, str(error), field="file") from None
    except ImageTooLargeError as error:
        raise ApiError(422, ErrorCode.IMAGE_TOO_LARGE, str(error), field="file") from None
    upload = Upload(
        id=upload_id,
        user_id=user.id,
        visibility=visibility,
        width=image.width,
        height=image.height,
        created_at=now,
        expires_at=now + UNCLAIMED_LIFETIME,
    )
    session.add(upload)
    return upload


async def claim_uploads(
    session: AsyncSession, user: User, upload_ids: Sequence[UUID], visibility: UploadVisibility
) -> list[Upload]:
    """Keep the uploads permanently, and return them in the order of `upload_ids`.

    Call it before saving an upload id from a request. It raises a 404 unless `user` owns every
    upload and each has `visibility`.
    """
    uploads = await session.scalars(
        update(Upload)
        .where(Upload.id.in_(upload_ids))
        .filter_by(user_id=user.id, visibility=visibility)
        .values(expires_at=None)
        .returning(Upload)
    )
    uploads_by_id = {upload.id: upload for upload in uploads}
    return [
        require_found(uploads_by_id.get(upload_id), f"upload_id={upload_id}")
        for upload_id in upload_ids
    ]


def build_public_image_url(upload_id: UUID, size: ImageSize) -> str:
    return f"/api/media/{upload_id}/{size}.webp"


def parse_public_image_url(url: str) -> UUID:
    """Return the `upload_id` of a URL from `build_public_image_url`."""
    return UUID(url.split("/")[-2])


def build_uploaded_image(settings: Settings, upload: Upload, now: datetime) -> UploadedImage:
    """A private upload gets URLs that work for one hour, so check the reader's access first."""

    def build_url(size: ImageSize) -> str:
        if upload.visibility is UploadVisibility.PUBLIC:
            return build_public_image_url(upload.id, size)
        claims = {"upload_id": str(upload.id)}
        signature = sign_token(settings, SIGNATURE_PURPOSE, claims, now + SIGNATURE_LIFETIME)
        return f"/api/private-media/{size}.webp?signature={signature}"

    return UploadedImage(
        id=upload.id,
        width=upload.width,
        height=upload.height,
        large_url=build_url(ImageSize.LARGE),
        medium_url=build_url(ImageSize.MEDIUM),
        small_url=build_url(ImageSize.SMALL),
    )


def get_upload_directory(settings: Settings, visibility: UploadVisibility, upload_id: UUID) -> Path:
    return settings.upload_directory / visibility / upload_id.hex[:2] / upload_id.hex


def _write_image(source: BinaryIO, directory: Path) -> EncodedImage:
    image = encode_image(source)
    directory.mkdir(parents=True)
    for size, content in image.content_by_size.items():
        (directory / f"{size}.webp").write_bytes(content)
    return image


async def claim_added_uploads(
    session: AsyncSession,
    user: User,
    upload_ids: Sequence[UUID | None],
    stored_ids: Sequence[UUID | None],
) -> None:
    """Claim the public `upload_ids` that an edit adds to a row's `stored_ids`."""
    added_ids = [upload_id for upload_id in upload_ids if upload_id and upload_id not in stored_ids]
    await claim_uploads(session, user, added_ids, UploadVisibility.PUBLIC)


@dataclass(frozen=True)
class ImageIndex:
    images_by_id: Mapping[UUID, UploadedImage]

    def list_images(self, upload_ids: Iterable[UUID]) -> list[UploadedImage]:
        """Keep the order of `upload_ids`, and skip an upload that has been deleted."""
        return [self.images_by_id[key] for key in upload_ids if key in self.images_by_id]


async def load_image_index(
    session: AsyncSession, settings: Settings, id_lists: Iterable[Sequence[UUID]], now: datetime
) -> ImageIndex:
    """Describe the uploads of several rows with one query. Check the reader's access first."""
    upload_ids = set(chain.from_iterable(id_lists))
    if not upload_ids:
        return ImageIndex({})
    uploads = await session.scalars(select(Upload).where(Upload.id.in_(upload_ids)))
    return ImageIndex({item.id: build_uploaded_image(settings, item, now) for item in uploads})


async def list_uploaded_images(
    session: AsyncSession, settings: Settings, upload_ids: Sequence[UUID], now: datetime
) -> list[UploadedImage]:
    """Describe the uploads in the order of `upload_ids`. Check the reader's access first."""
    return (await load_image_index(session, settings, [upload_ids], now)).list_images(upload_ids)


async def list_own_uploads(
    session: AsyncSession, user: User, upload_ids: Sequence[UUID]
) -> list[Upload]:
    """Return the uploads in the order of `upload_ids` without claiming them. Another's is a 404."""
    uploads = await session.scalars(
        select(Upload).where(Upload.user_id == user.id, Upload.id.in_(upload_ids))
    )
    uploads_by_id = {upload.id: upload for upload in uploads}
    return [require_found(uploads_by_id.get(key), f"upload_id={key}") for key in upload_ids]


def get_image_path(settings: Settings, upload: Upload, size: ImageSize) -> Path:
    return get_upload_directory(settings, upload.visibility, upload.id) / f"{size}.webp"
