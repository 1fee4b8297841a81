"""The answers to a Vzense camera's recognitions and comet polls."""

from datetime import UTC, datetime, timedelta

from sqlalchemy import bindparam, exists, or_, select

from jubo.core.database import PREPARED
from jubo.core.dates import get_current_time
from jubo.core.errors import ForbiddenError
from jubo.devices.commands import IS_PENDING, acknowledge_command, claim_commands
from jubo.devices.kinds import DeviceScope
from jubo.devices.models import DeviceCommand
from jubo.parking.cameras import vzense_messages as messages
from jubo.parking.cameras.allowlist import REPLACE_ALLOWLIST
from jubo.parking.cameras.commands import COMMAND_LIFETIME, OPEN_BARRIER, restrict_prompt
from jubo.parking.cameras.models import GateCamera
from jubo.parking.cameras.readings import PlateReading, handle_reading, load_camera
from jubo.parking.cameras.vzense_messages import Instructions, VzenseAlarm
from jubo.parking.lots.models import Gate, ParkingLot
from jubo.parking.lots.prompts import Prompt, Situation, build_prompt
from jubo.parking.sessions.decisions import IS_WAITING, WAITING_PERIOD, build_lot_values
from jubo.parking.sessions.lifecycle import count_inside
from jubo.parking.sessions.models import EventOutcome, GateEvent

RETRY_PERIOD = timedelta(seconds=30)
CLOCK_TOLERANCE = timedelta(seconds=60)
OFFLINE_AGE_LIMIT = timedelta(days=90)

_SELECT_STORED = (
    select(GateEvent)
    .where(
        GateEvent.device_id == bindparam("device_id"),
        GateEvent.record_key == bindparam("record_key"),
    )
    .execution_options(**PREPARED)
)


def answer_recognition(scope: DeviceScope, alarm: VzenseAlarm) -> Instructions:
    _check_serial_number(scope, alarm.serialno)
    result = alarm.plate_result
    record_key = f"{alarm.serialno}:{result.plateid}:{result.camera_seconds}"
    values = {"device_id": scope.device.id, "record_key": record_key}
    if stored_event := scope.session.scalar(_SELECT_STORED, values):
        instructions = _answer_retry(stored_event)
    else:
        instructions = _answer_new_record(scope, alarm, record_key)
    if result.isoffline:
        return {"ContinuePushOffline": {"plateid": result.plateid, "continue": 1}}
    return {**instructions, "plateid": result.plateid}


def claim_instructions(scope: DeviceScope) -> Instructions | None:
    """Return the next command. The protocol has no acknowledgement, so delivery counts as one."""
    commands = claim_commands(scope.session, scope.device.id, limit=1)
    if not commands:
        return _continue_allowlist(scope)
    (command,) = commands
    if command.kind == REPLACE_ALLOWLIST.code:
        camera, _ = load_camera(scope)
        camera.allowlist_sent_count = 0
        return messages.build_allowlist_clearing()
    acknowledge_command(scope, command.id, failure_message=None)
    prompt = command.parameters["prompt"]
    return messages.build_gate_instructions(
        Prompt(**prompt) if prompt else None, should_open=command.kind == OPEN_BARRIER.code
    )


def build_idle_instructions(scope: DeviceScope) -> Instructions:
    """Return the idle display text, unless the display is showing a driver something."""
    camera, functions = load_camera(scope)
    now = get_current_time()
    is_busy = exists().where(
        scope.owns(GateEvent),
        GateEvent.gate_id == camera.gate_id,
        GateEvent.occurred_at > now - WAITING_PERIOD,
        or_(IS_WAITING, GateEvent.occurred_at > now - COMMAND_LIFETIME),
    )
    lot = scope.session.scalar(
        select(ParkingLot).join(Gate).where(Gate.id == camera.gate_id, ~is_busy)
    )
    if lot is None:
        return {}
    prompt = build_prompt(lot, Situation.IDLE, build_lot_values(lot, count_inside(scope, lot.id)))
    return messages.build_gate_instructions(restrict_prompt(prompt, functions), should_open=False)


def _check_serial_number(scope: DeviceScope, serial_number: str) -> None:
    """An entry's URL pasted into the exit's camera would otherwise admit every leaving car."""
    expected = scope.device.serial_number
    if expected and expected.casefold() != serial_number.casefold():
        raise ForbiddenError(
            f"serialno {serial_number!r} is not that of device {scope.device.id}",
            user_message="相机序列号与登记的不一致",
        )


def _answer_retry(event: GateEvent) -> Instructions:
    """The camera did not get the first answer. A replay of an old record opens nothing."""
    was_opened_by_reply = event.outcome == EventOutcome.ADMITTED and event.operator_name is None
    is_recent = get_current_time() - event.created_at <= RETRY_PERIOD
    return messages.build_gate_instructions(None, should_open=was_opened_by_reply and is_recent)


def _answer_new_record(scope: DeviceScope, alarm: VzenseAlarm, record_key: str) -> Instructions:
    result = alarm.plate_result
    camera, functions = load_camera(scope)
    camera_time = datetime.fromtimestamp(result.camera_seconds, UTC)
    find_time = _convert_offline_time if result.isoffline else _observe_live_time
    reading = PlateReading(
        text=None if result.license in ("", messages.NO_PLATE_TEXT) else result.license,
        occurred_at=find_time(camera, camera_time),
        is_late=bool(result.isoffline),
        color_code=result.color_type,
        confidence=result.confidence,
        picture=result.image_file,
        plate_picture=result.image_fragment_file,
        record_key=record_key,
    )
    reply = handle_reading(scope, camera.gate_id, functions, reading)
    return messages.build_gate_instructions(reply.prompt, should_open=reply.should_open)


def _observe_live_time(camera: GateCamera, camera_time: datetime) -> datetime:
    """A live record happens now, by the server's clock, and shows how wrong the camera's is."""
    now = get_current_time()
    offset = now - camera_time
    if abs(offset - timedelta(seconds=camera.clock_offset_seconds)) > CLOCK_TOLERANCE:
        camera.clock_offset_seconds = int(offset.total_seconds())
    return now


def _convert_offline_time(camera: GateCamera, camera_time: datetime) -> datetime:
    """The camera's clock may have been reset or corrected since its offset was observed."""
    now = get_current_time()
    for candidate in (camera_time + timedelta(seconds=camera.clock_offset_seconds), camera_time):
        if now - OFFLINE_AGE_LIMIT <= candidate <= now + CLOCK_TOLERANCE:
            return min(candidate, now)
    return now


def _continue_allowlist(scope: DeviceScope) -> Instructions | None:
    """Send the next batch of a sync. The poll after the last batch completes it."""
    command = scope.session.scalar(
        select(DeviceCommand).where(
            DeviceCommand.device_id == scope.device.id,
            DeviceCommand.kind == REPLACE_ALLOWLIST.code,
            DeviceCommand.delivered_at.is_not(None),
            IS_PENDING,
        )
    )
    if command is None:
        return None
    camera, _ = load_camera(scope)
    start_index = camera.allowlist_sent_count
    batch = command.parameters["entries"][start_index : start_index + messages.ALLOWLIST_BATCH_SIZE]
    if not batch:
        acknowledge_command(scope, command.id, failure_message=None)
        return None
    camera.allowlist_sent_count += len(batch)
    return messages.build_allowlist_addition(batch)
