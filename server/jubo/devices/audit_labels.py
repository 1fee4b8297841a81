from jubo.audit.glossary import AuditLabels
from jubo.devices.doors import audit_labels as doors
from jubo.devices.irrigation import audit_labels as irrigation
from jubo.devices.lobby import audit_labels as lobby
from jubo.devices.models import Device, DeviceAlarm
from jubo.devices.presence import ONLINE_STATE_LABELS
from jubo.devices.smart_meters import audit_labels as smart_meters
from jubo.devices.weather import audit_labels as weather

COMPONENTS = (
    *irrigation.COMPONENTS,
    *smart_meters.COMPONENTS,
    *weather.COMPONENTS,
    AuditLabels(Device, fields={"last_seen_at": None, "poll_count": None}),
    AuditLabels(DeviceAlarm, row_name=DeviceAlarm.message),
    AuditLabels(
        fields={"online_state": "在线状态", "alarm_status": "告警状态"},
        values={
            "online_state": ONLINE_STATE_LABELS,
            "alarm_status": {"open": "未解除", "resolved": "已解除"},
        },
    ),
    *doors.COMPONENTS,
    *lobby.COMPONENTS,
)
