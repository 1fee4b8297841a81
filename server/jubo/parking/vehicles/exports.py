from jubo.core.lists import ListParameters
from jubo.parking.vehicles.car_types import build_car_type_query
from jubo.parking.vehicles.models import PLATE_COLOR_LABELS
from jubo.parking.vehicles.permissions import MANAGE_CAR_TYPES
from jubo.spreadsheets.export_types import ExportColumn, ExportType

CAR_TYPE_EXPORT = ExportType(
    name="car_types",
    title="车辆类型",
    permission=MANAGE_CAR_TYPES,
    filters_type=ListParameters,
    build_query=build_car_type_query,
    columns=(
        ExportColumn("name", "名称"),
        ExportColumn(
            "plate_colors",
            "默认的车牌颜色",
            convert=lambda colors: "、".join(PLATE_COLOR_LABELS[color] for color in colors),
        ),
        ExportColumn("role_names", "可指定的角色", width=24, convert="、".join),
        ExportColumn("vehicle_count", "登记车辆"),
        ExportColumn("remark", "备注", width=24),
    ),
)
