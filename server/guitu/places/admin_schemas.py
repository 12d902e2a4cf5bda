from typing import Annotated, Literal
from uuid import UUID

from pydantic import Field, ValidationInfo, field_validator
from pydantic_core import PydanticCustomError

from guitu.core.grids import GridQuery
from guitu.core.schemas import (
    ContactNumber,
    CoverName,
    LocalTime,
    RequestModel,
    ResponseModel,
    RowId,
    Title,
)
from guitu.places.details import PlaceDetails
from guitu.places.models import (
    AccessibilityFeature,
    PlaceCategory,
    PlaceKind,
    PlaceTheme,
    PublicationStatus,
    ScenicLevel,
)
from guitu.places.opening_hours import IsoWeekday, OpeningHours
from guitu.places.schemas import RegionLatitude, RegionLongitude
from guitu.regions.schemas import DistrictCode
from guitu.uploads.schemas import UploadedImage

MAX_PHOTO_COUNT = 9

Capacity = Annotated[int, Field(ge=0, le=10_000_000)]


class PlaceGridQuery(GridQuery):
    status: PublicationStatus | None = None
    city_code: DistrictCode | None = None
    kind: PlaceKind | None = None
    merchant_id: RowId | None = None
    sort: Literal["id", "name", "sold_count"] = "id"


class PlaceRow(ResponseModel):
    id: int
    name: str
    address: str
    cover: str
    photo_ids: list[UUID]
    status: PublicationStatus
    category: PlaceCategory
    daily_capacity: int | None
    sold_count: int
    merchant_name: str | None


class PlaceRecord(PlaceRow):
    version: int
    kind: PlaceKind
    slug: str
    details: PlaceDetails
    merchant_id: int | None
    summary: str
    description: str
    themes: list[PlaceTheme]
    county_code: str
    city_code: str
    latitude: float
    longitude: float
    phone_number: str | None
    opening_hours: OpeningHours
    accessibility: list[AccessibilityFeature]
    level: ScenicLevel | None
    visit_minutes: int | None
    is_open_access: bool
    exit_place_id: int | None
    exit_place_name: str | None
    photos: list[UploadedImage]


class OpeningHoursInput(RequestModel):
    opens_at: LocalTime
    closes_at: LocalTime
    last_entry_at: LocalTime | None = None
    closed_weekdays: list[IsoWeekday] = Field(default=[], max_length=7)

    @field_validator("last_entry_at")
    @classmethod
    def require_entry_while_open(
        cls, last_entry_at: LocalTime | None, info: ValidationInfo
    ) -> LocalTime | None:
        hours = OpeningHours(**info.data)
        open_duration = hours.get_time_since_opening(hours.closes_at)
        if (
            last_entry_at
            and open_duration
            and hours.get_time_since_opening(last_entry_at) > open_duration
        ):
            message = "Value must be between opens_at and closes_at"
            raise PydanticCustomError("last_entry_outside_hours", message)
        return last_entry_at


class CommonPlaceInput(RequestModel):
    """The fields of every kind of place."""

    name: Title
    status: PublicationStatus
    merchant_id: RowId | None = None
    """Only an admin assigns it; the value is ignored for other roles."""
    category: PlaceCategory
    themes: list[PlaceTheme] = Field(default=[], max_length=8)
    cover: CoverName
    photo_ids: list[UUID] = Field(default=[], max_length=MAX_PHOTO_COUNT)
    summary: str = Field(default="", max_length=100)
    description: str = Field(default="", max_length=5000)
    county_code: DistrictCode
    address: str = Field(min_length=1, max_length=200)
    latitude: RegionLatitude
    """GCJ-02. The bounds enclose Guangxi, which also catches swapped coordinates."""
    longitude: RegionLongitude
    phone_number: ContactNumber | None = None
    opening_hours: OpeningHoursInput
    accessibility: list[AccessibilityFeature] = Field(default=[], max_length=20)


class PlaceInput(CommonPlaceInput):
    """Adds the fields that depend on the category."""

    details: PlaceDetails = Field(default_factory=PlaceDetails)
    level: ScenicLevel | None = None
    visit_minutes: Annotated[int, Field(ge=5, le=4320)] | None = None
    daily_capacity: Capacity | None = None
    is_open_access: bool = False
    exit_place_id: RowId | None = None


class PlaceUpdate(PlaceInput):
    version: RowId
