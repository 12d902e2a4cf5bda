from math import ceil
from typing import Annotated

from fastapi import APIRouter, Query
from sqlalchemy import Select, Text, cast, func, select, union_all

from guitu.catalog.expressions import HAS_APPOINTMENTS, IS_PUBLISHED
from guitu.catalog.models import Product, ProductKind
from guitu.content.articles.service import select_visible_articles
from guitu.content.models import Article
from guitu.content.topics.service import TOPIC_PATHS
from guitu.core.dependencies import DatabaseSession
from guitu.core.errors import require_found
from guitu.core.http_caching import PUBLIC_READ
from guitu.core.schemas import ResponseModel
from guitu.dishes.models import Dish
from guitu.places.models import Place, PlaceKind
from guitu.places.queries import select_published_places
from guitu.regions.models import REGION_CODE, District
from guitu.storefront.queries import LISTED_PRODUCTS

PATHS_PER_PAGE = 49_000
"""A sitemap file holds 50,000 URLs, and the app adds its fixed pages to the first."""


class SitemapPage(ResponseModel):
    paths: list[str]
    page_count: int


def _select_place_paths(prefix: str, kind: PlaceKind) -> Select[str]:
    return select_published_places(kind).with_only_columns(prefix + Place.slug)


def _select_product_paths(prefix: str, kind: ProductKind) -> Select[str]:
    products = LISTED_PRODUCTS.where(Product.kind == kind)
    return products.with_only_columns(prefix + cast(Product.id, Text))


# Each statement selects the app paths of one kind of public page.
PATH_SOURCES: list[Select[str]] = [
    select("/destinations/" + District.code).where(District.parent_code == REGION_CODE),
    _select_place_paths("/scenic/", PlaceKind.SCENIC),
    _select_product_paths("/goods/", ProductKind.GOODS),
    _select_product_paths("/tours/", ProductKind.TOUR),
    _select_product_paths("/performances/", ProductKind.PERFORMANCE),
    _select_place_paths("/appointments/", PlaceKind.SCENIC).where(HAS_APPOINTMENTS),
    select(func.concat("/passes/", Product.id)).where(
        Product.kind == ProductKind.ANNUAL_PASS, IS_PUBLISHED
    ),
    _select_place_paths("/hotels/", PlaceKind.HOTEL),
    _select_place_paths("/restaurants/", PlaceKind.RESTAURANT),
    select("/dishes/" + Dish.slug),
    select_visible_articles(func.now()).with_only_columns("/articles/" + Article.slug),
    TOPIC_PATHS,
    select(func.concat("/bundles/", Product.id)).where(
        Product.kind == ProductKind.BUNDLE, IS_PUBLISHED
    ),
]

router = APIRouter(tags=["sitemap"])


@router.get("/sitemap-paths", dependencies=PUBLIC_READ)
async def list_sitemap_paths(
    session: DatabaseSession, page: Annotated[int, Query(ge=1, le=1000)] = 1
) -> SitemapPage:
    """List the paths of one sitemap file. A page after the last is a 404."""
    path = union_all(*PATH_SOURCES).subquery().c[0]
    result = await session.execute(
        select(path, func.count().over().label("path_count"))
        .order_by(path.collate("C"))
        .offset((page - 1) * PATHS_PER_PAGE)
        .limit(PATHS_PER_PAGE)
    )
    rows = require_found(result.all() or None, f"page={page}")
    return SitemapPage(
        paths=[row[0] for row in rows], page_count=ceil(rows[0].path_count / PATHS_PER_PAGE)
    )
