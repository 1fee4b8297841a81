from sqlalchemy import func

from jubo.audit.glossary import AuditLabels
from jubo.billing.models import INCOME_TYPE_LABELS
from jubo.finance.invoices.models import (
    INVOICE_STATUS_LABELS,
    INVOICE_TYPE_LABELS,
    Invoice,
    TaxRate,
)

COMPONENTS = (
    AuditLabels(
        Invoice,
        fields={
            "original_invoice_id": "对应蓝字发票",
            "amount": "价税合计",
            "tax_amount": "税额",
            "status": "状态",
            "cancel_reason": "撤销原因",
            "created_by_name": "申请人",
        },
        values={"status": INVOICE_STATUS_LABELS, "invoice_type": INVOICE_TYPE_LABELS},
        row_name=func.coalesce(Invoice.invoice_number, Invoice.buyer_name),
    ),
    AuditLabels(TaxRate, {"income_type": "收入类型"}, {"income_type": INCOME_TYPE_LABELS}),
    AuditLabels(values={"invoice_status": INVOICE_STATUS_LABELS}),
)
