from datetime import datetime, time, timedelta

from sqlalchemy import select
from sqlalchemy.dialects.postgresql import insert
from sqlalchemy.ext.asyncio import AsyncSession

from guitu.accounts.models import User
from guitu.core.clock import CHINA_TIME_ZONE
from guitu.core.grids import build_item
from guitu.core.live_updates import SUPPORT_AUDIENCE, get_user_audience, publish_update
from guitu.core.settings import Settings
from guitu.notifications.service import NotificationMessage, notify_user
from guitu.orders.queries import get_own_order
from guitu.support.chat.models import ChatMessage, Conversation
from guitu.support.chat.schemas import ChatHistory, ChatMessageInput, ChatMessageResponse
from guitu.uploads.models import UploadVisibility
from guitu.uploads.service import claim_uploads, load_image_index

SERVICE_OPENS_AT = time(9)
SERVICE_CLOSES_AT = time(21)
LATE_ANSWER_DELAY = timedelta(minutes=5)
HISTORY_PAGE_SIZE = 50
PREVIEW_LENGTH = 60


def is_in_service_hours(instant: datetime) -> bool:
    return SERVICE_OPENS_AT <= instant.astimezone(CHINA_TIME_ZONE).time() < SERVICE_CLOSES_AT


async def lock_own_conversation(session: AsyncSession, user: User, now: datetime) -> Conversation:
    """Create or lock the conversation in one statement."""
    conversations = await session.scalars(
        insert(Conversation)
        .values(user_id=user.id, last_message_at=now)
        .on_conflict_do_update(index_elements=[Conversation.user_id], set_={"user_id": user.id})
        .returning(Conversation)
    )
    return conversations.one()


async def add_message(
    session: AsyncSession,
    settings: Settings,
    conversation: Conversation,
    body: ChatMessageInput,
    sender: User,
    now: datetime,
    *,
    is_from_agent: bool = False,
) -> None:
    """Append to the locked `conversation`. A repeated `idempotency_key` changes nothing."""
    order_title = None
    if body.order_number:
        order = await get_own_order(session, conversation.user_id, body.order_number)
        order_title = order.lines[0].snapshot.product_name
    message_id = await session.scalar(
        insert(ChatMessage)
        .values(
            conversation_id=conversation.id,
            agent_id=sender.id if is_from_agent else None,
            order_title=order_title,
            created_at=now,
            **dict(body),
        )
        .on_conflict_do_nothing()
        .returning(ChatMessage.id)
    )
    if message_id is None:
        return
    if body.photo_ids:
        await claim_uploads(session, sender, body.photo_ids, UploadVisibility.PRIVATE)
    preview = body.body[:PREVIEW_LENGTH] or ("[图片]" if body.photo_ids else "[订单]")
    conversation.last_message_at, conversation.last_message_preview = now, preview
    if is_from_agent:
        await _notify_of_late_answer(session, settings, conversation, now)
        conversation.assignee_id = conversation.assignee_id or sender.id
        conversation.waiting_since = None
    else:
        conversation.waiting_since = conversation.waiting_since or now
    await publish_conversation(session, conversation)


async def publish_conversation(session: AsyncSession, conversation: Conversation) -> None:
    for audience in (get_user_audience(conversation.user_id), SUPPORT_AUDIENCE):
        await publish_update(session, audience, "conversation", str(conversation.id))


async def _notify_of_late_answer(
    session: AsyncSession, settings: Settings, conversation: Conversation, now: datetime
) -> None:
    """The user has probably left if they wrote outside service hours, or have waited long."""
    asked_at = conversation.waiting_since
    if asked_at and (not is_in_service_hours(asked_at) or now - asked_at >= LATE_ANSWER_DELAY):
        message = NotificationMessage(
            title="客服回复了你的留言",
            body=conversation.last_message_preview,
            link="/support/chat",
            sends_mail=True,
        )
        await notify_user(session, settings, conversation.user_id, message, now)


async def load_history(
    session: AsyncSession,
    settings: Settings,
    conversation_id: int,
    before_id: int | None,
    now: datetime,
) -> ChatHistory:
    statement = select(ChatMessage).filter_by(conversation_id=conversation_id)
    if before_id:
        statement = statement.where(ChatMessage.id < before_id)
    statement = statement.order_by(ChatMessage.id.desc()).limit(HISTORY_PAGE_SIZE + 1)
    rows = (await session.scalars(statement)).all()
    messages = rows[:HISTORY_PAGE_SIZE][::-1]
    images = await load_image_index(session, settings, (row.photo_ids for row in messages), now)
    return ChatHistory(
        messages=[
            build_item(
                ChatMessageResponse,
                message,
                is_from_agent=message.agent_id is not None,
                photos=images.list_images(message.photo_ids),
            )
            for message in messages
        ],
        has_earlier_messages=len(rows) > HISTORY_PAGE_SIZE,
    )
