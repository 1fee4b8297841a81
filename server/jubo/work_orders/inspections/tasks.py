"""Performing and skipping inspection tasks."""

from sqlalchemy import select

from jubo.audit.service import record_audit
from jubo.core.bulk import copy_rows
from jubo.core.dates import get_current_time
from jubo.core.errors import ConflictError, InvalidInputError, RefusalError
from jubo.core.scope import EstateScope
from jubo.work_orders.inspections.models import InspectionPlan, InspectionResult, InspectionTask
from jubo.work_orders.inspections.schemas import InspectionFinding, InspectionResultsForm
from jubo.work_orders.lifecycle import add_note
from jubo.work_orders.models import UNRESOLVED_STATUSES, WorkOrder, WorkOrderType
from jubo.work_orders.reporting import create_order
from jubo.work_orders.schemas import WorkOrderForm, WorkOrderNoteForm


def complete_task(scope: EstateScope, task_id: int, form: InspectionResultsForm) -> int:
    """Store the findings, raise a work order for each failed item, and return their count."""
    plan, task = _lock_open_task(scope, task_id)
    _check_findings(task, form.results)
    open_order_ids = _lock_open_orders(scope, plan)
    rows, failed_titles = [], []
    for title, finding in zip(task.checklist, form.results, strict=True):
        order_id = None
        if not finding.is_passed:
            order_id = _report_failure(scope, task, title, finding, open_order_ids.get(title))
            failed_titles.append(title)
        rows.append((task.id, title, finding.remark, order_id))
    copy_rows(
        scope, InspectionResult, ("inspection_task_id", "title", "remark", "work_order_id"), rows
    )
    task.failed_count = len(failed_titles)
    _close_task(scope, task, "完成巡检", {"failed_items": failed_titles})
    return task.failed_count


def skip_task(scope: EstateScope, task_id: int, reason: str) -> None:
    _, task = _lock_open_task(scope, task_id)
    task.skip_reason = reason
    _close_task(scope, task, "跳过巡检", {"reason": reason})


def _lock_open_task(scope: EstateScope, task_id: int) -> tuple[InspectionPlan, InspectionTask]:
    """The plan's lock keeps two of its tasks from raising an order for the same fault."""
    plan = scope.lock(InspectionPlan, scope.get(InspectionTask, task_id).inspection_plan_id)
    task = scope.lock(InspectionTask, task_id)
    if task.closed_at is not None:
        outcome = "跳过" if task.skip_reason else "完成"
        raise ConflictError(
            f"inspection task {task.id} is closed",
            user_message=f"这次巡检已由{task.closed_by_name}{outcome}",
        )
    return plan, task


def _check_findings(task: InspectionTask, findings: list[InspectionFinding]) -> None:
    if len(findings) != len(task.checklist):
        raise RefusalError(
            f"{len(findings)} results were sent for {len(task.checklist)} checklist items",
            user_message=f"共有 {len(task.checklist)} 个检查项，请逐项填写结果",
        )
    for index, finding in enumerate(findings):
        if not finding.is_passed and not finding.remark:
            message = f"请说明「{task.checklist[index]}」的异常情况"
            raise InvalidInputError({f"results.{index}.remark": message}, user_message=message)
        if finding.is_passed and finding.photos:
            message = "只有异常项可以附照片"
            raise InvalidInputError({f"results.{index}.photos": message}, user_message=message)


def _lock_open_orders(scope: EstateScope, plan: InspectionPlan) -> dict[str, int]:
    """Return the unresolved orders that the plan's tasks raised, by checklist item."""
    rows = scope.session.execute(
        select(InspectionResult.title, WorkOrder.id)
        .join(WorkOrder, WorkOrder.id == InspectionResult.work_order_id)
        .join(InspectionTask, InspectionTask.id == InspectionResult.inspection_task_id)
        .where(InspectionTask.inspection_plan_id == plan.id)
        .where(scope.owns(WorkOrder), WorkOrder.status.in_(UNRESOLVED_STATUSES))
        .order_by(WorkOrder.id)
        .with_for_update(of=WorkOrder, key_share=True)
    )
    return dict(rows.all())


def _report_failure(
    scope: EstateScope,
    task: InspectionTask,
    title: str,
    finding: InspectionFinding,
    open_order_id: int | None,
) -> int:
    """A fault that already has an unresolved order is added to that order's timeline."""
    origin = f"{task.scheduled_date} {task.name}"
    if open_order_id is not None:
        note = WorkOrderNoteForm(text=f"{origin}再次发现：{finding.remark}", photos=finding.photos)
        add_note(scope, open_order_id, note)
        return open_order_id
    form = WorkOrderForm(
        order_type=WorkOrderType.PUBLIC_AREA,
        priority=finding.priority,
        description=f"{title}：{finding.remark}",
        location=task.location,
        device_id=scope.get(InspectionPlan, task.inspection_plan_id).device_id,
        reporter_name=scope.actor.name,
        photos=finding.photos,
    )
    return create_order(scope, form, f"{origin}发现异常").id


def _close_task(
    scope: EstateScope, task: InspectionTask, action: str, details: dict[str, object]
) -> None:
    task.closed_at, task.closed_by_name = get_current_time(), scope.actor.name
    record_audit(scope, action, f"{task.scheduled_date} {task.name}", entity=task, after=details)
