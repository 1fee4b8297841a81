"""The declarations of the imports of payments and of deposit payments."""

from jubo.payments.imports import columns
from jubo.payments.imports.payment_importer import PaymentImporter, void_imported_payments
from jubo.payments.imports.payment_rows import PaymentRecord
from jubo.payments.imports.permissions import IMPORT_PAYMENTS
from jubo.properties.references import PROPERTY_REFERENCE_COLUMNS
from jubo.spreadsheets import cells
from jubo.spreadsheets.import_types import ImportColumn, ImportType

_MONEY_COLUMNS = (
    ImportColumn(
        "business_date",
        "缴费日期",
        cells.parse_date,
        "2026-03-05",
        ("缴费时间", "到账日期", "收款日期", "收款时间", "交易日期", "交易时间", "日期"),
        is_required=True,
    ),
    columns.build_amount_column(
        "实缴金额", ("实收金额", "缴费金额", "收款金额", "交易金额", "押金金额", "金额")
    ),
    columns.build_mode_column("支付方式", ("缴费方式", "收款方式", "付款方式")),
    ImportColumn(
        "reference",
        "交易单号",
        columns.parse_reference,
        "A20260305001",
        ("交易流水号", "银行流水号", "流水号", "交易号", "订单号"),
        is_identifier=True,
    ),
    columns.PAYER_COLUMN,
)
_CLOSING_COLUMNS = (
    columns.build_flag_column("is_excess_kept", "多缴转预存"),
    columns.OCCURRENCE_COLUMN,
    ImportColumn("remark", "备注", cells.parse_remark, "", ("说明", "摘要")),
)

PAYMENT_IMPORT = ImportType(
    name="payments",
    title="批量缴费",
    permission=IMPORT_PAYMENTS,
    columns=(
        *columns.OPTIONAL_PROPERTY_COLUMNS,
        ImportColumn("plate", "车牌号", cells.parse_plate, "", ("车牌", "车牌号码")),
        *_MONEY_COLUMNS,
        columns.ITEM_COLUMN,
        ImportColumn(
            "start_date",
            "计费开始",
            cells.parse_start_date,
            "",
            ("开始时间", "开始日期", "起始日期"),
        ),
        ImportColumn(
            "end_date", "计费结束", cells.parse_end_date, "", ("结束时间", "结束日期", "截止日期")
        ),
        *_CLOSING_COLUMNS,
    ),
    record_type=PaymentRecord,
    apply_rows=lambda scope, rows: PaymentImporter(scope, is_deposit=False).apply_rows(rows),
    target_route_name="costIndex",
    reverse_batch=void_imported_payments,
)
DEPOSIT_PAYMENT_IMPORT = ImportType(
    name="deposit_payments",
    title="押金批量缴费",
    permission=IMPORT_PAYMENTS,
    columns=(
        *PROPERTY_REFERENCE_COLUMNS,
        *_MONEY_COLUMNS,
        columns.DEPOSIT_ITEM_COLUMN,
        *_CLOSING_COLUMNS,
    ),
    record_type=PaymentRecord,
    apply_rows=lambda scope, rows: PaymentImporter(scope, is_deposit=True).apply_rows(rows),
    target_route_name="costMargin",
    reverse_batch=void_imported_payments,
)
