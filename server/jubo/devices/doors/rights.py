"""Granting, editing and revoking of door rights."""

import secrets
from collections.abc import Collection
from typing import Any

from sqlalchemy import and_, or_, select

from jubo.audit.service import record_audit, record_changes, update_audited
from jubo.core.bulk import match_ids, update_rows
from jubo.core.dates import DateRange, get_current_time
from jubo.core.errors import ConflictError, RefusalError
from jubo.core.scope import EstateScope
from jubo.devices.doors import delivery
from jubo.devices.doors.entitlements import limit_to_entitlements
from jubo.devices.doors.holders import HOLDER_NAME, resolve_holder
from jubo.devices.doors.kind import DOOR_KIND
from jubo.devices.doors.models import (
    DoorDelivery,
    DoorRight,
    OpeningMethod,
    PersonnelType,
    RevocationReason,
)
from jubo.devices.doors.queries import DOOR_NAMES, match_rights
from jubo.devices.doors.schemas import (
    DoorChangeForm,
    DoorRightFields,
    DoorRightForm,
    DoorRightUpdateForm,
)
from jubo.devices.doors.settings import load_settings
from jubo.devices.models import CommandStatus, Device
from jubo.devices.queries import match_function
from jubo.devices.service import get_device

ENTRY_CODE_LENGTH = 8
_AUDITED_FIELD_NAMES = (
    "personnel_type",
    "property_id",
    "visitor_name",
    "visitor_phone",
    "card_number",
    "start_date",
    "end_date",
    "revocation_reason",
    "remark",
)


def create_right(scope: EstateScope, form: DoorRightForm) -> DoorRight:
    delivery.lock_rights(scope)
    values = _build_values(scope, form.personnel_type, form, entry_code=None)
    holder = resolve_holder(scope, form.personnel_type, form.person_id)
    right = scope.add(DoorRight(personnel_type=form.personnel_type, **holder, **values))
    _deliver_right(scope, right, form.device_ids)
    after = _describe_right(scope, right)
    record_audit(scope, "新增门禁授权", _get_holder_name(scope, right), entity=right, after=after)
    return right


def update_right(scope: EstateScope, right_id: int, form: DoorRightUpdateForm) -> None:
    """Saving a revoked right puts it back in force, with a new code."""
    delivery.lock_rights(scope)
    right = scope.lock(DoorRight, right_id)
    right.check_version(form.version)
    before = {**_describe_right(scope, right), "should_replace_entry_code": False}
    entry_code = None if form.should_replace_entry_code or right.revoked_at else right.entry_code
    values = _build_values(scope, right.personnel_type, form, entry_code)
    is_code_replaced = bool(right.entry_code and form.has_entry_code and entry_code is None)
    scope.update(right, {**values, "revoked_at": None, "revocation_reason": None})
    _deliver_right(scope, right, form.device_ids)
    after = {**_describe_right(scope, right), "should_replace_entry_code": is_code_replaced}
    record_changes(scope, right, _get_holder_name(scope, right), before, after)


def revoke_right(scope: EstateScope, right_id: int) -> None:
    delivery.lock_rights(scope)
    right = scope.lock(DoorRight, right_id)
    if right.revoked_at:
        raise ConflictError(f"door right {right_id} is revoked", user_message="这条授权已经收回")
    values = {"revoked_at": get_current_time(), "revocation_reason": RevocationReason.MANUAL}
    update_audited(scope, right, _get_holder_name(scope, right), values, action="收回门禁授权")
    delivery.send_rights(scope, [right_id])


def resend_right(scope: EstateScope, right_id: int) -> None:
    delivery.lock_rights(scope)
    right = scope.get(DoorRight, right_id)
    delivery.send_rights(scope, [right_id])
    record_audit(scope, "重新下发门禁授权", _get_holder_name(scope, right), entity=right)


def resend_door(scope: EstateScope, device_id: int) -> int:
    """Send a door its rights in force and its unconfirmed removals; return their number."""
    delivery.lock_rights(scope)
    door = get_device(scope, device_id, DOOR_KIND.code)
    is_in_force = DoorDelivery.door_right_id.in_(
        select(DoorRight.id).where(scope.owns(DoorRight), delivery.IS_IN_FORCE).correlate(None)
    )
    is_unconfirmed = DoorDelivery.status != CommandStatus.ACKNOWLEDGED
    count = delivery.send_deliveries(
        scope, DoorDelivery.device_id == device_id, is_in_force | is_unconfirmed
    )
    record_audit(scope, "重新下发门禁授权", door.name, entity=door, after={"授权数": count})
    return count


