from datetime import date, time
from typing import Annotated, Self

from pydantic import AfterValidator, BaseModel, Field, model_validator

from jubo.core.envelope import OutputModel, SelectOption
from jubo.core.inputs import RequestInput
from jubo.core.lists import ListParameters
from jubo.core.types import (
    BusinessDate,
    BusinessTime,
    Id,
    Name,
    Quantity,
    Version,
    create_value_error,
)
from jubo.devices.irrigation.models import RunTrigger, WateringStatus
from jubo.devices.presence import OnlineState
from jubo.devices.weather.schemas import Measurement

DURATION_LIMIT_MINUTES = 240


def _check_clock_time(value: time) -> time:
    if value.tzinfo or value.second or value.microsecond:
        raise create_value_error("应为 06:30 这样的时刻")
    return value


Channel = Annotated[int, Field(ge=1, le=999)]
Minutes = Annotated[int, Field(ge=1, le=DURATION_LIMIT_MINUTES)]
Weekdays = Annotated[
    list[Annotated[int, Field(ge=1, le=7)]], AfterValidator(lambda days: sorted(set(days)))
]
Threshold = Annotated[Measurement, Field(gt=0, le=100, decimal_places=2)]


class FinishValues(BaseModel):
    run_id: Id | None = Field(default=None, title="浇灌编号")
    channel: Channel = Field(title="通道")
    duration_seconds: int = Field(ge=0, le=7 * 86_400, title="时长（秒）")
    volume: Measurement | None = Field(default=None, ge=0, le=100_000, title="用水量")


class SoilValues(BaseModel):
    channel: Channel = Field(title="通道")
    moisture: Measurement = Field(ge=0, le=100, title="土壤湿度")


class IrrigationLineForm(RequestInput):
    name: Name = Field(title="线路名称")
    parent_id: Id | None = Field(default=None, title="上级分区")
    device_id: Id | None = Field(default=None, title="控制器")
    channel: Channel | None = Field(default=None, title="通道")
    maximum_minutes: Minutes = Field(default=60, title="单次最长（分钟）")
    flow_rate: Quantity | None = Field(default=None, gt=0, le=10_000, title="流量（吨/小时）")

    @model_validator(mode="after")
    def check_valve(self) -> Self:
        if (self.device_id is None) != (self.channel is None):
            raise create_value_error("控制器和通道要一起填写")
        return self


class IrrigationLineUpdateForm(IrrigationLineForm):
    version: Version


class IrrigationScheduleForm(RequestInput):
    name: Name = Field(title="计划名称")
    line_id: Id = Field(title="线路")
    weekdays: Weekdays = Field(min_length=1, title="每周")
    start_time: Annotated[time, AfterValidator(_check_clock_time)] = Field(
        title="开始时刻", examples=["06:00"]
    )
    duration_minutes: Minutes = Field(title="时长（分钟）")
    rain_threshold: Threshold | None = Field(default=None, title="降雨阈值（毫米）")
    moisture_threshold: Threshold | None = Field(default=None, title="土壤湿度阈值（%）")
    is_enabled: bool = Field(default=True, title="启用")


class IrrigationScheduleUpdateForm(IrrigationScheduleForm):
    version: Version


class IrrigationRunForm(RequestInput):
    line_id: Id = Field(title="线路")
    duration_minutes: Minutes = Field(title="时长（分钟）")


class IrrigationRunFilters(ListParameters):
    line_id: Id | None = Field(default=None, title="线路")
    watering_status: WateringStatus | None = Field(default=None, title="浇灌结果")
    start_date: BusinessDate | None = Field(default=None, title="开始日期")
    end_date: BusinessDate | None = Field(default=None, title="结束日期")


class LineNode(SelectOption):
    is_valve: bool
    children: list["LineNode"]


class IrrigationLineRow(OutputModel):
    id: Id
    version: int
    parent_id: Id | None
    depth: int
    name: str
    device_id: Id | None
    device_name: str | None
    online_state: OnlineState | None
    channel: int | None
    maximum_minutes: int
    flow_rate: Quantity | None
    soil_moisture: Measurement | None
    """Null unless it was measured in the last 3 hours."""
    run_id: Id | None
    run_status: WateringStatus | None
    run_end_time: BusinessTime | None
    is_stop_requested: bool | None
    last_watered_at: BusinessTime | None


class IrrigationScheduleRow(OutputModel):
    id: Id
    version: int
    name: str
    line_id: Id
    line_name: str
    weekdays: list[int]
    start_time: time
    duration_minutes: int
    rain_threshold: Measurement | None
    moisture_threshold: Measurement | None
    is_enabled: bool


class IrrigationRunRow(OutputModel):
    id: Id
    line_name: str
    trigger: RunTrigger
    initiator_name: str
    planned_at: BusinessTime
    planned_minutes: int | None
    status: WateringStatus
    actual_minutes: Measurement | None
    volume: Quantity | None
    is_volume_estimated: bool
    note: str | None


class WateringDay(OutputModel):
    day: date
    run_count: int = 0
    skipped_count: int = 0
    volume: Quantity


class WateringSummary(OutputModel):
    valve_count: int
    running_count: int
    total_volume: Quantity
    days: list[WateringDay]
    """The last 30, ending with today."""
