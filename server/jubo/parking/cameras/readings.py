"""What both camera protocols do with a plate reading."""

from collections.abc import Collection
from dataclasses import dataclass
from datetime import datetime

from sqlalchemy import bindparam

from jubo.core.database import PREPARED
from jubo.core.identifiers import normalize_plate
from jubo.devices.kinds import DeviceScope
from jubo.parking.cameras.commands import CAMERA_ROWS, restrict_prompt
from jubo.parking.cameras.models import GateCamera
from jubo.parking.sessions.decisions import GateReply
from jubo.parking.sessions.models import GateEvent
from jubo.parking.sessions.pictures import store_picture
from jubo.parking.sessions.recognitions import handle_late_event, handle_live_event
from jubo.parking.vehicles.models import PlateColor

_SELECT_CAMERA = CAMERA_ROWS.where(
    GateCamera.device_id == bindparam("device_id")
).execution_options(**PREPARED)


@dataclass(frozen=True, kw_only=True)
class PlateReading:
    text: str | None
    occurred_at: datetime
    is_late: bool
    color_code: int
    confidence: int | None
    picture: str | None
    """Base64."""
    plate_picture: str | None
    record_key: str | None = None


def load_camera(scope: DeviceScope) -> tuple[GateCamera, Collection[str] | None]:
    """Return the requesting camera and the functions of its model."""
    row = scope.session.execute(_SELECT_CAMERA, {"device_id": scope.device.id}).one()
    return row.GateCamera, row.functions


def handle_reading(
    scope: DeviceScope, gate_id: int, functions: Collection[str] | None, reading: PlateReading
) -> GateReply:
    """Text that is not a valid plate counts as no plate. Pictures are stored before any lock."""
    plate = normalize_plate(reading.text) if reading.text else None
    event = GateEvent(
        gate_id=gate_id,
        device_id=scope.device.id,
        record_key=reading.record_key,
        occurred_at=reading.occurred_at,
        recognized_text=plate or reading.text,
        plate=plate,
        plate_color=reading.color_code if reading.color_code in tuple(PlateColor) else None,
        confidence=reading.confidence,
        picture_path=store_picture(scope, reading.picture),
        plate_picture_path=store_picture(scope, reading.plate_picture),
    )
    if reading.is_late:
        handle_late_event(scope, event)
        return GateReply(should_open=False)
    reply = handle_live_event(scope, event)
    return GateReply(reply.should_open, restrict_prompt(reply.prompt, functions))
