"""The online state of devices, as SQL expressions for statements that are built once."""

from enum import StrEnum

from sqlalchemy import DateTime, and_, bindparam, case, literal_column

from jubo.core.dates import get_current_time
from jubo.devices.models import Device


class OnlineState(StrEnum):
    ONLINE = "online"
    OFFLINE = "offline"
    NEVER_CONNECTED = "never_connected"
    DISABLED = "disabled"


ONLINE_STATE_LABELS = {
    OnlineState.ONLINE: "在线",
    OnlineState.OFFLINE: "离线",
    OnlineState.NEVER_CONNECTED: "未连接",
    OnlineState.DISABLED: "已停用",
}

CURRENT_TIME = bindparam("current_time", callable_=get_current_time, type_=DateTime(timezone=True))
OFFLINE_TIME = Device.last_seen_at + Device.offline_minutes * literal_column("interval '1 minute'")
ONLINE_STATE = case(
    (~Device.is_enabled, OnlineState.DISABLED.value),
    (Device.last_seen_at.is_(None), OnlineState.NEVER_CONNECTED.value),
    (OFFLINE_TIME > CURRENT_TIME, OnlineState.ONLINE.value),
    else_=OnlineState.OFFLINE.value,
)
IS_ONLINE = and_(Device.is_enabled, OFFLINE_TIME > CURRENT_TIME)
IS_OFFLINE = and_(Device.is_enabled, OFFLINE_TIME <= CURRENT_TIME)
