from datetime import datetime
from typing import Annotated

from fastapi import APIRouter, Query
from limits import RateLimitItemPerHour
from sqlalchemy import select
from sqlalchemy.ext.asyncio import AsyncSession

from guitu.accounts.dependencies import CurrentUser, OptionalUser
from guitu.accounts.models import User
from guitu.check_ins.models import CheckIn
from guitu.core.dependencies import Context, CurrentTime, DatabaseSession
from guitu.core.errors import require_found
from guitu.core.pagination import Page, PageQuery, build_page, limit_to_page
from guitu.core.schemas import RowId, RowReference
from guitu.moderation.models import ModeratedType
from guitu.moderation.service import ModeratedContent, submit_content, withdraw_content
from guitu.travel_posts.models import TravelPost
from guitu.travel_posts.queries import IS_PUBLISHED, SELECT_POSTS, build_post_responses
from guitu.travel_posts.schemas import TravelPostInput, TravelPostResponse, TravelPostVisibility
from guitu.uploads.models import UploadVisibility
from guitu.uploads.references import release_uploads
from guitu.uploads.service import claim_uploads

POST_LIMIT = RateLimitItemPerHour(20)

router = APIRouter(tags=["travel-posts"])


@router.get("/travel-posts")
async def list_public_travel_posts(
    query: Annotated[PageQuery, Query()],
    session: DatabaseSession,
    context: Context,
    now: CurrentTime,
) -> Page[TravelPostResponse]:
    rows = (await session.execute(limit_to_page(SELECT_POSTS.where(IS_PUBLISHED), query))).all()
    posts = await build_post_responses(session, context.settings, rows, None, now)
    return build_page(posts, query, lambda post: post)


@router.get("/own-travel-posts")
async def list_own_travel_posts(
    query: Annotated[PageQuery, Query()],
    user: CurrentUser,
    session: DatabaseSession,
    context: Context,
    now: CurrentTime,
) -> Page[TravelPostResponse]:
    statement = SELECT_POSTS.where(TravelPost.user_id == user.id)
    rows = (await session.execute(limit_to_page(statement, query))).all()
    posts = await build_post_responses(session, context.settings, rows, user, now)
    return build_page(posts, query, lambda post: post)


@router.get("/travel-posts/{post_id}")
async def get_travel_post(
    post_id: RowId, user: OptionalUser, session: DatabaseSession, context: Context, now: CurrentTime
) -> TravelPostResponse:
    is_readable = IS_PUBLISHED | (TravelPost.user_id == user.id) if user else IS_PUBLISHED
    rows = await session.execute(SELECT_POSTS.where(TravelPost.id == post_id, is_readable))
    row = require_found(rows.one_or_none(), f"post_id={post_id}")
    [post] = await build_post_responses(session, context.settings, [row], user, now)
    return post


@router.post("/travel-posts", status_code=201)
async def create_travel_post(
    body: TravelPostInput,
    user: CurrentUser,
    session: DatabaseSession,
    context: Context,
    now: CurrentTime,
) -> RowReference:
    await context.rate_limiter.count_request(POST_LIMIT, "travel-post", user.id)
    if body.place_id is not None:
        check_ins = select(CheckIn.id).filter_by(user_id=user.id, place_id=body.place_id)
        require_found(await session.scalar(check_ins.limit(1)), f"place_id={body.place_id}")
    await claim_uploads(session, user, body.photo_ids, UploadVisibility.PRIVATE)
    post = TravelPost(user_id=user.id, created_at=now, **dict(body))
    session.add(post)
    await session.flush()
    await _update_moderation(session, post, now)
    return RowReference(id=post.id)


@router.put("/travel-posts/{post_id}/visibility", status_code=204)
async def set_travel_post_visibility(
    post_id: RowId,
    body: TravelPostVisibility,
    user: CurrentUser,
    session: DatabaseSession,
    now: CurrentTime,
) -> None:
    post = await _lock_own_post(session, user, post_id)
    if post.is_public != body.is_public:
        post.is_public = body.is_public
        await _update_moderation(session, post, now)


@router.delete("/travel-posts/{post_id}", status_code=204)
async def delete_travel_post(
    post_id: RowId, user: CurrentUser, session: DatabaseSession, now: CurrentTime
) -> None:
    post = await _lock_own_post(session, user, post_id)
    await session.delete(post)
    await withdraw_content(session, ModeratedType.TRAVEL_POST, post_id)
    await release_uploads(session, post.photo_ids, now)


async def _lock_own_post(session: AsyncSession, user: User, post_id: int) -> TravelPost:
    statement = select(TravelPost).filter_by(id=post_id, user_id=user.id).with_for_update()
    return require_found(await session.scalar(statement), f"post_id={post_id}")


async def _update_moderation(session: AsyncSession, post: TravelPost, now: datetime) -> None:
    if not post.is_public:
        await withdraw_content(session, ModeratedType.TRAVEL_POST, post.id)
        return
    content = ModeratedContent(
        content_type=ModeratedType.TRAVEL_POST,
        content_id=post.id,
        author_id=post.user_id,
        title="足迹",
        body=f"{post.title}\n{post.body}",
        photo_ids=post.photo_ids,
        author_path=f"/footprints/{post.id}",
    )
    await submit_content(session, content, now)
