"""The days that a permit's paid months give it. docs/parking-permits.md states the rules."""

from collections import Counter
from collections.abc import Sequence
from dataclasses import dataclass, field, replace
from datetime import date
from fractions import Fraction
from typing import NamedTuple

from jubo.core.dates import MAXIMUM_DATE, ONE_DAY, DateRange, add_months


class PaidMonth(NamedTuple):
    run_start_date: date
    """The months of one run are counted from this date, so the 31st returns after February."""
    refunded_ratio: Fraction = Fraction(0)


class MonthDays(NamedTuple):
    full_count: int
    kept_count: int
    """What a partial refund has left of `full_count`."""


class Validity(NamedTuple):
    ranges: list[DateRange]
    """In order, and not adjacent."""
    start_date: date | None
    """The first day after the latest lapse. A suspension is not a lapse."""

    @property
    def end_date(self) -> date | None:
        return self.ranges[-1].end_date if self.ranges else None

    def limit_to(self, last_date: date) -> "Validity":
        ranges = [
            DateRange(days.start_date, min(days.end_date, last_date))
            for days in self.ranges
            if days.start_date <= last_date
        ]
        if not (ranges and self.start_date):
            return Validity([], None)
        return Validity(ranges, min(self.start_date, ranges[-1].start_date))


@dataclass(frozen=True)
class PermitTerms:
    opening_days: DateRange | None = None
    months: Sequence[PaidMonth] = field(default=())
    """In the order in which they were billed."""
    suspensions: Sequence[DateRange] = field(default=())

    def count_month_days(self) -> list[MonthDays]:
        """Return one entry for each of `months`."""
        indexes: Counter[date] = Counter()
        results = []
        for run_start_date, refunded_ratio in self.months:
            index = indexes[run_start_date]
            indexes[run_start_date] += 1
            length = add_months(run_start_date, index + 1) - add_months(run_start_date, index)
            results.append(MonthDays(length.days, round(length.days * (1 - refunded_ratio))))
        return results

    def calculate_validity(self) -> Validity:
        """Lay each run's days out from its start, passing over suspended days and earlier runs."""
        day_counts: Counter[date] = Counter()
        if self.opening_days:
            day_counts[self.opening_days.start_date] = self.opening_days.day_count
        for month, days in zip(self.months, self.count_month_days(), strict=True):
            day_counts[month.run_start_date] += days.kept_count
        ranges: list[DateRange] = []
        start_date = None
        for run_start_date, day_count in sorted((+day_counts).items()):
            next_date = ranges[-1].end_date + ONE_DAY if ranges else None
            if next_date is None or run_start_date > next_date:
                start_date = next_date = run_start_date
            self._append_days(ranges, next_date, day_count)
        return Validity(ranges, start_date)

    def add_month(self, start_date: date) -> "PermitTerms":
        """Add a month that continues the permit, or restarts it if it lapsed by `start_date`."""
        end_date = self.calculate_validity().end_date
        run_start_dates = [month.run_start_date for month in self.months]
        if self.opening_days:
            run_start_dates.append(self.opening_days.end_date + ONE_DAY)
        if end_date and end_date + ONE_DAY >= start_date:
            start_date = max(run_start_dates)
        return replace(self, months=[*self.months, PaidMonth(start_date)])

    def plan_months(self, start_date: date, month_count: int) -> list[DateRange]:
        """Return the dates that `month_count` more months would have."""
        terms = self
        periods = []
        end_date = terms.calculate_validity().end_date
        for _ in range(month_count):
            first_date = max(start_date, end_date + ONE_DAY) if end_date else start_date
            terms = terms.add_month(start_date)
            end_date = terms.calculate_validity().ranges[-1].end_date
            periods.append(DateRange(first_date, end_date))
        return periods

    def _append_days(self, ranges: list[DateRange], start_date: date, day_count: int) -> None:
        for available in DateRange(start_date, MAXIMUM_DATE).subtract(self.suspensions):
            taken_count = min(day_count, available.day_count)
            first_date = available.start_date
            last_date = first_date + (taken_count - 1) * ONE_DAY
            if ranges and ranges[-1].end_date + ONE_DAY == first_date:
                first_date = ranges.pop().start_date
            ranges.append(DateRange(first_date, last_date))
            day_count -= taken_count
            if day_count == 0:
                return
