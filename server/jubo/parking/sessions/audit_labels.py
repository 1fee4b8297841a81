from sqlalchemy import func

from jubo.audit.glossary import AuditLabels
from jubo.parking.lots.models import GATE_DIRECTION_LABELS
from jubo.parking.sessions.models import (
    ANOMALY_LABELS,
    CAR_CATEGORY_LABELS,
    EVENT_OUTCOME_LABELS,
    FEE_DISPOSITION_LABELS,
    ManualGateOpening,
    ParkingSession,
)
from jubo.parking.sessions.schemas import SHORTFALL_LABELS

_FIELDS = {"reason": "原因", "waived_amount": "免收", "owed_amount": "欠费"}

COMPONENTS = (
    AuditLabels(
        ParkingSession,
        fields={**_FIELDS, "amount": "已收金额"},
        row_name=func.coalesce(ParkingSession.plate, "无牌车"),
    ),
    AuditLabels(ManualGateOpening, fields=_FIELDS),
    AuditLabels(
        fields={"day": "日期", "direction": "方向"},
        values={
            "anomaly": ANOMALY_LABELS,
            "car_category": CAR_CATEGORY_LABELS,
            "direction": GATE_DIRECTION_LABELS,
            "event_outcome": EVENT_OUTCOME_LABELS,
            "fee_disposition": FEE_DISPOSITION_LABELS,
            "shortfall": SHORTFALL_LABELS,
        },
    ),
)
