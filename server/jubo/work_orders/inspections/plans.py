"""Editing of inspection plans. No edit raises a task for a day that has passed."""

from typing import Any

from sqlalchemy import delete, func, select, update

from jubo.audit.service import add_audited, delete_audited, update_audited
from jubo.core.dates import ONE_DAY, get_current_date
from jubo.core.errors import RefusalError
from jubo.core.scope import EstateScope
from jubo.devices.models import Device
from jubo.work_orders.inspections.models import InspectionPlan, InspectionTask
from jubo.work_orders.inspections.scheduling import raise_due_tasks, set_next_date
from jubo.work_orders.inspections.schemas import InspectionPlanForm, InspectionPlanUpdateForm
from jubo.work_orders.permissions import PERFORM_INSPECTIONS
from jubo.work_orders.workers import get_worker


def create_plan(scope: EstateScope, form: InspectionPlanForm) -> InspectionPlan:
    plan = InspectionPlan(**_build_values(scope, form, current=None))
    add_audited(scope, plan, plan.name)
    _reschedule_plan(scope, plan)
    return plan


def update_plan(scope: EstateScope, plan_id: int, form: InspectionPlanUpdateForm) -> None:
    """Open tasks keep their checklist, and pass to the new inspector."""
    plan = scope.lock(InspectionPlan, plan_id)
    plan.check_version(form.version)
    values = _build_values(scope, form, plan)
    raise_due_tasks(scope, plan)
    update_audited(scope, plan, plan.name, values)
    scope.session.execute(
        update(InspectionTask)
        .where(InspectionTask.inspection_plan_id == plan.id, InspectionTask.closed_at.is_(None))
        .values(assignee_id=plan.assignee_id)
    )
    _reschedule_plan(scope, plan)


def delete_plan(scope: EstateScope, plan_id: int) -> None:
    """Delete the plan with its tasks that are neither closed nor overdue. Any other refuses."""
    plan = scope.lock(InspectionPlan, plan_id)
    scope.session.execute(
        delete(InspectionTask).where(
            InspectionTask.inspection_plan_id == plan.id,
            InspectionTask.closed_at.is_(None),
            InspectionTask.due_date >= get_current_date(),
        )
    )
    delete_audited(scope, plan, plan.name)


def _build_values(
    scope: EstateScope, form: InspectionPlanForm, current: InspectionPlan | None
) -> dict[str, Any]:
    # A plan whose inspector has left can still be paused.
    if form.is_active or current is None or form.assignee_id != current.assignee_id:
        get_worker(scope, form.assignee_id, PERFORM_INSPECTIONS)
    if form.device_id is not None:
        scope.check_ids(Device, [form.device_id])
    if form.end_date and form.end_date < form.start_date:
        raise RefusalError(
            f"end_date {form.end_date} is before start_date {form.start_date}",
            user_message="结束日期不能早于开始日期",
            field="end_date",
        )
    values = form.model_dump(include=set(InspectionPlanForm.model_fields))
    return {**values, "checklist": list(dict.fromkeys(form.checklist))}


def _reschedule_plan(scope: EstateScope, plan: InspectionPlan) -> None:
    today = get_current_date()
    last_date = scope.session.scalar(
        select(func.max(InspectionTask.scheduled_date)).where(
            InspectionTask.inspection_plan_id == plan.id
        )
    )
    set_next_date(scope, plan, max(today, last_date + ONE_DAY) if last_date else today)
    raise_due_tasks(scope, plan)
