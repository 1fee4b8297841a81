"""Paged, sorted and totalled lists. A list and its export share one `ListQuery`."""

import functools
from collections.abc import Iterable, Iterator, Mapping, Sequence
from dataclasses import dataclass, field
from decimal import Decimal
from typing import Any, Generic, TypeVar

from pydantic import Field
from sqlalchemy import (
    ARRAY,
    BigInteger,
    ColumnClause,
    ColumnElement,
    Date,
    Result,
    Select,
    SQLColumnExpression,
    Subquery,
    UnaryExpression,
    any_,
    bindparam,
    func,
    or_,
    select,
)
from sqlalchemy.dialects.postgresql import aggregate_order_by
from sqlalchemy.sql import operators

from jubo.core.database import PREPARED
from jubo.core.dates import get_current_date
from jubo.core.envelope import OutputModel
from jubo.core.errors import InvalidInputError
from jubo.core.inputs import RequestInput
from jubo.core.money import ZERO
from jubo.core.scope import Scope
from jubo.core.types import ShortText, SignedAmount

PAGE_SIZE_LIMIT = 100
STREAM_BATCH_SIZE = 2000
STATEMENT_CACHE_SIZE = 256
REVERSE_SCAN_MINIMUM_SAVING = 10_000
"""In rows. Most filters match recent rows, and a reverse scan first passes all the older ones."""

RowT = TypeVar("RowT", bound=OutputModel)
Column = SQLColumnExpression[Any]
AnySelect = Select[*tuple[Any, ...]]

CURRENT_DATE = bindparam("current_date", callable_=get_current_date, type_=Date)
"""Today in Asia/Shanghai, read at each execution, for statements that are built once."""


class ListParameters(RequestInput):
    """The parameters of every list. A subclass adds the filters of one list."""

    page: int = Field(default=1, ge=1, le=1_000_000, title="页码")
    page_size: int = Field(default=20, ge=1, le=PAGE_SIZE_LIMIT, title="每页条数")
    keyword: ShortText | None = Field(default=None, title="关键字")
    sort: ShortText | None = Field(
        default=None, title="排序", description="A sort key; a leading `-` sorts descending."
    )


class Page(OutputModel, Generic[RowT]):
    items: list[RowT]
    total_count: int
    amount_totals: dict[str, SignedAmount]
    """Sums of the money columns over the whole filter."""


@dataclass(frozen=True)
class ListQuery(Generic[RowT]):
    """One list with its filters applied.

    `conditions`, `sort_columns` and `total_columns` may use only the table of `key`, and
    subqueries. Counting and skipping rows then need no join; `rows` runs for one page only.
    """

    row_type: type[RowT]
    rows: AnySelect
    """The unfiltered select, with one column labelled for each field of `row_type`."""
    key: Column
    conditions: Sequence[ColumnElement[bool]]
    default_order: Sequence[Column]
    """Must be a total order, so it usually ends with `key`."""
    sort_columns: Mapping[str, Column] = field(default_factory=dict)
    total_columns: Mapping[str, Column] = field(default_factory=dict)
    totals: AnySelect | None = None
    """A cheaper select of the exact row count and the sums of `total_columns`, filters included."""

    def build_order(self, sort: str | None) -> Sequence[Column]:
        if sort is None:
            return self.default_order
        column = self.sort_columns.get(sort.removeprefix("-"))
        if column is None:
            raise InvalidInputError({"sort": "不是可选的值"}, user_message="排序：不能按这一列排序")
        return (
            (column.desc(), self.key.desc()) if sort.startswith("-") else (column.asc(), self.key)
        )


def fetch_totals(scope: Scope, query: ListQuery[Any]) -> tuple[int, dict[str, Decimal]]:
    """Return the row count and the sums of `query.total_columns`."""
    statement = _select_filtered_totals(query) if query.totals is None else query.totals
    row_count, *totals = _execute(scope, statement).one()
    return int(row_count), _name_totals(query, totals)


def fetch_page(scope: Scope, query: ListQuery[RowT], parameters: ListParameters) -> Page[RowT]:
    order = query.build_order(parameters.sort)
    offset = (parameters.page - 1) * parameters.page_size
    if parameters.keyword or _is_derived_column(query.key):
        # No index gives these rows in order, so one pass finds both the totals and the page.
        ordered_keys = func.array_agg(
            aggregate_order_by(query.key, *order), type_=ARRAY(BigInteger)
        )
        page_keys = ordered_keys[offset + 1 : offset + parameters.page_size]
        statement = _select_filtered_totals(query).add_columns(page_keys)
        total_count, *totals, keys = _execute(scope, statement).one()
        amount_totals = _name_totals(query, totals)
    else:
        total_count, amount_totals = fetch_totals(scope, query)
        indexes = range(total_count)[offset : offset + parameters.page_size]
        keys = _fetch_keys(scope, query, order, indexes, total_count) if indexes else []
    items = _fetch_rows(scope, query, keys) if keys else []
    return Page(items=items, total_count=total_count, amount_totals=amount_totals)


