"""The accrual of a late-payment penalty."""

from collections.abc import Iterator, Mapping
from datetime import date, timedelta
from decimal import Decimal
from fractions import Fraction
from typing import NamedTuple

from jubo.core.dates import MINIMUM_DATE, ONE_DAY, DateRange
from jubo.core.money import ZERO, format_exact_value, round_amount


class PenaltyTerms(NamedTuple):
    daily_rate: Decimal
    grace_days: int
    cap_ratio: Decimal | None
    start_date: date | None
    """No earlier day accrues."""

    def get_first_day(self, due_date: date) -> date:
        return max(due_date + timedelta(days=self.grace_days + 1), self.start_date or MINIMUM_DATE)


class Accrual(NamedTuple):
    amount: Decimal
    lines: list[str]


def calculate_penalty(
    terms: PenaltyTerms,
    bill_amount: Decimal,
    due_date: date,
    as_of_date: date,
    reductions: Mapping[date, Decimal],
) -> Accrual:
    """`reductions` holds what each day took off the principal; it counts from the next day."""
    first_day = terms.get_first_day(due_date)
    grace_text = f"，宽限 {terms.grace_days} 天" if terms.grace_days else ""
    lines = [f"缴费期限 {due_date}{grace_text}，从 {first_day} 起计收"]
    total = Fraction(0)
    for days, principal in _list_unpaid_spans(bill_amount, first_day, as_of_date, reductions):
        accrued = Fraction(principal) * Fraction(terms.daily_rate) * days.day_count
        total += accrued
        lines.append(
            f"{days}：{principal:,.2f} 元 × {format_percentage(terms.daily_rate)} × "
            f"{days.day_count} 天 = {format_exact_value(accrued)} 元"
        )
    if total == 0:
        return Accrual(ZERO, [*lines, f"截至 {as_of_date} 没有产生违约金"])
    if terms.cap_ratio is not None and total > (cap := Fraction(terms.cap_ratio * bill_amount)):
        total = cap
        lines.append(
            f"封顶为账单金额的 {format_percentage(terms.cap_ratio)}：{format_exact_value(cap)} 元"
        )
    amount = round_amount(total)
    return Accrual(amount, [*lines, f"四舍五入到分：{amount:,.2f} 元"])


def format_percentage(ratio: Decimal) -> str:
    return f"{(ratio * 100).normalize():f}%"


def _list_unpaid_spans(
    principal: Decimal, first_day: date, last_day: date, reductions: Mapping[date, Decimal]
) -> Iterator[tuple[DateRange, Decimal]]:
    """Yield each run of days that start with the same unpaid principal."""
    changes = sorted(item for item in reductions.items() if item[1] and item[0] < last_day)
    for day, reduction in [*changes, (last_day, ZERO)]:
        if day >= first_day:
            if principal > 0:
                yield DateRange(first_day, day), principal
            first_day = day + ONE_DAY
        principal -= reduction
