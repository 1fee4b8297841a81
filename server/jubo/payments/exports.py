from jubo.ledger.accounts import PAYMENT_MODE_LABELS
from jubo.payments.arrears import build_arrears_query
from jubo.payments.permissions import EXPORT_ARREARS, EXPORT_PAYMENTS
from jubo.payments.receipts import build_payment_query
from jubo.payments.schemas import ArrearsFilters, PaymentFilters
from jubo.spreadsheets.export_types import CellFormat, ExportColumn, ExportType

PAYMENT_EXPORT = ExportType(
    name="payments",
    title="收支明细",
    permission=EXPORT_PAYMENTS,
    filters_type=PaymentFilters,
    build_query=build_payment_query,
    columns=(
        ExportColumn("receipt_number", "收据号", CellFormat.IDENTIFIER),
        ExportColumn("created_at", "收款时间", CellFormat.TIME, width=21),
        ExportColumn("payer_name", "缴费人"),
        ExportColumn("property_names", "房产", width=26, convert="、".join),
        ExportColumn(
            "payment_modes",
            "支付方式",
            width=20,
            convert=lambda modes: "、".join(PAYMENT_MODE_LABELS[mode] for mode in modes),
        ),
        ExportColumn("amount", "金额（元）", CellFormat.AMOUNT),
        ExportColumn("cashier_name", "收款人"),
        ExportColumn("remark", "备注", width=30),
    ),
)

ARREARS_EXPORT = ExportType(
    name="arrears",
    title="欠费清单",
    permission=EXPORT_ARREARS,
    filters_type=ArrearsFilters,
    build_query=build_arrears_query,
    columns=(
        ExportColumn("name", "缴费人"),
        ExportColumn("phone", "手机号", CellFormat.IDENTIFIER),
        ExportColumn("property_names", "房产", width=26, convert="、".join),
        ExportColumn("bill_count", "未缴账单数"),
        ExportColumn("earliest_due_date", "最早缴费期限", CellFormat.DATE),
        ExportColumn("overdue_amount", "欠费（元）", CellFormat.AMOUNT),
        ExportColumn("outstanding_amount", "未缴合计（元）", CellFormat.AMOUNT, width=16),
    ),
)
