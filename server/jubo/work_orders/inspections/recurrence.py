"""The dates on which a plan falls due."""

from collections.abc import Iterator
from datetime import date, timedelta
from itertools import count, pairwise

from jubo.core.dates import ONE_DAY, DateRange, add_months
from jubo.work_orders.inspections.models import IntervalUnit

_DAY_COUNTS = {IntervalUnit.DAY: 1, IntervalUnit.WEEK: 7}


def generate_periods(
    start_date: date, interval_count: int, unit: IntervalUnit, *, from_date: date
) -> Iterator[DateRange]:
    """Yield each occurrence on or after `from_date`, with its days up to the next one.

    Months count from `start_date`, so a plan of the 31st returns to it after a shorter month.
    """
    offsets = count(step=interval_count)
    dates = (
        add_months(start_date, offset)
        if unit == IntervalUnit.MONTH
        else start_date + timedelta(days=offset * _DAY_COUNTS[unit])
        for offset in offsets
    )
    for day, next_day in pairwise(dates):
        if day >= from_date:
            yield DateRange(day, next_day - ONE_DAY)
