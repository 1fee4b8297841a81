from jubo.billing.bill_queries import build_bill_query
from jubo.billing.bill_schemas import BILL_STATUS_LABELS, BillFilters
from jubo.billing.permissions import EXPORT_BILLS
from jubo.spreadsheets.export_types import CellFormat, ExportColumn, ExportType

BILL_EXPORT = ExportType(
    name="bills",
    title="账单",
    permission=EXPORT_BILLS,
    filters_type=BillFilters,
    build_query=build_bill_query,
    columns=(
        ExportColumn("property_name", "房产", width=22),
        ExportColumn("payer_name", "缴费人"),
        ExportColumn("item_name", "收费项目"),
        ExportColumn("start_date", "计费开始", CellFormat.DATE),
        ExportColumn("end_date", "计费结束", CellFormat.DATE),
        ExportColumn("due_date", "缴费期限", CellFormat.DATE),
        ExportColumn("amount", "账单金额（元）", CellFormat.AMOUNT, width=16),
        ExportColumn("paid_amount", "已缴（元）", CellFormat.AMOUNT),
        ExportColumn("discounted_amount", "优惠（元）", CellFormat.AMOUNT),
        ExportColumn("waived_amount", "减免（元）", CellFormat.AMOUNT),
        ExportColumn("credited_amount", "冲减（元）", CellFormat.AMOUNT),
        ExportColumn("written_off_amount", "核销（元）", CellFormat.AMOUNT),
        ExportColumn("outstanding_amount", "未缴（元）", CellFormat.AMOUNT),
        ExportColumn("status", "状态", convert=BILL_STATUS_LABELS.get),
        ExportColumn("remark", "说明", width=22),
        ExportColumn("void_reason", "作废原因", width=22),
    ),
)