def _fetch_keys(
    scope: Scope, query: ListQuery[Any], order: Sequence[Column], indexes: range, total_count: int
) -> Sequence[int]:
    """Return the keys of the rows at `indexes`, skipping rows from the nearer end of the list."""
    statement = select(query.key).where(*query.conditions).limit(len(indexes))
    following_count = total_count - indexes.stop
    if indexes.start - following_count < REVERSE_SCAN_MINIMUM_SAVING:
        return _execute(scope, statement.order_by(*order).offset(indexes.start)).scalars().all()
    statement = statement.order_by(*map(reverse_direction, order)).offset(following_count)
    return _execute(scope, statement).scalars().all()[::-1]


def reverse_direction(term: Column) -> Column:
    """Return the ORDER BY term that gives the opposite order, nulls included."""
    if isinstance(term, UnaryExpression):
        match term.modifier:
            case operators.asc_op:
                return term.element.desc()
            case operators.desc_op:
                return term.element
            case operators.nulls_first_op:
                return reverse_direction(term.element).nulls_last()
            case operators.nulls_last_op:
                return reverse_direction(term.element).nulls_first()
    return term.desc()


def _is_derived_column(column: Column) -> bool:
    return isinstance(column, ColumnClause) and isinstance(column.table, Subquery)


def _select_filtered_totals(query: ListQuery[Any]) -> AnySelect:
    return _select_totals(query.key, *query.total_columns.values()).where(*query.conditions)


def _name_totals(query: ListQuery[Any], totals: Sequence[Decimal | None]) -> dict[str, Decimal]:
    return {name: total or ZERO for name, total in zip(query.total_columns, totals, strict=True)}


def _fetch_rows(scope: Scope, query: ListQuery[RowT], keys: Sequence[int]) -> list[RowT]:
    result = _execute(scope, _select_rows_by_key(query.rows, query.key), page_keys=keys)
    names = list(result.keys())
    rows = sorted(result, key=lambda row: keys.index(row.page_key))
    return list(_build_outputs(scope, query.row_type, names, rows))


def _execute(scope: Scope, statement: AnySelect, **values: object) -> Result[*tuple[Any, ...]]:
    """Run `statement` without the ORM's result handling, which plain columns do not need."""
    scope.session.flush()
    return scope.session.connection().execute(statement, values)


# Building a statement costs about as much as running it. These are built once for a list whose
# `rows` and columns are module constants.
@functools.lru_cache(STATEMENT_CACHE_SIZE)
def _select_totals(key: Column, *total_columns: Column) -> AnySelect:
    sums = map(func.sum, total_columns)
    return select(key).with_only_columns(func.count(), *sums, maintain_column_froms=True)


@functools.lru_cache(STATEMENT_CACHE_SIZE)
def _select_rows_by_key(rows: AnySelect, key: Column) -> AnySelect:
    is_on_page = key == any_(bindparam("page_keys", type_=ARRAY(BigInteger)))
    return rows.add_columns(key.label("page_key")).where(is_on_page).execution_options(**PREPARED)


def stream_rows(scope: Scope, query: ListQuery[RowT], sort: str | None) -> Iterator[RowT]:
    """Yield every row of the list from a server-side cursor, in constant memory."""
    statement = query.rows.where(*query.conditions).order_by(*query.build_order(sort))
    result = _execute(scope, statement.execution_options(yield_per=STREAM_BATCH_SIZE))
    return _build_outputs(scope, query.row_type, list(result.keys()), result)


def _build_outputs(
    scope: Scope, row_type: type[RowT], names: Sequence[str], rows: Iterable[Sequence[Any]]
) -> Iterator[RowT]:
    """Pydantic validates a dict three times as fast as a `Row`."""
    return (build_output(scope, row_type, dict(zip(names, row, strict=True))) for row in rows)


def build_output(scope: Scope, output_type: type[RowT], source: object) -> RowT:
    """Build a reply model with the actor as validation context, which masked fields consult."""
    return output_type.model_validate(source, context=scope.actor)


def has_letter_case(text: str) -> bool:
    return text.lower() != text.upper()


def match_keyword(keyword: str, *columns: Column) -> ColumnElement[bool]:
    """Return the condition that one of `columns` contains `keyword`, taken literally."""
    if not has_letter_case(keyword):
        # Digits and Chinese have no case, and LIKE is three times as fast as ILIKE.
        return or_(*(column.contains(keyword, autoescape=True) for column in columns))
    return or_(*(column.icontains(keyword, autoescape=True) for column in columns))


def match_selected_ids(column: Column, id_query: Select[int]) -> ColumnElement[bool]:
    """Return `column IN (id_query)` in a form that can use an index even inside an OR."""
    return column == any_(func.array(id_query.correlate(None).scalar_subquery()))


def match_values(values: Mapping[Column, object]) -> list[ColumnElement[bool]]:
    """Return an equality condition for each filter whose value is not None."""
    return [column == value for column, value in values.items() if value is not None]
