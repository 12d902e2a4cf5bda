from datetime import datetime
from typing import Annotated

from fastapi import APIRouter, Query
from sqlalchemy import select

from guitu.accounts.staff import ContentEditor, get_staff_row
from guitu.audit.trail import Audit
from guitu.content.articles.schemas import (
    ArticleInput,
    ArticleQuery,
    ArticleRecord,
    ArticleRow,
    ArticleUpdate,
)
from guitu.content.articles.service import index_articles, is_scheduled, list_conditions
from guitu.content.cards import get_linked_rows
from guitu.content.models import Article
from guitu.content.slugs import refuse_taken_slug
from guitu.core.dependencies import Context, CurrentTime, DatabaseSession
from guitu.core.grids import build_item, fetch_grid_page
from guitu.core.pagination import CountedPage
from guitu.core.schemas import RowId
from guitu.core.versions import advance_version
from guitu.places.models import PublicationStatus
from guitu.search_index.service import delete_search_documents
from guitu.uploads.service import claim_added_uploads, list_uploaded_images

router = APIRouter(prefix="/admin/articles", tags=["articles"])


def _build_values(body: ArticleInput, now: datetime) -> dict[str, object]:
    values = body.model_dump(exclude={"version"})
    if body.status is PublicationStatus.PUBLISHED:
        values["published_at"] = body.published_at or now
    return values


@router.get("")
async def list_article_rows(
    _: ContentEditor,
    query: Annotated[ArticleQuery, Query()],
    session: DatabaseSession,
    now: CurrentTime,
) -> CountedPage[ArticleRow]:
    return await fetch_grid_page(
        session,
        select(Article).where(*list_conditions(query)).order_by(*query.build_order(Article.id)),
        query,
        lambda row: build_item(ArticleRow, row[0], is_scheduled=is_scheduled(row[0], now)),
    )


@router.post("", status_code=204)
async def create_article(
    staff: ContentEditor, body: ArticleInput, audit: Audit, now: CurrentTime
) -> None:
    await claim_added_uploads(audit.session, staff, body.photo_ids, [])
    article = Article(**_build_values(body, now))
    with refuse_taken_slug(body.slug):
        await audit.create_row(article)
    await index_articles(audit.session, [article], now)


@router.get("/{article_id}")
async def get_article_record(
    staff: ContentEditor,
    article_id: RowId,
    session: DatabaseSession,
    context: Context,
    now: CurrentTime,
) -> ArticleRecord:
    article = await get_staff_row(session, staff, Article, article_id)
    return build_item(
        ArticleRecord,
        article,
        linked_rows=await get_linked_rows(session, article.place_ids, article.product_ids),
        photos=await list_uploaded_images(session, context.settings, article.photo_ids, now),
    )


@router.put("/{article_id}", status_code=204)
async def update_article(
    staff: ContentEditor, article_id: RowId, body: ArticleUpdate, audit: Audit, now: CurrentTime
) -> None:
    article = await get_staff_row(audit.session, staff, Article, article_id, lock=True)
    advance_version(article, body.version)
    await claim_added_uploads(audit.session, staff, body.photo_ids, article.photo_ids)
    with refuse_taken_slug(body.slug):
        await audit.update_row(article, _build_values(body, now))
    await index_articles(audit.session, [article], now)


@router.delete("/{article_id}", status_code=204)
async def delete_article(staff: ContentEditor, article_id: RowId, audit: Audit) -> None:
    article = await get_staff_row(audit.session, staff, Article, article_id, lock=True)
    await audit.delete_row(article)
    await delete_search_documents(audit.session, Article, [article_id])
