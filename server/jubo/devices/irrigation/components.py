from jubo.auth.menu import ChildPage, MenuButton, MenuChild
from jubo.devices.irrigation.kind import CONTROLLER_KIND
from jubo.devices.irrigation.models import RUN_TRIGGER_LABELS, WATERING_STATUS_LABELS
from jubo.devices.irrigation.permissions import EDIT_IRRIGATION, RUN_IRRIGATION
from jubo.devices.irrigation.queries import build_run_query
from jubo.devices.irrigation.router import router
from jubo.devices.irrigation.schedules import IRRIGATION_TASK
from jubo.devices.irrigation.schemas import IrrigationRunFilters
from jubo.devices.permissions import EXPORT_DEVICES, VIEW_DEVICES
from jubo.spreadsheets.export_types import CellFormat, ExportColumn, ExportType

RUN_EXPORT = ExportType(
    name="irrigation_runs",
    title="浇灌记录",
    permission=EXPORT_DEVICES,
    filters_type=IrrigationRunFilters,
    build_query=build_run_query,
    columns=(
        ExportColumn("planned_at", "时间", CellFormat.TIME, width=20),
        ExportColumn("line_name", "线路", width=18),
        ExportColumn("trigger", "方式", convert=RUN_TRIGGER_LABELS.get),
        ExportColumn("initiator_name", "发起", width=18),
        ExportColumn("status", "结果", convert=WATERING_STATUS_LABELS.get),
        ExportColumn("planned_minutes", "计划（分钟）"),
        ExportColumn("actual_minutes", "实际（分钟）"),
        ExportColumn("volume", "用水（吨）"),
        ExportColumn("is_volume_estimated", "按流量估算", convert={True: "是"}.get),
        ExportColumn("note", "说明", width=28),
    ),
)

COMPONENTS = (
    router,
    CONTROLLER_KIND,
    IRRIGATION_TASK,
    RUN_EXPORT,
    MenuChild("/equipment/index", ChildPage(CONTROLLER_KIND.page_path, "灌溉", VIEW_DEVICES)),
    MenuButton("/equipment/index", EDIT_IRRIGATION),
    MenuButton("/equipment/index", RUN_IRRIGATION),
)
