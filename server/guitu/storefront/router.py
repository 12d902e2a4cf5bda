from typing import Annotated

from fastapi import APIRouter, Query
from sqlalchemy import func, select

from guitu.catalog.models import Inventory, Product, ProductKind, Variant
from guitu.catalog.products import get_published_product
from guitu.core.dependencies import CurrentTime, DatabaseSession
from guitu.core.errors import require_found
from guitu.core.http_caching import PUBLIC_READ
from guitu.core.pagination import Page
from guitu.core.schemas import RowId, RowReference
from guitu.merchants.models import Merchant
from guitu.places.lookup import PlaceSlug
from guitu.places.models import Place, PlaceKind
from guitu.places.queries import select_published_places
from guitu.storefront.queries import LISTED_PRODUCTS, list_listing_page
from guitu.storefront.schemas import ListingQuery, ProductListing, Seller, Shop, VariantStock

MAX_SELLER_COUNT = 30

router = APIRouter(tags=["storefront"])


@router.get("/product-listings", dependencies=PUBLIC_READ)
async def list_product_listings(
    query: Annotated[ListingQuery, Query()], session: DatabaseSession, now: CurrentTime
) -> Page[ProductListing]:
    return await list_listing_page(session, query, now)


@router.get("/products/{product_id}/stock")
async def list_variant_stock(product_id: RowId, session: DatabaseSession) -> list[VariantStock]:
    """Lists the undated stock that is on sale."""
    await get_published_product(session, product_id)
    rows = await session.execute(
        select(Variant.id, Inventory)
        .join(Inventory, Inventory.pool_id == Variant.pool_id)
        .where(Variant.product_id == product_id, Inventory.date.is_(None), Inventory.is_on_sale)
    )
    return [
        VariantStock(variant_id=variant_id, remaining_count=inventory.remaining_count)
        for variant_id, inventory in rows
    ]


@router.get("/shops", dependencies=PUBLIC_READ)
async def list_sellers(kind: ProductKind, session: DatabaseSession) -> list[Seller]:
    """Lists the 30 merchants with the most products of `kind`."""
    product_count = func.count().label("product_count")
    rows = await session.execute(
        LISTED_PRODUCTS.with_only_columns(Merchant.id, Merchant.name, product_count)
        .where(Product.kind == kind)
        .group_by(Merchant.id)
        .order_by(product_count.desc(), Merchant.id)
        .limit(MAX_SELLER_COUNT)
    )
    return [Seller.model_validate(row) for row in rows]


@router.get("/shops/{merchant_id}", dependencies=PUBLIC_READ)
async def get_shop(merchant_id: RowId, session: DatabaseSession) -> Shop:
    """A merchant is public once it has a listed product or a business type."""
    seller_ids = LISTED_PRODUCTS.with_only_columns(Product.merchant_id).correlate(None)
    is_public = Merchant.business_type.is_not(None) | Merchant.id.in_(seller_ids)
    merchant = await session.scalar(select(Merchant).where(Merchant.id == merchant_id, is_public))
    return Shop.model_validate(require_found(merchant, f"merchant_id={merchant_id}"))


@router.get("/venues/{place_slug}/shop", dependencies=PUBLIC_READ)
async def get_venue_shop(place_slug: PlaceSlug, session: DatabaseSession) -> RowReference:
    venues = select_published_places(PlaceKind.VENUE).where(Place.slug == place_slug)
    merchant_id = await session.scalar(venues.with_only_columns(Place.merchant_id))
    return RowReference(id=require_found(merchant_id, f"place_slug={place_slug}"))
