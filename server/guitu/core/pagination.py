"""The page type of every list. Callers order their statement by a unique key."""

from collections.abc import Callable, Sequence
from typing import Any, Generic, TypeVar

from pydantic import Field
from sqlalchemy import Select, func, select
from sqlalchemy.ext.asyncio import AsyncSession

from guitu.core.schemas import RequestModel, ResponseModel

MAX_COUNTED_ROWS = 10_000

ItemT = TypeVar("ItemT")
RowT = TypeVar("RowT")
SelectT = TypeVar("SelectT", bound=Select[*tuple[Any, ...]])


class PageQuery(RequestModel):
    """Subclass it to add a list's filters, and take it as `Annotated[..., Query()]`."""

    page: int = Field(default=1, ge=1, le=1000)
    page_size: int = Field(default=20, ge=1, le=100)


class Page(ResponseModel, Generic[ItemT]):
    items: list[ItemT]
    page: int
    page_size: int
    has_more: bool


class CountedPage(Page[ItemT], Generic[ItemT]):
    total_count: int
    is_count_capped: bool
    """Whether counting stopped at `total_count`, so that there can be more rows."""


def limit_to_page(statement: SelectT, query: PageQuery) -> SelectT:
    """Select the page and one more row, from which `build_page` derives `has_more`."""
    return statement.offset((query.page - 1) * query.page_size).limit(query.page_size + 1)


def build_page(
    rows: Sequence[RowT], query: PageQuery, build_item: Callable[[RowT], ItemT]
) -> Page[ItemT]:
    return Page(
        items=[build_item(row) for row in rows[: query.page_size]],
        page=query.page,
        page_size=query.page_size,
        has_more=len(rows) > query.page_size,
    )


async def count_rows(
    session: AsyncSession, statement: Select[*tuple[Any, ...]], max_count: int = MAX_COUNTED_ROWS
) -> int:
    """Count the rows of `statement` up to `max_count`, which bounds the query's cost."""
    capped_rows = statement.order_by(None).limit(max_count).subquery()
    return (await session.execute(select(func.count()).select_from(capped_rows))).scalar_one()


async def add_total_count(
    session: AsyncSession,
    page: Page[ItemT],
    statement: Select[*tuple[Any, ...]],
    max_count: int = MAX_COUNTED_ROWS,
) -> CountedPage[ItemT]:
    skipped_count = (page.page - 1) * page.page_size
    is_last_page = not page.has_more and (page.items or skipped_count == 0)
    if is_last_page:
        total_count = skipped_count + len(page.items)
        return CountedPage(**dict(page), total_count=total_count, is_count_capped=False)
    count = await count_rows(session, statement, max_count)
    return CountedPage(**dict(page), total_count=count, is_count_capped=count == max_count)
