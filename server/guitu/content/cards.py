"""One card shape for everything that an article or a topic links to."""

from collections.abc import Sequence
from datetime import datetime
from uuid import UUID

from sqlalchemy import ColumnElement, Select, select
from sqlalchemy.ext.asyncio import AsyncSession
from sqlalchemy.orm import contains_eager

from guitu.catalog.expressions import IS_PUBLISHED, build_time_parameters
from guitu.catalog.indexing import PRODUCT_PAGES
from guitu.catalog.models import Product, ProductKind
from guitu.catalog.options_router import RowOption
from guitu.core.grids import build_item
from guitu.core.schemas import ResponseModel
from guitu.places.indexing import get_place_path
from guitu.places.lookup import IS_PLACE_PUBLISHED, PUBLISHED_PLACES
from guitu.places.models import Place
from guitu.regions.bundled_data import get_short_name
from guitu.storefront.queries import LISTED_PRICE_FEN

PUBLISHED_PRODUCTS = (
    select(Product)
    .outerjoin(Product.place)
    .where(IS_PUBLISHED, Product.place_id.is_(None) | IS_PLACE_PUBLISHED)
)


class ContentCard(ResponseModel):
    path: str
    name: str
    summary: str
    cover: str
    photo_ids: list[UUID]
    area_name: str | None = None
    from_price_fen: int | None = None
    is_open_access: bool = False
    rating: float | None = None
    review_count: int = 0


class LinkedRows(ResponseModel):
    """Names the rows that an editor's pickers refer to."""

    places: list[RowOption]
    products: list[RowOption]


def get_city_name(city_code: str | None) -> str | None:
    return get_short_name(city_code) if city_code else None


def build_place_card(place: Place) -> ContentCard:
    area_name = f"{get_short_name(place.city_code)} · {get_short_name(place.county_code)}"
    return build_item(ContentCard, place, path=get_place_path(place), area_name=area_name)


def _get_product_path(product: Product) -> str:
    if page := PRODUCT_PAGES.get(product.kind):
        return page[1].format(product=product)
    if product.place and product.kind is not ProductKind.ANNUAL_PASS:
        return get_place_path(product.place)
    return f"/passes/{product.id}"


async def list_place_cards(session: AsyncSession, statement: Select[Place]) -> list[ContentCard]:
    return [build_place_card(place) for place in await session.scalars(statement)]


async def list_product_cards(
    session: AsyncSession, statement: Select[Product], now: datetime
) -> list[ContentCard]:
    """`statement` derives from `PUBLISHED_PRODUCTS`."""
    priced = statement.add_columns(LISTED_PRICE_FEN).options(contains_eager(Product.place))
    return [
        build_item(
            ContentCard,
            product,
            path=_get_product_path(product),
            area_name=get_city_name((product.place or product).city_code),
            from_price_fen=price_fen,
            is_open_access=False,
        )
        for product, price_fen in await session.execute(priced, build_time_parameters(now))
    ]


def _order_by_ids(model: type[Place | Product], ids: Sequence[int]) -> list[ColumnElement[bool]]:
    return [model.id != row_id for row_id in ids]


async def list_linked_cards(
    session: AsyncSession, place_ids: Sequence[int], product_ids: Sequence[int], now: datetime
) -> list[ContentCard]:
    """Return the published rows in the editor's order, places first."""
    cards = []
    if place_ids:
        places = PUBLISHED_PLACES.where(Place.id.in_(place_ids))
        cards += await list_place_cards(session, places.order_by(*_order_by_ids(Place, place_ids)))
    if product_ids:
        products = PUBLISHED_PRODUCTS.where(Product.id.in_(product_ids))
        ordered = products.order_by(*_order_by_ids(Product, product_ids))
        cards += await list_product_cards(session, ordered, now)
    return cards


async def get_linked_rows(
    session: AsyncSession, place_ids: Sequence[int], product_ids: Sequence[int]
) -> LinkedRows:
    async def list_options(model: type[Place | Product], ids: Sequence[int]) -> list[RowOption]:
        rows = await session.execute(select(model.id, model.name).where(model.id.in_(ids)))
        return [RowOption(id=row_id, name=name, detail="") for row_id, name in rows]

    return LinkedRows(
        places=await list_options(Place, place_ids),
        products=await list_options(Product, product_ids),
    )
