"""Writes the search index. Call these in the transaction that changes the source rows."""

import asyncio
from collections.abc import Collection, Sequence
from dataclasses import dataclass
from typing import Any

from sqlalchemy import delete
from sqlalchemy.ext.asyncio import AsyncSession

from guitu.core.bulk_inserts import build_bulk_insert
from guitu.core.database import Entity, match_any
from guitu.search_index.models import SearchDocument, SearchType
from guitu.search_index.tokens import (
    build_character_tokens,
    build_pinyin_tokens,
    build_tsvector,
    list_syllables,
    normalize_search_text,
)

BATCH_SIZE = 1000
MAX_TEXT_LENGTH = 2000


@dataclass(frozen=True, kw_only=True)
class SearchEntry:
    source_id: int
    type: SearchType
    title: str
    text: str
    """Plain text. Only the first `MAX_TEXT_LENGTH` characters are searched."""
    cover: str
    path: str
    city_code: str | None = None
    themes: Sequence[str] = ()
    weight: int = 0
    """Orders equally good matches, highest first."""


def _build_row(source: type[Entity], entry: SearchEntry) -> dict[str, Any]:
    text = entry.text[:MAX_TEXT_LENGTH]
    title = normalize_search_text(entry.title)
    content = f"{title} {normalize_search_text(text)}"
    syllables = list_syllables(title)
    return vars(entry) | {
        "source_table": source.__tablename__,
        "text": text,
        "themes": list(entry.themes),
        "normalized_title": title,
        "normalized_content": content,
        "title_pinyin": "".join(syllables),
        "title_initials": "".join(syllable[:1] for syllable in syllables),
        "title_tokens": build_tsvector(
            build_character_tokens(title) | build_pinyin_tokens(syllables)
        ),
        "content_tokens": build_tsvector(build_character_tokens(content)),
    }


def _build_rows(source: type[Entity], entries: Sequence[SearchEntry]) -> list[dict[str, Any]]:
    return [_build_row(source, entry) for entry in entries]


async def upsert_search_documents(
    session: AsyncSession, source: type[Entity], entries: Sequence[SearchEntry]
) -> None:
    """Index or re-index public rows of the model `source`."""
    for start in range(0, len(entries), BATCH_SIZE):
        rows = await asyncio.to_thread(_build_rows, source, entries[start : start + BATCH_SIZE])
        statement = build_bulk_insert(SearchDocument, rows)
        await session.execute(
            statement.on_conflict_do_update(
                index_elements=[SearchDocument.source_table, SearchDocument.source_id],
                set_={name: statement.excluded[name] for name in rows[0]},
            )
        )


async def delete_search_documents(
    session: AsyncSession, source: type[Entity], source_ids: Collection[int]
) -> None:
    """Remove rows of the model `source` that were deleted or are no longer public."""
    await session.execute(
        delete(SearchDocument).where(
            SearchDocument.source_table == source.__tablename__,
            match_any(SearchDocument.source_id, source_ids),
        ),
        execution_options={"synchronize_session": False},
    )
