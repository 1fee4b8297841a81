from jubo.auth.menu import ChildPage, MenuPage
from jubo.payments import permissions
from jubo.payments.closings.models import CLOSING_STATUS_LABELS
from jubo.payments.closings.queries import build_closing_query
from jubo.payments.closings.reconciliation import CLOSING_CHECKS
from jubo.payments.closings.router import router
from jubo.payments.closings.schemas import ClosingFilters
from jubo.spreadsheets.export_types import CellFormat, ExportColumn, ExportType

CLOSING_PAGE = MenuPage(
    "/bill/closing",
    "日结与月结",
    permissions.CLOSE_SHIFTS,
    sort_order=30,
    buttons=[
        permissions.CONFIRM_CLOSINGS,
        permissions.EXPORT_CLOSINGS,
        permissions.CLOSE_PERIODS,
        permissions.REOPEN_PERIODS,
    ],
    children=[ChildPage("/bill/closing-info", "日结单", permissions.CLOSE_SHIFTS)],
)

CLOSING_EXPORT = ExportType(
    name="daily_closings",
    title="日结单",
    permission=permissions.EXPORT_CLOSINGS,
    filters_type=ClosingFilters,
    build_query=build_closing_query,
    columns=(
        ExportColumn("cashier_name", "收款人"),
        ExportColumn("start_time", "首笔时间", CellFormat.TIME, width=21),
        ExportColumn("end_time", "末笔时间", CellFormat.TIME, width=21),
        ExportColumn("receipt_count", "收据张数"),
        ExportColumn("received_amount", "收款（元）", CellFormat.AMOUNT),
        ExportColumn("paid_out_amount", "支出（元）", CellFormat.AMOUNT),
        ExportColumn("difference_amount", "差异（元）", CellFormat.AMOUNT),
        ExportColumn("difference_reason", "差异原因", width=30),
        ExportColumn("handed_in_amount", "上交现金（元）", CellFormat.AMOUNT, width=16),
        ExportColumn("successor_name", "接班人"),
        ExportColumn("status", "状态", convert=CLOSING_STATUS_LABELS.__getitem__),
        ExportColumn("decided_by_name", "处理人"),
    ),
)

CLOSING_COMPONENTS = (router, CLOSING_PAGE, CLOSING_EXPORT, *CLOSING_CHECKS)
