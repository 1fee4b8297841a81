"""Commands that open a barrier, or make its camera speak and display."""

from collections.abc import Collection
from dataclasses import asdict, replace
from datetime import timedelta

from sqlalchemy import select

from jubo.core.scope import EstateScope
from jubo.devices.commands import send_command, withdraw_commands
from jubo.devices.kinds import CommandType
from jubo.devices.models import Device, DeviceCommand, DeviceModel
from jubo.devices.presence import IS_ONLINE
from jubo.parking.cameras.models import GateCamera
from jubo.parking.lots.prompts import Prompt

CAMERA_FUNCTIONS = {"voice": "语音播报", "display": "显示屏", "allowlist": "脱机白名单"}
COMMAND_LIFETIME = timedelta(seconds=15)
OPEN_BARRIER = CommandType("open_barrier", "抬杆", COMMAND_LIFETIME)
SHOW_PROMPT = CommandType("show_prompt", "播报和显示", COMMAND_LIFETIME)

CAMERA_ROWS = (
    select(GateCamera, Device, DeviceModel.functions)
    .join(Device, Device.id == GateCamera.device_id)
    .outerjoin(DeviceModel, DeviceModel.id == Device.model_id)
)
"""`functions` is null for a camera without a model."""


def has_function(functions: Collection[str] | None, code: str) -> bool:
    """A camera without a model is taken to have every function."""
    return functions is None or code in functions


def restrict_prompt(prompt: Prompt | None, functions: Collection[str] | None) -> Prompt | None:
    """Remove the texts that the camera cannot speak or display; return None if none is left."""
    if prompt and not has_function(functions, "voice"):
        prompt = replace(prompt, voice_text="")
    if prompt and not has_function(functions, "display"):
        prompt = replace(prompt, display_text="")
    return prompt if prompt and (prompt.voice_text or prompt.display_text) else None


def send_gate_command(
    scope: EstateScope, gate_id: int, prompt: Prompt | None, *, should_open: bool
) -> None:
    """Command the gate's first camera that is online. A gate without a camera opens by hand."""
    cameras = CAMERA_ROWS.where(GateCamera.gate_id == gate_id, Device.is_enabled)
    row = scope.session.execute(cameras.order_by(IS_ONLINE.desc().nulls_last(), Device.id)).first()
    if row is None:
        return
    if should_open:
        withdraw_openings(scope, gate_id)
    send_camera_command(
        scope, row.Device, restrict_prompt(prompt, row.functions), should_open=should_open
    )


def send_camera_command(
    scope: EstateScope, device: Device, prompt: Prompt | None, *, should_open: bool
) -> None:
    if should_open or prompt:
        command_type = OPEN_BARRIER if should_open else SHOW_PROMPT
        send_command(scope, device, command_type, {"prompt": asdict(prompt) if prompt else None})


def withdraw_openings(scope: EstateScope, gate_id: int) -> None:
    """Cancel the gate's undelivered openings, so that one car is never worth two."""
    withdraw_commands(
        scope,
        DeviceCommand.device_id.in_(select(GateCamera.device_id).filter_by(gate_id=gate_id)),
        DeviceCommand.kind == OPEN_BARRIER.code,
        DeviceCommand.delivered_at.is_(None),
    )
