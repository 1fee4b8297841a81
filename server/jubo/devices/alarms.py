"""Raising and resolving of alarms."""

from collections.abc import Sequence
from datetime import datetime

from pydantic import BaseModel, Field
from sqlalchemy import ColumnElement, exists, func, literal, select, update
from sqlalchemy.dialects.postgresql import insert

from jubo.audit.service import record_audit
from jubo.core.dates import get_current_time
from jubo.core.errors import ConflictError
from jubo.core.scope import EstateScope
from jubo.devices.interface_schemas import DeviceCode, DeviceText
from jubo.devices.kinds import DeviceScope, EventType
from jubo.devices.models import Device, DeviceAlarm, DeviceEvent
from jubo.devices.permissions import RESOLVE_ALARMS
from jubo.devices.presence import IS_OFFLINE, OFFLINE_TIME
from jubo.messages.service import send_message

OFFLINE_CODE = "offline"
ALARM_PAGE_PATH = "/equipment/index"
IS_OPEN = DeviceAlarm.resolved_at.is_(None)
_NAMED_DEVICE_LIMIT = 5


class ClearedAlarmValues(BaseModel):
    code: DeviceCode = Field(title="告警代码")


class AlarmValues(ClearedAlarmValues):
    message: DeviceText = Field(title="告警内容")


def raise_alarm(
    scope: EstateScope, device: Device, code: str, message: str, raised_at: datetime | None = None
) -> None:
    """Open an alarm and message the staff, unless `device` has an open one with this `code`."""
    statement = insert(DeviceAlarm).values(
        estate_id=scope.estate_id,
        device_id=device.id,
        code=code,
        message=message,
        raised_at=raised_at or get_current_time(),
    )
    if scope.session.scalar(statement.on_conflict_do_nothing().returning(DeviceAlarm.id)):
        _notify_staff(scope, f"设备告警：{device.name}", message)


def clear_alarm(
    scope: EstateScope, device: Device, code: str, cleared_at: datetime | None = None
) -> None:
    """Close the open alarm with this `code`, if it was raised by `cleared_at`."""
    cleared_at = cleared_at or get_current_time()
    _clear_alarms(
        scope,
        cleared_at,
        DeviceAlarm.device_id == device.id,
        DeviceAlarm.code == code,
        DeviceAlarm.raised_at <= cleared_at,
    )


def resolve_alarm(scope: EstateScope, alarm_id: int, resolution: str) -> None:
    alarm = scope.lock(DeviceAlarm, alarm_id)
    if alarm.resolved_at:
        raise ConflictError(f"alarm {alarm_id} is resolved", user_message="这条告警已经解除")
    alarm.resolved_at = get_current_time()
    alarm.resolved_by_id = scope.actor.user_id
    alarm.resolution = resolution
    subject = f"{scope.get(Device, alarm.device_id).name}：{alarm.message}"
    record_audit(scope, "解除设备告警", subject, entity=alarm, after={"resolution": resolution})


def update_offline_alarms(scope: EstateScope) -> None:
    """Raise one alarm for each outage, and clear it when the device is back or disabled."""
    is_alarmed_device = Device.id == DeviceAlarm.device_id
    _clear_alarms(
        scope,
        get_current_time(),
        DeviceAlarm.code == OFFLINE_CODE,
        ~exists().where(is_alarmed_device, IS_OFFLINE),
    )
    is_outage_reported = exists().where(
        is_alarmed_device,
        DeviceAlarm.code == OFFLINE_CODE,
        DeviceAlarm.raised_at > Device.last_seen_at,
    )
    outages = select(
        Device.estate_id, Device.id, literal(OFFLINE_CODE), literal("设备离线"), OFFLINE_TIME
    ).where(scope.owns(Device), IS_OFFLINE, ~is_outage_reported)
    raised = (
        insert(DeviceAlarm)
        .from_select(["estate_id", "device_id", "code", "message", "raised_at"], outages)
        .on_conflict_do_nothing()
        .returning(DeviceAlarm.device_id)
        .cte()
    )
    names = select(Device.name).join(raised, raised.c.device_id == Device.id).order_by(Device.id)
    _announce_outages(scope, scope.session.scalars(names).all())


def _announce_outages(scope: EstateScope, names: Sequence[str]) -> None:
    if names:
        suffix = "等" if len(names) > _NAMED_DEVICE_LIMIT else ""
        text = "、".join(names[:_NAMED_DEVICE_LIMIT]) + suffix
        _notify_staff(scope, f"{len(names)} 台设备离线", text)


def _notify_staff(scope: EstateScope, title: str, text: str) -> None:
    send_message(scope, RESOLVE_ALARMS, title, text, link=ALARM_PAGE_PATH, is_failure=True)


def _clear_alarms(
    scope: EstateScope, cleared_at: datetime, *conditions: ColumnElement[bool]
) -> None:
    statement = update(DeviceAlarm).where(scope.owns(DeviceAlarm), IS_OPEN, *conditions)
    scope.session.execute(
        statement.values(resolved_at=cleared_at).execution_options(synchronize_session=False)
    )


def _handle_alarm(scope: DeviceScope, occurred_at: datetime, values: AlarmValues) -> None:
    """An alarm that arrives after the event that cleared it is stored as already resolved."""
    cleared_at = scope.session.scalar(
        select(func.min(DeviceEvent.occurred_at)).where(
            DeviceEvent.device_id == scope.device.id,
            DeviceEvent.kind == ALARM_CLEARED_EVENT.code,
            DeviceEvent.occurred_at > occurred_at,
            DeviceEvent.payload["code"].astext == values.code,
        )
    )
    if cleared_at is None:
        raise_alarm(scope, scope.device, values.code, values.message, occurred_at)
        return
    scope.add(
        DeviceAlarm(
            device_id=scope.device.id,
            code=values.code,
            message=values.message,
            raised_at=occurred_at,
            resolved_at=cleared_at,
        )
    )


def _handle_clearance(
    scope: DeviceScope, occurred_at: datetime, values: ClearedAlarmValues
) -> None:
    clear_alarm(scope, scope.device, values.code, occurred_at)


ALARM_EVENT = EventType("alarm", AlarmValues, _handle_alarm)
ALARM_CLEARED_EVENT = EventType("alarm_cleared", ClearedAlarmValues, _handle_clearance)
