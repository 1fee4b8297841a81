from jubo.audit.glossary import AuditLabels
from jubo.devices.kinds import build_kind_labels
from jubo.devices.smart_meters.kind import SMART_METER_KIND
from jubo.devices.smart_meters.models import SmartMeter

COMPONENTS = (
    AuditLabels(
        SmartMeter, fields={"supply_state": None, "supply_changed_at": None, "alarmed_date": None}
    ),
    *build_kind_labels(SMART_METER_KIND),
)
