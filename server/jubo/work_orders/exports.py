from jubo.spreadsheets.export_types import CellFormat, ExportColumn, ExportType
from jubo.work_orders.models import PRIORITY_LABELS, STATUS_LABELS, TYPE_LABELS
from jubo.work_orders.permissions import EXPORT_WORK_ORDERS
from jubo.work_orders.queries import build_order_query
from jubo.work_orders.schemas import WorkOrderFilters

WORK_ORDER_EXPORT = ExportType(
    "work_orders",
    "工单",
    EXPORT_WORK_ORDERS,
    WorkOrderFilters,
    build_order_query,
    columns=(
        ExportColumn("order_number", "工单号", CellFormat.IDENTIFIER),
        ExportColumn("order_type", "类型", convert=TYPE_LABELS.get),
        ExportColumn("priority", "紧急程度", convert=PRIORITY_LABELS.get),
        ExportColumn("site_name", "位置", width=24),
        ExportColumn("description", "问题描述", width=40),
        ExportColumn("reporter_name", "报事人"),
        ExportColumn("reporter_phone", "联系电话", CellFormat.IDENTIFIER),
        ExportColumn("status", "状态", convert=STATUS_LABELS.get),
        ExportColumn("is_overdue", "已超时", width=8, convert={True: "是"}.get),
        ExportColumn("assignee_name", "处理人"),
        ExportColumn("created_at", "报事时间", CellFormat.TIME, width=20),
        ExportColumn("due_at", "完工时限", CellFormat.TIME, width=20),
        ExportColumn("finished_at", "完工时间", CellFormat.TIME, width=20),
        ExportColumn("rating", "评分", width=8),
    ),
)
