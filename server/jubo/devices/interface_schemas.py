"""Requests and replies of the JSON interface for devices. Unknown fields are ignored."""

from datetime import datetime
from enum import StrEnum
from typing import Annotated, Any, Literal

from pydantic import AfterValidator, BaseModel, Field, StringConstraints

from jubo.core.dates import BUSINESS_TIME_ZONE
from jubo.core.envelope import OutputModel
from jubo.core.inputs import RequestInput
from jubo.core.types import BusinessTime, Id

BATCH_SIZE_LIMIT = 500

DeviceCode = Annotated[str, StringConstraints(pattern=r"^[!-~]{1,100}$")]
DeviceText = Annotated[
    str, StringConstraints(strip_whitespace=True, max_length=200, pattern=r"^[^\x00]+$")
]


def _add_default_zone(value: datetime) -> datetime:
    """Unlike a conversion, this cannot overflow on the time of a clock that was never set."""
    return value if value.tzinfo else value.replace(tzinfo=BUSINESS_TIME_ZONE)


class EventInput(BaseModel):
    event_id: DeviceCode = Field(title="事件编号")
    occurred_at: Annotated[datetime, AfterValidator(_add_default_zone)] = Field(title="发生时间")
    kind: DeviceCode = Field(title="事件类型")
    values: dict[str, Any] = Field(default={}, title="数据")


class EventBatch(BaseModel):
    events: list[EventInput] = Field(max_length=BATCH_SIZE_LIMIT, title="事件")


class EventStatus(StrEnum):
    ACCEPTED = "accepted"
    DUPLICATE = "duplicate"
    REJECTED = "rejected"


class EventResult(OutputModel):
    event_id: str
    status: EventStatus
    message: str | None = None


class HeartbeatReply(OutputModel):
    device_name: str
    server_time: BusinessTime


class PollParameters(RequestInput):
    wait: int = Field(default=25, ge=0, le=55, title="等待秒数")


class DeliveredCommand(OutputModel):
    id: Id
    kind: str
    parameters: dict[str, Any]
    expires_at: BusinessTime


class Acknowledgement(BaseModel):
    status: Literal["acknowledged", "failed"] = Field(title="结果")
    message: DeviceText = Field(default="设备未说明原因", title="失败原因")
