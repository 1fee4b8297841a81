"""Keeps each door's list of rights in step with the rights in force."""

from collections.abc import Collection, Sequence
from datetime import timedelta
from typing import Any

from sqlalchemy import (
    ARRAY,
    BigInteger,
    ColumnElement,
    Row,
    TableValuedAlias,
    and_,
    case,
    delete,
    func,
    literal,
    select,
    true,
    tuple_,
    update,
)
from sqlalchemy.dialects.postgresql import insert

from jubo.core.bulk import match_ids
from jubo.core.scope import EstateScope
from jubo.devices.commands import CommandDraft, send_commands, withdraw_commands
from jubo.devices.doors.holders import HOLDER_NAME
from jubo.devices.doors.models import (
    DoorDelivery,
    DoorRight,
    OpeningMethod,
)
from jubo.devices.doors.schemas import DeliveredRight
from jubo.devices.kinds import CommandType, DeviceScope
from jubo.devices.models import CommandStatus, Device, DeviceCommand
from jubo.devices.queries import match_function

COMMAND_LIFETIME = timedelta(days=7)
IS_IN_FORCE = DoorRight.revoked_at.is_(None)
_IS_GRANTED = and_(DoorDelivery.is_selected, IS_IN_FORCE)

_DELIVERY_ROWS = (
    select(
        DoorDelivery.id,
        DoorDelivery.device_id,
        _IS_GRANTED.label("is_granted"),
        HOLDER_NAME.label("person_name"),
        DoorRight.id.label("right_id"),
        case((match_function(OpeningMethod.CARD), DoorRight.card_number)).label("card_number"),
        case((match_function(OpeningMethod.CODE), DoorRight.entry_code)).label("entry_code"),
        DoorRight.effective_start_date.label("start_date"),
        DoorRight.effective_end_date.label("end_date"),
    )
    .join_from(DoorDelivery, DoorRight)
    .join_from(DoorDelivery, Device)
    .order_by(DoorDelivery.id)
)


def _record_outcome(scope: EstateScope, command: DeviceCommand) -> None:
    """The outcome of a command that a newer one has replaced matches no delivery."""
    is_latest = DoorDelivery.command_id == command.id
    scope.session.execute(update(DoorDelivery).where(is_latest).values(status=command.status))
    if command.kind == REVOKE_COMMAND.code and command.status is CommandStatus.ACKNOWLEDGED:
        scope.session.execute(delete(DoorDelivery).where(is_latest, ~DoorDelivery.is_selected))


GRANT_COMMAND = CommandType(
    "grant_right", "下发授权", COMMAND_LIFETIME, can_redeliver=True, handle_outcome=_record_outcome
)
REVOKE_COMMAND = CommandType(
    "revoke_right", "删除授权", COMMAND_LIFETIME, can_redeliver=True, handle_outcome=_record_outcome
)


def lock_rights(scope: EstateScope) -> None:
    """Serialize the estate's changes to rights, so that commands are queued in their order."""
    lock_key = func.hashtext(f"door_right:{scope.estate_id}")
    scope.session.execute(select(func.pg_advisory_xact_lock(lock_key)))


def _withdraw_deliveries(scope: EstateScope, *conditions: ColumnElement[bool]) -> None:
    """Call it before changing a delivery: an answer, too, locks the command and then the row."""
    command_ids = select(DoorDelivery.command_id).where(scope.owns(DoorDelivery), *conditions)
    withdraw_commands(scope, DeviceCommand.id.in_(command_ids))


def send_deliveries(scope: EstateScope, *conditions: ColumnElement[bool]) -> int:
    """Queue the current state of the matching deliveries, and return their number."""
    _withdraw_deliveries(scope, *conditions)
    rows = scope.session.execute(_DELIVERY_ROWS.where(scope.owns(DoorDelivery), *conditions)).all()
    command_ids = send_commands(scope, [_build_command(row) for row in rows])
    pairs = _unnest_ids(id=[row.id for row in rows], command_id=command_ids)
    scope.session.execute(
        update(DoorDelivery)
        .where(DoorDelivery.id == pairs.c.id)
        .values(command_id=pairs.c.command_id, status=CommandStatus.PENDING)
        .execution_options(synchronize_session=False)
    )
    return len(rows)


def send_rights(scope: EstateScope, right_ids: Collection[int]) -> None:
    send_deliveries(scope, match_ids(DoorDelivery.door_right_id, right_ids))


def list_granted_rights(scope: DeviceScope) -> list[DeliveredRight]:
    query = _DELIVERY_ROWS.where(DoorDelivery.device_id == scope.device.id, _IS_GRANTED)
    return [DeliveredRight.model_validate(row) for row in scope.session.execute(query)]


def select_doors(scope: EstateScope, pairs: Collection[tuple[int, int]]) -> dict[int, int]:
    """Store each (right id, device id). Return the right id of each changed delivery, by its id."""
    if not pairs:
        return {}
    right_ids, device_ids = zip(*pairs, strict=True)
    source = select(_unnest_ids(door_right_id=right_ids, device_id=device_ids))
    is_listed = tuple_(DoorDelivery.door_right_id, DoorDelivery.device_id).in_(source)
    # An upsert would lock the unchanged deliveries before their commands, and could deadlock.
    reselected = _set_selection(scope, is_listed, is_selected=True)
    rows = source.add_columns(
        literal(scope.estate_id), true(), literal(CommandStatus.PENDING.value)
    )
    statement = (
        insert(DoorDelivery)
        .from_select(["door_right_id", "device_id", "estate_id", "is_selected", "status"], rows)
        .on_conflict_do_nothing()
        .returning(DoorDelivery.id, DoorDelivery.door_right_id)
    )
    return reselected | dict(scope.session.execute(statement).all())


def deselect_doors(scope: EstateScope, *conditions: ColumnElement[bool]) -> dict[int, int]:
    """Return the right id of each changed delivery, by its id."""
    return _set_selection(scope, and_(*conditions), is_selected=False)


def _set_selection(
    scope: EstateScope, condition: ColumnElement[bool], *, is_selected: bool
) -> dict[int, int]:
    is_changed = and_(condition, DoorDelivery.is_selected != is_selected)
    _withdraw_deliveries(scope, is_changed)
    statement = (
        update(DoorDelivery)
        .where(scope.owns(DoorDelivery), is_changed)
        .values(is_selected=is_selected)
        .returning(DoorDelivery.id, DoorDelivery.door_right_id)
        .execution_options(synchronize_session=False)
    )
    return dict(scope.session.execute(statement).all())


def _unnest_ids(**id_lists: Sequence[int]) -> TableValuedAlias:
    """Return a table with one column for each of the equally long lists."""
    arrays = (literal(list(ids), ARRAY(BigInteger)) for ids in id_lists.values())
    return func.unnest(*arrays).table_valued(*id_lists).render_derived()


def _build_command(row: Row[*tuple[Any, ...]]) -> CommandDraft:
    if row.is_granted:
        command_type = GRANT_COMMAND
        parameters = DeliveredRight.model_validate(row._asdict()).model_dump(mode="json")
    else:
        command_type, parameters = REVOKE_COMMAND, {"right_id": str(row.right_id)}
    description = f"{command_type.label}：{row.person_name}"
    return CommandDraft(row.device_id, command_type, parameters, description)
