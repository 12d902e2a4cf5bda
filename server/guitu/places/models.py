from enum import StrEnum, auto
from uuid import UUID

from sqlalchemy import CheckConstraint, Computed, ForeignKey, Index, Text, Uuid, desc, text
from sqlalchemy.dialects.postgresql import ARRAY
from sqlalchemy.orm import Mapped, mapped_column, relationship

from guitu.core.database import ValidatedJson
from guitu.core.geometry import Coordinates
from guitu.core.ratings import Rated
from guitu.core.versions import VersionedEntity
from guitu.places.details import PlaceDetails
from guitu.places.entry_rules import EntryRules
from guitu.places.opening_hours import OpeningHours
from guitu.regions.models import District


class PublicationStatus(StrEnum):
    DRAFT = auto()
    PUBLISHED = auto()


class PlaceKind(StrEnum):
    """Selects the list and the detail page on which a place appears."""

    SCENIC = auto()
    VENUE = auto()
    """A theater, or the point at which a tour departs. Its products have the pages."""
    HOTEL = auto()
    RESTAURANT = auto()
    RENTAL_OUTLET = auto()


class PlaceCategory(StrEnum):
    NATURE = auto()
    PARK = auto()
    HISTORIC_SITE = auto()
    OLD_TOWN = auto()
    VILLAGE = auto()
    MUSEUM = auto()
    MEMORIAL = auto()
    HOT_SPRING = auto()
    FOOD_STREET = auto()
    THEME_PARK = auto()
    PERFORMANCE = auto()
    CULTURAL_VENUE = auto()
    HOTEL = auto()
    HOMESTAY = auto()
    RESTAURANT = auto()
    SNACK_BAR = auto()
    CAR_RENTAL = auto()
    THEATER = auto()
    TOUR_DESK = auto()


KINDS_BY_CATEGORY = {
    PlaceCategory.HOTEL: PlaceKind.HOTEL,
    PlaceCategory.HOMESTAY: PlaceKind.HOTEL,
    PlaceCategory.RESTAURANT: PlaceKind.RESTAURANT,
    PlaceCategory.SNACK_BAR: PlaceKind.RESTAURANT,
    PlaceCategory.CAR_RENTAL: PlaceKind.RENTAL_OUTLET,
    PlaceCategory.THEATER: PlaceKind.VENUE,
    PlaceCategory.TOUR_DESK: PlaceKind.VENUE,
}


def get_place_kind(category: PlaceCategory) -> PlaceKind:
    return KINDS_BY_CATEGORY.get(category, PlaceKind.SCENIC)


class PlaceTheme(StrEnum):
    KARST = auto()
    RIVER = auto()
    LAKE = auto()
    WATERFALL = auto()
    CAVE = auto()
    MOUNTAIN = auto()
    FOREST = auto()
    BEACH = auto()
    ISLAND = auto()
    RED = auto()
    RURAL = auto()
    STUDY = auto()
    NIGHT = auto()
    WINTER = auto()
    FAMILY = auto()
    HOT_SPRING = auto()
    ETHNIC = auto()
    HISTORY = auto()
    FOOD = auto()
    BORDER = auto()
    WELLNESS = auto()
    FLOWER = auto()
    SHOW = auto()


class ScenicLevel(StrEnum):
    """The national rating of a scenic area."""

    FIVE_A = "5A"
    FOUR_A = "4A"
    THREE_A = "3A"
    TWO_A = "2A"
    ONE_A = "1A"


class AccessibilityFeature(StrEnum):
    STEP_FREE_ACCESS = auto()
    WHEELCHAIR_RENTAL = auto()
    ACCESSIBLE_TOILET = auto()
    ACCESSIBLE_PARKING = auto()
    ELEVATOR = auto()
    NURSING_ROOM = auto()