def change_doors(scope: EstateScope, form: DoorChangeForm) -> int:
    """Add doors to, or remove them from, the matching rights in force. Return how many changed."""
    delivery.lock_rights(scope)
    doors = [get_device(scope, device_id, DOOR_KIND.code) for device_id in set(form.device_ids)]
    query = select(DoorRight.id).where(*match_rights(scope, form.filters), delivery.IS_IN_FORCE)
    right_ids = scope.session.scalars(query).all()
    if form.operation == "add":
        changes = delivery.select_doors(
            scope, [(key, door.id) for key in right_ids for door in doors]
        )
    else:
        changes = delivery.deselect_doors(
            scope,
            match_ids(DoorDelivery.door_right_id, right_ids),
            DoorDelivery.device_id.in_(form.device_ids),
        )
    delivery.send_deliveries(scope, match_ids(DoorDelivery.id, changes))
    changed_right_ids = set(changes.values())
    # A form that was opened before this change must not undo it.
    update_rows(scope, DoorRight, {right_id: {} for right_id in changed_right_ids})
    action = "批量增加门禁" if form.operation == "add" else "批量移除门禁"
    subject = "、".join(sorted(door.name for door in doors))
    record_audit(scope, action, subject, after={"授权数": len(changed_right_ids)})
    return len(changed_right_ids)


def _deliver_right(scope: EstateScope, right: DoorRight, device_ids: Collection[int]) -> None:
    for problem in limit_to_entitlements(scope, [right.id]).values():
        raise RefusalError(
            f"door right {right.id} has no day on which its holder is entitled",
            user_message=problem,
        )
    delivery.deselect_doors(
        scope,
        DoorDelivery.door_right_id == right.id,
        ~match_ids(DoorDelivery.device_id, device_ids),
    )
    delivery.select_doors(scope, {(right.id, device_id) for device_id in device_ids})
    delivery.send_rights(scope, [right.id])


def _build_values(
    scope: EstateScope, personnel_type: PersonnelType, form: DoorRightFields, entry_code: str | None
) -> dict[str, Any]:
    _check_doors(scope, form)
    if form.end_date and form.end_date < form.start_date:
        raise RefusalError(
            f"end_date {form.end_date} is before start_date {form.start_date}",
            user_message="有效期不能早于生效日期",
            field="end_date",
        )
    is_visitor = personnel_type is PersonnelType.VISITOR
    if is_visitor:
        _check_visitor(scope, form)
    return {
        **form.model_dump(include={"card_number", "start_date", "end_date", "remark"}),
        "visitor_name": form.visitor_name if is_visitor else None,
        "visitor_phone": form.visitor_phone if is_visitor else None,
        "entry_code": (entry_code or _generate_entry_code(scope)) if form.has_entry_code else None,
        "effective_start_date": form.start_date,
        "effective_end_date": form.end_date,
    }


def _check_doors(scope: EstateScope, form: DoorRightFields) -> None:
    scope.check_ids(Device, form.device_ids)
    credentials = {OpeningMethod.CARD: form.card_number, OpeningMethod.CODE: form.has_entry_code}
    methods = [method for method, credential in credentials.items() if credential]
    if not methods:
        raise RefusalError(
            "card_number and has_entry_code are both unset",
            user_message="请填写卡号，或生成开门密码",
            field="card_number",
        )
    is_usable = and_(Device.kind == DOOR_KIND.code, or_(*map(match_function, methods)))
    unusable_names = select(Device.name).where(Device.id.in_(form.device_ids), ~is_usable)
    if name := scope.session.scalar(unusable_names.order_by(Device.id).limit(1)):
        labels = "或".join(DOOR_KIND.functions[method] for method in methods)
        raise RefusalError(
            f"device {name!r} supports none of {methods}",
            user_message=f"「{name}」不支持{labels}开门",
            field="device_ids",
        )


def _check_visitor(scope: EstateScope, form: DoorRightFields) -> None:
    if not form.visitor_name:
        raise RefusalError(
            "visitor_name is missing", user_message="请填写访客姓名", field="visitor_name"
        )
    day_limit = load_settings(scope).visitor_day_limit
    if DateRange.from_bounds(form.start_date, form.end_date).day_count > day_limit:
        raise RefusalError(
            f"a visitor's right through {form.end_date} exceeds {day_limit} days",
            user_message=f"访客授权最长 {day_limit} 天，请填写范围内的截止日期",
            field="end_date",
        )


def _generate_entry_code(scope: EstateScope) -> str:
    while True:
        code = f"{secrets.randbelow(10**ENTRY_CODE_LENGTH):0{ENTRY_CODE_LENGTH}d}"
        holders = scope.select(DoorRight).where(DoorRight.entry_code == code, delivery.IS_IN_FORCE)
        if scope.session.scalar(holders) is None:
            return code


def _get_holder_name(scope: EstateScope, right: DoorRight) -> str:
    return str(scope.session.scalar(select(HOLDER_NAME).where(DoorRight.id == right.id)))


def _describe_right(scope: EstateScope, right: DoorRight) -> dict[str, Any]:
    door_names = select(DOOR_NAMES).select_from(DoorRight).where(DoorRight.id == right.id)
    return {
        **{name: getattr(right, name) for name in _AUDITED_FIELD_NAMES},
        "has_entry_code": right.entry_code is not None,
        "door_names": scope.session.scalar(door_names),
    }
