"""The rent schedule of a lease. Pure functions; the quote and the bills both use them."""

import itertools
from bisect import bisect_left
from collections.abc import Iterator, Sequence
from dataclasses import dataclass
from datetime import date
from decimal import Decimal
from fractions import Fraction
from operator import attrgetter
from typing import Any, NamedTuple

from jubo.core.dates import ONE_DAY, DateRange, add_months
from jubo.core.errors import RefusalError
from jubo.core.money import ZERO, format_exact_value, round_amount

TERM_YEAR_LIMIT = 20
"""Article 705 of the Civil Code voids any longer part of a term."""
MONTHLY_RENT_LIMIT = 10**9


class LeaseTermsError(RefusalError):
    pass


@dataclass(frozen=True)
class RentChange:
    """The terms that an amendment replaces from `effective_date` on. None leaves one as it is."""

    effective_date: date
    monthly_rent: Decimal | None = None
    cycle_months: int | None = None
    escalation_months: int | None = None
    escalation_rate: Decimal | None = None


@dataclass(frozen=True)
class RentTerms:
    days: DateRange
    monthly_rent: Decimal
    cycle_months: int
    escalation_months: int | None = None
    escalation_rate: Decimal | None = None
    rent_free_periods: Sequence[DateRange] = ()
    changes: Sequence[RentChange] = ()
    """In order of `effective_date`."""

    def get_term(self, name: str, day: date) -> Any:
        """Return the cycle or escalation term `name` that is in force on `day`."""
        values = (getattr(c, name) for c in reversed(self.changes) if c.effective_date <= day)
        return next((value for value in values if value is not None), getattr(self, name))


class RentStep(NamedTuple):
    days: DateRange
    monthly_rent: Decimal


class _MonthPart(NamedTuple):
    """Days of one lease month that have one rent."""

    days: DateRange
    monthly_rent: Decimal
    month_day_count: int


def check_terms(terms: RentTerms) -> None:
    start_date, end_date = terms.days
    if end_date < start_date:
        raise LeaseTermsError(
            f"end_date {end_date} is before start_date {start_date}",
            user_message="到期日期不能早于起租日期",
            field="end_date",
        )
    if end_date >= add_months(start_date, TERM_YEAR_LIMIT * 12):
        raise LeaseTermsError(
            f"the term {start_date} to {end_date} exceeds {TERM_YEAR_LIMIT} years",
            user_message=f"租期不能超过 {TERM_YEAR_LIMIT} 年",
            field="end_date",
        )
    for day in (start_date, *(change.effective_date for change in terms.changes)):
        if terms.get_term("escalation_rate", day) and not terms.get_term("escalation_months", day):
            raise LeaseTermsError(
                "escalation_rate is given without escalation_months",
                user_message="请填写每隔几个月递增",
                field="escalation_months",
            )
    if terms.escalation_months and terms.escalation_rate is None:
        raise LeaseTermsError(
            "escalation_months is given without escalation_rate",
            user_message="请填写递增比例",
            field="escalation_rate",
        )
    _check_rent_free_periods(terms)


def _check_rent_free_periods(terms: RentTerms) -> None:
    for index, period in enumerate(terms.rent_free_periods):
        if period.end_date < period.start_date:
            problem = "的结束日期早于开始日期"
        elif not terms.days.intersect(period):
            problem = "不在租期之内"
        elif any(map(period.intersect, terms.rent_free_periods[:index])):
            problem = "与另一段免租期重叠"
        else:
            continue
        raise LeaseTermsError(
            f"rent_free_periods[{index}] is inverted, outside the term or overlapping",
            user_message=f"免租期 {period} {problem}",
            field="rent_free_periods",
        )


