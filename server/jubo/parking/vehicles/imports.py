"""The declaration of the import of cars."""

from jubo.parking.spaces.imports import (
    HOLDING_COLUMNS,
    LOT_COLUMN,
    NUMBER_COLUMN,
    PHONE_COLUMN,
    ZONE_COLUMN,
)
from jubo.parking.vehicles.importer import VehicleImporter, VehicleRecord
from jubo.parking.vehicles.models import PLATE_COLOR_LABELS, PlateColor
from jubo.parking.vehicles.permissions import IMPORT_VEHICLES
from jubo.spreadsheets import cells
from jubo.spreadsheets.import_types import ImportColumn, ImportType
from jubo.spreadsheets.sheets import CellValue

# The car type codes of the HC property system: a private car, a bus and a truck.
_CAR_TYPE_CODES = {"9901": "小型车", "9902": "大型车", "9903": "大型车"}
_parse_color_label = cells.create_choice_parser(PLATE_COLOR_LABELS)


def _parse_plate_color(value: CellValue) -> PlateColor:
    return _parse_color_label(cells.format_cell(value).rstrip("色牌") + "牌")


def _parse_car_type(value: CellValue) -> str:
    name = cells.parse_name(value)
    return _CAR_TYPE_CODES.get(name, name)


VEHICLE_IMPORT = ImportType(
    name="vehicles",
    title="车辆",
    permission=IMPORT_VEHICLES,
    columns=(
        ImportColumn(
            "plate",
            "车牌号",
            cells.parse_plate,
            "京A12345",
            ("车牌", "车牌号码", "车号"),
            is_required=True,
        ),
        ImportColumn(
            "party_name",
            "车主姓名",
            cells.parse_name,
            "张三",
            ("车主", "车主名称", "业主名称", "业主姓名", "业主", "姓名"),
            is_required=True,
        ),
        PHONE_COLUMN,
        ImportColumn(
            "plate_color",
            "车牌颜色",
            _parse_plate_color,
            "蓝牌",
            ("车牌类型",),
            choices=tuple(PLATE_COLOR_LABELS.values()),
        ),
        ImportColumn("car_type_name", "车辆类型", _parse_car_type, "小型车"),
        ImportColumn("brand", "品牌型号", cells.parse_name, "大众朗逸", ("车辆品牌", "品牌")),
        ImportColumn("body_color", "车身颜色", cells.parse_name, "白色", ("颜色", "车辆颜色")),
        LOT_COLUMN,
        ZONE_COLUMN,
        NUMBER_COLUMN,
        *HOLDING_COLUMNS,
        ImportColumn("permit_plan_name", "月卡套餐", cells.parse_name, ""),
        ImportColumn("permit_end_date", "月卡已缴至", cells.parse_end_date, ""),
        ImportColumn("remark", "备注", cells.parse_remark, ""),
    ),
    record_type=VehicleRecord,
    apply_rows=lambda scope, rows: VehicleImporter(scope, rows).apply_rows(),
    target_route_name="vehicleCar",
)
