"""Business dates. They are Asia/Shanghai dates, whatever the zone of the server."""

import calendar
from collections.abc import Iterable, Iterator
from datetime import date, datetime, timedelta
from typing import NamedTuple
from zoneinfo import ZoneInfo

from dateutil.relativedelta import relativedelta

BUSINESS_TIME_ZONE = ZoneInfo("Asia/Shanghai")
MINIMUM_DATE = date(1900, 1, 1)
MAXIMUM_DATE = date(2199, 12, 31)
ONE_DAY = timedelta(days=1)


def get_current_time() -> datetime:
    return datetime.now(BUSINESS_TIME_ZONE)


def get_current_date() -> date:
    return get_current_time().date()


def convert_to_business_time(value: datetime) -> datetime:
    """Return `value` in Asia/Shanghai; a value without an offset is already in that zone."""
    if value.tzinfo is None:
        return value.replace(tzinfo=BUSINESS_TIME_ZONE)
    return value.astimezone(BUSINESS_TIME_ZONE)


def parse_month(month: str) -> date:
    """Return the first day of `month`, which has the form YYYY-MM."""
    return date.fromisoformat(f"{month}-01")


def add_months(day: date, month_count: int) -> date:
    """Return the same day `month_count` months later, or the last day of a shorter month."""
    result: date = day + relativedelta(months=month_count)
    return result


def count_month_days(day: date) -> int:
    return calendar.monthrange(day.year, day.month)[1]


def get_month_end(day: date) -> date:
    return day.replace(day=count_month_days(day))


class DateRange(NamedTuple):
    """A non-empty run of days; both dates are inclusive."""

    start_date: date
    end_date: date

    @classmethod
    def from_bounds(cls, start_date: date | None, end_date: date | None) -> "DateRange":
        """Build a range in which a missing bound means no limit on that side."""
        return cls(start_date or MINIMUM_DATE, end_date or MAXIMUM_DATE)

    @property
    def day_count(self) -> int:
        return (self.end_date - self.start_date).days + 1

    @property
    def month_count(self) -> int:
        """The number of calendar months that the range touches."""
        year_count = self.end_date.year - self.start_date.year
        return year_count * 12 + self.end_date.month - self.start_date.month + 1

    def intersect(self, other: "DateRange") -> "DateRange | None":
        start_date = max(self.start_date, other.start_date)
        end_date = min(self.end_date, other.end_date)
        return DateRange(start_date, end_date) if start_date <= end_date else None

    def subtract(self, others: Iterable["DateRange"]) -> list["DateRange"]:
        """Return, in order, the parts of this range that none of `others` covers."""
        remainders = []
        next_date = self.start_date
        for other in sorted(others):
            if other.start_date > self.end_date:
                break
            if other.start_date > next_date:
                remainders.append(DateRange(next_date, other.start_date - ONE_DAY))
            next_date = max(next_date, other.end_date + ONE_DAY)
        if next_date <= self.end_date:
            remainders.append(DateRange(next_date, self.end_date))
        return remainders

    def split_by_month(self) -> Iterator["DateRange"]:
        start_date = self.start_date
        while start_date <= self.end_date:
            end_date = min(get_month_end(start_date), self.end_date)
            yield DateRange(start_date, end_date)
            start_date = end_date + ONE_DAY

    def __str__(self) -> str:
        return f"{self.start_date} 至 {self.end_date}"


def parse_months(start_month: str, end_month: str) -> DateRange:
    """Return the days of the months from `start_month` through `end_month`."""
    return DateRange(parse_month(start_month), get_month_end(parse_month(end_month)))
