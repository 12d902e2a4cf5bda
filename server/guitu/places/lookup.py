from typing import Annotated

from fastapi import Path
from sqlalchemy import select
from sqlalchemy.ext.asyncio import AsyncSession

from guitu.core.errors import require_found
from guitu.places.models import Place, PlaceCategory, PublicationStatus

PlaceSlug = Annotated[str, Path(max_length=200)]

IS_PLACE_PUBLISHED = Place.status == PublicationStatus.PUBLISHED
PUBLISHED_PLACES = select(Place).where(IS_PLACE_PUBLISHED)
CULTURAL_VENUE_CATEGORIES = (
    PlaceCategory.MUSEUM,
    PlaceCategory.MEMORIAL,
    PlaceCategory.CULTURAL_VENUE,
)


async def get_published_place(session: AsyncSession, slug: str) -> Place:
    """Return the published place of any kind, or raise a 404."""
    statement = PUBLISHED_PLACES.filter_by(slug=slug)
    return require_found(await session.scalar(statement), f"place_slug={slug}")
