from collections.abc import Iterator
from contextlib import contextmanager
from typing import Annotated

from pydantic import Field
from sqlalchemy.exc import IntegrityError

from guitu.core.error_codes import ErrorCode
from guitu.core.errors import ApiError

Slug = Annotated[str, Field(pattern=r"^[a-z0-9]+(-[a-z0-9]+)*$", max_length=80)]


@contextmanager
def refuse_taken_slug(slug: str) -> Iterator[None]:
    """Wrap the write of an article or a topic, whose only constraint is the unique `slug`."""
    try:
        yield
    except IntegrityError:
        message = f"Another row has slug={slug}"
        raise ApiError(409, ErrorCode.SLUG_TAKEN, message, field="slug") from None
