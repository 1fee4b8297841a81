from jubo.ledger.accounts import PAYMENT_MODE_LABELS
from jubo.parking.lots.models import GATE_DIRECTION_LABELS
from jubo.parking.sessions import queries
from jubo.parking.sessions.models import (
    ANOMALY_LABELS,
    CAR_CATEGORY_LABELS,
    EVENT_OUTCOME_LABELS,
    FEE_DISPOSITION_LABELS,
)
from jubo.parking.sessions.permissions import EXPORT_SESSIONS, VIEW_PARKING_PAYMENTS
from jubo.parking.sessions.schemas import (
    GateEventFilters,
    ManualOpeningFilters,
    ParkingPaymentFilters,
    ParkingSessionFilters,
)
from jubo.parking.sessions.session_list import build_session_query
from jubo.spreadsheets.export_types import CellFormat, ExportColumn, ExportType

_PLATE = ExportColumn("plate", "车牌号")
_LOT = ExportColumn("parking_lot_name", "车场")
_GATE = ExportColumn("gate_name", "道闸")
_ENTRY_TIME = ExportColumn("entered_at", "入场时间", CellFormat.TIME, width=20)
_EXIT_TIME = ExportColumn("exited_at", "出场时间", CellFormat.TIME, width=20)
_WAIVED_AMOUNT = ExportColumn("waived_amount", "免收（元）", CellFormat.AMOUNT)
_OWED_AMOUNT = ExportColumn("owed_amount", "欠费（元）", CellFormat.AMOUNT)

SESSION_EXPORT = ExportType(
    name="parking_sessions",
    title="停车记录",
    permission=EXPORT_SESSIONS,
    filters_type=ParkingSessionFilters,
    build_query=build_session_query,
    columns=(
        _PLATE,
        ExportColumn("category", "类别", convert=CAR_CATEGORY_LABELS.get),
        _LOT,
        _ENTRY_TIME,
        ExportColumn("entry_gate_name", "入口"),
        _EXIT_TIME,
        ExportColumn("exit_gate_name", "出口"),
        ExportColumn("duration", "停车时长", width=18),
        ExportColumn("fee_amount", "停车费（元）", CellFormat.AMOUNT),
        ExportColumn("discount_amount", "券抵扣（元）", CellFormat.AMOUNT),
        ExportColumn("paid_amount", "已缴（元）", CellFormat.AMOUNT),
        _WAIVED_AMOUNT,
        _OWED_AMOUNT,
        ExportColumn(
            "anomalies",
            "异常",
            width=24,
            convert=lambda codes: "、".join(ANOMALY_LABELS[code] for code in codes),
        ),
        ExportColumn("ticket_number", "纸质票号", CellFormat.IDENTIFIER),
        ExportColumn("remark", "备注", width=30),
    ),
)
EVENT_EXPORT = ExportType(
    name="gate_events",
    title="道闸事件",
    permission=EXPORT_SESSIONS,
    filters_type=GateEventFilters,
    build_query=queries.build_event_query,
    columns=(
        ExportColumn("occurred_at", "时间", CellFormat.TIME, width=20),
        _GATE,
        ExportColumn("direction", "方向", convert=GATE_DIRECTION_LABELS.get),
        _PLATE,
        ExportColumn("recognized_text", "相机识别"),
        ExportColumn("confidence", "置信度"),
        ExportColumn("outcome", "结果", convert=EVENT_OUTCOME_LABELS.get),
        ExportColumn("operator_name", "处理人"),
    ),
)
OPENING_EXPORT = ExportType(
    name="manual_gate_openings",
    title="手动抬杆",
    permission=EXPORT_SESSIONS,
    filters_type=ManualOpeningFilters,
    build_query=queries.build_opening_query,
    columns=(
        ExportColumn("created_at", "时间", CellFormat.TIME, width=20),
        _LOT,
        _GATE,
        _PLATE,
        ExportColumn("hold_reason", "拦停原因", convert=EVENT_OUTCOME_LABELS.get),
        ExportColumn("reason", "抬杆原因", width=24),
        ExportColumn("operator_name", "操作人"),
        ExportColumn("fee_disposition", "停车费处理", convert=FEE_DISPOSITION_LABELS.get),
        _WAIVED_AMOUNT,
        _OWED_AMOUNT,
    ),
)
PAYMENT_EXPORT = ExportType(
    name="parking_payments",
    title="临停收费记录",
    permission=VIEW_PARKING_PAYMENTS,
    filters_type=ParkingPaymentFilters,
    build_query=queries.build_payment_query,
    columns=(
        ExportColumn("created_at", "收款时间", CellFormat.TIME, width=20),
        ExportColumn("receipt_number", "收据号", CellFormat.IDENTIFIER),
        _PLATE,
        _LOT,
        _ENTRY_TIME,
        _EXIT_TIME,
        ExportColumn("payment_mode", "支付方式", convert=PAYMENT_MODE_LABELS.get),
        ExportColumn("amount", "金额（元）", CellFormat.AMOUNT),
        ExportColumn("cashier_name", "收款人"),
        ExportColumn("is_cancelled", "状态", convert={False: "有效", True: "已作废"}.get),
    ),
)

EXPORT_TYPES = (SESSION_EXPORT, EVENT_EXPORT, OPENING_EXPORT, PAYMENT_EXPORT)
