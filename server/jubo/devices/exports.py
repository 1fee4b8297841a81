"""Exports of the device and alarm lists, and devices in the global search."""

from jubo.core.lists import fetch_page
from jubo.core.scope import EstateScope
from jubo.devices import queries
from jubo.devices.permissions import EXPORT_DEVICES, VIEW_DEVICES
from jubo.devices.presence import ONLINE_STATE_LABELS
from jubo.devices.schemas import AlarmFilters, DeviceFilters
from jubo.search.providers import SearchHit, SearchProvider
from jubo.spreadsheets.export_types import CellFormat, ExportColumn, ExportType

DEVICE_EXPORT = ExportType(
    name="devices",
    title="设备",
    permission=EXPORT_DEVICES,
    filters_type=DeviceFilters,
    build_query=queries.build_device_query,
    columns=(
        ExportColumn("name", "设备名称", width=22),
        ExportColumn("kind_label", "类型"),
        ExportColumn("online_state", "状态", convert=ONLINE_STATE_LABELS.get),
        ExportColumn("open_alarm_count", "未解除告警"),
        ExportColumn("location", "安装位置", width=22),
        ExportColumn("model_name", "型号", width=18),
        ExportColumn("serial_number", "序列号", CellFormat.IDENTIFIER, width=20),
        ExportColumn("ip_address", "IP 地址", CellFormat.IDENTIFIER, width=18),
        ExportColumn("last_seen_at", "最近通信", CellFormat.TIME, width=20),
        ExportColumn("remark", "备注", width=30),
    ),
)

ALARM_EXPORT = ExportType(
    name="device_alarms",
    title="设备告警",
    permission=EXPORT_DEVICES,
    filters_type=AlarmFilters,
    build_query=queries.build_alarm_query,
    columns=(
        ExportColumn("raised_at", "告警时间", CellFormat.TIME, width=20),
        ExportColumn("device_name", "设备", width=22),
        ExportColumn("kind_label", "类型"),
        ExportColumn("message", "告警内容", width=36),
        ExportColumn("resolved_at", "解除时间", CellFormat.TIME, width=20),
        ExportColumn("resolver_name", "处理人"),
        ExportColumn("resolution", "处理说明", width=36),
    ),
)


def _find_device_hits(scope: EstateScope, keyword: str, limit: int) -> list[SearchHit]:
    filters = DeviceFilters(keyword=keyword, page_size=limit)
    return [
        SearchHit(
            label=row.name,
            description=" ".join(filter(None, [row.kind_label, row.location])),
            link=f"/equipment/index-info?id={row.id}",
        )
        for row in fetch_page(scope, queries.build_device_query(scope, filters), filters).items
    ]


DEVICE_SEARCH = SearchProvider(VIEW_DEVICES, "设备", _find_device_hits, sort_order=200)
