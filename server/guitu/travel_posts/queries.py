from collections.abc import Sequence
from datetime import datetime

from sqlalchemy import Row, select
from sqlalchemy.ext.asyncio import AsyncSession
from sqlalchemy.orm import joinedload

from guitu.accounts.models import User
from guitu.core.grids import build_item
from guitu.core.settings import Settings
from guitu.moderation.models import ModeratedType, ModerationCase, ModerationStatus
from guitu.moderation.service import match_case
from guitu.travel_posts.models import TravelPost
from guitu.travel_posts.schemas import TravelPostResponse
from guitu.uploads.service import load_image_index

IS_PUBLISHED = ModerationCase.status == ModerationStatus.PUBLISHED
SELECT_POSTS = (
    select(TravelPost, ModerationCase.status, ModerationCase.decision_reason)
    .outerjoin(
        ModerationCase, match_case(ModeratedType.TRAVEL_POST, TravelPost.id) & TravelPost.is_public
    )
    .options(joinedload(TravelPost.user), joinedload(TravelPost.place))
    .order_by(TravelPost.id.desc())
)


async def build_post_responses(
    session: AsyncSession,
    settings: Settings,
    rows: Sequence[Row[TravelPost, ModerationStatus, str]],
    reader: User | None,
    now: datetime,
) -> list[TravelPostResponse]:
    images = await load_image_index(session, settings, (row[0].photo_ids for row in rows), now)
    return [
        build_item(
            TravelPostResponse,
            post,
            photos=images.list_images(post.photo_ids),
            author_name=post.user.nickname,
            is_own=reader is not None and reader.id == post.user_id,
            moderation_status=status,
            decision_reason=reason if status is ModerationStatus.REMOVED else "",
        )
        for post, status, reason in rows
    ]
