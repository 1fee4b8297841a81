"""The price of a stay: its uncovered time under the tariff, less a coupon. Pure functions."""

from collections.abc import Callable, Sequence
from datetime import datetime, timedelta
from decimal import Decimal
from fractions import Fraction
from typing import NamedTuple

from jubo.core.dates import convert_to_business_time
from jubo.core.durations import format_duration
from jubo.core.money import ZERO, round_amount
from jubo.parking.coupons.models import ParkingCoupon, ParkingCouponKind, describe_coupon
from jubo.parking.tariffs.pricing import ParkingPrice
from jubo.parking.tariffs.rules import TimeSpan

SpanPricer = Callable[[TimeSpan], ParkingPrice]


class StayPrice(NamedTuple):
    fee_amount: Decimal
    discount_amount: Decimal
    calculation_lines: list[str]


def price_stay(
    stay: TimeSpan,
    chargeable_spans: Sequence[TimeSpan],
    price_span: SpanPricer,
    coupon: ParkingCoupon | None,
    paid_amount: Decimal,
) -> StayPrice:
    """Price each span as a stay of its own. A coupon never discounts what is already paid."""
    fee_amount, lines = ZERO, []
    for span in chargeable_spans:
        price = price_span(span)
        fee_amount += price.amount
        if span != stay:
            lines.append(f"{format_span(span)} 没有月卡、车位或免费资格可用，按临停计费")
        lines += price.calculation_lines
    if coupon is None:
        return StayPrice(fee_amount, ZERO, lines)
    discount_amount = _compute_discount(coupon, fee_amount, chargeable_spans, price_span)
    discount_amount = max(min(discount_amount, fee_amount - paid_amount), ZERO)
    description = describe_coupon(coupon.coupon_kind, coupon.value)
    lines.append(f"停车券（{description}）抵扣 {discount_amount:.2f} 元")
    return StayPrice(fee_amount, discount_amount, lines)


def describe_duration(start_time: datetime | None, end_time: datetime | None) -> str | None:
    """Count as the tariff does, with the seconds of both times dropped."""
    if start_time is None or end_time is None:
        return None
    span = TimeSpan(*(bound.replace(second=0, microsecond=0) for bound in (start_time, end_time)))
    return format_duration(max(span.minute_count, 0))


def format_span(span: TimeSpan) -> str:
    return " 至 ".join(f"{convert_to_business_time(bound):%m-%d %H:%M}" for bound in span)


def _compute_discount(
    coupon: ParkingCoupon, fee_amount: Decimal, spans: Sequence[TimeSpan], price_span: SpanPricer
) -> Decimal:
    match coupon.coupon_kind:
        case ParkingCouponKind.MINUTES:
            remaining_spans = _skip_time(spans, timedelta(minutes=int(coupon.value)))
            return fee_amount - sum(price_span(span).amount for span in remaining_spans)
        case ParkingCouponKind.AMOUNT:
            return coupon.value
        case ParkingCouponKind.PERCENTAGE:
            return round_amount(Fraction(fee_amount) * Fraction(coupon.value) / 100)
        case ParkingCouponKind.FREE:
            return fee_amount


def _skip_time(spans: Sequence[TimeSpan], skipped_time: timedelta) -> list[TimeSpan]:
    remaining_spans = []
    for start_time, end_time in spans:
        if start_time + skipped_time < end_time:
            remaining_spans.append(TimeSpan(start_time + skipped_time, end_time))
        skipped_time = max(skipped_time - (end_time - start_time), timedelta())
    return remaining_spans
