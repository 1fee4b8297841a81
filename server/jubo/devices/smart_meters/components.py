from jubo.auth.menu import ChildPage, MenuButton, MenuChild
from jubo.billing.pricing_rules import METER_TYPE_LABELS
from jubo.devices.permissions import EXPORT_DEVICES, VIEW_DEVICES
from jubo.devices.presence import ONLINE_STATE_LABELS
from jubo.devices.smart_meters.imports import PUBLIC_SMART_METER_IMPORT, SMART_METER_IMPORT
from jubo.devices.smart_meters.kind import SMART_METER_KIND
from jubo.devices.smart_meters.models import SUPPLY_STATE_LABELS
from jubo.devices.smart_meters.permissions import CONTROL_VALVES, IMPORT_SMART_METERS
from jubo.devices.smart_meters.posting import POSTING_TASK
from jubo.devices.smart_meters.queries import build_smart_meter_query
from jubo.devices.smart_meters.router import router
from jubo.devices.smart_meters.schemas import SmartMeterFilters
from jubo.spreadsheets.export_types import CellFormat, ExportColumn, ExportType

SMART_METER_EXPORT = ExportType(
    name="smart_meters",
    title="智能表",
    permission=EXPORT_DEVICES,
    filters_type=SmartMeterFilters,
    build_query=build_smart_meter_query,
    columns=(
        ExportColumn("property_name", "房号", CellFormat.IDENTIFIER, 22, is_required=True),
        ExportColumn("meter_name", "名称", width=18, is_required=True),
        ExportColumn("meter_number", "表号", CellFormat.IDENTIFIER, 18, is_required=True),
        ExportColumn("meter_type", "仪表类型", convert=METER_TYPE_LABELS.get, is_required=True),
        ExportColumn("online_state", "在线状态", convert=ONLINE_STATE_LABELS.get),
        ExportColumn("sample_value", "当前读数"),
        ExportColumn("sample_time", "上报时间", CellFormat.TIME, 20),
        ExportColumn("last_date", "入账至", CellFormat.DATE),
        ExportColumn("supply_state", "通断", convert=SUPPLY_STATE_LABELS.get),
        ExportColumn("model_name", "型号", width=18),
        ExportColumn("serial_number", "序列号", CellFormat.IDENTIFIER, 20),
        ExportColumn("collector_number", "采集器编号", CellFormat.IDENTIFIER),
    ),
)

COMPONENTS = (
    router,
    SMART_METER_KIND,
    POSTING_TASK,
    SMART_METER_IMPORT,
    PUBLIC_SMART_METER_IMPORT,
    SMART_METER_EXPORT,
    MenuChild("/equipment/index", ChildPage(SMART_METER_KIND.page_path, "智能表", VIEW_DEVICES)),
    MenuButton("/equipment/index", IMPORT_SMART_METERS),
    MenuButton("/equipment/index", CONTROL_VALVES),
)
