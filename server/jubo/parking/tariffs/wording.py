"""A tariff in the words of a price board."""

from decimal import Decimal

from jubo.core.durations import format_duration
from jubo.core.money import format_quantity
from jubo.parking.tariffs.rules import (
    CycleType,
    DayType,
    TariffPeriod,
    TariffRule,
    UnitRounding,
)

DAY_TYPE_LABELS = {DayType.ALL: "每天", DayType.WORKDAY: "工作日", DayType.NON_WORKDAY: "非工作日"}


def describe_hours(period: TariffPeriod) -> str:
    day_label = DAY_TYPE_LABELS[period.day_type]
    if period.is_continuous:
        return "全天"
    if period.start_time == period.end_time == "00:00":
        return f"{day_label}全天"
    next_day = "次日" if period.end_time <= period.start_time else ""
    return f"{day_label} {period.start_time} 至{next_day} {period.end_time}"


def describe_rule(rule: TariffRule) -> list[str]:
    lines = [_describe_free_minutes(rule)] if rule.free_minutes else []
    lines += map(_describe_period, rule.periods)
    if not rule.periods[0].is_continuous:
        lines.append("各时段分别从第一档起算，不在以上时段的时间免费")
    return [*lines, _describe_rounding(rule), _describe_cycle(rule)]


def _format_price(amount: Decimal) -> str:
    return f"{format_quantity(amount)} 元"


def _describe_free_minutes(rule: TariffRule) -> str:
    duration = format_duration(rule.free_minutes)
    if rule.free_minutes_deducted:
        return f"前{duration}免费，之后开始计费"
    return f"{duration}内（含）免费，超过则从入场时计费"


def _describe_period(period: TariffPeriod) -> str:
    clauses = []
    lower_minutes = 0
    for band in period.bands:
        upper_minutes = band.upper_minutes
        if upper_minutes is None:
            extent = "之后" if lower_minutes else ""
        elif lower_minutes:
            extent = f"{format_duration(lower_minutes)}至{format_duration(upper_minutes)}"
        else:
            extent = f"前{format_duration(upper_minutes)}"
        is_single_unit = upper_minutes == lower_minutes + band.unit_minutes
        unit = "收" if is_single_unit else f"每{format_duration(band.unit_minutes)}"
        price = f"{unit} {_format_price(band.unit_price)}" if band.unit_price else "免费"
        clauses.append(extent + price)
        lower_minutes = upper_minutes or 0
    if lower_minutes:
        clauses.append("之后不再加收")
    if period.cap_amount is not None:
        clauses.append(f"最高 {_format_price(period.cap_amount)}")
    return f"{describe_hours(period)}：{'，'.join(clauses)}"


def _describe_rounding(rule: TariffRule) -> str:
    if rule.unit_rounding == UnitRounding.DOWN:
        return "不足一个计费单位的时间不收费"
    if rule.ignored_remainder_minutes:
        remainder = format_duration(rule.ignored_remainder_minutes)
        return f"不足一个计费单位的时间，{remainder}内（含）不收费，超过按一个单位收费"
    return "不足一个计费单位的时间按一个单位收费"


def _describe_cycle(rule: TariffRule) -> str:
    is_rolling = rule.cycle_type == CycleType.ROLLING
    restart = "满 24 小时重新计费" if is_rolling else "过零点重新计费"
    if rule.cycle_cap_amount is None:
        return restart
    cycle = "每 24 小时" if is_rolling else "每个自然日"
    return f"{cycle}最高 {_format_price(rule.cycle_cap_amount)}，{restart}"
