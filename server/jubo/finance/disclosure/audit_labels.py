from jubo.audit.glossary import AuditLabels
from jubo.finance.disclosure.models import BENEFICIARY_LABELS, FundRule, PublicCarryover
from jubo.finance.disclosure.schemas import DocumentKind

COMPONENTS = (
    AuditLabels(FundRule, {"subject_key": None}),
    AuditLabels(PublicCarryover, {"start_date": "结转日期", "amount": "以前结余"}),
    AuditLabels(
        values={
            "beneficiary": BENEFICIARY_LABELS,
            "document_kind": {DocumentKind.EXPENSE: "支出", DocumentKind.INCOME: "其他收入"},
        }
    ),
)
