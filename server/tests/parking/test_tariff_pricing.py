from datetime import datetime, timedelta
from decimal import Decimal

import pytest
from hypothesis import given
from hypothesis import strategies as st
from pydantic import ValidationError

from jubo.parking.tariffs.pricing import price_parking
from jubo.parking.tariffs.rules import TariffRule
from jubo.parking.tariffs.templates import TEMPLATES
from jubo.parking.tariffs.wording import describe_rule
from jubo.parking.tariffs.workdays import is_official_workday
from tests.support.vehicles import build_hourly_rule, build_period

TUESDAY = "2026-06-09"
STEPPED = {
    "free_minutes": 20,
    "cycle_cap_amount": "12",
    "periods": [build_period((120, 120, "6"), (None, 60, "2"))],
}
DAY_AND_NIGHT = {
    "periods": [
        build_period((None, 30, "2"), start_time="08:00", end_time="22:00"),
        build_period((None, 60, "1.5"), start_time="22:00", end_time="08:00", cap_amount="6"),
    ]
}
BY_DAY_TYPE = {
    "periods": [
        build_period((None, 60, "5"), start_time="20:00", end_time="06:00", day_type="workday"),
        build_period((None, 60, "1"), start_time="20:00", end_time="06:00", day_type="non_workday"),
    ]
}


def price_stay(rule, entry_time, minute_count):
    entry = datetime.fromisoformat(entry_time)
    exit_time = entry + timedelta(minutes=minute_count)
    return price_parking(TariffRule.model_validate(rule), entry, exit_time, is_official_workday)


CASES = {
    "last free minute": (STEPPED, f"{TUESDAY}T09:00", 20, "0.00"),
    "first billed minute bills from entry": (STEPPED, f"{TUESDAY}T09:00", 21, "6.00"),
    "end of the first band": (STEPPED, f"{TUESDAY}T09:00", 120, "6.00"),
    "start of the second band": (STEPPED, f"{TUESDAY}T09:00", 121, "8.00"),
    "cycle cap": (STEPPED, f"{TUESDAY}T09:00", 1440, "12.00"),
    "second cycle restarts the bands": (STEPPED, f"{TUESDAY}T09:00", 1441, "18.00"),
    "deducted minutes": (
        build_hourly_rule(free_minutes=15, free_minutes_deducted=True),
        f"{TUESDAY}T09:00",
        75,
        "4.00",
    ),
    "rolling cycle starts after the deducted minutes": (
        build_hourly_rule(free_minutes=15, free_minutes_deducted=True, cycle_cap_amount="20"),
        f"{TUESDAY}T09:00",
        1455,
        "20.00",
    ),
    "rounding down": (build_hourly_rule(unit_rounding="down"), f"{TUESDAY}T09:00", 179, "8.00"),
    "ignored remainder": (
        build_hourly_rule(ignored_remainder_minutes=10),
        f"{TUESDAY}T09:00",
        70,
        "4.00",
    ),
    "remainder past the ignored length": (
        build_hourly_rule(ignored_remainder_minutes=10),
        f"{TUESDAY}T09:00",
        71,
        "8.00",
    ),
    "ignored remainder as the only unit": (
        build_hourly_rule(ignored_remainder_minutes=10),
        f"{TUESDAY}T09:00",
        10,
        "0.00",
    ),
    "time past a finite last band": (
        {"periods": [build_period((180, 60, "2"))]},
        f"{TUESDAY}T09:00",
        600,
        "6.00",
    ),
    "calendar days are capped apart": (
        build_hourly_rule(cycle_type="calendar_day", cycle_cap_amount="25"),
        f"{TUESDAY}T14:00",
        690,
        "33.00",
    ),
    "day, capped night and day": (DAY_AND_NIGHT, f"{TUESDAY}T21:00", 690, "12.00"),
    "one night's cap spans midnight": (
        {**DAY_AND_NIGHT, "cycle_type": "calendar_day"},
        f"{TUESDAY}T22:00",
        600,
        "6.00",
    ),
    "cap of a continuous period limits each cycle": (
        {"periods": [build_period((None, 60, "4"), cap_amount="10")]},
        f"{TUESDAY}T09:00",
        1560,
        "18.00",
    ),
    "time in no period": (BY_DAY_TYPE, f"{TUESDAY}T09:00", 600, "0.00"),
    "Friday's night is a workday's on Saturday": (BY_DAY_TYPE, "2026-06-13T01:00", 120, "10.00"),
    "Saturday's night": (BY_DAY_TYPE, "2026-06-13T21:00", 120, "2.00"),
    "statutory holiday on a Friday": (BY_DAY_TYPE, "2026-05-01T21:00", 120, "2.00"),
    "Saturday that is an adjusted workday": (BY_DAY_TYPE, "2026-05-09T21:00", 120, "10.00"),
    "24-hour workday period cuts at its start": (
        {"periods": [build_period((None, 600, "7"), day_type="workday")]},
        f"{TUESDAY}T23:00",
        120,
        "14.00",
    ),
}


