from jubo.parking.lots import audit_labels as lots
from jubo.parking.vehicles import audit_labels as vehicles

COMPONENTS = (
    *lots.COMPONENTS,
    *vehicles.COMPONENTS,
)