class Place(Rated, VersionedEntity):
    __tablename__ = "places"
    __table_args__ = (
        CheckConstraint("abs(latitude) <= 90 AND abs(longitude) <= 180", "coordinates_in_range"),
        Index("ix_places_popularity", "sold_count", "recommendation_weight", "id"),
        Index(
            "ix_places_city_popularity", "city_code", "sold_count", "recommendation_weight", "id"
        ),
        Index(None, "kind", "status", "city_code"),
        Index("ix_places_prominence", desc("recommendation_weight"), desc("sold_count"), "id"),
        Index("ix_places_price", "from_price_fen", "id"),
        Index(
            "ix_places_name_characters",
            text("string_to_array(normalized_name, NULL::text)"),
            postgresql_using="gin",
        ),
        Index("ix_places_themes", "themes", postgresql_using="gin"),
        Index(
            "ix_places_position",
            text("to_unit_vector(latitude, longitude)"),
            postgresql_using="gist",
        ),
        # Without it, the nearest places of a distant city are found after those of all others.
        Index(
            "ix_places_city_position",
            "city_code",
            text("to_unit_vector(latitude, longitude)"),
            postgresql_using="gist",
        ),
    )

    slug: Mapped[str] = mapped_column(unique=True)
    kind: Mapped[PlaceKind] = mapped_column(default=PlaceKind.SCENIC)
    name: Mapped[str]
    normalized_name: Mapped[str] = mapped_column(
        Computed("lower(NORMALIZE(name, NFKC))", persisted=True), deferred=True
    )
    merchant_id: Mapped[int | None] = mapped_column(ForeignKey("merchants.id"), index=True)
    status: Mapped[PublicationStatus]
    category: Mapped[PlaceCategory] = mapped_column(index=True)
    themes: Mapped[list[str]] = mapped_column(ARRAY(Text), default=list)
    """`PlaceTheme` values, the most characteristic first."""
    level: Mapped[ScenicLevel | None]
    cover: Mapped[str]
    photo_ids: Mapped[list[UUID]] = mapped_column(ARRAY(Uuid), default=list, server_default="{}")
    """Public uploads. The first replaces the cover."""
    summary: Mapped[str] = mapped_column(default="")
    description: Mapped[str] = mapped_column(default="")
    details: Mapped[PlaceDetails] = mapped_column(
        ValidatedJson(PlaceDetails), default=PlaceDetails(), server_default="{}"
    )

    city_code: Mapped[str] = mapped_column(ForeignKey("districts.code"))
    county_code: Mapped[str] = mapped_column(ForeignKey("districts.code"), index=True)
    address: Mapped[str]
    latitude: Mapped[float]
    longitude: Mapped[float]
    phone_number: Mapped[str | None]

    opening_hours: Mapped[OpeningHours] = mapped_column(
        ValidatedJson(OpeningHours), default=OpeningHours()
    )
    entry_rules: Mapped[EntryRules] = mapped_column(ValidatedJson(EntryRules), server_default="{}")
    visit_minutes: Mapped[int | None]
    daily_capacity: Mapped[int | None]
    """The most admissions that all products together may offer for one date."""
    accessibility: Mapped[list[str]] = mapped_column(ARRAY(Text), default=list, server_default="{}")
    """`AccessibilityFeature` values."""
    is_open_access: Mapped[bool] = mapped_column(default=False)
    """Whether anyone may enter with neither a ticket nor a booking."""
    ticket_place_id: Mapped[int | None] = mapped_column(ForeignKey("places.id"), index=True)
    """The place whose ticket covers this one."""
    exit_place_id: Mapped[int | None] = mapped_column(
        ForeignKey("places.id", ondelete="SET NULL"), index=True
    )
    """Where a one-way visit, such as a river cruise, ends."""

    recommendation_weight: Mapped[int] = mapped_column(default=0)
    """Orders places with equal sales, highest first."""
    sold_count: Mapped[int] = mapped_column(default=0)
    """Written by `catalog.statistics`, as is `from_price_fen`, so that lists sort by index."""
    from_price_fen: Mapped[int | None]

    city: Mapped[District] = relationship(lazy="raise", foreign_keys=city_code)
    county: Mapped[District] = relationship(lazy="raise", foreign_keys=county_code)
    exit_place: Mapped["Place | None"] = relationship(
        lazy="raise", foreign_keys=exit_place_id, remote_side="Place.id"
    )

    @property
    def coordinates(self) -> Coordinates:
        return Coordinates(self.latitude, self.longitude)

    @property
    def exit_coordinates(self) -> Coordinates:
        return (self.exit_place or self).coordinates
