from jubo.audit.glossary import AuditLabels
from jubo.billing.pricing_rules import METER_TYPE_LABELS
from jubo.meters.models import Meter, MeterReading, ReadingKind, ReviewStatus

_READING_FIELDS = {
    "kind": "读数类型",
    "start_date": "用量起始日",
    "reading_date": "抄表日期",
    "previous_value": "上次读数",
    "value": "读数",
    "multiplier": "倍率",
    "replaced_number": "旧表表号",
    "usage": "用量",
    "review_status": "复核状态",
    "warning": "异常提示",
    "recorded_by_name": "抄表人",
    "reviewed_by_name": "复核人",
}
_READING_VALUES: dict[str, dict[str, str]] = {
    "kind": {
        ReadingKind.INITIAL: "底数",
        ReadingKind.REGULAR: "抄表",
        ReadingKind.ROLLOVER: "翻表",
        ReadingKind.REPLACEMENT: "换表",
    },
    "review_status": {
        ReviewStatus.NORMAL: "正常",
        ReviewStatus.FLAGGED: "待复核",
        ReviewStatus.APPROVED: "已复核",
    },
}

COMPONENTS = (
    AuditLabels(Meter, _READING_FIELDS, _READING_VALUES, row_name=Meter.meter_number),
    AuditLabels(MeterReading, _READING_FIELDS, _READING_VALUES),
    AuditLabels(
        fields={"parent_meter_id": "上级总表", "reading_date": "抄表日期", "is_read": "已抄"},
        values={"meter_type": METER_TYPE_LABELS, "review_status": _READING_VALUES["review_status"]},
    ),
)
