from jubo.audit.glossary import AuditLabels
from jubo.devices.doors.holders import HOLDER_NAME
from jubo.devices.doors.kind import DOOR_KIND
from jubo.devices.doors.models import PERSONNEL_TYPE_LABELS, REVOCATION_REASON_LABELS, DoorRight
from jubo.devices.doors.schemas import DELIVERY_STATE_LABELS, RIGHT_STATUS_LABELS
from jubo.devices.kinds import build_kind_labels

COMPONENTS = (
    *build_kind_labels(DOOR_KIND),
    AuditLabels(
        DoorRight,
        fields={"door_names": "门禁", "revoked_at": "收回时间", "revocation_reason": "收回原因"},
        values={"revocation_reason": REVOCATION_REASON_LABELS},
        row_name=HOLDER_NAME,
    ),
    AuditLabels(
        values={
            "personnel_type": PERSONNEL_TYPE_LABELS,
            "right_status": RIGHT_STATUS_LABELS,
            "delivery_state": DELIVERY_STATE_LABELS,
        }
    ),
)