class RentSchedule:
    def __init__(self, terms: RentTerms) -> None:
        check_terms(terms)
        self.terms = terms
        self._months = _list_lease_months(terms.days)
        self._parts = list(_split_months(terms, self._months))
        self.periods = list(self._group_months())

    def list_rent_steps(self) -> list[RentStep]:
        steps = []
        for monthly_rent, group in itertools.groupby(self._parts, attrgetter("monthly_rent")):
            parts = list(group)
            days = DateRange(parts[0].days.start_date, parts[-1].days.end_date)
            steps.append(RentStep(days, monthly_rent))
        return steps

    def list_period_parts(self, days: DateRange) -> list[DateRange]:
        """Cut `days` where a period starts, and drop those outside the term."""
        return [part for period in self.periods if (part := period.intersect(days))]

    def price_days(self, days: DateRange) -> Decimal:
        """Return the rent of `days`. However a period is cut, its parts sum to its amount."""
        amount = ZERO
        for period in self.periods:
            if part := period.intersect(days):
                amount += self._round_total(period.start_date, part.end_date)
                amount -= self._round_total(period.start_date, part.start_date - ONE_DAY)
        return amount

    def explain_days(self, days: DateRange) -> list[str]:
        lines = []
        for part in self._list_parts(days):
            day_count = self._count_chargeable_days(part.days)
            formula = f"月租金 {part.monthly_rent:.2f} 元"
            if day_count < part.month_day_count:
                cost = format_exact_value(self._calculate_cost(part))
                formula += f" × {day_count} 天 ÷ {part.month_day_count} 天 = {cost} 元"
            if free_day_count := part.days.day_count - day_count:
                formula += f"（免租 {free_day_count} 天）"
            lines.append(f"{part.days}：{formula}")
        return [*lines, f"租金合计：{self.price_days(days)} 元"]

    def _round_total(self, start_date: date, end_date: date) -> Decimal:
        parts = self._list_parts(DateRange(start_date, end_date))
        return round_amount(sum(map(self._calculate_cost, parts), Fraction()))

    def _list_parts(self, days: DateRange) -> Iterator[_MonthPart]:
        first_index = bisect_left(self._parts, days.start_date, key=attrgetter("days.end_date"))
        for part in self._parts[first_index:]:
            if (common_days := part.days.intersect(days)) is None:
                return
            yield part._replace(days=common_days)

    def _calculate_cost(self, part: _MonthPart) -> Fraction:
        share = Fraction(self._count_chargeable_days(part.days), part.month_day_count)
        return Fraction(part.monthly_rent) * share

    def _count_chargeable_days(self, days: DateRange) -> int:
        return sum(rest.day_count for rest in days.subtract(self.terms.rent_free_periods))

    def _group_months(self) -> Iterator[DateRange]:
        """A changed cycle applies from the first period that starts on or after its date."""
        months = self._months
        while months:
            month_count = self.terms.get_term("cycle_months", months[0].start_date)
            end_date = min(months[:month_count][-1].end_date, self.terms.days.end_date)
            yield DateRange(months[0].start_date, end_date)
            months = months[month_count:]


def _list_lease_months(days: DateRange) -> list[DateRange]:
    """The last month is whole, and so may reach past the term."""
    start_dates = [days.start_date]
    while start_dates[-1] <= days.end_date:
        start_dates.append(add_months(days.start_date, len(start_dates)))
    return [DateRange(start, end - ONE_DAY) for start, end in itertools.pairwise(start_dates)]


def _split_months(terms: RentTerms, months: Sequence[DateRange]) -> Iterator[_MonthPart]:
    agreed_rents = {c.effective_date: c.monthly_rent for c in terms.changes if c.monthly_rent}
    monthly_rent = terms.monthly_rent
    for month_index, month in enumerate(months):
        start_date = month.start_date
        interval = terms.get_term("escalation_months", start_date)
        if month_index and interval and month_index % interval == 0:
            monthly_rent = _escalate_rent(
                monthly_rent, terms.get_term("escalation_rate", start_date)
            )
        end_date = min(month.end_date, terms.days.end_date)
        for day, agreed_rent in agreed_rents.items():
            if start_date <= day <= end_date:
                if day > start_date:
                    days = DateRange(start_date, day - ONE_DAY)
                    yield _MonthPart(days, monthly_rent, month.day_count)
                start_date, monthly_rent = day, agreed_rent
        yield _MonthPart(DateRange(start_date, end_date), monthly_rent, month.day_count)


def _escalate_rent(monthly_rent: Decimal, rate: Decimal | None) -> Decimal:
    escalated_rent = round_amount(Fraction(monthly_rent) * (1 + Fraction(rate or 0)))
    if escalated_rent >= MONTHLY_RENT_LIMIT:
        raise LeaseTermsError(
            f"escalation_rate {rate} raises monthly_rent to {escalated_rent}",
            user_message="递增后的月租金过大，请核对递增周期和比例",
            field="escalation_rate",
        )
    return escalated_rent
