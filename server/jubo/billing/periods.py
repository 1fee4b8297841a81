"""Billing periods and due dates."""

from datetime import date, timedelta
from fractions import Fraction

from jubo.billing.models import DueDateBasis
from jubo.core.dates import ONE_DAY, DateRange, add_months, count_month_days, get_current_date


def list_cycle_periods(days: DateRange, cycle_months: int, start_month: int) -> list[DateRange]:
    """Return every whole billing period that has a day in `days`."""
    elapsed_months = (days.start_date.month - start_month) % cycle_months
    start_date = add_months(days.start_date.replace(day=1), -elapsed_months)
    periods = []
    while start_date <= days.end_date:
        next_start_date = add_months(start_date, cycle_months)
        periods.append(DateRange(start_date, next_start_date - ONE_DAY))
        start_date = next_start_date
    return periods


def calculate_due_date(period: DateRange, basis: DueDateBasis, due_days: int) -> date:
    basis_dates = {
        DueDateBasis.PERIOD_START: period.start_date,
        DueDateBasis.PERIOD_END: period.end_date,
        DueDateBasis.ISSUE_DATE: get_current_date(),
    }
    return basis_dates[basis] + timedelta(days=due_days)


def count_months(days: DateRange) -> Fraction:
    """Return the length of `days` in months; a partial month counts by its days."""
    parts = days.split_by_month()
    return sum((Fraction(x.day_count, count_month_days(x.start_date)) for x in parts), Fraction(0))
