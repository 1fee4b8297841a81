"""The camera as a device, and its event in the JSON interface that all devices share."""

from datetime import datetime, timedelta
from typing import Annotated

from pydantic import BaseModel, Field, StringConstraints

from jubo.core.dates import get_current_time
from jubo.devices.kinds import DeviceKind, DeviceScope, EventType
from jubo.parking.cameras.allowlist import REPLACE_ALLOWLIST
from jubo.parking.cameras.commands import (
    CAMERA_FUNCTIONS,
    OPEN_BARRIER,
    SHOW_PROMPT,
    send_camera_command,
)
from jubo.parking.cameras.models import CAMERA_KIND_CODE
from jubo.parking.cameras.readings import PlateReading, handle_reading, load_camera

LIVE_EVENT_AGE_LIMIT = timedelta(seconds=60)

PlateText = Annotated[str, StringConstraints(max_length=32, pattern=r"^[^\x00]*$")]


class PlateRecognition(BaseModel):
    plate: PlateText | None = Field(default=None, title="车牌号")
    plate_color: int = Field(default=0, title="车牌颜色")
    confidence: int | None = Field(default=None, ge=0, le=100, title="置信度")
    is_offline: bool = Field(default=False, title="脱机记录")
    picture: str | None = Field(default=None, exclude=True, title="全景照片")
    plate_picture: str | None = Field(default=None, exclude=True, title="车牌照片")


def _handle_recognition(
    scope: DeviceScope, occurred_at: datetime, values: PlateRecognition
) -> None:
    now = get_current_time()
    is_late = values.is_offline or now - occurred_at > LIVE_EVENT_AGE_LIMIT
    reading = PlateReading(
        text=values.plate or None,
        occurred_at=min(occurred_at, now) if is_late else now,
        is_late=is_late,
        color_code=values.plate_color,
        confidence=values.confidence,
        picture=values.picture,
        plate_picture=values.plate_picture,
    )
    camera, functions = load_camera(scope)
    reply = handle_reading(scope, camera.gate_id, functions, reading)
    send_camera_command(scope, scope.device, reply.prompt, should_open=reply.should_open)


CAMERA_KIND = DeviceKind(
    CAMERA_KIND_CODE,
    "道闸相机",
    "/equipment/gate-camera",
    sort_order=20,
    functions=CAMERA_FUNCTIONS,
    event_types=[EventType("plate_recognition", PlateRecognition, _handle_recognition)],
    command_types=[OPEN_BARRIER, SHOW_PROMPT, REPLACE_ALLOWLIST],
    has_own_form=True,
)
