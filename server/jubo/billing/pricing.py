"""The amount of a recurring fee. Quotes and bill runs both call `RecurringPricer`."""

from dataclasses import dataclass
from decimal import Decimal
from fractions import Fraction
from typing import NamedTuple

from jubo.billing.pricing_rules import DatedPrice, Formula, PricingRule, RoundingScope
from jubo.core.dates import MAXIMUM_DATE, ONE_DAY, DateRange, count_month_days
from jubo.core.errors import RefusalError
from jubo.core.money import ZERO, RoundingMode, format_decimal, format_exact_value, round_amount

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
        first_date = rule.prices[0].effective_date
        if period.start_date < first_date:
            raise MissingPricingInputError("a price", f"{first_date} 之前没有价格")
        self._rule = rule
        is_monthly = rule.rounding_scope == RoundingScope.MONTH
        rounding_periods = period.split_by_month() if is_monthly else [period]
        self._span_groups = [_split_by_price(rule, item) for item in rounding_periods]
        self._rounding_text = (
            f"{_MODE_LABELS[rule.rounding_mode]}到{_UNIT_LABELS[rule.rounding_unit]}"
        )

    def calculate(self, measures: Measures) -> Calculation:
        quantity, quantity_text = self._measure_quantity(measures)
        lines = []
        total = ZERO
        current_price = None
        for spans in self._span_groups:
            exact_amounts = []
            for span in spans:
                if span.price is not current_price:
                    current_price = span.price
                    monthly_amount, monthly_line = _price_month(span.price, quantity, quantity_text)
                    lines.append(monthly_line)
                exact_amounts.append(monthly_amount * span.month_count)
                lines.append(
                    f"{span.label}：每月费用 × {span.month_count_text} 个月"
                    f" = {format_exact_value(exact_amounts[-1])} 元"
                )
            amount = round_amount(
                sum(exact_amounts[1:], exact_amounts[0]),
                Decimal(self._rule.rounding_unit),
                self._rule.rounding_mode,
            )
            lines.append(f"{'相加后' if len(spans) > 1 else ''}{self._rounding_text}：{amount} 元")
            total += amount
        if len(self._span_groups) > 1:
            lines.append(f"各月相加：{total} 元")
        return Calculation(total, lines)

    def _measure_quantity(self, measures: Measures) -> tuple[Fraction, str]:
        """Return area × floor coefficient, and its wording."""
        quantity = Fraction(1)
        text = ""
        if area_label := _AREA_LABELS.get(self._rule.formula):
            area: Decimal | None = getattr(measures, self._rule.formula)
            if not area:
                raise MissingPricingInputError(self._rule.formula, f"没有填写{area_label}")
            quantity = Fraction(area)
            text = f" × {area_label} {format_decimal(area)} ㎡"
        for band in self._rule.floor_bands:
            if measures.floor is None:
                raise MissingPricingInputError("floor", "没有填写楼层，无法确定楼层系数")
            if band.first_floor <= measures.floor <= band.last_floor:
                quantity *= Fraction(band.coefficient)
                text += f" × {measures.floor} 层系数 {format_decimal(band.coefficient)}"
        return quantity, text


def select_relevant_measures(rule: PricingRule, measures: Measures) -> Measures:
    """Return `measures` without the facts that `rule` ignores."""
    return Measures(
        measures.building_area if rule.formula == Formula.BUILDING_AREA else None,
        measures.usable_area if rule.formula == Formula.USABLE_AREA else None,
        measures.floor if rule.floor_bands else None,
    )


def _price_month(price: DatedPrice, quantity: Fraction, quantity_text: str) -> tuple[Fraction, str]:
    amount = Fraction(price.unit_price) * quantity
    text = f"单价 {format_decimal(price.unit_price)} 元{quantity_text}"
    if price.surcharge:
        amount += Fraction(price.surcharge)
        text += f" + 附加费 {format_decimal(price.surcharge)} 元"
    return amount, f"每月费用：{text} = {format_exact_value(amount)} 元"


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
