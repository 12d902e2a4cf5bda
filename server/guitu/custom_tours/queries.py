from sqlalchemy import ColumnElement, select
from sqlalchemy.ext.asyncio import AsyncSession

from guitu.catalog.models import Product
from guitu.core.errors import require_found
from guitu.core.grids import build_item
from guitu.custom_tours.models import CustomTourMessage, CustomTourRequest, CustomTourStatus
from guitu.custom_tours.quotes import SELECT_QUOTES
from guitu.custom_tours.schemas import (
    CustomTourDetail,
    CustomTourMessageResponse,
    CustomTourQuote,
    CustomTourSummary,
)
from guitu.orders.models import HOLDS_ADMISSION, Order, OrderLine
from guitu.regions.bundled_data import get_short_name

ORDER_NUMBER = (
    select(Order.number)
    .join(Order.lines)
    .where(Order.user_id == CustomTourRequest.user_id)
    .where(OrderLine.product_id == CustomTourRequest.product_id, HOLDS_ADMISSION)
    .limit(1)
    .scalar_subquery()
)
SELECT_REQUESTS = select(CustomTourRequest, ORDER_NUMBER).order_by(CustomTourRequest.id.desc())


def match_status(status: CustomTourStatus) -> ColumnElement[bool]:
    if status is CustomTourStatus.ORDERED:
        return ORDER_NUMBER.is_not(None)
    return (CustomTourRequest.status == status) & ORDER_NUMBER.is_(None)


def build_summary(request: CustomTourRequest, order_number: str | None) -> CustomTourSummary:
    return build_item(
        CustomTourSummary,
        request,
        status=CustomTourStatus.ORDERED if order_number else request.status,
        city_names=[get_short_name(code) for code in request.city_codes],
        order_number=order_number,
    )


async def fetch_detail(session: AsyncSession, *conditions: ColumnElement[bool]) -> CustomTourDetail:
    rows = await session.execute(SELECT_REQUESTS.where(*conditions))
    request, order_number = require_found(rows.first(), "the custom tour request")
    messages = await session.scalars(
        select(CustomTourMessage).filter_by(request_id=request.id).order_by(CustomTourMessage.id)
    )
    return CustomTourDetail(
        **dict(build_summary(request, order_number)),
        quote=await _find_quote(session, request),
        messages=[CustomTourMessageResponse.model_validate(message) for message in messages],
    )


async def _find_quote(session: AsyncSession, request: CustomTourRequest) -> CustomTourQuote | None:
    row = (await session.execute(SELECT_QUOTES.where(Product.id == request.product_id))).first()
    if row is None:
        return None
    product, variant, inventory = row
    assert product.place is not None
    return build_item(
        CustomTourQuote,
        product,
        product_id=product.id,
        place_name=product.place.name,
        price_fen=variant.price_fen,
        start_date=inventory.date,
    )
