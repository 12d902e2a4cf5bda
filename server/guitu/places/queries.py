"""Statements over published places, shared by every kind of list."""

from sqlalchemy import (
    ColumnElement,
    Float,
    Select,
    SQLColumnExpression,
    Text,
    func,
    null,
    select,
    true,
)
from sqlalchemy.dialects.postgresql import ARRAY
from sqlalchemy.orm import joinedload

from guitu.core.geometry import Coordinates
from guitu.core.schemas import normalize_text
from guitu.places.models import Place, PlaceKind, PublicationStatus

WITH_DISTRICTS = (joinedload(Place.city, innerjoin=True), joinedload(Place.county, innerjoin=True))
POPULARITY_ORDER = (Place.sold_count.desc(), Place.recommendation_weight.desc(), Place.id.desc())


def select_published_places(kind: PlaceKind) -> Select[Place]:
    return select(Place).where(Place.kind == kind, Place.status == PublicationStatus.PUBLISHED)


def match_name(keyword: str) -> ColumnElement[bool]:
    """Match names that contain `keyword`, in any letter case and width."""
    keyword = normalize_text(keyword).lower()
    if not keyword:
        return true()
    # The indexed characters narrow the rows; pg_trgm cannot serve keywords of two characters.
    characters = func.string_to_array(Place.normalized_name, null(), type_=ARRAY(Text))
    has_characters = characters.contains(list(keyword))
    if len(keyword) == 1:
        # The planner would multiply the selectivities of two equal conditions.
        return has_characters
    return has_characters & Place.normalized_name.contains(keyword, autoescape=True)


def build_chord_length(
    origin: Coordinates,
    latitude: SQLColumnExpression[float] = Place.latitude,
    longitude: SQLColumnExpression[float] = Place.longitude,
) -> ColumnElement[float]:
    """Return an expression that orders rows as the haversine distance from `origin` does."""
    position = func.to_unit_vector(latitude, longitude)
    return position.op("<->", return_type=Float)(func.to_unit_vector(*origin))


def select_nearest_places(
    candidates: Select[Place], origin: Coordinates, row_count: int
) -> Select[Place]:
    """Order at least the `row_count` nearest of `candidates` by distance, then by id.

    Before PostgreSQL 17, the GiST index serves no query with a second sort key. The subquery
    uses the index and keeps ties, so that pages neither repeat nor skip equidistant places.
    """
    chord_length = build_chord_length(origin)
    nearest_ids = (
        candidates.with_only_columns(Place.id)
        .order_by(chord_length)
        .fetch(row_count, with_ties=True)
        .correlate(None)
    )
    return select(Place).where(Place.id.in_(nearest_ids)).order_by(chord_length, Place.id)
