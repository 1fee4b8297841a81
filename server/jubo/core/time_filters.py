"""Filters of timestamp columns by business date."""

from datetime import date, datetime, time

from sqlalchemy import ColumnElement, SQLColumnExpression

from jubo.core.dates import BUSINESS_TIME_ZONE, ONE_DAY


def match_days(
    column: SQLColumnExpression[datetime], start_date: date | None, end_date: date | None
) -> list[ColumnElement[bool]]:
    conditions = []
    if start_date:
        conditions.append(column >= datetime.combine(start_date, time(), BUSINESS_TIME_ZONE))
    if end_date:
        conditions.append(column < datetime.combine(end_date + ONE_DAY, time(), BUSINESS_TIME_ZONE))
    return conditions
