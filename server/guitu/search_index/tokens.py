"""Turns text into index tokens. PostgreSQL's own parser does not segment Chinese."""

import re
import unicodedata
from collections.abc import Iterable
from functools import cache

from opencc import OpenCC
from pypinyin import lazy_pinyin

MAX_PINYIN_LENGTH = 24
PINYIN_PREFIX = "py:"
"""Keeps pinyin tokens apart from the character tokens of Latin text."""

# Words in which a character does not take its most frequent reading.
PINYIN_OVERRIDES = {
    "都安": "du an",
    "长": "chang",
    "成长": "cheng zhang",
    "生长": "sheng zhang",
    "音乐": "yin yue",
    "乐器": "yue qi",
    "银行": "yin hang",
    "重阳": "chong yang",
    "大厦": "da sha",
    "地": "di",
}
OVERRIDE_PATTERN = re.compile("|".join(sorted(PINYIN_OVERRIDES, key=len, reverse=True)) + "|.")

_converter = OpenCC("t2s")


@cache
def _normalize_character(character: str) -> str:
    if not character.isprintable():
        return " "
    simplified: str = _converter.convert(unicodedata.normalize("NFKC", character).lower())
    return simplified


def normalize_characters(text: str) -> list[str]:
    """Fold width, case and traditional forms, with one item for each character of `text`."""
    return list(map(_normalize_character, text))


def normalize_search_text(text: str) -> str:
    return " ".join("".join(normalize_characters(text)).split())


@cache
def _get_syllable(character: str) -> str:
    return lazy_pinyin(character)[0] if character.isalnum() else ""


def list_syllables(normalized_text: str) -> list[str]:
    """Return one item for each character: its pinyin, a letter or digit itself, or ""."""
    return [
        syllable
        for word in OVERRIDE_PATTERN.findall(normalized_text)
        for syllable in (
            PINYIN_OVERRIDES[word].split() if word in PINYIN_OVERRIDES else [_get_syllable(word)]
        )
    ]


def list_bigrams(term: str) -> list[str]:
    return [term[index : index + 2] for index in range(len(term) - 1)]


def build_character_tokens(normalized_text: str) -> set[str]:
    """Return every character, and every pair of adjacent ones. Punctuation counts as text."""
    return {token for term in normalized_text.split() for token in (*term, *list_bigrams(term))}


def build_pinyin_tokens(syllables: list[str]) -> set[str]:
    """Return the pinyin and the initials from each syllable on, which queries match by prefix."""
    initials = [syllable[:1] for syllable in syllables]
    return {
        PINYIN_PREFIX + "".join(parts[index:])[:MAX_PINYIN_LENGTH]
        for parts in (syllables, initials)
        for index in range(len(parts))
    }


def quote_token(token: str) -> str:
    """Quote `token` for a tsvector or tsquery literal, so that no character is an operator."""
    escaped = token.replace("\\", "\\\\").replace("'", "''")
    return f"'{escaped}'"


def build_tsvector(tokens: Iterable[str]) -> str:
    return " ".join(map(quote_token, tokens))
