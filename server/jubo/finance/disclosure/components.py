from jubo.auth.menu import MenuPage
from jubo.finance.disclosure import permissions
from jubo.finance.disclosure.documents import build_document_query
from jubo.finance.disclosure.models import BENEFICIARY_LABELS
from jubo.finance.disclosure.router import router
from jubo.finance.disclosure.schemas import FundDocumentFilters
from jubo.finance.disclosure.terms import freeze_terms
from jubo.payments.hooks import PeriodClosingHook
from jubo.spreadsheets.export_types import CellFormat, ExportColumn, ExportType

PUBLIC_INCOME_PAGE = MenuPage(
    "/bill/public-income",
    "公共收益",
    permissions.VIEW_PUBLIC_INCOME,
    sort_order=78,
    buttons=[permissions.EDIT_FUND_RULES, permissions.EXPORT_FUND_DOCUMENTS],
)
DOCUMENT_EXPORT = ExportType(
    name="fund_documents",
    title="逐笔资金归属",
    permission=permissions.EXPORT_FUND_DOCUMENTS,
    filters_type=FundDocumentFilters,
    build_query=build_document_query,
    columns=(
        ExportColumn("posting_date", "日期", CellFormat.DATE),
        ExportColumn("document_number", "单号", CellFormat.IDENTIFIER),
        ExportColumn("type_name", "类型"),
        ExportColumn("counterparty_name", "对方", width=20),
        ExportColumn("subject", "摘要", width=36),
        ExportColumn("amount", "金额（元）", CellFormat.AMOUNT),
        ExportColumn("beneficiary", "归属", convert=BENEFICIARY_LABELS.get),
    ),
)

COMPONENTS = (router, PUBLIC_INCOME_PAGE, DOCUMENT_EXPORT, PeriodClosingHook(freeze_terms))
