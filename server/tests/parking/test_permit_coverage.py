from datetime import date, timedelta
from fractions import Fraction

from hypothesis import given
from hypothesis import strategies as st

from jubo.core.dates import DateRange
from jubo.parking.permits.coverage import PaidMonth, PermitTerms

MARCH_1 = date(2026, 3, 1)


def parse_range(text):
    return DateRange(*(date.fromisoformat(f"2026-{day}") for day in text.split()))


def test_months_from_the_31st_return_to_it_after_february():
    assert PermitTerms().plan_months(date(2026, 1, 31), 3) == [
        parse_range("01-31 02-27"),
        parse_range("02-28 03-30"),
        parse_range("03-31 04-29"),
    ]


def test_month_paid_on_the_day_after_the_end_continues_the_run():
    terms = PermitTerms(months=[PaidMonth(MARCH_1)]).add_month(date(2026, 4, 1))
    assert terms.calculate_validity() == ([parse_range("03-01 04-30")], MARCH_1)


def test_month_paid_after_a_lapse_leaves_the_gap_uncovered():
    terms = PermitTerms(months=[PaidMonth(MARCH_1)]).add_month(date(2026, 4, 2))
    ranges = [parse_range("03-01 03-31"), parse_range("04-02 05-01")]
    assert terms.calculate_validity() == (ranges, date(2026, 4, 2))


def test_months_follow_the_opening_days():
    terms = PermitTerms(opening_days=parse_range("03-01 03-20"))
    assert terms.plan_months(date(2026, 3, 5), 1) == [parse_range("03-21 04-20")]


def test_suspension_in_the_opening_days_delays_the_later_months():
    terms = PermitTerms(
        parse_range("03-01 03-20"), [PaidMonth(date(2026, 3, 21))], [parse_range("03-10 03-14")]
    )
    ranges = [parse_range("03-01 03-09"), parse_range("03-15 04-25")]
    assert terms.calculate_validity() == (ranges, MARCH_1)


def test_partial_refund_shortens_the_month_in_proportion():
    terms = PermitTerms(months=[PaidMonth(date(2026, 4, 1), Fraction(1, 3))])
    assert terms.calculate_validity().end_date == date(2026, 4, 20)


@given(st.integers(1, 12), st.lists(st.tuples(st.integers(0, 400), st.integers(0, 60)), max_size=4))
def test_suspensions_never_change_the_number_of_valid_days(month_count, offsets):
    suspensions = [
        DateRange(MARCH_1 + timedelta(start), MARCH_1 + timedelta(start + length))
        for start, length in offsets
    ]
    months = [PaidMonth(MARCH_1)] * month_count
    (unsuspended,) = PermitTerms(months=months).calculate_validity().ranges
    ranges = PermitTerms(months=months, suspensions=suspensions).calculate_validity().ranges
    assert sum(days.day_count for days in ranges) == unsuspended.day_count
    assert not any(days.intersect(other) for days in ranges for other in suspensions)
