from typing import Annotated

from fastapi import APIRouter, Depends, Query
from sqlalchemy import exists, select

from guitu.accounts.staff import MerchantOperator, get_staff_row, match_merchant
from guitu.audit.trail import Audit
from guitu.catalog.admin.calendar_editing import edit_calendar, list_month_days
from guitu.catalog.admin.product_editing import (
    delete_unsold_product,
    list_variant_records,
    save_product,
)
from guitu.catalog.admin.schemas import (
    CalendarDay,
    CalendarEdit,
    CalendarEditResult,
    ProductCreation,
    ProductGridQuery,
    ProductRecord,
    ProductRow,
    ProductUpdate,
)
from guitu.catalog.capacity import lock_places
from guitu.catalog.expressions import (
    EARLIEST_DATE,
    FROM_PRICE_FEN,
    SOLD_COUNT,
    build_time_parameters,
)
from guitu.catalog.models import KINDS_WITHOUT_PLACE, REQUIRED_PLACE_KINDS, Product, ProductKind
from guitu.core.clock import get_local_date
from guitu.core.dependencies import Context, CurrentTime, DatabaseSession
from guitu.core.error_codes import ErrorCode
from guitu.core.errors import ApiError
from guitu.core.grids import build_item, match_filter, match_keyword
from guitu.core.pagination import CountedPage, add_total_count, build_page, limit_to_page
from guitu.core.schemas import CalendarDate, RowId, RowReference
from guitu.core.versions import advance_version, check_version
from guitu.merchants.models import Merchant
from guitu.places.models import Place
from guitu.uploads.service import list_uploaded_images

router = APIRouter(prefix="/admin/products", tags=["console"])


async def get_requested_product(
    product_id: RowId, staff: MerchantOperator, session: DatabaseSession
) -> Product:
    return await get_staff_row(session, staff, Product, product_id)


RequestedProduct = Annotated[Product, Depends(get_requested_product)]


async def lock_requested_product(
    product: RequestedProduct, staff: MerchantOperator, session: DatabaseSession
) -> Product:
    await lock_places(session, [product.place_id] if product.place_id else [])
    return await get_staff_row(session, staff, Product, product.id, lock=True)


LockedProduct = Annotated[Product, Depends(lock_requested_product)]


@router.get("")
async def list_product_rows(
    query: Annotated[ProductGridQuery, Query()],
    staff: MerchantOperator,
    session: DatabaseSession,
    now: CurrentTime,
) -> CountedPage[ProductRow]:
    statement = (
        select(Product, Place.name.label("place_name"), Merchant.name.label("merchant_name"))
        .outerjoin(Product.place)
        .join(Merchant, Merchant.id == Product.merchant_id)
        .where(
            match_merchant(staff, Product.merchant_id),
            match_keyword(query.keyword, Product.name, Place.normalized_name),
            match_filter(Product.status, query.status),
            match_filter(Product.kind, query.kind),
            match_filter(Product.place_id, query.place_id),
        )
        .order_by(*query.build_order(getattr(Product, query.sort), Product.id))
    )
    # With OFFSET in the same statement, PostgreSQL would compute the figures of skipped rows too.
    page_ids = limit_to_page(statement.with_only_columns(Product.id), query).correlate(None)
    rows = await session.execute(
        statement.where(Product.id.in_(page_ids)).add_columns(
            FROM_PRICE_FEN.label("from_price_fen"),
            EARLIEST_DATE.label("earliest_date"),
            SOLD_COUNT.label("sold_count"),
        ),
        build_time_parameters(now),
    )
    page = build_page(
        rows.all(), query, lambda row: build_item(ProductRow, row[0], **row._asdict())
    )
    return await add_total_count(session, page, statement)


@router.get("/{product_id}")
async def get_product_record(
    product: RequestedProduct, session: DatabaseSession, context: Context, now: CurrentTime
) -> ProductRecord:
    return build_item(
        ProductRecord,
        product,
        place_name=await session.scalar(select(Place.name).filter_by(id=product.place_id)),
        photos=await list_uploaded_images(session, context.settings, product.photo_ids, now),
        variants=await list_variant_records(session, product.id),
    )


@router.post("", status_code=201)
async def create_product(
    body: ProductCreation, staff: MerchantOperator, session: DatabaseSession, audit: Audit
) -> RowReference:
    product = Product(kind=ProductKind(body.details.kind), photo_ids=[])
    merchant_id = body.merchant_id or staff.merchant_id
    if body.place_id is not None:
        place = await get_staff_row(session, staff, Place, body.place_id, lock=True)
        if REQUIRED_PLACE_KINDS.get(product.kind, place.kind) is not place.kind:
            message = f"A place of kind={place.kind} cannot sell kind={product.kind}"
            raise ApiError(422, ErrorCode.WRONG_PLACE_KIND, message, field="place_id")
        product.place_id, merchant_id = place.id, place.merchant_id
        product.last_entry_at = place.opening_hours.get_same_day_entry_end()
    elif product.kind not in KINDS_WITHOUT_PLACE:
        message = f"kind={product.kind} requires place_id"
        raise ApiError(422, ErrorCode.INVALID_INPUT, message, field="place_id")
    is_reachable = exists().where(Merchant.id == merchant_id, match_merchant(staff, Merchant.id))
    if merchant_id is None or not await session.scalar(select(is_reachable)):
        field = "place_id" if body.place_id else "merchant_id"
        raise ApiError(409, ErrorCode.MERCHANT_REQUIRED, f"{field} gives no merchant", field=field)
    product.merchant_id = merchant_id
    await save_product(audit, product, body)
    return RowReference(id=product.id)


@router.put("/{product_id}", status_code=204)
async def update_product(body: ProductUpdate, product: LockedProduct, audit: Audit) -> None:
    advance_version(product, body.version)
    await save_product(audit, product, body)


@router.delete("/{product_id}", status_code=204)
async def delete_product(product: LockedProduct, audit: Audit) -> None:
    """Refused with `row_in_use` once any order refers to the product."""
    await delete_unsold_product(audit, product)


@router.get("/{product_id}/calendar")
async def list_calendar_days(
    product: RequestedProduct,
    session: DatabaseSession,
    now: CurrentTime,
    month: CalendarDate | None = None,
) -> list[CalendarDay]:
    """`month` is any date in the month, and defaults to today."""
    return await list_month_days(session, product, month or get_local_date(now))


@router.patch("/{product_id}/calendar")
async def update_calendar(
    body: CalendarEdit, product: LockedProduct, audit: Audit
) -> CalendarEditResult:
    check_version(product, body.version)
    return CalendarEditResult(date_count=await edit_calendar(audit, product, body))
