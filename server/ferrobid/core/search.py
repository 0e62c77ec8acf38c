"""Keyword search that ignores letter case and character width. `%` and `_` are literal."""

import unicodedata
from typing import Any

import sqlalchemy as sa
from sqlalchemy.orm import InstrumentedAttribute, MappedColumn, mapped_column

from ferrobid.core.database import db

SAMPLE_PERCENT = 1
FREQUENT_MATCH_SHARE = 0.15

TextColumn = InstrumentedAttribute[Any] | sa.ColumnElement[Any]


def normalize_text(text: str) -> str:
    return unicodedata.normalize("NFKC", text).lower()


def build_search_text(*parts: str) -> str:
    """Build the value of a `search_text` column from the distinct `parts`."""
    return normalize_text("\n".join(dict.fromkeys(parts)))


def create_search_column(*sql_expressions: str) -> MappedColumn[str]:
    """Declare a `search_text` column that PostgreSQL derives from non-null `sql_expressions`."""
    text = " || ' ' || ".join(sql_expressions)
    computed_text = sa.Computed(f"lower(normalize({text}, NFKC))", persisted=True)
    return mapped_column(computed_text, deferred=True)


def create_search_index(table_name: str) -> sa.Index:
    """Index `search_text` by character pairs; trigrams miss two-character Chinese words."""
    return sa.Index(
        f"ix_{table_name}_search_text", sa.text("text_bigrams(search_text)"), postgresql_using="gin"
    )


def contain_words(search_text: TextColumn, keyword: str) -> sa.ColumnElement[bool]:
    """Match every word of `keyword` in normalized text, without an index.

    Unlike with `match_search_text`, the planner can estimate the matches, which matters in a join.
    """
    words = normalize_text(keyword).split()
    return sa.and_(sa.true(), *(search_text.contains(word, autoescape=True) for word in words))


def is_frequent_keyword(search_text: InstrumentedAttribute[str], keyword: str) -> bool:
    """Estimate, from a sample of the table's pages, whether a large share of its rows match."""
    sample = search_text.class_.__table__.tablesample(SAMPLE_PERCENT)
    is_match = contain_words(sample.c[search_text.key], keyword)
    match_share = db.session.scalar(sa.select(sa.func.avg(sa.cast(is_match, sa.Integer))))
    return match_share is not None and match_share >= FREQUENT_MATCH_SHARE


def match_search_text(
    search_text: InstrumentedAttribute[str], keyword: str
) -> sa.ColumnElement[bool]:
    """Match every word of `keyword` in a column indexed by `create_search_index`.

    A frequent keyword skips the index: a scan counts it sooner, and fills a page at once.
    """
    conditions = [contain_words(search_text, keyword)]
    indexed_words = [word for word in normalize_text(keyword).split() if len(word) >= 2]
    if indexed_words and not is_frequent_keyword(search_text, keyword):
        for word in indexed_words:
            # The subquery hides the word from the planner, which might otherwise skip the index
            # and call text_bigrams on every row. That takes seconds on a large table.
            word_bigrams = sa.select(sa.func.text_bigrams(word)).scalar_subquery()
            conditions.append(sa.func.text_bigrams(search_text).bool_op("@>")(word_bigrams))
    return sa.and_(*conditions)


def match_columns(keyword: str, *columns: TextColumn) -> sa.ColumnElement[bool]:
    """Match `keyword` in any of `columns` without an index, which suits small tables."""
    if not keyword:
        return sa.true()
    word = normalize_text(keyword)
    normalized_columns = [
        sa.func.lower(sa.func.normalize(column, sa.text("NFKC")), type_=sa.Text)
        for column in columns
    ]
    return sa.or_(*(column.contains(word, autoescape=True) for column in normalized_columns))
