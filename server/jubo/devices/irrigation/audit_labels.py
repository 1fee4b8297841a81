from jubo.audit.glossary import AuditLabels
from jubo.devices.irrigation.kind import CONTROLLER_KIND
from jubo.devices.irrigation.models import (
    WATERING_STATUS_LABELS,
    IrrigationLine,
    IrrigationSchedule,
)
from jubo.devices.kinds import build_kind_labels

_WEEKDAY_LABELS = {number: f"周{name}" for number, name in enumerate("一二三四五六日", start=1)}

COMPONENTS = (
    AuditLabels(IrrigationLine, fields={"soil_moisture": None, "soil_measured_at": None}),
    AuditLabels(
        IrrigationSchedule, fields={"checked_at": None}, values={"weekdays": _WEEKDAY_LABELS}
    ),
    AuditLabels(values={"watering_status": WATERING_STATUS_LABELS}),
    *build_kind_labels(CONTROLLER_KIND),
)
