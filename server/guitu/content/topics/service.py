from collections.abc import Sequence
from datetime import datetime

from sqlalchemy import ColumnElement, and_, case, func, select, true
from sqlalchemy.ext.asyncio import AsyncSession

from guitu.catalog.expressions import SOLD_COUNT
from guitu.catalog.models import Product, ProductKind
from guitu.content import cards
from guitu.content.articles.service import list_article_cards
from guitu.content.cards import ContentCard
from guitu.content.enums import ArticleColumn
from guitu.content.models import Article, Topic
from guitu.content.topics.hubs import DEFAULT_HUBS, HUBS_WITH_SECTIONS, get_topic_path
from guitu.content.topics.schemas import ResolvedSection, TopicDraft, TopicPage, TopicSummary
from guitu.content.topics.sections import SectionSource, TopicSection
from guitu.core.grids import build_item, match_filter, match_keyword
from guitu.places.lookup import PUBLISHED_PLACES
from guitu.places.models import Place, PlaceKind, PublicationStatus
from guitu.places.queries import POPULARITY_ORDER, match_name
from guitu.search_index.models import SearchType
from guitu.search_index.service import SearchEntry, delete_search_documents, upsert_search_documents
from guitu.storefront.queries import DETAILS

PUBLISHED_TOPICS = select(Topic).where(Topic.status == PublicationStatus.PUBLISHED)
IS_TOP_LEVEL = and_(*(~Topic.slug.startswith(f"{hub}-") for hub in HUBS_WITH_SECTIONS))
TOPIC_PATHS = PUBLISHED_TOPICS.where(Topic.slug.not_in(DEFAULT_HUBS)).with_only_columns(
    case(
        (IS_TOP_LEVEL, "/topics/" + Topic.slug),
        else_=func.regexp_replace(Topic.slug, f"^({'|'.join(HUBS_WITH_SECTIONS)})-", r"/\1/"),
    )
)
"""The SQL form of `get_topic_path`, without the hubs, which the service menu lists."""

PRODUCT_KINDS = {
    SectionSource.TOURS: ProductKind.TOUR,
    SectionSource.GOODS: ProductKind.GOODS,
    SectionSource.PERFORMANCES: ProductKind.PERFORMANCE,
}


def build_topic_summary(topic: Topic) -> TopicSummary:
    return build_item(TopicSummary, topic, path=get_topic_path(topic.slug))


def _list_place_conditions(section: TopicSection) -> list[ColumnElement[bool]]:
    return [
        Place.category == section.category if section.category else Place.kind == PlaceKind.SCENIC,
        Place.themes.contains([section.theme]) if section.theme else true(),
        match_name(section.keyword),
    ]


async def _list_cards(
    session: AsyncSession, section: TopicSection, now: datetime
) -> list[ContentCard]:
    if section.source is SectionSource.PICKED:
        return await cards.list_linked_cards(session, section.place_ids, section.product_ids, now)
    if section.source is SectionSource.ARTICLES:
        condition = match_filter(Article.column, section.column)
        condition &= match_keyword(section.keyword, Article.title, Article.summary)
        newest = await list_article_cards(session, condition, section.card_count, now)
        # Lessons are read in the sequence of their publication.
        return newest[::-1] if section.column is ArticleColumn.RED_CLASS else newest
    if section.source is SectionSource.PLACES:
        places = PUBLISHED_PLACES.where(*_list_place_conditions(section))
        ranked_places = places.order_by(*POPULARITY_ORDER).limit(section.card_count)
        return await cards.list_place_cards(session, ranked_places)
    products = cards.PUBLISHED_PRODUCTS.where(
        Product.kind == PRODUCT_KINDS[section.source],
        DETAILS.contains({"themes": [section.theme]}) if section.theme else true(),
        match_keyword(section.keyword, Product.name),
    )
    ranked_products = products.order_by(SOLD_COUNT.desc(), Product.id).limit(section.card_count)
    return await cards.list_product_cards(session, ranked_products, now)


async def build_topic_page(
    session: AsyncSession, topic: Topic | TopicDraft, now: datetime
) -> TopicPage:
    sections = [
        ResolvedSection(**dict(section), cards=await _list_cards(session, section, now))
        for section in topic.sections
    ]
    return build_item(TopicPage, topic, sections=sections)


async def index_topics(session: AsyncSession, topics: Sequence[Topic]) -> None:
    """Index those of `topics` that are published, and remove the others."""
    entries = [
        SearchEntry(
            source_id=topic.id,
            type=SearchType.TOPIC,
            title=topic.title,
            text=" · ".join(filter(None, [topic.tagline, topic.summary])),
            themes=sorted({section.theme for section in topic.sections if section.theme}),
            cover=topic.cover,
            path=get_topic_path(topic.slug),
        )
        for topic in topics
        if topic.status is PublicationStatus.PUBLISHED
    ]
    await delete_search_documents(session, Topic, [topic.id for topic in topics])
    await upsert_search_documents(session, Topic, entries)


async def index_all_topics(session: AsyncSession) -> None:
    await index_topics(session, (await session.scalars(select(Topic))).all())
