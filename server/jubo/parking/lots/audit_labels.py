from jubo.audit.glossary import AuditLabels
from jubo.parking.lots.models import (
    FULL_LOT_POLICY_LABELS,
    GATE_DIRECTION_LABELS,
    NO_PLATE_POLICY_LABELS,
    Gate,
    ParkingLot,
)

COMPONENTS = (
    AuditLabels(
        ParkingLot,
        values={
            "full_lot_policy": FULL_LOT_POLICY_LABELS,
            "no_plate_policy": NO_PLATE_POLICY_LABELS,
        },
    ),
    AuditLabels(Gate, values={"direction": GATE_DIRECTION_LABELS}),
)