@pytest.mark.parametrize("name", CASES)
def test_price_matches_the_hand_calculation(name):
    *stay, expected_amount = CASES[name]
    assert price_stay(*stay).amount == Decimal(expected_amount)


def test_price_drops_the_seconds_of_both_times():
    times = map(datetime.fromisoformat, (f"{TUESDAY}T09:00:02", f"{TUESDAY}T09:20:58"))
    assert price_parking(TariffRule(**STEPPED), *times, is_official_workday).amount == 0


def test_calculation_shows_each_segment_and_cap():
    assert price_stay(DAY_AND_NIGHT, f"{TUESDAY}T21:00", 690).calculation_lines == [
        "停车11小时30分钟",
        "06-09 21:00 至 22:00（1小时）：2.00 × 2 = 4.00 元",
        "06-09 22:00 至 06-10 08:00（10小时）：1.50 × 10 = 15.00 元，时段封顶 6.00 元，计 6.00 元",
        "06-10 08:00 至 08:30（30分钟）：2.00 × 1 = 2.00 元",
        "合计 12.00 元",
    ]


def test_calculation_summarizes_equal_cycles():
    lines = price_stay(STEPPED, f"{TUESDAY}T09:00", 1440 * 20).calculation_lines
    assert lines[-2:] == [
        "06-10 09:00 至 06-29 09:00：19 个周期，每个 12.00 元，共 228.00 元",
        "合计 240.00 元",
    ]


@given(st.sampled_from(TEMPLATES), st.integers(0, 10_000), st.integers(0, 5000), st.integers(0, 90))
def test_longer_stay_never_costs_less(template, start_minute, minute_count, extra_minute_count):
    entry_time = (datetime.fromisoformat(TUESDAY) + timedelta(minutes=start_minute)).isoformat()
    shorter = price_stay(template.tariff, entry_time, minute_count)
    longer = price_stay(template.tariff, entry_time, minute_count + extra_minute_count)
    assert shorter.amount <= longer.amount


@pytest.mark.parametrize(
    "hours",
    [
        [("08:00", "20:00", "all"), ("19:59", "08:00", "all")],
        [("00:00", "00:00", "all"), ("09:00", "10:00", "workday")],
        [("20:00", "08:00", "workday"), ("07:00", "12:00", "non_workday")],
    ],
)
def test_rule_refuses_overlapping_periods(hours):
    periods = [
        build_period((None, 60, "1"), start_time=start, end_time=end, day_type=day_type)
        for start, end, day_type in hours
    ]
    with pytest.raises(ValidationError, match="有重叠"):
        TariffRule(periods=periods)


@pytest.mark.parametrize("upper_limits", [(60, 60), (None, 60)])
def test_rule_refuses_bands_out_of_order(upper_limits):
    period = build_period(*((upper, 30, "1") for upper in upper_limits))
    with pytest.raises(ValidationError, match="截至分钟"):
        TariffRule(periods=[period])


def test_rule_is_restated_in_plain_words():
    assert describe_rule(TariffRule(**STEPPED)) == [
        "20分钟内（含）免费，超过则从入场时计费",
        "全天：前2小时收 6 元，之后每1小时 2 元",
        "不足一个计费单位的时间按一个单位收费",
        "每 24 小时最高 12 元，满 24 小时重新计费",
    ]
