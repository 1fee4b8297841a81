from jubo.auth.menu import MenuPage
from jubo.core.lists import ListParameters
from jubo.finance.invoices import permissions
from jubo.finance.invoices.buyers import build_buyer_query, merge_buyers
from jubo.finance.invoices.issuance import NUMBER_IMPORT
from jubo.finance.invoices.models import (
    INVOICE_STATUS_LABELS,
    INVOICE_TYPE_LABELS,
    Invoice,
    InvoiceBuyer,
)
from jubo.finance.invoices.queries import INVOICE_SEARCH, build_invoice_query
from jubo.finance.invoices.router import router
from jubo.finance.invoices.schemas import InvoiceFilters
from jubo.finance.invoices.tax_file import TAX_FILE_JOB
from jubo.parties.merging import PartyReference
from jubo.spreadsheets.export_types import CellFormat, ExportColumn, ExportType

INVOICE_PAGE = MenuPage(
    "/bill/invoice",
    "发票",
    permissions.VIEW_INVOICES,
    sort_order=70,
    buttons=[permissions.REQUEST_INVOICES, permissions.ISSUE_INVOICES, permissions.EDIT_TAX_RATES],
)
_BUYER_COLUMNS = (
    ExportColumn("party_name", "缴费人"),
    ExportColumn("buyer_name", "发票抬头", width=30),
    ExportColumn("tax_number", "纳税人识别号", CellFormat.IDENTIFIER, width=22),
)
INVOICE_EXPORT = ExportType(
    name="invoices",
    title="发票台账",
    permission=permissions.ISSUE_INVOICES,
    filters_type=InvoiceFilters,
    build_query=build_invoice_query,
    columns=(
        ExportColumn("serial_number", "发票流水号"),
        *_BUYER_COLUMNS,
        ExportColumn("invoice_type", "发票类型", width=16, convert=INVOICE_TYPE_LABELS.get),
        ExportColumn("booked_amount", "价税合计（元）", CellFormat.AMOUNT, width=16),
        ExportColumn("booked_tax_amount", "税额（元）", CellFormat.AMOUNT),
        ExportColumn("status", "状态", convert=INVOICE_STATUS_LABELS.get),
        ExportColumn("excess_amount", "收据已减少（元）", CellFormat.AMOUNT, width=18),
        ExportColumn("invoice_number", "发票号码", CellFormat.IDENTIFIER, width=24),
        ExportColumn("issue_date", "开票日期", CellFormat.DATE),
        ExportColumn("original_invoice_number", "对应蓝字发票", CellFormat.IDENTIFIER, width=24),
        ExportColumn("created_at", "申请时间", CellFormat.TIME, width=21),
        ExportColumn("created_by_name", "申请人"),
    ),
)
BUYER_EXPORT = ExportType(
    name="invoice_buyers",
    title="开票资料",
    permission=permissions.ISSUE_INVOICES,
    filters_type=ListParameters,
    build_query=build_buyer_query,
    columns=(
        *_BUYER_COLUMNS,
        ExportColumn("buyer_address", "地址", width=30),
        ExportColumn("buyer_phone", "电话", CellFormat.IDENTIFIER),
        ExportColumn("bank_name", "开户银行", width=24),
        ExportColumn("bank_account", "银行账号", CellFormat.IDENTIFIER, width=24),
        ExportColumn("buyer_email", "收票邮箱", width=24),
    ),
)

COMPONENTS = (
    router,
    INVOICE_PAGE,
    INVOICE_EXPORT,
    BUYER_EXPORT,
    NUMBER_IMPORT,
    TAX_FILE_JOB,
    INVOICE_SEARCH,
    PartyReference(Invoice.party_id, "发票"),
    PartyReference(InvoiceBuyer.party_id, "开票资料", move_rows=merge_buyers),
)
