"""Removes what a review leaves behind when it is deleted together with its trip or course."""

from itertools import chain

from sqlalchemy import delete, exists

from guitu.core.context import AppContext
from guitu.moderation.models import ModeratedType, ModerationCase, ModerationStatus
from guitu.reviews.models import Review
from guitu.uploads.references import release_uploads


async def withdraw_orphaned_review_cases(context: AppContext) -> None:
    """As in `withdraw_content`, a case that a moderator removed stays on record."""
    async with context.open_transaction() as session:
        photo_id_lists = await session.scalars(
            delete(ModerationCase)
            .where(
                ModerationCase.content_type == ModeratedType.REVIEW,
                ModerationCase.status != ModerationStatus.REMOVED,
                ~exists().where(Review.id == ModerationCase.content_id),
            )
            .returning(ModerationCase.photo_ids)
        )
        photo_ids = list(chain.from_iterable(photo_id_lists))
        await release_uploads(session, photo_ids, context.integrations.clock.get_time())
