from jubo.core.lists import ListParameters
from jubo.parking.vehicles.car_types import build_car_type_query
from jubo.parking.vehicles.models import PLATE_COLOR_LABELS
from jubo.parking.vehicles.permissions import EXPORT_VEHICLES, MANAGE_CAR_TYPES
from jubo.parking.vehicles.queries import build_vehicle_query
from jubo.parking.vehicles.schemas import VehicleFilters
from jubo.spreadsheets.export_types import CellFormat, ExportColumn, ExportType
from jubo.tags.links import join_tag_labels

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
VEHICLE_EXPORT = ExportType(
    name="vehicles",
    title="车辆",
    permission=EXPORT_VEHICLES,
    filters_type=VehicleFilters,
    build_query=build_vehicle_query,
    columns=(
        ExportColumn("plate", "车牌号", is_required=True),
        ExportColumn("party_name", "车主姓名", is_required=True),
        ExportColumn("party_phone", "手机号", CellFormat.IDENTIFIER),
        ExportColumn("plate_color", "车牌颜色", convert=PLATE_COLOR_LABELS.get),
        ExportColumn("car_type_name", "车辆类型"),
        ExportColumn("brand", "品牌型号"),
        ExportColumn("body_color", "车身颜色"),
        ExportColumn(
            "spaces",
            "绑定的车位",
            width=24,
            convert=lambda spaces: "、".join(space.label for space in spaces) or None,
        ),
        ExportColumn("permit_end_date", "月卡有效期至", CellFormat.DATE),
        ExportColumn("tags", "标签", convert=join_tag_labels),
        ExportColumn("remark", "备注", width=30),
    ),
)
