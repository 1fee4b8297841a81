"""The shape of a temporary parking tariff."""

from collections.abc import Callable, Iterator
from datetime import date, datetime, time, timedelta
from enum import StrEnum
from itertools import combinations, pairwise, product
from typing import Annotated, NamedTuple, Self

from pydantic import Field, StringConstraints, field_validator, model_validator

from jubo.core.dates import BUSINESS_TIME_ZONE, ONE_DAY
from jubo.core.inputs import ObjectInput
from jubo.core.types import Amount, create_value_error

ONE_MINUTE = timedelta(minutes=1)

ClockTime = Annotated[
    str, StringConstraints(pattern=r"^([01][0-9]|2[0-3]):[0-5][0-9]$"), Field(examples=["08:00"])
]
Minutes = Annotated[int, Field(ge=0, le=100_000)]
PositiveMinutes = Annotated[int, Field(ge=1, le=100_000)]
WorkdayPredicate = Callable[[date], bool]


class TimeSpan(NamedTuple):
    """A stretch of time that includes its start and not its end."""

    start_time: datetime
    end_time: datetime

    @property
    def minute_count(self) -> int:
        return (self.end_time - self.start_time) // ONE_MINUTE

    def intersect(self, other: "TimeSpan") -> "TimeSpan | None":
        start_time = max(self.start_time, other.start_time)
        end_time = min(self.end_time, other.end_time)
        return TimeSpan(start_time, end_time) if start_time < end_time else None

    def list_opening_days(self) -> Iterator[date]:
        """Yield each day on which a daily window that reaches this span may open."""
        day = self.start_time.date() - ONE_DAY
        while day <= self.end_time.date():
            yield day
            day += ONE_DAY


def build_daily_window(day: date, start_time: str, end_time: str) -> TimeSpan:
    """Return the window that opens on `day`. Equal times mean 24 hours."""
    end_day = day if start_time < end_time else day + ONE_DAY
    return TimeSpan(
        datetime.combine(day, time.fromisoformat(start_time), BUSINESS_TIME_ZONE),
        datetime.combine(end_day, time.fromisoformat(end_time), BUSINESS_TIME_ZONE),
    )


class DayType(StrEnum):
    ALL = "all"
    WORKDAY = "workday"
    NON_WORKDAY = "non_workday"


class UnitRounding(StrEnum):
    UP = "up"
    DOWN = "down"


class CycleType(StrEnum):
    ROLLING = "rolling"
    CALENDAR_DAY = "calendar_day"


class TariffBand(ObjectInput):
    upper_minutes: PositiveMinutes | None = Field(default=None, title="截至分钟")
    unit_minutes: PositiveMinutes = Field(title="计费单位")
    unit_price: Amount = Field(title="单价")


class TariffPeriod(ObjectInput):
    day_type: DayType = Field(default=DayType.ALL, title="适用日期")
    start_time: ClockTime = Field(title="开始时间")
    end_time: ClockTime = Field(title="结束时间")
    cap_amount: Amount | None = Field(default=None, title="时段封顶")
    bands: list[TariffBand] = Field(min_length=1, max_length=48, title="计费阶梯")

    @field_validator("bands")
    @classmethod
    def check_band_order(cls, bands: list[TariffBand]) -> list[TariffBand]:
        for lower, upper in pairwise(band.upper_minutes for band in bands):
            if lower is None:
                raise create_value_error("只有最后一档可以不填截至分钟")
            if upper is not None and upper <= lower:
                raise create_value_error("各档的截至分钟应依次增大")
        return bands

    @property
    def is_continuous(self) -> bool:
        """Whether the period covers all time, and so makes no cut."""
        return self.day_type == DayType.ALL and self.start_time == self.end_time

    def is_active(self, *, is_workday: bool) -> bool:
        return self.day_type == DayType.ALL or (self.day_type == DayType.WORKDAY) == is_workday


class TariffRule(ObjectInput):
    free_minutes: Minutes = Field(default=0, title="免费时长")
    free_minutes_deducted: bool = Field(default=False, title="扣除免费时长")
    unit_rounding: UnitRounding = Field(default=UnitRounding.UP, title="不足一个单位时")
    ignored_remainder_minutes: Minutes = Field(default=0, title="忽略的零头")
    cycle_type: CycleType = Field(default=CycleType.ROLLING, title="计费周期")
    cycle_cap_amount: Amount | None = Field(default=None, title="周期封顶")
    periods: list[TariffPeriod] = Field(min_length=1, max_length=24, title="收费时段")

    @model_validator(mode="after")
    def refuse_overlapping_periods(self) -> Self:
        for (index, first), (other_index, second) in combinations(enumerate(self.periods, 1), 2):
            if _can_overlap(first, second):
                raise create_value_error(f"第 {index} 个和第 {other_index} 个时段的时间有重叠")
        return self


def _can_overlap(first: TariffPeriod, second: TariffPeriod) -> bool:
    """Try two consecutive days in each combination of workday and non-workday."""
    days = (date(2000, 1, 1), date(2000, 1, 2))
    for workday_flags in product((True, False), repeat=2):
        first_windows, second_windows = (
            [
                build_daily_window(day, period.start_time, period.end_time)
                for day, is_workday in zip(days, workday_flags, strict=True)
                if period.is_active(is_workday=is_workday)
            ]
            for period in (first, second)
        )
        if any(one.intersect(other) for one, other in product(first_windows, second_windows)):
            return True
    return False
