from datetime import date, timedelta
from decimal import Decimal

import pytest
from hypothesis import given
from hypothesis import strategies as st

from jubo.core.dates import DateRange
from jubo.leases.schedule import LeaseTermsError, RentChange, RentSchedule, RentTerms


def parse_days(start_date, end_date):
    return DateRange(date.fromisoformat(start_date), date.fromisoformat(end_date))


def build_terms(start_date, end_date, monthly_rent, cycle_months, **fields):
    return RentTerms(
        parse_days(start_date, end_date), Decimal(monthly_rent), cycle_months, **fields
    )


def list_periods(terms):
    schedule = RentSchedule(terms)
    return [(str(days.end_date), str(schedule.price_days(days))) for days in schedule.periods]


FIVE_PERCENT_YEARLY = {"escalation_months": 12, "escalation_rate": Decimal("0.05")}


def test_periods_follow_the_start_date():
    assert list_periods(build_terms("2026-03-15", "2026-09-14", "5000", 3)) == [
        ("2026-06-14", "15000.00"),
        ("2026-09-14", "15000.00"),
    ]


def test_start_on_the_31st_returns_after_february():
    assert list_periods(build_terms("2026-01-31", "2026-05-30", "3000", 1)) == [
        ("2026-02-27", "3000.00"),
        ("2026-03-30", "3000.00"),
        ("2026-04-29", "3000.00"),
        ("2026-05-30", "3000.00"),
    ]


def test_last_month_is_prorated():
    assert list_periods(build_terms("2026-01-01", "2026-04-15", "3000", 3)) == [
        ("2026-03-31", "9000.00"),
        ("2026-04-15", "1500.00"),
    ]


def test_rent_free_days_are_not_charged():
    free_days = [parse_days("2026-03-01", "2026-04-15")]
    terms = build_terms("2026-03-01", "2026-08-31", "6000", 3, rent_free_periods=free_days)
    assert list_periods(terms) == [("2026-05-31", "9000.00"), ("2026-08-31", "18000.00")]


@pytest.mark.parametrize(
    ("monthly_rent", "expected_amounts"),
    [
        # 1050.105 rounds to 1050.11, and 1102.6155 to 1102.62.
        ("1000.10", ["12001.20", "12601.32", "13231.44"]),
        ("8333.33", ["99999.96", "105000.00", "110250.00"]),
    ],
)
def test_escalation_compounds_from_the_rounded_rent(monthly_rent, expected_amounts):
    terms = build_terms("2026-07-01", "2029-06-30", monthly_rent, 12, **FIVE_PERCENT_YEARLY)
    assert [amount for _, amount in list_periods(terms)] == expected_amounts


def test_period_is_rounded_once():
    # Each month costs 1000 × 3 ÷ 31 = 96.774; rounded apart, they would sum to 193.54.
    free_days = [parse_days("2026-07-01", "2026-07-28"), parse_days("2026-08-01", "2026-08-28")]
    terms = build_terms("2026-07-01", "2026-08-31", "1000", 2, rent_free_periods=free_days)
    assert list_periods(terms) == [("2026-08-31", "193.55")]


def test_changed_rent_splits_its_month_and_keeps_the_escalation_dates():
    change = RentChange(date(2026, 11, 16), monthly_rent=Decimal(2000))
    terms = build_terms(
        "2026-01-01", "2027-12-31", "1000", 12, changes=[change], **FIVE_PERCENT_YEARLY
    )
    assert list_periods(terms) == [("2026-12-31", "13500.00"), ("2027-12-31", "25200.00")]


def test_changed_cycle_starts_with_the_next_period():
    change = RentChange(date(2026, 2, 10), cycle_months=1)
    terms = build_terms("2026-01-01", "2026-05-31", "1000", 3, changes=[change])
    assert [day for day, _ in list_periods(terms)] == ["2026-03-31", "2026-04-30", "2026-05-31"]


@given(
    start_date=st.dates(date(2024, 1, 1), date(2028, 12, 31)),
    cut_offset=st.integers(0, 398),
    monthly_rent=st.decimals("0.01", "99999", places=2),
    cycle_months=st.sampled_from([1, 3, 12]),
)
def test_parts_of_a_term_sum_to_its_total(start_date, cut_offset, monthly_rent, cycle_months):
    days = DateRange(start_date, start_date + timedelta(days=400))
    schedule = RentSchedule(RentTerms(days, monthly_rent, cycle_months, **FIVE_PERCENT_YEARLY))
    first_part = DateRange(start_date, start_date + timedelta(days=cut_offset))
    parts = [first_part, *days.subtract([first_part])]
    assert sum(map(schedule.price_days, parts)) == sum(map(schedule.price_days, schedule.periods))


@pytest.mark.parametrize(
    ("end_date", "fields", "expected_message"),
    [
        ("2025-12-31", {}, "不能早于起租日期"),
        ("2046-01-01", {}, "不能超过 20 年"),
        ("2026-12-31", {"escalation_months": 12}, "请填写递增比例"),
        ("2026-12-31", {"escalation_rate": Decimal("0.05")}, "每隔几个月"),
        ("2036-12-31", {"escalation_months": 1, "escalation_rate": Decimal(1)}, "过大"),
        ("2026-12-31", {"rent_free_periods": [parse_days("2027-01-01", "2027-01-31")]}, "不在租期"),
        ("2026-12-31", {"rent_free_periods": [parse_days("2026-01-01", "2026-01-31")] * 2}, "重叠"),
    ],
)
def test_contradictory_terms_are_refused(end_date, fields, expected_message):
    with pytest.raises(LeaseTermsError, check=lambda error: expected_message in error.user_message):
        RentSchedule(build_terms("2026-01-01", end_date, "1000", 1, **fields))
