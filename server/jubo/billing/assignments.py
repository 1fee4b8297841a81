"""Assignments of standards to properties. Each change holds the item's lock, as a run does."""

from collections.abc import Sequence
from datetime import date

from sqlalchemy import delete, func, select, update

from jubo.audit.service import delete_audited, record_audit, update_audited
from jubo.billing.items import WrongKindError
from jubo.billing.models import SINGLE_CHARGE_KINDS, BillingAssignment, BillingItem, BillingStandard
from jubo.billing.schemas import (
    AssignmentEndForm,
    AssignmentFilters,
    AssignmentForm,
    AssignmentResult,
    AssignmentRow,
    AssignmentUpdateForm,
    UnassignedFilters,
    UnassignedRow,
)
from jubo.billing.selection import build_selection_conditions, describe_selection, load_property_ids
from jubo.core.bulk import copy_rows, match_ids
from jubo.core.dates import MAXIMUM_DATE, ONE_DAY, get_current_date
from jubo.core.errors import RefusalError
from jubo.core.lists import Column, ListQuery, match_selected_ids, match_values
from jubo.core.scope import EstateScope
from jubo.properties.models import Property
from jubo.properties.queries import match_address_keyword, select_matching_property_ids


class EmptySelectionError(RefusalError):
    def __init__(self) -> None:
        super().__init__("selection matches no property", user_message="所选范围内没有房产")


def build_assignment_query(
    scope: EstateScope, filters: AssignmentFilters
) -> ListQuery[AssignmentRow]:
    conditions = [
        scope.owns(BillingAssignment),
        *match_values(
            {
                BillingAssignment.billing_item_id: filters.billing_item_id,
                BillingAssignment.billing_standard_id: filters.billing_standard_id,
                BillingAssignment.property_id: filters.property_id,
            }
        ),
    ]
    if filters.keyword:
        property_ids = select_matching_property_ids(scope, filters.keyword)
        conditions.append(match_selected_ids(BillingAssignment.property_id, property_ids))
    return ListQuery(
        row_type=AssignmentRow,
        rows=select(
            *BillingAssignment.__table__.c,
            Property.full_name.label("property_name"),
            Property.building_area,
            BillingItem.name.label("item_name"),
            BillingStandard.name.label("standard_name"),
        )
        .join(Property, Property.id == BillingAssignment.property_id)
        .join(BillingItem, BillingItem.id == BillingAssignment.billing_item_id)
        .join(BillingStandard, BillingStandard.id == BillingAssignment.billing_standard_id),
        key=BillingAssignment.id,
        conditions=conditions,
        default_order=(BillingAssignment.id,),
        sort_columns={"start_date": BillingAssignment.start_date},
    )


def build_unassigned_query(
    scope: EstateScope, item_id: int, filters: UnassignedFilters
) -> ListQuery[UnassignedRow]:
    """List the properties that have no standard of the item, today or later."""
    scope.check_ids(BillingItem, [item_id])
    assigned_ids = select(BillingAssignment.property_id).where(
        BillingAssignment.billing_item_id == item_id,
        func.coalesce(BillingAssignment.end_date, MAXIMUM_DATE) >= get_current_date(),
    )
    values: dict[Column, object] = {
        Property.property_type: filters.property_type,
        Property.building_id: filters.building_id,
    }
    conditions = [scope.owns(Property), Property.id.not_in(assigned_ids), *match_values(values)]
    if filters.keyword:
        conditions.append(match_address_keyword(filters.keyword))
    return ListQuery(
        row_type=UnassignedRow,
        rows=select(*Property.__table__.c, Property.full_name.label("property_name")),
        key=Property.id,
        conditions=conditions,
        default_order=(Property.property_type, Property.sort_key, Property.id),
    )


