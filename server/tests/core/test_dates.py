from datetime import UTC, date, datetime, timedelta

import time_machine
from hypothesis import given
from hypothesis import strategies as st

from jubo.core.dates import DateRange, get_current_date

date_ranges = st.lists(st.dates(date(2026, 1, 1), date(2026, 3, 31)), min_size=2, max_size=2).map(
    lambda dates: DateRange(*sorted(dates))
)


def list_days(ranges):
    return [
        item.start_date + timedelta(offset) for item in ranges for offset in range(item.day_count)
    ]


@given(date_ranges, st.lists(date_ranges, max_size=4))
def test_subtract_leaves_exactly_the_uncovered_days(days, others):
    expected = sorted(set(list_days([days])) - set(list_days(others)))
    assert list_days(days.subtract(others)) == expected


@time_machine.travel(datetime(2026, 3, 31, 16, 5, tzinfo=UTC))
def test_current_date_is_the_date_in_shanghai():
    assert get_current_date() == date(2026, 4, 1)
