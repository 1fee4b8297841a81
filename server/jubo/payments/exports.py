from jubo.billing.models import INCOME_TYPE_LABELS
from jubo.ledger.accounts import EXPENSE_TYPE_LABELS, PAYMENT_MODE_LABELS
from jubo.payments.approval_models import REQUEST_KIND_LABELS, REQUEST_STATUS_LABELS
from jubo.payments.approval_queries import build_request_query
from jubo.payments.approval_schemas import RequestFilters
from jubo.payments.arrears import build_arrears_query
from jubo.payments.balance_queries import (
    BalanceFilters,
    build_deposit_query,
    build_prepayment_query,
)
from jubo.payments.coupons import build_coupon_query
from jubo.payments.discount_schemas import COUPON_STATUS_LABELS, CouponFilters
from jubo.payments.payout_models import PAYOUT_KIND_LABELS
from jubo.payments.payout_queries import build_payout_query
from jubo.payments.permissions import (
    EXPORT_ARREARS,
    EXPORT_DEPOSITS,
    EXPORT_PAYMENTS,
    EXPORT_PREPAYMENTS,
    EXPORT_REFUNDS,
    ISSUE_COUPONS,
)
from jubo.payments.receipts import build_payment_query
from jubo.payments.relief_requests import build_relief_query
from jubo.payments.relief_schemas import RELIEF_STATUS_LABELS, ReliefFilters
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
        ExportColumn("business_date", "到账日期", CellFormat.DATE),
        ExportColumn("posting_date", "入账日期", CellFormat.DATE),
        ExportColumn("payer_name", "缴费人"),
        ExportColumn("income_type", "收入类型", convert=INCOME_TYPE_LABELS.__getitem__),
        ExportColumn("subject", "摘要", width=26),
        ExportColumn("property_names", "房产", width=26, convert="、".join),
        ExportColumn(
            "payment_modes",
            "支付方式",
            width=20,
            convert=lambda modes: "、".join(PAYMENT_MODE_LABELS[mode] for mode in modes),
        ),
        ExportColumn("amount", "收款（元）", CellFormat.AMOUNT),
        ExportColumn("penalty_amount", "违约金（元）", CellFormat.AMOUNT),
        ExportColumn("discount_amount", "优惠（元）", CellFormat.AMOUNT),
        ExportColumn("deposit_amount", "押金（元）", CellFormat.AMOUNT),
        ExportColumn("prepayment_added_amount", "存入预存款（元）", CellFormat.AMOUNT, width=18),
        ExportColumn("prepayment_used_amount", "预存款抵扣（元）", CellFormat.AMOUNT, width=18),
        ExportColumn("voided_at", "作废或红冲时间", CellFormat.TIME, width=21),
        ExportColumn("cashier_name", "收款人"),
        ExportColumn("remark", "备注", width=30),
    ),
)

