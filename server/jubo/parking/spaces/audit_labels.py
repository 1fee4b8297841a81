from jubo.audit.glossary import AuditLabels
from jubo.parking.spaces.schemas import SPACE_STATE_LABELS
from jubo.properties.models import SPACE_TYPE_LABELS

COMPONENTS = (
    AuditLabels(values={"space_state": SPACE_STATE_LABELS, "space_types": SPACE_TYPE_LABELS}),
)
