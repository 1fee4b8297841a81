"""The spreading of a bill's amounts over the calendar months of its period (收入分摊)."""

import math
from collections.abc import Iterable
from datetime import date
from typing import Any, NamedTuple

from sqlalchemy import ARRAY, BigInteger, ColumnElement, Date, Numeric, case, cast, func, literal
from sqlalchemy.sql.selectable import TableValuedAlias

from jubo.core.dates import DateRange, count_month_days

MONTH_WEIGHT = math.lcm(28, 29, 30, 31)
"""The weight of a whole month. A day of any month then has an integer weight."""
_DATES, _INTEGERS = ARRAY(Date), ARRAY(BigInteger)


class MonthWeight(NamedTuple):
    start_date: date
    end_date: date
    month: date
    preceding_weight: int
    cumulative_weight: int
    total_weight: int


def weigh_months(period: DateRange) -> list[MonthWeight]:
    """Whole months weigh the same, and a partial month weighs its share of that month's days."""
    parts = list(period.split_by_month())
    weights = [MONTH_WEIGHT * part.day_count // count_month_days(part.start_date) for part in parts]
    total_weight = sum(weights)
    rows = []
    preceding_weight = 0
    for part, weight in zip(parts, weights, strict=True):
        month = part.start_date.replace(day=1)
        rows.append(
            MonthWeight(*period, month, preceding_weight, preceding_weight + weight, total_weight)
        )
        preceding_weight += weight
    return rows


def build_weight_table(periods: Iterable[DateRange]) -> TableValuedAlias:
    """Return the `MonthWeight` rows of `periods` as a table."""
    rows = [row for period in periods for row in weigh_months(period)]
    arrays = [
        literal([getattr(row, name) for row in rows], _DATES if kind is date else _INTEGERS)
        for name, kind in MonthWeight.__annotations__.items()
    ]
    return func.unnest(*arrays).table_valued(*MonthWeight._fields).render_derived()


def spread_amount(fen: ColumnElement[Any], weights: TableValuedAlias) -> ColumnElement[Any]:
    """Return the month's share. Running totals are rounded, so the shares sum to `fen`."""

    def round_running_total(weight: ColumnElement[Any]) -> ColumnElement[Any]:
        exact = cast(fen, Numeric) * weight / cast(weights.c.total_weight, Numeric)
        return cast(func.round(exact), BigInteger)

    # Most bills lie within one month, and decimal division is slow.
    is_only_month = (
        weights.c.cumulative_weight - weights.c.preceding_weight == weights.c.total_weight
    )
    return case(
        (is_only_month, fen),
        else_=round_running_total(weights.c.cumulative_weight)
        - round_running_total(weights.c.preceding_weight),
    )
