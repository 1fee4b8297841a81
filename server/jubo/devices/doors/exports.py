from jubo.devices.doors.events import build_event_query
from jubo.devices.doors.models import (
    OPENING_METHOD_LABELS,
    PERSONNEL_TYPE_LABELS,
    REVOCATION_REASON_LABELS,
)
from jubo.devices.doors.permissions import EXPORT_DOOR_RECORDS
from jubo.devices.doors.queries import build_right_query
from jubo.devices.doors.schemas import (
    DELIVERY_STATE_LABELS,
    RIGHT_STATUS_LABELS,
    DoorEventFilters,
    DoorRightFilters,
)
from jubo.spreadsheets.export_types import CellFormat, ExportColumn, ExportType

_PERSON_COLUMNS = (
    ExportColumn("person_name", "姓名"),
    ExportColumn("personnel_type", "人员类型", convert=PERSONNEL_TYPE_LABELS.get),
    ExportColumn("property_name", "房产或商户", width=22),
    ExportColumn("card_number", "卡号", CellFormat.IDENTIFIER, width=18),
)

RIGHT_EXPORT = ExportType(
    name="door_rights",
    title="门禁授权",
    permission=EXPORT_DOOR_RECORDS,
    filters_type=DoorRightFilters,
    build_query=build_right_query,
    columns=(
        *_PERSON_COLUMNS,
        ExportColumn("door_names", "门禁", width=30, convert="、".join),
        ExportColumn("effective_start_date", "生效日期", CellFormat.DATE),
        ExportColumn("effective_end_date", "有效期至", CellFormat.DATE),
        ExportColumn("right_status", "状态", convert=RIGHT_STATUS_LABELS.get),
        ExportColumn(
            "revocation_reason", "收回原因", width=20, convert=REVOCATION_REASON_LABELS.get
        ),
        ExportColumn("delivery_state", "下发状态", convert=DELIVERY_STATE_LABELS.get),
        ExportColumn("remark", "备注", width=30),
    ),
)

EVENT_EXPORT = ExportType(
    name="door_events",
    title="通行记录",
    permission=EXPORT_DOOR_RECORDS,
    filters_type=DoorEventFilters,
    build_query=build_event_query,
    columns=(
        ExportColumn("occurred_at", "时间", CellFormat.TIME, width=20),
        ExportColumn("device_name", "门禁", width=20),
        *_PERSON_COLUMNS,
        ExportColumn("method", "方式", convert=OPENING_METHOD_LABELS.get),
        ExportColumn("is_granted", "结果", convert={True: "已开门", False: "已拒绝"}.get),
    ),
)
