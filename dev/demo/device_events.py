"""Past events of demo devices. They pass through the real handlers, without a heartbeat."""

from datetime import datetime
from uuid import uuid4

from jubo.core.scope import SYSTEM_ACTOR, EstateScope
from jubo.devices.events import ingest_events
from jubo.devices.interface_schemas import EventInput, EventStatus
from jubo.devices.kinds import DeviceScope
from jubo.devices.models import Device


def act_as_device(scope: EstateScope, device: Device) -> DeviceScope:
    return DeviceScope(scope.context, scope.session, SYSTEM_ACTOR, scope.estate_id, device)


def report_event(scope: DeviceScope, kind: str, occurred_at: datetime, **values: object) -> None:
    event = EventInput(event_id=uuid4().hex, occurred_at=occurred_at, kind=kind, values=values)
    (result,) = ingest_events(scope, [event])
    assert result.status == EventStatus.ACCEPTED, result.message
