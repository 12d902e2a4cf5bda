from collections.abc import Sequence

from sqlalchemy import Select, select
from sqlalchemy.ext.asyncio import AsyncSession

from guitu.core.grids import build_item, match_filter, match_keyword
from guitu.dishes.models import Dish
from guitu.dishes.schemas import DishQuery, DishResponse
from guitu.regions.bundled_data import get_short_name
from guitu.search_index.models import SearchType
from guitu.search_index.service import SearchEntry, upsert_search_documents


def select_dishes(query: DishQuery) -> Select[Dish]:
    return select(Dish).where(
        match_keyword(query.keyword, Dish.name, Dish.ingredients),
        match_filter(Dish.category, query.category),
        match_filter(Dish.city_code, query.city_code),
    )


def build_dish_response(dish: Dish) -> DishResponse:
    return build_item(DishResponse, dish, city_name=get_short_name(dish.city_code))


async def index_dishes(session: AsyncSession, dishes: Sequence[Dish]) -> None:
    entries = [
        SearchEntry(
            source_id=dish.id,
            type=SearchType.FOOD,
            title=dish.name,
            text=f"{dish.description} · {dish.ingredients}",
            city_code=dish.city_code,
            cover=dish.cover,
            path=f"/dishes/{dish.slug}",
        )
        for dish in dishes
    ]
    await upsert_search_documents(session, Dish, entries)


async def index_all_dishes(session: AsyncSession) -> None:
    await index_dishes(session, (await session.scalars(select(Dish))).all())
