from enum import StrEnum
from typing import Annotated

from pydantic import Field, IPvAnyAddress, PlainSerializer

from jubo.core.envelope import OutputModel
from jubo.core.inputs import RequestInput
from jubo.core.lists import ListParameters
from jubo.core.types import BusinessTime, Id, Name, Remark, ShortText, Version
from jubo.devices.models import CommandStatus
from jubo.devices.presence import OnlineState

KindCode = Annotated[Name, Field(title="设备类型", examples=["door"])]
IpAddress = Annotated[IPvAnyAddress, PlainSerializer(str)]


class AlarmStatus(StrEnum):
    OPEN = "open"
    RESOLVED = "resolved"


class DeviceFields(RequestInput):
    """What every device has. A kind with its own form derives from this."""

    name: Name = Field(title="设备名称")
    model_id: Id | None = Field(default=None, title="型号")
    serial_number: Name | None = Field(default=None, title="序列号")
    location: ShortText | None = Field(default=None, title="安装位置")
    ip_address: IpAddress | None = Field(default=None, title="IP 地址")
    port: int | None = Field(default=None, ge=0, le=65535, title="端口")
    offline_minutes: int = Field(default=3, ge=2, le=4320, title="离线判定（分钟）")
    is_enabled: bool = Field(default=True, title="启用")
    remark: Remark | None = Field(default=None, title="备注")


class DeviceForm(DeviceFields):
    kind: KindCode


class DeviceUpdateForm(DeviceFields):
    version: Version


class DeviceFilters(ListParameters):
    kind: Name | None = Field(default=None, title="设备类型")
    model_id: Id | None = Field(default=None, title="型号")
    online_state: OnlineState | None = Field(default=None, title="在线状态")


class DeviceOptionFilters(RequestInput):
    kind: Name | None = Field(default=None, title="设备类型")
    keyword: ShortText | None = Field(default=None, title="关键字")


class DeviceRow(OutputModel):
    id: Id
    version: int
    kind: str
    name: str
    model_id: Id | None
    model_name: str | None
    serial_number: str | None
    location: str | None
    ip_address: str | None
    port: int | None
    offline_minutes: int
    is_enabled: bool
    remark: str | None
    has_key: bool
    last_seen_at: BusinessTime | None
    online_state: OnlineState
    open_alarm_count: int


class LabelledDeviceRow(DeviceRow):
    kind_label: str


class IssuedKey(OutputModel):
    id: Id
    """The device's id."""
    key: str


class DeviceFunction(OutputModel):
    code: str
    label: str


class KindDescription(OutputModel):
    code: str
    label: str
    page_path: str
    functions: list[DeviceFunction]


class KindSummary(OutputModel):
    code: str
    label: str
    page_path: str
    device_count: int = 0
    online_count: int = 0
    offline_count: int = 0
    never_connected_count: int = 0
    open_alarm_count: int = 0


class DeviceModelFields(RequestInput):
    name: Name = Field(title="型号名称")
    manufacturer: Name | None = Field(default=None, title="厂商")
    functions: list[Name] = Field(default=[], max_length=50, title="功能")
    remark: Remark | None = Field(default=None, title="备注")


class DeviceModelForm(DeviceModelFields):
    kind: KindCode


class DeviceModelUpdateForm(DeviceModelFields):
    version: Version


class DeviceModelFilters(ListParameters):
    kind: Name | None = Field(default=None, title="设备类型")


class DeviceModelRow(OutputModel):
    id: Id
    version: int
    kind: str
    name: str
    manufacturer: str | None
    functions: list[str]
    remark: str | None
    device_count: int


class CommandFilters(ListParameters):
    device_id: Id = Field(title="设备")


class CommandRow(OutputModel):
    id: Id
    kind: str
    description: str
    status: CommandStatus
    created_at: BusinessTime
    operator_name: str | None
    expires_at: BusinessTime
    delivered_at: BusinessTime | None
    completed_at: BusinessTime | None
    failure_message: str | None


class AlarmFilters(ListParameters):
    kind: Name | None = Field(default=None, title="设备类型")
    device_id: Id | None = Field(default=None, title="设备")
    alarm_status: AlarmStatus | None = Field(default=None, title="告警状态")


class AlarmRow(OutputModel):
    id: Id
    device_id: Id
    device_name: str
    kind: str
    kind_label: str
    location: str | None
    code: str
    message: str
    raised_at: BusinessTime
    resolved_at: BusinessTime | None
    resolver_name: str | None
    resolution: str | None


class AlarmResolutionForm(RequestInput):
    resolution: Remark = Field(title="处理说明")
