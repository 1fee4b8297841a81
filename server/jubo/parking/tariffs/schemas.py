from datetime import date, timedelta
from typing import Self

from pydantic import Field, model_validator

from jubo.core.envelope import OutputModel
from jubo.core.inputs import RequestInput
from jubo.core.lists import ListParameters
from jubo.core.types import (
    BusinessDate,
    BusinessTime,
    Id,
    Month,
    Name,
    SignedAmount,
    create_value_error,
)
from jubo.parking.tariffs.rules import TariffRule
from jubo.parking.tariffs.wording import describe_rule

QUOTED_DAY_LIMIT = 1100


class ParkingTariffForm(RequestInput):
    name: Name = Field(title="规则名称")
    parking_lot_id: Id = Field(title="车场")
    car_type_id: Id | None = Field(default=None, title="车辆类型")
    tariff: TariffRule = Field(title="计费规则")


class TariffPreviewForm(RequestInput):
    tariff: TariffRule = Field(title="计费规则")
    entry_time: BusinessTime = Field(title="入场时间")


class TariffQuoteForm(TariffPreviewForm):
    exit_time: BusinessTime = Field(title="出场时间")

    @model_validator(mode="after")
    def check_times(self) -> Self:
        if self.exit_time < self.entry_time:
            raise create_value_error("出场时间不能早于入场时间")
        if self.exit_time - self.entry_time > timedelta(days=QUOTED_DAY_LIMIT):
            raise create_value_error(f"试算的停车时长不能超过 {QUOTED_DAY_LIMIT} 天")
        return self


class TariffQuote(OutputModel):
    amount: SignedAmount
    calculation_lines: list[str]


class FeePoint(OutputModel):
    minute_count: int
    amount: SignedAmount


class TariffPreview(OutputModel):
    description_lines: list[str]
    fee_points: list[FeePoint]
    """The fee of stays of growing length that start at the entry time."""


class TariffTemplate(OutputModel):
    name: str
    tariff: TariffRule


class ParkingTariffFilters(ListParameters):
    parking_lot_id: Id | None = Field(default=None, title="车场")
    is_ended: bool = Field(default=False, title="历史规则")


class ParkingTariffRow(OutputModel):
    id: Id
    name: str
    parking_lot_id: Id
    parking_lot_name: str
    car_type_id: Id | None
    car_type_name: str | None
    tariff: TariffRule
    description_lines: list[str] = Field(default=[])
    created_at: BusinessTime
    created_by_name: str
    end_time: BusinessTime | None

    @model_validator(mode="after")
    def describe_tariff(self) -> Self:
        self.description_lines = describe_rule(self.tariff)
        return self


class CalendarSelection(RequestInput):
    month: Month = Field(title="月份")


class CalendarDay(OutputModel):
    day: date
    is_workday: bool
    is_overridden: bool
    holiday_name: str | None


class CalendarMonth(OutputModel):
    has_official_arrangement: bool
    """Whether this release knows which weekends the State Council made workdays in the year."""
    days: list[CalendarDay]


class WorkdayForm(RequestInput):
    day: BusinessDate = Field(title="日期")
    is_workday: bool = Field(title="工作日")
