"""The amount of a recurring or one-time fee. Quotes and bill runs call the same functions."""

from dataclasses import dataclass
from datetime import date
from decimal import Decimal
from fractions import Fraction
from typing import NamedTuple

from jubo.billing.pricing_rules import DatedPrice, Formula, PricingRule, RoundingScope
from jubo.core.dates import MAXIMUM_DATE, ONE_DAY, DateRange, count_month_days
from jubo.core.errors import RefusalError
from jubo.core.money import ZERO, RoundingMode, format_decimal, format_exact_value, round_amount

_ONE = Fraction(1)
_AREA_LABELS = {Formula.BUILDING_AREA: "建筑面积", Formula.USABLE_AREA: "套内面积"}
_UNIT_LABELS = {"0.01": "分", "0.1": "角", "1": "元"}
_MODE_LABELS = {
    RoundingMode.HALF_UP: "四舍五入",
    RoundingMode.UP: "向上取整",
    RoundingMode.DOWN: "向下取整",
}


class MissingPricingInputError(RefusalError):
    def __init__(self, input_name: str, user_message: str) -> None:
        super().__init__(f"cannot price the period without {input_name}", user_message=user_message)


class Measures(NamedTuple):
    """The facts about a property that a price may depend on."""

    building_area: Decimal | None = None
    usable_area: Decimal | None = None
    floor: int | None = None


@dataclass(frozen=True, slots=True)
class Calculation:
    amount: Decimal
    lines: list[str]


class _PriceSpan(NamedTuple):
    """Days with one price, and their length in months."""

    price: DatedPrice
    label: str
    month_count: Fraction
    month_count_text: str


class RecurringPricer:
    """Prices one period under one rule. The calendar work is done once, for all properties."""

    def __init__(self, rule: PricingRule, period: DateRange) -> None:
        get_price(rule, period.start_date)
        self._rule = rule
        is_monthly = rule.rounding_scope == RoundingScope.MONTH
        rounding_periods = period.split_by_month() if is_monthly else [period]
        self._span_groups = [_split_by_price(rule, item) for item in rounding_periods]

    def calculate(self, measures: Measures) -> Calculation:
        quantity, quantity_text = _measure_quantity(self._rule, measures)
        lines = []
        total = ZERO
        current_price = None
        for spans in self._span_groups:
            exact_amounts = []
            for span in spans:
                if span.price is not current_price:
                    current_price = span.price
                    monthly_amount, text = _price_quantity(span.price, quantity, quantity_text)
                    lines.append(f"每月费用：{text}")
                exact_amounts.append(monthly_amount * span.month_count)
                lines.append(
                    f"{span.label}：每月费用 × {span.month_count_text} 个月"
                    f" = {format_exact_value(exact_amounts[-1])} 元"
                )
            amount, rounding_line = round_terms(self._rule, exact_amounts)
            lines.append(rounding_line)
            total += amount
        if len(self._span_groups) > 1:
            lines.append(f"各月相加：{total} 元")
        return Calculation(total, lines)


def price_once(rule: PricingRule, day: date, measures: Measures) -> Calculation:
    """Price a one-time fee or a deposit at the price in force on `day`."""
    exact_amount, text = _price_quantity(get_price(rule, day), *_measure_quantity(rule, measures))
    amount, rounding_line = round_terms(rule, [exact_amount])
    return Calculation(amount, [text, rounding_line])


def get_price(rule: PricingRule, day: date) -> DatedPrice:
    """Return the price in force on `day`, or refuse."""
    for price in reversed(rule.prices):
        if price.effective_date <= day:
            return price
    raise MissingPricingInputError("a price", f"{rule.prices[0].effective_date} 之前没有价格")


def round_terms(rule: PricingRule, terms: list[Fraction]) -> tuple[Decimal, str]:
    """Return the rounded sum of the non-empty `terms`, and its wording."""
    amount = round_amount(sum(terms[1:], terms[0]), Decimal(rule.rounding_unit), rule.rounding_mode)
    method = f"{_MODE_LABELS[rule.rounding_mode]}到{_UNIT_LABELS[rule.rounding_unit]}"
    return amount, f"{'相加后' if len(terms) > 1 else ''}{method}：{amount} 元"


def require_area(formula: Formula, measures: Measures) -> Decimal:
    area: Decimal | None = getattr(measures, formula)
    if not area:
        raise MissingPricingInputError(formula, f"没有填写{_AREA_LABELS[formula]}")
    return area


def require_floor(measures: Measures) -> int:
    if measures.floor is None:
        raise MissingPricingInputError("floor", "没有填写楼层，无法确定楼层系数")
    return measures.floor


def select_relevant_measures(rule: PricingRule, measures: Measures) -> Measures:
    """Return `measures` without the facts that `rule` ignores."""
    return Measures(
        measures.building_area if rule.formula == Formula.BUILDING_AREA else None,
        measures.usable_area if rule.formula == Formula.USABLE_AREA else None,
        measures.floor if rule.floor_bands else None,
    )


def _measure_quantity(rule: PricingRule, measures: Measures) -> tuple[Fraction, str]:
    """Return area × floor coefficient, and its wording."""
    quantity = _ONE
    text = ""
    if area_label := _AREA_LABELS.get(rule.formula):
        area = require_area(rule.formula, measures)
        quantity = Fraction(area)
        text = f" × {area_label} {format_decimal(area)} ㎡"
    if rule.floor_bands:
        coefficient = rule.find_floor_coefficient(require_floor(measures))
        if coefficient is not None:
            quantity *= Fraction(coefficient)
            text += f" × {measures.floor} 层系数 {format_decimal(coefficient)}"
    return quantity, text


def _price_quantity(
    price: DatedPrice, quantity: Fraction, quantity_text: str
) -> tuple[Fraction, str]:
    assert price.unit_price is not None, "only a usage rule has tiers in place of unit_price"
    amount = Fraction(price.unit_price) * quantity
    text = f"单价 {format_decimal(price.unit_price)} 元{quantity_text}"
    if price.surcharge:
        amount += Fraction(price.surcharge)
        text += f" + 附加费 {format_decimal(price.surcharge)} 元"
    return amount, f"{text} = {format_exact_value(amount)} 元"


def _split_by_price(rule: PricingRule, period: DateRange) -> list[_PriceSpan]:
    end_dates = [price.effective_date - ONE_DAY for price in rule.prices[1:]] + [MAXIMUM_DATE]
    return [
        _PriceSpan(price, str(days), *_count_months(days))
        for price, end_date in zip(rule.prices, end_dates, strict=True)
        if (days := period.intersect(DateRange(price.effective_date, end_date)))
    ]


def _count_months(days: DateRange) -> tuple[Fraction, str]:
    """Return the length of `days` in calendar months, and its wording: (10/31 + 2)."""
    month_count = Fraction(0)
    terms: list[int | str] = []
    for month in days.split_by_month():
        month_length = count_month_days(month.start_date)
        month_count += Fraction(month.day_count, month_length)
        if month.day_count < month_length:
            terms.append(f"{month.day_count}/{month_length}")
        elif terms and isinstance(terms[-1], int):
            terms[-1] += 1
        else:
            terms.append(1)
    text = " + ".join(map(str, terms))
    return month_count, f"({text})" if len(terms) > 1 else text
