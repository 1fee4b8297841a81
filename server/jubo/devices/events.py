"""Event batches of the JSON interface. Each event is accepted or rejected on its own."""

from collections.abc import Sequence
from datetime import UTC, datetime, timedelta
from typing import Any

from pydantic import BaseModel, ValidationError
from sqlalchemy import select
from sqlalchemy.exc import DataError

from jubo.core.dates import convert_to_business_time, get_current_time
from jubo.core.errors import RefusalError
from jubo.core.inputs import build_input_error
from jubo.devices.alarms import ALARM_CLEARED_EVENT, ALARM_EVENT
from jubo.devices.interface_schemas import EventInput, EventResult, EventStatus
from jubo.devices.kinds import DeviceScope, EventType, get_kind
from jubo.devices.models import DeviceEvent

CLOCK_SKEW_LIMIT = timedelta(minutes=10)
EARLIEST_EVENT_TIME = datetime(2020, 1, 1, tzinfo=UTC)


def ingest_events(scope: DeviceScope, events: Sequence[EventInput]) -> list[EventResult]:
    """Handle the new events, oldest first, and return the results in the order of `events`.

    The lock on the device keeps a concurrent copy of the batch from passing the duplicate check.
    """
    stored_ids = select(DeviceEvent.event_id).where(
        DeviceEvent.device_id == scope.device.id,
        DeviceEvent.event_id.in_([event.event_id for event in events]),
    )
    known_ids = set(scope.session.scalars(stored_ids))
    results = [EventResult(event_id=item.event_id, status=EventStatus.DUPLICATE) for item in events]
    for event, result in sorted(
        zip(events, results, strict=True), key=lambda pair: pair[0].occurred_at
    ):
        if event.event_id in known_ids:
            continue
        try:
            with scope.session.begin_nested():
                _handle_event(scope, event)
        except RefusalError as refusal:
            result.status, result.message = EventStatus.REJECTED, refusal.user_message
        except DataError:
            # A failure of the whole batch would make the device resend it forever.
            result.status, result.message = EventStatus.REJECTED, "数据超出范围或含有无效字符"
        else:
            result.status = EventStatus.ACCEPTED
            known_ids.add(event.event_id)
    return results


def _handle_event(scope: DeviceScope, event: EventInput) -> None:
    now = get_current_time()
    if not EARLIEST_EVENT_TIME <= event.occurred_at <= now + CLOCK_SKEW_LIMIT:
        raise RefusalError(
            f"occurred_at {event.occurred_at} is implausible",
            user_message="发生时间不合理，请校准设备时钟",
        )
    event_type = _get_event_type(scope, event.kind)
    try:
        values: BaseModel = event_type.values_type.model_validate(event.values)
    except ValidationError as error:
        raise build_input_error(error.errors(), event_type.values_type) from error
    scope.add(
        DeviceEvent(
            device_id=scope.device.id,
            event_id=event.event_id,
            kind=event.kind,
            occurred_at=event.occurred_at,
            received_at=now,
            # A values type keeps a picture out of this copy with `Field(exclude=True)`.
            payload=values.model_dump(mode="json"),
        )
    )
    event_type.handle(scope, convert_to_business_time(event.occurred_at), values)


def _get_event_type(scope: DeviceScope, code: str) -> EventType[Any]:
    kind = get_kind(scope, scope.device.kind)
    event_types: list[EventType[Any]] = [ALARM_EVENT, ALARM_CLEARED_EVENT, *kind.event_types]
    for event_type in event_types:
        if event_type.code == code:
            return event_type
    raise RefusalError(
        f"device kind {kind.code} has no event type {code!r}",
        user_message=f"{kind.label}不支持事件类型 {code}",
    )
