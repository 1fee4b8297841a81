"""Lists of inspection plans and tasks."""

from sqlalchemy import Text, and_, case, cast, func, select

from jubo.auth.models import User
from jubo.core.lists import CURRENT_DATE, ListParameters, ListQuery, match_keyword, match_values
from jubo.core.scope import EstateScope
from jubo.devices.models import Device
from jubo.work_orders.inspections.models import (
    INTERVAL_UNIT_LABELS,
    InspectionPlan,
    InspectionResult,
    InspectionTask,
)
from jubo.work_orders.inspections.schemas import (
    InspectionPlanRow,
    InspectionState,
    InspectionTaskDetail,
    InspectionTaskFilters,
    InspectionTaskRow,
)
from jubo.work_orders.models import WorkOrder

_IS_OPEN = InspectionTask.closed_at.is_(None)
# A task has the first state whose condition it meets.
_STATE_CONDITIONS = {
    InspectionState.OVERDUE: and_(_IS_OPEN, InspectionTask.due_date < CURRENT_DATE),
    InspectionState.PENDING: _IS_OPEN,
    InspectionState.PASSED: InspectionTask.failed_count == 0,
    InspectionState.FAILED: InspectionTask.failed_count > 0,
    InspectionState.SKIPPED: InspectionTask.skip_reason.is_not(None),
}
_STATE = case(*((condition, state.value) for state, condition in _STATE_CONDITIONS.items()))
_CYCLE_LABEL = func.concat(
    "每",
    cast(func.nullif(InspectionPlan.interval_count, 1), Text),
    case(*((InspectionPlan.interval_unit == u, text) for u, text in INTERVAL_UNIT_LABELS.items())),
)
_ASSIGNEE_NAME = User.nickname.label("assignee_name")
_PLAN_ROWS = (
    select(
        *InspectionPlan.__table__.c,
        _ASSIGNEE_NAME,
        _CYCLE_LABEL.label("cycle_label"),
        Device.name.label("device_name"),
    )
    .join_from(InspectionPlan, User, User.id == InspectionPlan.assignee_id)
    .outerjoin(Device, Device.id == InspectionPlan.device_id)
)
_TASK_ROWS = select(*InspectionTask.__table__.c, _ASSIGNEE_NAME, _STATE.label("state")).join_from(
    InspectionTask, User, User.id == InspectionTask.assignee_id
)


def build_plan_query(scope: EstateScope, filters: ListParameters) -> ListQuery[InspectionPlanRow]:
    conditions = [scope.owns(InspectionPlan)]
    if keyword := filters.keyword:
        conditions.append(match_keyword(keyword, InspectionPlan.name, InspectionPlan.location))
    return ListQuery(
        row_type=InspectionPlanRow,
        rows=_PLAN_ROWS,
        key=InspectionPlan.id,
        conditions=conditions,
        default_order=(InspectionPlan.is_active.desc(), InspectionPlan.id.desc()),
        sort_columns={"next_date": InspectionPlan.next_date},
    )


def build_task_query(
    scope: EstateScope, filters: InspectionTaskFilters
) -> ListQuery[InspectionTaskRow]:
    conditions = [
        scope.owns(InspectionTask),
        *match_values(
            {
                InspectionTask.inspection_plan_id: filters.inspection_plan_id,
                InspectionTask.assignee_id: filters.assignee_id,
            }
        ),
    ]
    if filters.task_state:
        conditions.append(_STATE_CONDITIONS[filters.task_state])
    if filters.start_date:
        conditions.append(InspectionTask.scheduled_date >= filters.start_date)
    if filters.end_date:
        conditions.append(InspectionTask.scheduled_date <= filters.end_date)
    if keyword := filters.keyword:
        conditions.append(match_keyword(keyword, InspectionTask.name, InspectionTask.location))
    return ListQuery(
        row_type=InspectionTaskRow,
        rows=_TASK_ROWS,
        key=InspectionTask.id,
        conditions=conditions,
        default_order=(InspectionTask.scheduled_date.desc(), InspectionTask.id.desc()),
        sort_columns={"scheduled_date": InspectionTask.scheduled_date},
    )


def get_task_detail(scope: EstateScope, task_id: int) -> InspectionTaskDetail:
    scope.check_ids(InspectionTask, [task_id])
    row = scope.session.execute(_TASK_ROWS.where(InspectionTask.id == task_id)).mappings().one()
    results = scope.session.execute(
        select(*InspectionResult.__table__.c, WorkOrder.order_number)
        .add_columns(WorkOrder.status.label("order_status"))
        .outerjoin_from(InspectionResult, WorkOrder, WorkOrder.id == InspectionResult.work_order_id)
        .where(InspectionResult.inspection_task_id == task_id)
        .order_by(InspectionResult.id)
    )
    return InspectionTaskDetail.model_validate({**row, "results": results.all()})
