from collections.abc import Sequence
from typing import Annotated
from uuid import UUID

from fastapi import APIRouter, Query
from sqlalchemy import select

from guitu.accounts.staff import ContentEditor, get_staff_row
from guitu.audit.trail import Audit
from guitu.content.cards import get_linked_rows
from guitu.content.models import Topic
from guitu.content.slugs import refuse_taken_slug
from guitu.content.topics.hubs import get_topic_path
from guitu.content.topics.schemas import (
    TopicDraft,
    TopicInput,
    TopicPage,
    TopicRecord,
    TopicSummary,
    TopicUpdate,
)
from guitu.content.topics.sections import TopicSection
from guitu.content.topics.service import build_topic_page, build_topic_summary, index_topics
from guitu.core.dependencies import Context, CurrentTime, DatabaseSession
from guitu.core.grids import GridQuery, build_item, fetch_grid_page, match_keyword
from guitu.core.pagination import CountedPage
from guitu.core.schemas import RowId
from guitu.core.versions import advance_version
from guitu.search_index.service import delete_search_documents
from guitu.uploads.service import claim_added_uploads, list_uploaded_images

router = APIRouter(prefix="/admin/topics", tags=["topics"])


def _list_photo_ids(sections: Sequence[TopicSection]) -> list[UUID]:
    return [photo_id for section in sections for photo_id in section.photo_ids]


@router.get("")
async def list_topic_rows(
    _: ContentEditor, query: Annotated[GridQuery, Query()], session: DatabaseSession
) -> CountedPage[TopicSummary]:
    statement = select(Topic).where(match_keyword(query.keyword, Topic.title, Topic.slug))
    ordered = statement.order_by(*query.build_order(Topic.id))
    return await fetch_grid_page(session, ordered, query, lambda row: build_topic_summary(row[0]))


@router.post("/preview")
async def preview_topic(
    _: ContentEditor, body: TopicDraft, session: DatabaseSession, now: CurrentTime
) -> TopicPage:
    return await build_topic_page(session, body, now)


@router.post("", status_code=204)
async def create_topic(staff: ContentEditor, body: TopicInput, audit: Audit) -> None:
    await claim_added_uploads(audit.session, staff, _list_photo_ids(body.sections), [])
    topic = Topic(**dict(body))
    with refuse_taken_slug(body.slug):
        await audit.create_row(topic)
    await index_topics(audit.session, [topic])


@router.get("/{topic_id}")
async def get_topic_record(
    staff: ContentEditor,
    topic_id: RowId,
    session: DatabaseSession,
    context: Context,
    now: CurrentTime,
) -> TopicRecord:
    topic = await get_staff_row(session, staff, Topic, topic_id)
    place_ids = [row_id for section in topic.sections for row_id in section.place_ids]
    product_ids = [row_id for section in topic.sections for row_id in section.product_ids]
    photo_ids = _list_photo_ids(topic.sections)
    return build_item(
        TopicRecord,
        topic,
        path=get_topic_path(topic.slug),
        linked_rows=await get_linked_rows(session, place_ids, product_ids),
        photos=await list_uploaded_images(session, context.settings, photo_ids, now),
    )


@router.put("/{topic_id}", status_code=204)
async def update_topic(
    staff: ContentEditor, topic_id: RowId, body: TopicUpdate, audit: Audit
) -> None:
    topic = await get_staff_row(audit.session, staff, Topic, topic_id, lock=True)
    advance_version(topic, body.version)
    stored_ids = _list_photo_ids(topic.sections)
    await claim_added_uploads(audit.session, staff, _list_photo_ids(body.sections), stored_ids)
    with refuse_taken_slug(body.slug):
        await audit.update_row(
            topic, {name: getattr(body, name) for name in TopicInput.model_fields}
        )
    await index_topics(audit.session, [topic])


@router.delete("/{topic_id}", status_code=204)
async def delete_topic(staff: ContentEditor, topic_id: RowId, audit: Audit) -> None:
    await audit.delete_row(await get_staff_row(audit.session, staff, Topic, topic_id, lock=True))
    await delete_search_documents(audit.session, Topic, [topic_id])