PAYOUT_EXPORT = ExportType(
    name="payouts",
    title="支出明细",
    permission=EXPORT_PAYMENTS,
    filters_type=PaymentFilters,
    build_query=build_payout_query,
    columns=(
        ExportColumn("payout_sequence", "单号"),
        ExportColumn("created_at", "时间", CellFormat.TIME, width=21),
        ExportColumn("kind", "收支方式", convert=PAYOUT_KIND_LABELS.__getitem__),
        ExportColumn("expense_type", "支出类型", convert=EXPENSE_TYPE_LABELS.__getitem__),
        ExportColumn("payee_name", "收款方"),
        ExportColumn("subject", "摘要", width=30),
        ExportColumn("payment_mode", "支付方式", convert=PAYMENT_MODE_LABELS.__getitem__),
        ExportColumn("amount", "金额（元）", CellFormat.AMOUNT),
        ExportColumn("reference", "交易单号", CellFormat.IDENTIFIER),
        ExportColumn("cashier_name", "经办人"),
        ExportColumn("remark", "备注", width=30),
        ExportColumn("void_reason", "作废原因", width=30),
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

_BALANCE_COLUMNS = (
    ExportColumn("party_name", "缴费人"),
    ExportColumn("phone", "手机号", CellFormat.IDENTIFIER),
    ExportColumn("property_name", "房产", width=26),
    ExportColumn("item_name", "收费项目"),
    ExportColumn("last_movement_date", "最近变动", CellFormat.DATE),
    ExportColumn("balance", "余额（元）", CellFormat.AMOUNT),
)

PREPAYMENT_EXPORT = ExportType(
    name="prepayments",
    title="预存款",
    permission=EXPORT_PREPAYMENTS,
    filters_type=BalanceFilters,
    build_query=build_prepayment_query,
    columns=_BALANCE_COLUMNS,
)

DEPOSIT_EXPORT = ExportType(
    name="deposits",
    title="押金",
    permission=EXPORT_DEPOSITS,
    filters_type=BalanceFilters,
    build_query=build_deposit_query,
    columns=_BALANCE_COLUMNS,
)

COUPON_EXPORT = ExportType(
    name="coupons",
    title="优惠券",
    permission=ISSUE_COUPONS,
    filters_type=CouponFilters,
    build_query=build_coupon_query,
    columns=(
        ExportColumn("code", "券号", CellFormat.IDENTIFIER),
        ExportColumn("name", "名称", width=20),
        ExportColumn("description", "优惠内容", width=30),
        ExportColumn("item_names", "适用项目", width=20, convert="、".join),
        ExportColumn("party_name", "持有人"),
        ExportColumn("start_date", "生效日期", CellFormat.DATE),
        ExportColumn("end_date", "有效期至", CellFormat.DATE),
        ExportColumn("status", "状态", convert=COUPON_STATUS_LABELS.__getitem__),
        ExportColumn("receipt_number", "收据号", CellFormat.IDENTIFIER),
    ),
)

REQUEST_EXPORT = ExportType(
    name="approval_requests",
    title="退款与减免",
    permission=EXPORT_REFUNDS,
    filters_type=RequestFilters,
    build_query=build_request_query,
    columns=(
        ExportColumn("created_at", "申请时间", CellFormat.TIME, width=21),
        ExportColumn("kind", "类型", convert=REQUEST_KIND_LABELS.__getitem__),
        ExportColumn("party_name", "缴费人"),
        ExportColumn("subject", "内容", width=24),
        ExportColumn("amount", "申请金额（元）", CellFormat.AMOUNT, width=16),
        ExportColumn("paid_out_amount", "实退（元）", CellFormat.AMOUNT),
        ExportColumn("payment_mode", "退款方式", convert=PAYMENT_MODE_LABELS.get),
        ExportColumn("status", "状态", convert=REQUEST_STATUS_LABELS.__getitem__),
        ExportColumn("business_date", "生效日期", CellFormat.DATE),
        ExportColumn("created_by_name", "申请人"),
        ExportColumn("decided_by_name", "处理人"),
        ExportColumn("reason", "原因", width=30),
    ),
)

RELIEF_EXPORT = ExportType(
    name="vacancy_reliefs",
    title="空置减免",
    permission=EXPORT_REFUNDS,
    filters_type=ReliefFilters,
    build_query=build_relief_query,
    columns=(
        ExportColumn("property_name", "房产", width=26),
        ExportColumn("party_name", "业主"),
        ExportColumn("item_name", "收费项目"),
        ExportColumn("start_date", "开始日期", CellFormat.DATE),
        ExportColumn("end_date", "结束日期", CellFormat.DATE),
        ExportColumn("percentage", "减免比例（%）", width=16),
        ExportColumn("status", "状态", convert=RELIEF_STATUS_LABELS.__getitem__),
        ExportColumn("end_reason", "终止原因", width=30),
    ),
)

EXPORT_TYPES = (
    RELIEF_EXPORT,
    REQUEST_EXPORT,
    PAYMENT_EXPORT,
    PAYOUT_EXPORT,
    ARREARS_EXPORT,
    PREPAYMENT_EXPORT,
    DEPOSIT_EXPORT,
    COUPON_EXPORT,
)
