from jubo.audit.glossary import AuditLabels
from jubo.parking.vehicles.models import PLATE_COLOR_LABELS, CarType, Vehicle

COMPONENTS = (
    AuditLabels(CarType, values={"plate_colors": PLATE_COLOR_LABELS}),
    AuditLabels(Vehicle, row_name=Vehicle.plate),
    AuditLabels(values={"plate_color": PLATE_COLOR_LABELS}),
)
