from collections.abc import Mapping, Sequence

from pydantic_core import to_json
from sqlalchemy import Text, cast, func, literal, literal_column, select
from sqlalchemy.dialects.postgresql import JSONB, Insert, insert

from guitu.core.database import Entity


def build_bulk_insert(model: type[Entity], rows: Sequence[Mapping[str, object]]) -> Insert:
    """Insert `rows`, which all have the same keys, in their sequence.

    They travel as one JSON parameter, which costs a fraction of binding each value.
    """
    names = list(rows[0])
    document = cast(literal(to_json(rows).decode(), Text), JSONB)
    row_type = literal_column(f"NULL::{model.__tablename__}", Text)
    records = func.jsonb_populate_recordset(row_type, document).table_valued(*names)
    return insert(model).from_select(names, select(records))
