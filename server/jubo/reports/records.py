"""The records behind one figure of a report."""

from collections.abc import Iterator, Sequence
from dataclasses import dataclass
from decimal import Decimal
from typing import Any, NamedTuple

from sqlalchemy import ColumnElement, Subquery, func, literal_column, select

from jubo.core.lists import STREAM_BATCH_SIZE, Column
from jubo.core.scope import EstateScope
from jubo.reports.definitions import Detail, Figures, sum_measure


class Sort(NamedTuple):
    field_name: str
    is_descending: bool


@dataclass(frozen=True)
class Records:
    """The facts that meet `conditions` and whose measure is not zero."""

    scope: EstateScope
    detail: Detail
    measure: Column
    measure_name: str
    conditions: Sequence[ColumnElement[bool]]
    sort: Sort | None

    def fetch_totals(self) -> tuple[int, Decimal | int]:
        query = select(func.count(), sum_measure(self._select_records().c[self.measure_name]))
        row_count, total = self.scope.session.connection().execute(query).one()
        return row_count, total or 0

    def read_rows(self, offset: int, limit: int) -> Iterator[Figures]:
        """Only the rows of the page are joined to their names."""
        records = self._select_records()
        ordered = select(records).order_by(*self._build_order(records))
        page = ordered.offset(offset).limit(limit).subquery()
        query = self.detail.describe(page).add_columns(page.c[self.measure_name])
        # A server-side cursor rules out a parallel plan, so only an export uses one.
        options = {"yield_per": STREAM_BATCH_SIZE} if limit > STREAM_BATCH_SIZE else {}
        result = self.scope.session.connection().execute(
            query.order_by(*self._build_order(page)), execution_options=options
        )
        return map(dict, result.mappings())

    def _select_records(self) -> Subquery:
        measure, keys = self.measure, self.detail.keys
        query = select(*keys).where(*self.conditions, measure != literal_column("0"))
        if self.detail.is_grouped:
            query, measure = query.group_by(*keys), sum_measure(measure)
        return query.add_columns(measure.label(self.measure_name)).subquery()

    def _build_order(self, source: Subquery) -> list[Any]:
        order = [source.c[key.name] for key in self.detail.keys]
        if self.sort is None:
            return order
        column = source.c[self.sort.field_name]
        return [column.desc() if self.sort.is_descending else column, *order]
