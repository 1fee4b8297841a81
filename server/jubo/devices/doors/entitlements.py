"""Limits each right to the days on which its holder lives or works in the estate.

Occupancies change through forms, imports, sales and leases, and end when a date passes. A periodic
comparison follows all of these, where a hook on each would not.
"""

from collections.abc import Collection, Sequence
from datetime import date
from typing import Any

from sqlalchemy import (
    ColumnElement,
    Date,
    Row,
    and_,
    case,
    exists,
    func,
    literal,
    or_,
    select,
    true,
)
from sqlalchemy.orm import aliased

from jubo.audit.service import record_audit
from jubo.auth.models import User, UserEstate
from jubo.core.bulk import match_ids, update_rows
from jubo.core.dates import MAXIMUM_DATE, MINIMUM_DATE, get_current_time
from jubo.core.lists import CURRENT_DATE, AnySelect
from jubo.core.scope import EstateScope
from jubo.devices.doors.delivery import IS_IN_FORCE, lock_rights, send_deliveries, send_rights
from jubo.devices.doors.holders import HOLDER_NAME
from jubo.devices.doors.models import (
    REVOCATION_REASON_LABELS,
    DoorDelivery,
    DoorRight,
    PersonnelType,
    RevocationReason,
)
from jubo.devices.models import CommandStatus, Device
from jubo.devices.presence import IS_ONLINE
from jubo.properties.models import Occupancy, OccupancyRole, Property, PropertyType
from jubo.properties.occupancy_queries import match_unended_occupancy

_AUDITED_NAME_LIMIT = 50
_NO_END = literal(MAXIMUM_DATE, Date)
_Entitlement = Row[*tuple[Any, ...]]


def synchronize_rights(scope: EstateScope) -> None:
    """Follow changes to occupancies and staff accounts, and retry what a door has missed."""
    lock_rights(scope)
    if changes := _find_changed_entitlements(scope):
        _apply_entitlements(scope, changes)
        send_rights(scope, [row.id for row in changes])
        _audit_revocations(scope, changes)
    online_ids = select(Device.id).where(scope.owns(Device), IS_ONLINE)
    missed_ids = scope.session.scalars(
        select(DoorDelivery.id).where(
            scope.owns(DoorDelivery),
            DoorDelivery.status == CommandStatus.EXPIRED,
            DoorDelivery.device_id.in_(online_ids),
        )
    ).all()
    if missed_ids:
        send_deliveries(scope, match_ids(DoorDelivery.id, missed_ids))


def limit_to_entitlements(scope: EstateScope, right_ids: Collection[int]) -> dict[int, str]:
    """Cut the dates of rights that were just saved. Return, by id, why some can never be used."""
    changes = _find_changed_entitlements(scope, match_ids(DoorRight.id, right_ids))
    _apply_entitlements(scope, changes)
    return {row.id: problem for row in changes if (problem := _describe_problem(row))}


def _describe_problem(row: _Entitlement) -> str | None:
    if row.revocation_reason == RevocationReason.EXPIRED:
        return "有效期不能早于今天"
    if row.revocation_reason:
        return f"不能给{row.person_name}授权：{REVOCATION_REASON_LABELS[row.revocation_reason]}"
    if row.end_date and row.end_date < row.start_date:
        return f"有效期不在{row.person_name}的入住或在职期间内"
    return None


def _select_entitlements() -> AnySelect:
    """Select each right's `id`, the dates that doors should have, and why it must end, if so."""
    tenure = (
        select(
            func.min(func.coalesce(Occupancy.start_date, MINIMUM_DATE)).label("start_date"),
            func.max(func.coalesce(Occupancy.end_date, _NO_END)).label("end_date"),
        )
        .where(
            Occupancy.party_id == DoorRight.party_id,
            Occupancy.property_id == DoorRight.property_id,
            match_unended_occupancy(),
        )
        .lateral("tenure")
    )
    company_end_date = case(
        (DoorRight.personnel_type == PersonnelType.COMPANY_STAFF, _select_company_end_date())
    )
    is_on_staff = exists().where(
        User.id == DoorRight.user_id,
        ~User.is_disabled,
        UserEstate.user_id == User.id,
        UserEstate.estate_id == DoorRight.estate_id,
    )
    reason = case(
        (and_(DoorRight.user_id.is_not(None), ~is_on_staff), RevocationReason.STAFF_LEFT.value),
        (
            and_(DoorRight.party_id.is_not(None), tenure.c.end_date.is_(None)),
            RevocationReason.MOVED_OUT.value,
        ),
        (company_end_date < CURRENT_DATE, RevocationReason.COMPANY_LEFT.value),
        (DoorRight.end_date < CURRENT_DATE, RevocationReason.EXPIRED.value),
    )
    # GREATEST and LEAST ignore nulls.
    end_date = func.least(DoorRight.end_date, tenure.c.end_date, company_end_date)
    return select(
        DoorRight.id,
        func.greatest(DoorRight.start_date, tenure.c.start_date).label("start_date"),
        func.nullif(end_date, _NO_END).label("end_date"),
        reason.label("revocation_reason"),
    ).join_from(DoorRight, tenure, true())


def _select_company_end_date() -> ColumnElement[date]:
    """Select the employer's last day in any premises; null if it never had premises here."""
    employer, premises = aliased(Occupancy), aliased(Occupancy)
    return (
        select(func.max(func.coalesce(premises.end_date, _NO_END)))
        .join_from(employer, premises, premises.party_id == employer.party_id)
        .join(Property, Property.id == premises.property_id)
        .where(
            employer.property_id == DoorRight.property_id,
            employer.role == OccupancyRole.OWNER,
            Property.property_type.not_in([PropertyType.MERCHANT, PropertyType.PARKING_SPACE]),
        )
        .scalar_subquery()
    )


def _find_changed_entitlements(
    scope: EstateScope, *conditions: ColumnElement[bool]
) -> Sequence[_Entitlement]:
    """Return the rows of `_select_entitlements` that differ from the stored right."""
    query = _select_entitlements().where(scope.owns(DoorRight), IS_IN_FORCE, *conditions)
    columns = query.selected_columns
    has_changed = or_(
        columns.revocation_reason.is_not(None),
        columns.start_date != DoorRight.effective_start_date,
        columns.end_date.is_distinct_from(DoorRight.effective_end_date),
    )
    query = query.add_columns(HOLDER_NAME.label("person_name")).where(has_changed)
    return scope.session.execute(query.order_by(DoorRight.id)).all()


def _apply_entitlements(scope: EstateScope, changes: Sequence[_Entitlement]) -> None:
    now = get_current_time()
    values_by_id = {
        row.id: {"revoked_at": now, "revocation_reason": row.revocation_reason}
        if row.revocation_reason
        else {"effective_start_date": row.start_date, "effective_end_date": row.end_date}
        for row in changes
    }
    update_rows(scope, DoorRight, values_by_id)


def _audit_revocations(scope: EstateScope, changes: Sequence[_Entitlement]) -> None:
    for reason, label in REVOCATION_REASON_LABELS.items():
        if names := [row.person_name for row in changes if row.revocation_reason == reason]:
            subject = names[0] if len(names) == 1 else f"{names[0]}等 {len(names)} 人"
            details = {"原因": label, "人员": "、".join(names[:_AUDITED_NAME_LIMIT])}
            record_audit(scope, "自动收回门禁授权", subject, after=details)
