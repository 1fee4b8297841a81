from jubo.audit.glossary import AuditLabels
from jubo.billing.models import INCOME_TYPE_LABELS
from jubo.ledger.accounts import EXPENSE_TYPE_LABELS, PAYMENT_MODE_LABELS
from jubo.payments.approval_models import (
    REQUEST_KIND_LABELS,
    REQUEST_STATUS_LABELS,
    ApprovalRequest,
)
from jubo.payments.closings.models import CLOSING_STATUS_LABELS
from jubo.payments.discount_models import DISCOUNT_MODE_LABELS
from jubo.payments.discount_schemas import COUPON_STATUS_LABELS
from jubo.payments.models import Payment, PaymentSettings
from jubo.payments.penalty_models import PenaltyRule
from jubo.payments.relief_schemas import RELIEF_STATUS_LABELS
from jubo.payments.schemas import TRANSACTION_KIND_LABELS

_PAYMENT_FIELDS = {
    "principal_amount": "本金",
    "property_name": "房产",
    "item_name": "收费项目",
    "start_date": "开始日期",
    "end_date": "结束日期",
    "outstanding_amount": "待缴本金",
    "penalty_amount": "违约金",
    "discount_amount": "优惠",
    "discount_rule_name": "优惠规则",
    "rule_discount_amount": "规则优惠",
    "coupon_name": "优惠券",
    "coupon_discount_amount": "优惠券抵扣",
    "prepayment_used_amount": "预存款抵扣",
    "prepayment_added_amount": "存入预存款",
    "due_amount": "应收",
    "received_amount": "实收",
    "change_amount": "找零",
    "remaining_amount": "尚欠",
    "tenders": "支付明细",
    "tenders.amount": "金额",
    "lines": "账单明细",
    "lines.amount": "本次缴纳",
    "lines.bill_id": None,
    "subject": "摘要",
    "void_reason": "作废原因",
    "digest": None,
}

COMPONENTS = (
    AuditLabels(Payment, _PAYMENT_FIELDS),
    AuditLabels(
        PaymentSettings,
        values=dict.fromkeys(["payment_modes", "default_payment_mode"], PAYMENT_MODE_LABELS),
    ),
    AuditLabels(
        ApprovalRequest,
        fields={
            "subject": "内容",
            "created_by_name": "申请人",
            "payout_amount": "退给住户",
            "is_bill_reopened": "账单恢复为未缴",
            "counterparty_name": "对方",
            "terms": None,
            "statement": None,
        },
        values={"status": REQUEST_STATUS_LABELS},
    ),
    AuditLabels(values={"kind": REQUEST_KIND_LABELS, "status": REQUEST_STATUS_LABELS}),
    AuditLabels(PenaltyRule, fields={"item_names": "收费项目"}),
    AuditLabels(
        fields={"payment_mode": "支付方式", "income_type": "收入类型", "decision_note": "处理意见"},
        values={
            "discount_mode": DISCOUNT_MODE_LABELS,
            "payment_mode": PAYMENT_MODE_LABELS,
            "kind": TRANSACTION_KIND_LABELS,
            "income_type": INCOME_TYPE_LABELS,
            "expense_type": EXPENSE_TYPE_LABELS,
            "status": {
                **CLOSING_STATUS_LABELS,
                **RELIEF_STATUS_LABELS,
                "reversed": "已红冲",
                **COUPON_STATUS_LABELS,
                "valid": "有效",
                "open": "待处理",
                "held": "有余额",
                "empty": "无余额",
            },
        },
    ),
)
