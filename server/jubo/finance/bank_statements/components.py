from jubo.auth.menu import MenuPage
from jubo.finance.bank_statements import permissions, queries, schemas
from jubo.finance.bank_statements.models import LINE_STATUS_LABELS
from jubo.finance.bank_statements.reconciliation import BANK_LINE_CHECK
from jubo.finance.bank_statements.router import router
from jubo.finance.bank_statements.statements import STATEMENT_FILE_POLICY
from jubo.finance.bank_statements.unidentified import RECEIPT_HOOKS
from jubo.ledger.accounts import PAYMENT_MODE_LABELS
from jubo.spreadsheets.export_types import CellFormat, ExportColumn, ExportType

BANK_STATEMENT_PAGE = MenuPage(
    "/bill/bank-statement",
    "银行流水",
    permissions.VIEW_BANK_LINES,
    sort_order=60,
    buttons=[
        permissions.MATCH_BANK_LINES,
        permissions.CLAIM_BANK_LINES,
        permissions.RETURN_BANK_LINES,
    ],
)
_REFERENCE_COLUMN = ExportColumn("reference", "交易单号", CellFormat.IDENTIFIER, width=30)
LINE_EXPORT = ExportType(
    name="bank_lines",
    title="银行流水",
    permission=permissions.MATCH_BANK_LINES,
    filters_type=schemas.BankLineFilters,
    build_query=queries.build_line_query,
    columns=(
        ExportColumn("business_date", "交易日期", CellFormat.DATE),
        ExportColumn("source_name", "来源", width=20),
        ExportColumn("payer_name", "付款人", width=24),
        ExportColumn("summary", "摘要", width=30),
        _REFERENCE_COLUMN,
        ExportColumn("amount", "到账金额（元）", CellFormat.AMOUNT, width=16),
        ExportColumn("fee_amount", "手续费（元）", CellFormat.AMOUNT),
        ExportColumn("status", "状态", convert=LINE_STATUS_LABELS.get),
        ExportColumn("is_broken", "提醒", convert={True: "需重新核对"}.get),
        ExportColumn("receipt_count", "收据张数"),
        ExportColumn("remark", "备注", width=30),
    ),
)
UNCOVERED_EXPORT = ExportType(
    name="uncovered_receipts",
    title="未对上的收据",
    permission=permissions.MATCH_BANK_LINES,
    filters_type=schemas.UncoveredReceiptFilters,
    build_query=queries.build_uncovered_query,
    columns=(
        ExportColumn("receipt_number", "收据号", CellFormat.IDENTIFIER),
        ExportColumn("business_date", "收款日期", CellFormat.DATE),
        ExportColumn("payer_name", "缴费人", width=24),
        ExportColumn("payment_mode", "支付方式", convert=PAYMENT_MODE_LABELS.get),
        ExportColumn("amount", "金额（元）", CellFormat.AMOUNT),
        _REFERENCE_COLUMN,
        ExportColumn("cashier_name", "收款人"),
    ),
)

COMPONENTS = (
    router,
    BANK_STATEMENT_PAGE,
    LINE_EXPORT,
    UNCOVERED_EXPORT,
    STATEMENT_FILE_POLICY,
    BANK_LINE_CHECK,
    queries.UNIDENTIFIED_SEARCH,
    *RECEIPT_HOOKS,
)
