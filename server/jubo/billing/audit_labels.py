from sqlalchemy import func

from jubo.audit.glossary import AuditLabels
from jubo.billing.bill_schemas import BILL_STATUS_LABELS
from jubo.billing.models import (
    BILLING_KIND_LABELS,
    INCOME_TYPE_LABELS,
    Bill,
    BillingItem,
    BillingSchedule,
    BillingStandard,
    DueDateBasis,
    PayerRole,
)
from jubo.billing.pricing_rules import METER_TYPE_LABELS, Formula, RoundingScope, TierScope
from jubo.billing.pricing_usage import SHARE_BASIS_LABELS
from jubo.core.money import RoundingMode

_STANDARD_LABELS = AuditLabels(
    BillingStandard,
    fields={"assigned_count": "新绑定户数", "kept_count": "未改动户数"},
    values={
        "cycle_months": {1: "每月", 3: "每季度", 6: "每半年", 12: "每年"},
        "formula": {
            Formula.BUILDING_AREA: "按建筑面积",
            Formula.USABLE_AREA: "按套内面积",
            Formula.FIXED: "固定金额",
            Formula.USAGE: "按用量",
        },
        "meter_type": METER_TYPE_LABELS,
        "rounding_mode": {
            RoundingMode.HALF_UP: "四舍五入",
            RoundingMode.UP: "向上取整",
            RoundingMode.DOWN: "向下取整",
        },
        "rounding_scope": {RoundingScope.BILL: "每张账单", RoundingScope.MONTH: "每个月"},
        "share_basis": SHARE_BASIS_LABELS,
        "tier_scope": {TierScope.BILL: "每张账单", TierScope.YEAR: "按年累计"},
    },
)

COMPONENTS = (
    _STANDARD_LABELS,
    AuditLabels(
        BillingItem,
        values={
            "income_type": INCOME_TYPE_LABELS,
            "due_date_basis": {
                DueDateBasis.PERIOD_START: "计费期第一天",
                DueDateBasis.PERIOD_END: "计费期最后一天",
                DueDateBasis.ISSUE_DATE: "出账当天",
            },
        },
    ),
    AuditLabels(
        BillingSchedule, fields={"next_start_date": "下次计费起始日", "enqueued_date": None}
    ),
    AuditLabels(
        Bill, row_name=func.concat_ws(" ", Bill.property_name, Bill.item_name, Bill.start_date)
    ),
    AuditLabels(
        fields={"payer_role": "缴费人"},
        values={
            "kind": BILLING_KIND_LABELS,
            "payer_role": {
                PayerRole.OWNER: "业主",
                PayerRole.TENANT: "租客",
                PayerRole.TENANT_ONLY: "仅租客",
            },
            "status": BILL_STATUS_LABELS,
        },
    ),
)
