"""Conditions for keyword searches in large tables."""

import re
from collections.abc import Callable, Hashable, Iterator, Sequence
from contextlib import contextmanager

from sqlalchemy import ColumnElement, Select, false, func, select

from jubo.core.bulk import match_ids
from jubo.core.lists import Column
from jubo.core.scope import Scope

FETCHED_ID_LIMIT = 1000
_TRIGRAM = re.compile(r"[^\W_]{3}")
_SHARED_QUERIES_KEY = "shared_id_queries"


def match_substring(text: str, column: Column) -> ColumnElement[bool]:
    """Return the case-sensitive condition that a column with a trigram index contains `text`."""
    if _TRIGRAM.search(text):
        return column.contains(text, autoescape=True)
    # For LIKE, the planner may read the whole index, which is twice as slow as the table.
    return func.strpos(column, text) > 0


def match_fetched_ids(scope: Scope, column: Column, id_query: Select[int]) -> ColumnElement[bool]:
    """Return `column IN (id_query)` for one branch of an OR.

    A few ids are fetched first: the planner then knows their number, and can combine the indexes
    of all branches. Many ids are left to a hashed subquery.
    """
    ids = _fetch_limited_ids(scope, id_query)
    if ids is None:
        return column.in_(id_query.correlate(None))
    return match_ids(column, ids) if ids else false()


@contextmanager
def share_id_queries(scope: Scope) -> Iterator[None]:
    """Make `select_shared_ids` scan once for each key. The block must not write."""
    scope.session.info[_SHARED_QUERIES_KEY] = {}
    try:
        yield
    finally:
        del scope.session.info[_SHARED_QUERIES_KEY]


def select_shared_ids(
    scope: Scope, cache_key: Hashable, build_query: Callable[[], Select[int]]
) -> Select[int]:
    """Return `build_query()`, or inside `share_id_queries` a lookup of the ids that it found."""
    queries: dict[Hashable, Select[int]] | None = scope.session.info.get(_SHARED_QUERIES_KEY)
    if queries is None:
        return build_query()
    if cache_key not in queries:
        id_query = build_query()
        if (ids := _fetch_limited_ids(scope, id_query)) is not None:
            [id_column] = id_query.selected_columns
            id_query = select(id_column).where(match_ids(id_column, ids)).correlate(None)
        queries[cache_key] = id_query
    return queries[cache_key]


def _fetch_limited_ids(scope: Scope, id_query: Select[int]) -> Sequence[int] | None:
    """Return None if there are more than `FETCHED_ID_LIMIT` ids."""
    ids = scope.session.scalars(id_query.limit(FETCHED_ID_LIMIT + 1)).all()
    return ids if len(ids) <= FETCHED_ID_LIMIT else None