def assign_standard(scope: EstateScope, form: AssignmentForm) -> AssignmentResult:
    standard = scope.get(BillingStandard, form.billing_standard_id)
    item = scope.lock(BillingItem, standard.billing_item_id)
    if item.kind in SINGLE_CHARGE_KINDS:
        raise WrongKindError(item, "绑定房产，请直接生成账单")
    selected = select(Property.id).where(*build_selection_conditions(scope, form))
    selected_ids = scope.session.scalars(selected.order_by(Property.sort_key)).all()
    if not selected_ids:
        raise EmptySelectionError
    if form.should_replace:
        _end_assignments(scope, item, selected_ids, form.start_date)
    assigned_ids = set(
        scope.session.scalars(
            select(BillingAssignment.property_id).where(
                BillingAssignment.billing_item_id == item.id,
                func.coalesce(BillingAssignment.end_date, MAXIMUM_DATE) >= form.start_date,
            )
        )
    )
    shared_values = (item.id, standard.id, form.start_date, form.payer_role)
    rows = [(key, *shared_values) for key in selected_ids if key not in assigned_ids]
    copy_rows(
        scope,
        BillingAssignment,
        ("property_id", "billing_item_id", "billing_standard_id", "start_date", "payer_role"),
        rows,
    )
    result = AssignmentResult(assigned_count=len(rows), kept_count=len(selected_ids) - len(rows))
    subject = f"{item.name} {standard.name}：{describe_selection(scope, form)}"
    record_audit(
        scope, "绑定收费标准", subject, entity=standard, after={**dict(form), **dict(result)}
    )
    return result


def end_assignments(scope: EstateScope, form: AssignmentEndForm) -> int:
    """Stop billing the selected properties after `form.end_date`, and return how many change."""
    item = scope.lock(BillingItem, form.billing_item_id)
    selected_ids = load_property_ids(scope, build_selection_conditions(scope, form))
    property_count = _end_assignments(scope, item, selected_ids, form.end_date + ONE_DAY)
    subject = f"{item.name}：{describe_selection(scope, form)}，{property_count} 户"
    record_audit(scope, "停止计费", subject, entity=item, after=dict(form))
    return property_count


def update_assignment(scope: EstateScope, assignment_id: int, form: AssignmentUpdateForm) -> None:
    assignment, subject = _lock_assignment(scope, assignment_id)
    assignment.check_version(form.version)
    update_audited(scope, assignment, subject, form.model_dump(exclude={"version"}))


def delete_assignment(scope: EstateScope, assignment_id: int) -> None:
    delete_audited(scope, *_lock_assignment(scope, assignment_id))


def _lock_assignment(scope: EstateScope, assignment_id: int) -> tuple[BillingAssignment, str]:
    """Return the assignment, and its description for the audit record."""
    item = scope.lock(BillingItem, scope.get(BillingAssignment, assignment_id).billing_item_id)
    assignment = scope.lock(BillingAssignment, assignment_id)
    return assignment, f"{item.name} {scope.get(Property, assignment.property_id).full_name}"


def _end_assignments(
    scope: EstateScope, item: BillingItem, property_ids: Sequence[int], start_date: date
) -> int:
    """Free the days from `start_date` on, and return the number of properties that had any."""
    conditions = (
        BillingAssignment.billing_item_id == item.id,
        match_ids(BillingAssignment.property_id, property_ids),
        func.coalesce(BillingAssignment.end_date, MAXIMUM_DATE) >= start_date,
    )
    count_query = select(func.count(BillingAssignment.property_id.distinct())).where(*conditions)
    property_count = scope.session.scalars(count_query).one()
    options = {"synchronize_session": False}
    scope.session.execute(
        delete(BillingAssignment).where(*conditions, BillingAssignment.start_date >= start_date),
        execution_options=options,
    )
    scope.session.execute(
        update(BillingAssignment)
        .where(*conditions)
        .values(end_date=start_date - ONE_DAY, version=BillingAssignment.version + 1),
        execution_options=options,
    )
    return property_count
