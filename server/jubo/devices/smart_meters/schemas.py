from datetime import date
from decimal import Decimal
from enum import StrEnum
from typing import Annotated

from pydantic import AfterValidator, BaseModel, Field

from jubo.billing.pricing_rules import MeterType
from jubo.core.envelope import OutputModel
from jubo.core.inputs import RequestInput
from jubo.core.lists import ListParameters
from jubo.core.types import BusinessTime, Id, Name, Quantity, ShortText, Version
from jubo.devices.presence import OnlineState
from jubo.devices.schemas import DeviceFields, DeviceRow
from jubo.devices.smart_meters.models import SupplyState
from jubo.meters.schemas import MeterSummary


class SupplyReason(StrEnum):
    """Arrears are no reason: article 944 of the Civil Code forbids such a cut-off."""

    MAINTENANCE = "maintenance"
    EMERGENCY = "emergency"
    RESIDENT_REQUEST = "resident_request"


SUPPLY_REASON_LABELS = {
    SupplyReason.MAINTENANCE: "检修",
    SupplyReason.EMERGENCY: "漏水、漏电等险情",
    SupplyReason.RESIDENT_REQUEST: "住户申请",
}


class SampleValues(BaseModel):
    value: Annotated[Decimal, AfterValidator(lambda value: round(value, 4))] = Field(
        ge=0, lt=10**10, title="读数"
    )


class SupplyValues(BaseModel):
    state: SupplyState = Field(title="通断状态")


class SmartMeterFields(DeviceFields):
    collector_number: Name | None = Field(default=None, title="采集器编号")
    daily_usage_limit: Quantity | None = Field(default=None, gt=0, title="日用量告警值")


class SmartMeterForm(SmartMeterFields):
    meter_id: Id = Field(title="仪表")


class SmartMeterUpdateForm(SmartMeterFields):
    version: Version


class SupplyForm(RequestInput):
    supply_state: SupplyState = Field(title="通断状态")
    supply_reason: SupplyReason = Field(title="原因")
    remark: ShortText | None = Field(default=None, title="说明")


class SmartMeterFilters(ListParameters):
    is_public: bool = Field(default=False, title="公摊表")
    meter_type: MeterType | None = Field(default=None, title="仪表类型")
    online_state: OnlineState | None = Field(default=None, title="在线状态")
    device_id: Id | None = Field(default=None, title="设备")


class SmartMeterRow(MeterSummary, DeviceRow):
    name: str
    """The device's name."""
    meter_id: Id
    meter_name: str | None
    multiplier: Quantity
    collector_number: str | None
    daily_usage_limit: Quantity | None
    can_control: bool
    supply_state: SupplyState | None
    sample_value: Quantity | None
    sample_time: BusinessTime | None
    last_date: date | None
    last_value: Quantity | None


class UsageInterval(StrEnum):
    HOUR = "hour"
    DAY = "day"


class UsageParameters(RequestInput):
    interval: UsageInterval = Field(default=UsageInterval.DAY, title="间隔")


class UsagePoint(OutputModel):
    start_time: BusinessTime
    usage: Quantity | None
    """Null without a sample, or if the dial went back."""


class IssuedMeterKeys(OutputModel):
    key_count: int
    workbook_url: str
    """A data URL of the workbook with every key. The server keeps no copy."""
