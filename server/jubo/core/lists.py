"""Paged, sorted and totalled lists. A list and its export share one `ListQuery`."""

from collections.abc import Iterator, Mapping, Sequence
from dataclasses import dataclass, field
from decimal import Decimal
from typing import Any, Generic, TypeVar

from pydantic import Field
from sqlalchemy import ColumnElement, Select, SQLColumnExpression, any_, func, or_, select

from jubo.core.bulk import match_ids
from jubo.core.envelope import OutputModel
from jubo.core.errors import InvalidInputError
from jubo.core.inputs import RequestInput
from jubo.core.money import ZERO
from jubo.core.scope import Scope
from jubo.core.types import ShortText, SignedAmount

PAGE_SIZE_LIMIT = 100
STREAM_BATCH_SIZE = 2000

RowT = TypeVar("RowT", bound=OutputModel)
Column = SQLColumnExpression[Any]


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
    rows: Select[*tuple[Any, ...]]
    """The unfiltered select, with one column labelled for each field of `row_type`."""
    key: Column
    conditions: Sequence[ColumnElement[bool]]
    default_order: Sequence[Column]
    """Must be a total order, so it usually ends with `key`."""
    sort_columns: Mapping[str, Column] = field(default_factory=dict)
    total_columns: Mapping[str, Column] = field(default_factory=dict)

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
    sums = map(func.sum, query.total_columns.values())
    statement = select(query.key).with_only_columns(func.count(), *sums, maintain_column_froms=True)
    row_count, *totals = scope.session.execute(statement.where(*query.conditions)).one()
    return row_count, {
        name: total or ZERO for name, total in zip(query.total_columns, totals, strict=True)
    }


def fetch_page(scope: Scope, query: ListQuery[RowT], parameters: ListParameters) -> Page[RowT]:
    order = query.build_order(parameters.sort)
    total_count, amount_totals = fetch_totals(scope, query)
    offset = (parameters.page - 1) * parameters.page_size
    items = []
    if offset < total_count:
        page_keys = select(query.key).where(*query.conditions).order_by(*order)
        keys = scope.session.scalars(page_keys.offset(offset).limit(parameters.page_size))
        rows = scope.session.execute(query.rows.where(match_ids(query.key, keys)).order_by(*order))
        items = [build_output(scope, query.row_type, row) for row in rows.mappings()]
    return Page(items=items, total_count=total_count, amount_totals=amount_totals)


def stream_rows(scope: Scope, query: ListQuery[RowT], sort: str | None) -> Iterator[RowT]:
    """Yield every row of the list from a server-side cursor, in constant memory."""
    statement = query.rows.where(*query.conditions).order_by(*query.build_order(sort))
    rows = scope.session.execute(statement.execution_options(yield_per=STREAM_BATCH_SIZE))
    for row in rows.mappings():
        yield build_output(scope, query.row_type, row)


def build_output(scope: Scope, output_type: type[RowT], source: object) -> RowT:
    """Build a reply model with the actor as validation context, which masked fields consult."""
    return output_type.model_validate(source, context=scope.actor)


def match_keyword(keyword: str, *columns: Column) -> ColumnElement[bool]:
    """Return the condition that one of `columns` contains `keyword`, taken literally."""
    return or_(*(column.icontains(keyword, autoescape=True) for column in columns))


def match_selected_ids(column: Column, id_query: Select[int]) -> ColumnElement[bool]:
    """Return `column IN (id_query)` in a form that can use an index even inside an OR."""
    return column == any_(func.array(id_query.correlate(None).scalar_subquery()))


def match_values(values: Mapping[Column, object]) -> list[ColumnElement[bool]]:
    """Return an equality condition for each filter whose value is not None."""
    return [column == value for column, value in values.items() if value is not None]
