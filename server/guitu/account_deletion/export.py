"""Collects everything stored about a user, by table."""

from pydantic import JsonValue
from pydantic_core import to_jsonable_python
from sqlalchemy import ColumnElement, FromClause, select
from sqlalchemy.ext.asyncio import AsyncSession

from guitu.account_deletion.rules import StaffRecord, list_rules_by_column
from guitu.accounts.models import User
from guitu.audit.trail import SECRET_NAME_PARTS
from guitu.custom_tours.models import CustomTourMessage, CustomTourRequest
from guitu.orders.models import Order, OrderLine, Payment, Refund
from guitu.returns.models import GoodsReturn
from guitu.support.chat.models import ChatMessage, Conversation
from guitu.support.complaints.models import Complaint, ComplaintEvent


async def collect_user_data(session: AsyncSession, user: User) -> dict[str, list[JsonValue]]:
    order_ids = select(Order.id).where(Order.user_id == user.id)
    complaint_ids = select(Complaint.id).where(Complaint.user_id == user.id)
    conversation_ids = select(Conversation.id).where(Conversation.user_id == user.id)
    request_ids = select(CustomTourRequest.id).where(CustomTourRequest.user_id == user.id)
    sources: list[tuple[FromClause, ColumnElement[bool]]] = [
        (User.__table__, User.id == user.id),
        (OrderLine.__table__, OrderLine.order_id.in_(order_ids)),
        (Payment.__table__, Payment.order_id.in_(order_ids)),
        (Refund.__table__, Refund.order_id.in_(order_ids)),
        (GoodsReturn.__table__, GoodsReturn.order_id.in_(order_ids)),
        (CustomTourMessage.__table__, CustomTourMessage.request_id.in_(request_ids)),
        (ComplaintEvent.__table__, ComplaintEvent.complaint_id.in_(complaint_ids)),
        (ChatMessage.__table__, ChatMessage.conversation_id.in_(conversation_ids)),
    ]
    sources += [
        (column.table, column == user.id)
        for column, rule in list_rules_by_column()
        if not isinstance(rule, StaffRecord)
    ]
    rows_by_table: dict[str, list[JsonValue]] = {}
    for table, condition in sources:
        columns = [
            column
            for column in table.columns
            if not any(part in column.name for part in SECRET_NAME_PARTS)
        ]
        rows = (await session.execute(select(*columns).where(condition))).mappings()
        rows_by_table.setdefault(table.description, []).extend(
            to_jsonable_python(dict(row)) for row in rows
        )
    return rows_by_table
