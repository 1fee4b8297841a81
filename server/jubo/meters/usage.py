"""The usage between two readings, and whether it is plausible. Nothing here reads the database."""

from collections.abc import Iterable, Sequence
from datetime import date
from decimal import ROUND_HALF_UP, Decimal
from typing import NamedTuple

from jubo.core.dates import ONE_DAY, DateRange
from jubo.core.errors import RefusalError
from jubo.core.money import format_quantity
from jubo.meters.models import ReadingKind, ReviewStatus

HISTORY_READING_COUNT = 6
MINIMUM_HISTORY_DAYS = 20
HIGH_USAGE_FACTOR = 3
LOW_USAGE_FACTOR = 5
MINIMUM_DEVIATION = 10
USAGE_LIMIT = 10**9
_USAGE_PRECISION = Decimal("0.0001")


class InvalidReadingError(RefusalError):
    def __init__(self, user_message: str, field: str = "value") -> None:
        super().__init__(
            f"{field} does not fit the meter's other readings",
            user_message=user_message,
            field=field,
        )


class Reading(NamedTuple):
    """The columns of `MeterReading` that calculations use. `link_reading` derives the last five."""

    meter_id: int
    kind: ReadingKind
    reading_date: date
    value: Decimal
    multiplier: Decimal
    final_value: Decimal | None = None
    start_date: date | None = None
    previous_value: Decimal | None = None
    usage: Decimal = Decimal(0)
    review_status: ReviewStatus = ReviewStatus.NORMAL
    warning: str | None = None

    @property
    def period(self) -> DateRange:
        return DateRange(self.start_date or self.reading_date, self.reading_date)


def link_reading(reading: Reading, history: Sequence[Reading]) -> Reading:
    """Return `reading` as the successor of `history`, which is in date order, or refuse."""
    if not history:
        if reading.kind == ReadingKind.REPLACEMENT:
            raise InvalidReadingError("这块表还没有读数，直接修改表号即可", "final_value")
        return reading._replace(kind=ReadingKind.INITIAL)
    previous = history[-1]
    if reading.reading_date <= previous.reading_date:
        raise InvalidReadingError(
            f"日期必须晚于上次抄表日期 {previous.reading_date}", "reading_date"
        )
    linked = reading._replace(
        start_date=previous.reading_date + ONE_DAY,
        previous_value=previous.value,
        usage=calculate_usage(reading, previous.value),
    )
    warning = find_usage_warning(linked, history[-HISTORY_READING_COUNT:])
    status = ReviewStatus.FLAGGED if warning else ReviewStatus.NORMAL
    return linked._replace(review_status=status, warning=warning)


def calculate_usage(reading: Reading, previous_value: Decimal) -> Decimal:
    previous_text = format_quantity(previous_value)
    if reading.final_value is not None:
        difference = reading.final_value - previous_value
        if difference < 0:
            raise InvalidReadingError(f"旧表止数不能小于上次读数 {previous_text}", "final_value")
    elif reading.kind == ReadingKind.ROLLOVER:
        if reading.value >= previous_value:
            raise InvalidReadingError(f"读数不小于上次读数 {previous_text}，不是翻表")
        difference = calculate_dial_capacity(previous_value) + reading.value - previous_value
    else:
        difference = reading.value - previous_value
        if difference < 0:
            raise InvalidReadingError(
                f"读数 {format_quantity(reading.value)} 小于上次读数 {previous_text}；"
                "表盘走满归零请标记翻表，换了表请登记换表"
            )
    usage = difference * reading.multiplier
    if usage >= USAGE_LIMIT:
        raise InvalidReadingError("用量过大，请核对读数和倍率")
    return usage.quantize(_USAGE_PRECISION, ROUND_HALF_UP)


def calculate_dial_capacity(previous_value: Decimal) -> int:
    """A dial that rolls over was showing all its digits: after 9,990 it wraps at 10,000."""
    capacity: int = 10 ** len(str(int(previous_value)))
    return capacity


def find_usage_warning(reading: Reading, history: Sequence[Reading]) -> str | None:
    """Compare the usage with what the daily average of `history` gives for the same days."""
    if reading.kind == ReadingKind.ROLLOVER:
        capacity = calculate_dial_capacity(history[-1].value)
        if reading.usage > capacity * reading.multiplier / 2:
            return "翻表后的用量超过表盘量程的一半"
    samples = [r for r in history if r.start_date and r.review_status != ReviewStatus.FLAGGED]
    day_count = sum(sample.period.day_count for sample in samples)
    if day_count < MINIMUM_HISTORY_DAYS:
        return None
    expected_usage = sum_usage(samples) * reading.period.day_count / day_count
    if abs(reading.usage - expected_usage) < MINIMUM_DEVIATION:
        return None
    expectation = f"按以往用量估计约 {format_quantity(round(expected_usage, 1))}"
    if reading.usage > expected_usage * HIGH_USAGE_FACTOR:
        return f"用量偏高，{expectation}"
    if reading.usage * LOW_USAGE_FACTOR < expected_usage:
        return f"用量偏低，{expectation}"
    return None


def sum_usage(readings: Iterable[Reading]) -> Decimal:
    return sum((reading.usage for reading in readings), Decimal(0))


def join_periods(readings: Sequence[Reading]) -> DateRange:
    first = readings[0]
    return DateRange(first.start_date or first.reading_date, readings[-1].reading_date)


def describe_readings(meter_label: str, readings: Sequence[Reading], unit: str) -> list[str]:
    lines = [f"{meter_label}{_describe_reading(reading)} {unit}" for reading in readings]
    if len(readings) > 1:
        lines.append(f"用量合计 {format_quantity(sum_usage(readings))} {unit}")
    return lines


def _describe_reading(reading: Reading) -> str:
    assert reading.previous_value is not None, "an initial reading has no usage to describe"
    if reading.final_value is None:
        text = f"本次读数 {format_quantity(reading.value)}"
    else:
        text = f"换表前止数 {format_quantity(reading.final_value)}"
    if reading.kind == ReadingKind.ROLLOVER:
        text += f" + 翻表 {calculate_dial_capacity(reading.previous_value)}"
    text += f" − 上次读数 {format_quantity(reading.previous_value)}"
    if reading.multiplier != 1:
        text = f"({text}) × 倍率 {format_quantity(reading.multiplier)}"
    return f"{reading.period}：{text} = {format_quantity(reading.usage)}"
