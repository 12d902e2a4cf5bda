from datetime import datetime
from typing import Any

from sqlalchemy import ColumnElement, Row, select
from sqlalchemy.ext.asyncio import AsyncSession
from sqlalchemy.orm import joinedload

from guitu.core.grids import build_item
from guitu.core.pagination import CountedPage, PageQuery, add_total_count, build_page, limit_to_page
from guitu.core.settings import Settings
from guitu.orders.models import Order, OrderLine
from guitu.returns.models import OPEN_STATUSES, GoodsReturn, ReturnStatus
from guitu.returns.schemas import ReturnResponse, ReturnTab
from guitu.returns.service import can_appeal
from guitu.uploads.service import load_image_index

IS_OPEN = GoodsReturn.status.in_(OPEN_STATUSES)
AWAITS_STAFF = GoodsReturn.status.in_([ReturnStatus.REQUESTED, ReturnStatus.SENT_BACK])
TAB_CONDITIONS: dict[ReturnTab, ColumnElement[bool]] = {
    ReturnTab.AWAITING_STAFF: AWAITS_STAFF,
    ReturnTab.ESCALATED: AWAITS_STAFF & GoodsReturn.escalated_at.is_not(None),
    ReturnTab.AWAITING_BUYER: GoodsReturn.status == ReturnStatus.APPROVED,
    ReturnTab.CLOSED: ~IS_OPEN,
}


async def list_return_page(
    session: AsyncSession,
    settings: Settings,
    condition: ColumnElement[bool],
    query: PageQuery,
    now: datetime,
) -> CountedPage[ReturnResponse]:
    """List the newest first. `condition` must limit the rows to those that the caller may read."""
    statement = (
        select(GoodsReturn, Order.number, OrderLine)
        .join(Order, Order.id == GoodsReturn.order_id)
        .join(OrderLine, OrderLine.id == GoodsReturn.order_line_id)
        .where(condition)
        .order_by(GoodsReturn.id.desc())
    )
    result = await session.execute(
        limit_to_page(statement, query).options(joinedload(OrderLine.voucher))
    )
    rows = result.all()
    id_lists = (row.GoodsReturn.photo_ids for row in rows)
    images = await load_image_index(session, settings, id_lists, now)

    def build_response(row: Row[*tuple[Any, ...]]) -> ReturnResponse:
        goods_return, order_number, line = row
        return build_item(
            ReturnResponse,
            goods_return,
            order_number=order_number,
            line=line,
            photos=images.list_images(goods_return.photo_ids),
            can_appeal=can_appeal(goods_return, now),
        )

    return await add_total_count(session, build_page(rows, query, build_response), statement)
