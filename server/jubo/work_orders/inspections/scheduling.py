"""The raising of tasks. `InspectionPlan.next_date` moves in the transaction that raises them."""

from collections.abc import Iterator
from datetime import date, timedelta
from itertools import takewhile

from sqlalchemy import select, update

from jubo.core.bulk import copy_rows
from jubo.core.context import ServerContext
from jubo.core.dates import MAXIMUM_DATE, ONE_DAY, DateRange, get_current_date
from jubo.core.scope import SYSTEM_ACTOR, EstateScope, VerifiedEstateId
from jubo.jobs.scheduler import PeriodicTask
from jubo.messages.service import send_message
from jubo.work_orders.inspections.models import InspectionPlan, InspectionTask
from jubo.work_orders.inspections.recurrence import generate_periods

_COPIED_NAMES = ("name", "location", "checklist", "assignee_id")


def raise_all_due_tasks(context: ServerContext) -> None:
    """Raise each due task once, however many servers call this."""
    with context.database.create_session.begin() as session:
        plans = session.scalars(
            select(InspectionPlan)
            .where(InspectionPlan.next_date <= get_current_date())
            .with_for_update(key_share=True, skip_locked=True)
        )
        for plan in plans.all():
            estate_id = VerifiedEstateId(plan.estate_id)
            raise_due_tasks(EstateScope(context, session, SYSTEM_ACTOR, estate_id), plan)


def raise_due_tasks(scope: EstateScope, plan: InspectionPlan) -> None:
    """Raise a task for each occurrence of the locked `plan` up to today, missed ones included."""
    today = get_current_date()
    if plan.next_date is None or plan.next_date > today:
        return
    periods = list(
        takewhile(lambda days: days.start_date <= today, _generate_periods(plan, plan.next_date))
    )
    shared_values = (plan.id, *(getattr(plan, name) for name in _COPIED_NAMES))
    copy_rows(
        scope,
        InspectionTask,
        ("inspection_plan_id", *_COPIED_NAMES, "scheduled_date", "due_date"),
        [(*shared_values, *days) for days in periods],
    )
    set_next_date(scope, plan, today + ONE_DAY)
    text = f"请在 {periods[-1].end_date} 前完成{plan.location}的巡检。"
    if len(periods) > 1:
        text += f"另有 {len(periods) - 1} 次已逾期。"
    link = f"/work/inspection?taskState=pending&inspectionPlanId={plan.id}"
    send_message(scope, plan.assignee_id, f"巡检任务：{plan.name}", text, link=link)


def set_next_date(scope: EstateScope, plan: InspectionPlan, from_date: date) -> None:
    """The version stays, so that raising a task does not invalidate an edit in progress."""
    days = next(_generate_periods(plan, from_date), None) if plan.is_active else None
    statement = update(InspectionPlan).where(InspectionPlan.id == plan.id)
    scope.session.execute(statement.values(next_date=days.start_date if days else None))
    scope.session.expire(plan, ["next_date"])


def _generate_periods(plan: InspectionPlan, from_date: date) -> Iterator[DateRange]:
    periods = generate_periods(
        plan.start_date, plan.interval_count, plan.interval_unit, from_date=from_date
    )
    return takewhile(lambda days: days.start_date <= (plan.end_date or MAXIMUM_DATE), periods)


INSPECTION_TASK = PeriodicTask(timedelta(minutes=1), raise_all_due_tasks)
