from jubo.audit.glossary import AuditLabels
from jubo.parking.lots.models import (
    FULL_LOT_POLICY_LABELS,
    GATE_DIRECTION_LABELS,
    NO_PLATE_POLICY_LABELS,
    Gate,
    ParkingLot,
)
from jubo.parking.lots.prompts import SITUATION_LABELS

_SITUATION_FIELDS = {
    f"{column_name}.{situation}": label
    for column_name in ("voice_texts", "display_texts")
    for situation, label in SITUATION_LABELS.items()
}

COMPONENTS = (
    AuditLabels(
        ParkingLot,
        fields={"voice_texts": "语音", "display_texts": "显示屏", **_SITUATION_FIELDS},
        values={
            "full_lot_policy": FULL_LOT_POLICY_LABELS,
            "no_plate_policy": NO_PLATE_POLICY_LABELS,
        },
    ),
    AuditLabels(Gate, values={"direction": GATE_DIRECTION_LABELS}),
)
