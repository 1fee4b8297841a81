"""The JSON interface that devices call, described in docs/devices.md."""

from fastapi import APIRouter, Request

from jubo.auth.guards import DEVICE_ACCESS
from jubo.core.dates import get_current_time
from jubo.core.envelope import Envelope
from jubo.core.inputs import QueryString
from jubo.core.types import Id
from jubo.devices.commands import acknowledge_command, claim_commands
from jubo.devices.events import ingest_events
from jubo.devices.guards import AnyDeviceScope
from jubo.devices.interface_schemas import (
    Acknowledgement,
    DeliveredCommand,
    EventBatch,
    EventResult,
    HeartbeatReply,
    PollParameters,
)
from jubo.devices.kinds import DeviceScope
from jubo.devices.polling import run_command_hub, wait_for_commands

COMMANDS_PER_POLL = 50

router = APIRouter(prefix="/device-api", tags=["device_interface"], lifespan=run_command_hub)


@router.post("/heartbeat", openapi_extra=DEVICE_ACCESS)
def record_device_heartbeat(scope: AnyDeviceScope) -> Envelope[HeartbeatReply]:
    reply = HeartbeatReply(device_name=scope.device.name, server_time=get_current_time())
    return Envelope(data=reply)


@router.post("/events", openapi_extra=DEVICE_ACCESS)
def ingest_device_events(scope: AnyDeviceScope, batch: EventBatch) -> Envelope[list[EventResult]]:
    return Envelope(data=ingest_events(scope, batch.events))


@router.get("/commands", openapi_extra=DEVICE_ACCESS)
async def poll_device_commands(
    request: Request, parameters: QueryString[PollParameters]
) -> Envelope[list[DeliveredCommand]]:
    return Envelope(data=await wait_for_commands(request, _claim_batch, parameters.wait) or [])


@router.post("/commands/{command_id}/acknowledgement", openapi_extra=DEVICE_ACCESS)
def acknowledge_device_command(
    scope: AnyDeviceScope, command_id: Id, answer: Acknowledgement
) -> Envelope[None]:
    acknowledge_command(scope, command_id, answer.message if answer.status == "failed" else None)
    return Envelope(data=None)


def _claim_batch(scope: DeviceScope) -> list[DeliveredCommand] | None:
    commands = claim_commands(scope.session, scope.device.id, COMMANDS_PER_POLL)
    return [DeliveredCommand.model_validate(command) for command in commands] or None
