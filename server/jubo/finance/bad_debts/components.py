from jubo.auth.menu import ChildPage, MenuPage
from jubo.finance.bad_debts import permissions
from jubo.finance.bad_debts.alerts import ALERT_TASK
from jubo.finance.bad_debts.limitation import build_limitation_query
from jubo.finance.bad_debts.router import router
from jubo.finance.bad_debts.schemas import BadDebtFilters, LimitationFilters
from jubo.finance.bad_debts.write_offs import apply_write_off, build_bad_debt_query
from jubo.payments.approval_models import RequestKind
from jubo.payments.hooks import RequestHandler
from jubo.spreadsheets.export_types import CellFormat, ExportColumn, ExportType

BAD_DEBT_PAGE = MenuPage(
    "/bill/bad-debt",
    "坏账",
    permissions.VIEW_BAD_DEBTS,
    sort_order=75,
    buttons=[
        permissions.REQUEST_WRITE_OFFS,
        permissions.REINSTATE_DEBTS,
        permissions.EXPORT_BAD_DEBTS,
    ],
    children=[ChildPage("/bill/bad-debt-info", "欠费明细", permissions.VIEW_BAD_DEBTS)],
)
_PARTY_COLUMNS = (
    ExportColumn("name", "缴费人"),
    ExportColumn("phone", "电话", CellFormat.IDENTIFIER),
)
BAD_DEBT_EXPORT = ExportType(
    name="bad_debts",
    title="已核销坏账",
    permission=permissions.EXPORT_BAD_DEBTS,
    filters_type=BadDebtFilters,
    build_query=build_bad_debt_query,
    columns=(
        *_PARTY_COLUMNS,
        ExportColumn("property_names", "房产", width=26, convert="、".join),
        ExportColumn("bill_count", "账单（张）"),
        ExportColumn("write_off_date", "最近核销", CellFormat.DATE),
        ExportColumn("amount", "核销（元）", CellFormat.AMOUNT),
        ExportColumn("recovered_amount", "已收回（元）", CellFormat.AMOUNT),
        ExportColumn("written_off_amount", "核销余额（元）", CellFormat.AMOUNT, width=16),
    ),
)
LIMITATION_EXPORT = ExportType(
    name="limitation_alerts",
    title="诉讼时效预警",
    permission=permissions.EXPORT_BAD_DEBTS,
    filters_type=LimitationFilters,
    build_query=build_limitation_query,
    columns=(
        *_PARTY_COLUMNS,
        ExportColumn("earliest_due_date", "最早缴费期限", CellFormat.DATE),
        ExportColumn("last_demand_date", "最近有效催缴", CellFormat.DATE),
        ExportColumn("expiry_date", "时效届满日", CellFormat.DATE),
        ExportColumn("remaining_days", "剩余（天）"),
        ExportColumn("expiring_amount", "即将届满（元）", CellFormat.AMOUNT, width=16),
        ExportColumn("expired_amount", "已届满（元）", CellFormat.AMOUNT),
    ),
)

COMPONENTS = (
    router,
    BAD_DEBT_PAGE,
    BAD_DEBT_EXPORT,
    LIMITATION_EXPORT,
    ALERT_TASK,
    RequestHandler(RequestKind.WRITE_OFF, apply_write_off),
)
