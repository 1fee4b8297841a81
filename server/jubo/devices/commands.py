"""Commands to devices: queueing, delivery, acknowledgement and expiry."""

from collections.abc import Mapping, Sequence
from dataclasses import dataclass
from datetime import timedelta
from typing import Any

from pydantic_core import to_json
from sqlalchemy import ColumnElement, Text, and_, bindparam, case, cast, func, or_, select, update
from sqlalchemy.orm import Session

from jubo.core.bulk import copy_rows, match_ids, reserve_ids
from jubo.core.database import PREPARED
from jubo.core.dates import get_current_time
from jubo.core.errors import ConflictError, NotFoundError
from jubo.core.scope import EstateScope
from jubo.devices.kinds import CommandType, DeviceScope, get_kind
from jubo.devices.models import CommandStatus, Device, DeviceCommand
from jubo.devices.presence import CURRENT_TIME

COMMAND_CHANNEL = "device_command"
REDELIVERY_DELAY = timedelta(seconds=20)

# Inlined, so that a prepared statement can use the partial index.
IS_PENDING = DeviceCommand.status == bindparam(
    "pending", CommandStatus.PENDING, DeviceCommand.status.type, literal_execute=True
)
IS_OVERDUE = and_(IS_PENDING, DeviceCommand.expires_at <= CURRENT_TIME)
COMMAND_STATUS = case((IS_OVERDUE, CommandStatus.EXPIRED.value), else_=DeviceCommand.status)

_SELECT_DELIVERABLE = (
    select(DeviceCommand)
    .where(
        DeviceCommand.device_id == bindparam("device_id"),
        IS_PENDING,
        DeviceCommand.expires_at > CURRENT_TIME,
        or_(
            DeviceCommand.delivered_at.is_(None),
            and_(
                DeviceCommand.can_redeliver, DeviceCommand.delivered_at <= bindparam("retry_time")
            ),
        ),
    )
    # A remote opening must not wait behind a backlog of list updates.
    .order_by(DeviceCommand.can_redeliver, DeviceCommand.id)
    .limit(bindparam("limit"))
    # A locked command is being withdrawn.
    .with_for_update(key_share=True, skip_locked=True)
    .execution_options(**PREPARED)
)


@dataclass(frozen=True)
class CommandDraft:
    device_id: int
    command_type: CommandType
    parameters: Mapping[str, Any]
    description: str | None = None
    """Defaults to the label of `command_type`."""


def send_command(
    scope: EstateScope,
    device: Device,
    command_type: CommandType,
    parameters: Mapping[str, Any] | None = None,
    *,
    description: str | None = None,
) -> DeviceCommand:
    """Queue a command for an enabled device. The caller writes the audit record."""
    if not device.is_enabled:
        raise ConflictError(
            f"device {device.id} is disabled", user_message=f"设备「{device.name}」已停用"
        )
    draft = CommandDraft(device.id, command_type, parameters or {}, description)
    [command_id] = send_commands(scope, [draft])
    return scope.get(DeviceCommand, command_id)


def send_commands(scope: EstateScope, drafts: Sequence[CommandDraft]) -> Sequence[int]:
    """Queue commands and return their ids. The devices' long polls wake after the commit."""
    if not drafts:
        return []
    now = get_current_time()
    command_ids = reserve_ids(scope.session, DeviceCommand, len(drafts))
    rows = [
        {
            "id": command_id,
            "device_id": draft.device_id,
            "kind": draft.command_type.code,
            "description": draft.description or draft.command_type.label,
            "parameters": to_json(draft.parameters).decode(),
            "status": CommandStatus.PENDING.value,
            "expires_at": now + draft.command_type.lifetime,
            "can_redeliver": draft.command_type.can_redeliver,
        }
        for command_id, draft in zip(command_ids, drafts, strict=True)
    ]
    copy_rows(scope, DeviceCommand, list(rows[0]), [row.values() for row in rows])
    is_addressed = match_ids(Device.id, {draft.device_id for draft in drafts})
    scope.session.execute(
        select(func.pg_notify(COMMAND_CHANNEL, cast(Device.id, Text))).where(is_addressed)
    )
    return command_ids


def withdraw_commands(scope: EstateScope, *conditions: ColumnElement[bool]) -> None:
    """Expire the matching pending commands now, without calling `handle_outcome`."""
    scope.session.execute(
        update(DeviceCommand)
        .where(scope.owns(DeviceCommand), IS_PENDING, *conditions)
        .values(status=CommandStatus.EXPIRED, expires_at=get_current_time())
    )


def claim_commands(session: Session, device_id: int, limit: int) -> Sequence[DeviceCommand]:
    """Mark up to `limit` unexpired commands as delivered, and return them."""
    now = get_current_time()
    parameters = {"device_id": device_id, "retry_time": now - REDELIVERY_DELAY, "limit": limit}
    commands = session.scalars(_SELECT_DELIVERABLE, parameters).all()
    for command in commands:
        command.delivered_at = now
    return commands


def acknowledge_command(scope: DeviceScope, command_id: int, failure_message: str | None) -> None:
    """Record the device's answer to a command that it received. Only the first answer counts."""
    command = scope.lock(DeviceCommand, command_id)
    if command.device_id != scope.device.id or command.delivered_at is None:
        raise NotFoundError(command.__tablename__, command_id, label=command.display_name)
    if command.completed_at is None:
        command.completed_at = get_current_time()
        command.failure_message = failure_message
        status = CommandStatus.FAILED if failure_message else CommandStatus.ACKNOWLEDGED
        _set_status(scope, scope.device.kind, command, status)


def expire_commands(scope: EstateScope) -> None:
    overdue = (
        select(DeviceCommand, Device.kind)
        .join(Device)
        .where(scope.owns(DeviceCommand), IS_OVERDUE)
        .order_by(DeviceCommand.id)
        .with_for_update(key_share=True, of=DeviceCommand, skip_locked=True)
    )
    for command, kind_code in scope.session.execute(overdue).all():
        _set_status(scope, kind_code, command, CommandStatus.EXPIRED)


def _set_status(
    scope: EstateScope, kind_code: str, command: DeviceCommand, status: CommandStatus
) -> None:
    command.status = status
    for command_type in get_kind(scope, kind_code).command_types:
        if command_type.code == command.kind and command_type.handle_outcome:
            command_type.handle_outcome(scope, command)
