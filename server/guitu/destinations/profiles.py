"""The city introductions that ship with the server."""

from functools import cache
from pathlib import Path

from guitu.core.bundled_data import read_csv_rows
from guitu.core.schemas import ResponseModel

DESTINATIONS_PATH = Path(__file__).parent / "data" / "destinations.csv"


class CityProfile(ResponseModel):
    code: str
    cover: str
    tagline: str
    introduction: str
    best_season: str


@cache
def read_city_profiles() -> list[CityProfile]:
    return [CityProfile.model_validate(row) for row in read_csv_rows(DESTINATIONS_PATH)]
