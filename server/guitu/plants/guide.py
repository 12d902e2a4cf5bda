"""The bundled plant guide."""

from functools import cache
from pathlib import Path
from typing import Annotated

from pydantic import BeforeValidator

from guitu.core.bundled_data import read_csv_rows
from guitu.core.schemas import ResponseModel

PLANTS_PATH = Path(__file__).parent / "data" / "plants.csv"

SplitList = BeforeValidator(lambda value: value.split("|") if value else [])


class PlantRecord(ResponseModel):
    slug: str
    name: str
    latin_name: str
    description: str
    flowering_months: Annotated[list[int], SplitList]
    place_slugs: Annotated[list[str], SplitList]


@cache
def read_plant_records() -> list[PlantRecord]:
    return [PlantRecord.model_validate(row) for row in read_csv_rows(PLANTS_PATH)]
