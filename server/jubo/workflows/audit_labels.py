from jubo.audit.glossary import AuditLabels
from jubo.properties.models import Occupancy
from jubo.properties.occupancy_models import (
    DEAL_MODE_LABELS,
    OCCUPANCY_ROLE_LABELS,
    REVIEW_STATUS_LABELS,
    OccupancyRequest,
)

COMPONENTS = (
    AuditLabels(
        fields={"company_id": "商户"},
        values={
            "status": REVIEW_STATUS_LABELS,
            "role": OCCUPANCY_ROLE_LABELS,
            "listing": {"households": "住户", "rights": "产权", "shops": "商铺", "staff": "员工"},
            "period": {"unended": "当前", "ended": "已结束", "all": "全部"},
            "problem": {"duplicate": "疑似重复", "unlinked": "未关联房产"},
        },
    ),
    AuditLabels(Occupancy, values={"deal_mode": DEAL_MODE_LABELS}),
    AuditLabels(
        OccupancyRequest,
        fields={
            "requester_name": "登记人",
            "reviewer_name": "审核人",
            "rejection_reason": "驳回原因",
        },
    ),
)
