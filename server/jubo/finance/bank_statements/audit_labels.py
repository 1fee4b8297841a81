from jubo.audit.glossary import AuditLabels
from jubo.finance.bank_statements.models import LINE_STATUS_LABELS, BankLine, BankSource
from jubo.ledger.accounts import PAYMENT_MODE_LABELS

COMPONENTS = (
    AuditLabels(BankLine, {"status": "状态", "remark": "备注"}, {"status": LINE_STATUS_LABELS}),
    AuditLabels(
        BankSource,
        {"payment_modes": "对应的支付方式", "column_mapping": None},
        {"payment_modes": PAYMENT_MODE_LABELS},
    ),
    AuditLabels(
        fields={"source_id": "来源"},
        values={"line_status": {**LINE_STATUS_LABELS, "broken": "需重新核对"}},
    ),
)
