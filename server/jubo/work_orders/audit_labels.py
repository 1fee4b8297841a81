from jubo.audit.glossary import AuditLabels
from jubo.work_orders.inspections.models import (
    INTERVAL_UNIT_LABELS,
    InspectionPlan,
    InspectionTask,
)
from jubo.work_orders.inspections.schemas import TASK_STATE_LABELS
from jubo.work_orders.models import PRIORITY_LABELS, STATUS_LABELS, TYPE_LABELS, WorkOrder

_ORDER_FIELDS = {
    "order_number": "工单号",
    "status": "状态",
    "assignee_id": "处理人",
    "due_at": "完工时限",
    "assigned_at": "派单时间",
    "finished_at": "完工时间",
    **dict.fromkeys(("is_overdue_reported", "search_text")),
}
_PLAN_FIELDS = {"assignee_id": "巡检人", "next_date": "下次巡检"}

COMPONENTS = (
    AuditLabels(WorkOrder, _ORDER_FIELDS, {"status": STATUS_LABELS}, WorkOrder.order_number),
    AuditLabels(InspectionPlan, _PLAN_FIELDS, {"interval_unit": INTERVAL_UNIT_LABELS}),
    AuditLabels(InspectionTask, {"failed_items": "不合格项"}),
    AuditLabels(
        fields={"assignee_id": "负责人", "is_active": "在用"},
        values={
            "order_type": TYPE_LABELS,
            "order_status": STATUS_LABELS,
            "priority": PRIORITY_LABELS,
            "task_state": TASK_STATE_LABELS,
        },
    ),
)
