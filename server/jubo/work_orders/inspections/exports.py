from jubo.core.lists import ListParameters
from jubo.spreadsheets.export_types import CellFormat, ExportColumn, ExportType
from jubo.work_orders.inspections.queries import build_plan_query, build_task_query
from jubo.work_orders.inspections.schemas import TASK_STATE_LABELS, InspectionTaskFilters
from jubo.work_orders.permissions import EXPORT_INSPECTIONS

_SHARED_COLUMNS = (
    ExportColumn("name", "计划名称", width=22),
    ExportColumn("location", "位置", width=22),
    ExportColumn("assignee_name", "巡检人"),
)

INSPECTION_EXPORTS = (
    ExportType(
        "inspection_plans",
        "巡检计划",
        EXPORT_INSPECTIONS,
        ListParameters,
        build_plan_query,
        columns=(
            *_SHARED_COLUMNS,
            ExportColumn("cycle_label", "周期"),
            ExportColumn("checklist", "检查项", width=50, convert="；".join),
            ExportColumn("start_date", "开始日期", CellFormat.DATE),
            ExportColumn("end_date", "结束日期", CellFormat.DATE),
            ExportColumn("next_date", "下次巡检", CellFormat.DATE),
            ExportColumn("is_active", "状态", convert={True: "启用", False: "暂停"}.get),
        ),
    ),
    ExportType(
        "inspection_tasks",
        "巡检任务",
        EXPORT_INSPECTIONS,
        InspectionTaskFilters,
        build_task_query,
        columns=(
            ExportColumn("scheduled_date", "巡检日期", CellFormat.DATE),
            *_SHARED_COLUMNS,
            ExportColumn("due_date", "截止日期", CellFormat.DATE),
            ExportColumn("state", "状态", convert=TASK_STATE_LABELS.get),
            ExportColumn("failed_count", "异常项"),
            ExportColumn("closed_by_name", "提交人"),
            ExportColumn("closed_at", "提交时间", CellFormat.TIME, width=20),
            ExportColumn("skip_reason", "跳过原因", width=24),
        ),
    ),
)
