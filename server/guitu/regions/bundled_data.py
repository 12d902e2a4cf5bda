"""The districts that ship with the server."""

from collections.abc import Mapping
from functools import cache
from pathlib import Path

from sqlalchemy import Connection
from sqlalchemy.dialects.postgresql import insert

from guitu.core.bundled_data import read_csv_rows
from guitu.regions.models import District
from guitu.regions.schemas import DistrictName, DistrictResponse

DISTRICTS_PATH = Path(__file__).parent / "data" / "districts.csv"


@cache
def read_districts() -> Mapping[str, DistrictResponse]:
    """Return every district by code."""
    districts = map(DistrictResponse.model_validate, read_csv_rows(DISTRICTS_PATH))
    return {district.code: district for district in districts}


@cache
def read_district_names() -> Mapping[str, DistrictName]:
    """Return the names by code, which spares every list of places two joins."""
    return {code: DistrictName(**dict(district)) for code, district in read_districts().items()}


def get_short_name(district_code: str) -> str:
    return read_districts()[district_code].short_name


def load_districts(connection: Connection) -> None:
    """Insert or update every district. Places refer to them, so no row may leave the file."""
    statement = insert(District).values(read_csv_rows(DISTRICTS_PATH))
    connection.execute(
        statement.on_conflict_do_update(
            index_elements=[District.code], set_=dict(statement.excluded)
        )
    )
