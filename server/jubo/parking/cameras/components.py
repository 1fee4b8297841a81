from datetime import timedelta
from functools import partial

from jubo.auth.menu import ChildPage, MenuButton, MenuChild, MenuPage
from jubo.devices.monitoring import run_in_device_estates
from jubo.devices.permissions import EDIT_DEVICE_MODELS
from jubo.devices.presence import ONLINE_STATE_LABELS
from jubo.jobs.scheduler import PeriodicTask
from jubo.parking.cameras import router, vzense_router
from jubo.parking.cameras.allowlist import refresh_allowlists
from jubo.parking.cameras.kind import CAMERA_KIND
from jubo.parking.cameras.register import build_camera_query, build_gate_query
from jubo.parking.cameras.schemas import GateCameraFilters
from jubo.parking.lots.models import GATE_DIRECTION_LABELS
from jubo.parking.lots.permissions import EDIT_GATES, VIEW_GATES
from jubo.parking.lots.schemas import GateFilters
from jubo.parking.sessions.pictures import purge_pictures
from jubo.spreadsheets.export_types import CellFormat, ExportColumn, ExportType

EQUIPMENT_PATH = "/equipment/index"

GATE_EXPORT = ExportType(
    "gates",
    "道闸",
    VIEW_GATES,
    GateFilters,
    build_gate_query,
    columns=(
        ExportColumn("name", "道闸"),
        ExportColumn("parking_lot_name", "车场"),
        ExportColumn("direction", "方向", convert=GATE_DIRECTION_LABELS.get),
        ExportColumn("camera_count", "相机"),
        ExportColumn("remark", "备注", width=30),
    ),
)
CAMERA_EXPORT = ExportType(
    "gate_cameras",
    "道闸相机",
    VIEW_GATES,
    GateCameraFilters,
    build_camera_query,
    columns=(
        ExportColumn("name", "相机", width=20),
        ExportColumn("gate_name", "道闸"),
        ExportColumn("model_name", "型号"),
        ExportColumn("serial_number", "序列号", CellFormat.IDENTIFIER, width=22),
        ExportColumn("online_state", "状态", convert=ONLINE_STATE_LABELS.get),
        ExportColumn("last_seen_at", "最近连接", CellFormat.TIME, width=20),
        ExportColumn("allowlist_synced_at", "白名单同步", CellFormat.TIME, width=20),
    ),
)

_run_in_camera_estates = partial(run_in_device_estates, kind_code=CAMERA_KIND.code)

COMPONENTS = (
    router.router,
    vzense_router.router,
    CAMERA_KIND,
    MenuButton(EQUIPMENT_PATH, VIEW_GATES),
    MenuButton(EQUIPMENT_PATH, EDIT_GATES),
    MenuChild(EQUIPMENT_PATH, ChildPage("/equipment/gate", "道闸", VIEW_GATES)),
    MenuChild(EQUIPMENT_PATH, ChildPage("/equipment/gate-edit", "编辑道闸", EDIT_GATES)),
    MenuChild(EQUIPMENT_PATH, ChildPage(CAMERA_KIND.page_path, "道闸相机", VIEW_GATES)),
    MenuPage("/allset/cameraModel", "相机型号", EDIT_DEVICE_MODELS, sort_order=30),
    GATE_EXPORT,
    CAMERA_EXPORT,
    PeriodicTask(timedelta(minutes=5), partial(_run_in_camera_estates, action=refresh_allowlists)),
    PeriodicTask(timedelta(hours=1), partial(_run_in_camera_estates, action=purge_pictures)),
)
