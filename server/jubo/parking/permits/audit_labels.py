from jubo.audit.glossary import AuditLabels
from jubo.parking.permits.listings import LISTING_STATUS_LABELS
from jubo.parking.permits.models import LISTING_KIND_LABELS, ParkingPermit
from jubo.parking.permits.schemas import PERMIT_STATUS_LABELS

COMPONENTS = (
    AuditLabels(ParkingPermit, fields={"amount": "金额", "closing_reason": "退卡原因"}),
    AuditLabels(
        values={
            "kind": LISTING_KIND_LABELS,
            "listing_status": LISTING_STATUS_LABELS,
            "permit_status": PERMIT_STATUS_LABELS,
        }
    ),
)
