"""Coverage and coupons as pure calculations."""

from decimal import Decimal

import pytest

from jubo.parking.coupons.models import ParkingCoupon, ParkingCouponKind
from jubo.parking.permits.entitlements import END_OF_TIME, Coverage, CoverageKind, Entitlement
from jubo.parking.sessions.coverage import CoverageSchedule, EarlierCar
from jubo.parking.sessions.pricing import price_stay
from jubo.parking.tariffs.pricing import price_parking
from jubo.parking.tariffs.rules import TariffRule, TimeSpan
from tests.gates.support import build_time
from tests.support.parking_lots import HOURLY_TARIFF


def build_span(start_time, end_time):
    return TimeSpan(build_time(start_time), build_time(end_time))


STAY = build_span("08:00", "20:00")


def build_coverage(coverage_id, plates, spans=(STAY,), space_count=1):
    return Coverage(CoverageKind.PERMIT, coverage_id, list(spans), None, plates, space_count)


def list_chargeable_spans(coverages, earlier_cars=()):
    schedule = CoverageSchedule("A", Entitlement(False, None, None, coverages), earlier_cars)
    return schedule.list_chargeable_spans(STAY)


def test_time_outside_the_window_of_a_permit_is_chargeable():
    coverage = build_coverage(1, ["A"], [build_span("09:00", "18:00")])
    expected = [build_span("08:00", "09:00"), build_span("18:00", "20:00")]
    assert list_chargeable_spans([coverage]) == expected


def test_third_car_of_two_spaces_is_covered_after_the_first_of_the_others_leaves():
    coverage = build_coverage(1, ["A", "B", "C"], space_count=2)
    cars = [EarlierCar(build_time(time), [coverage]) for time in ("15:00", "11:00")]
    assert list_chargeable_spans([coverage], cars) == [build_span("08:00", "11:00")]


def test_two_cars_that_share_two_spaces_are_both_covered():
    coverages = [build_coverage(1, ["A", "B"]), build_coverage(2, ["A", "B"])]
    assert list_chargeable_spans(coverages, [EarlierCar(END_OF_TIME, coverages)]) == []


def test_earlier_car_with_a_space_of_its_own_leaves_the_shared_one():
    shared, own = build_coverage(1, ["A", "B"]), build_coverage(2, ["B"])
    assert list_chargeable_spans([shared], [EarlierCar(END_OF_TIME, [shared, own])]) == []


@pytest.mark.parametrize(
    ("kind", "value", "paid_amount", "expected"),
    [
        ("minutes", "120", "0", "10.00"),
        ("minutes", "150", "0", "15.00"),
        ("minutes", "600", "0", "15.00"),
        ("amount", "4.50", "0", "4.50"),
        ("amount", "20", "0", "15.00"),
        ("percentage", "12.5", "0", "1.88"),
        ("free", "0", "0", "15.00"),
        ("free", "0", "10", "5.00"),
    ],
)
def test_discount_of_a_coupon_on_three_hours(kind, value, paid_amount, expected):
    stay, rule = build_span("08:00", "11:00"), TariffRule.model_validate(HOURLY_TARIFF)
    coupon = ParkingCoupon(coupon_kind=ParkingCouponKind(kind), value=Decimal(value))
    price = price_stay(
        stay, [stay], lambda span: price_parking(rule, *span, bool), coupon, Decimal(paid_amount)
    )
    assert (price.fee_amount, price.discount_amount) == (15, Decimal(expected))
