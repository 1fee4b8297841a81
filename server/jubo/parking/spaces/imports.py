"""The declarations of the import and the export of spaces. An export imports again."""

from dataclasses import replace

from jubo.core.text import normalize_code
from jubo.parking.spaces.importer import SpaceRecord, import_spaces
from jubo.parking.spaces.permissions import EXPORT_SPACES, IMPORT_SPACES
from jubo.parking.spaces.queries import build_space_query
from jubo.parking.spaces.schemas import SPACE_STATE_LABELS, SpaceFilters, SpaceState
from jubo.parking.vehicles.summaries import join_plates
from jubo.properties.models import SPACE_TYPE_LABELS, SpaceType
from jubo.spreadsheets import cells
from jubo.spreadsheets.export_types import CellFormat, ExportColumn, ExportType
from jubo.spreadsheets.import_types import ImportColumn, ImportType
from jubo.spreadsheets.sheets import CellValue
from jubo.tags.links import join_tag_labels

# S and H are the codes of the HC property system.
_STATE_SYNONYMS = {
    **dict.fromkeys(("S", "出售", "已出售"), SpaceState.SOLD),
    **dict.fromkeys(("H", "出租", "已出租"), SpaceState.RENTED),
}
_parse_state_label = cells.create_choice_parser(SPACE_STATE_LABELS)
_parse_type_label = cells.create_choice_parser(SPACE_TYPE_LABELS)


def _parse_state(value: CellValue) -> SpaceState:
    text = normalize_code(cells.format_cell(value))
    return _STATE_SYNONYMS.get(text) or _parse_state_label(text)


def _parse_type(value: CellValue) -> SpaceType:
    return _parse_type_label(cells.format_cell(value).removesuffix("车位"))


LOT_COLUMN = ImportColumn(
    "parking_lot_name", "车场", cells.parse_name, "地下车库", ("停车场", "车场名称", "停车场名称")
)
ZONE_COLUMN = ImportColumn("parking_zone", "区域", cells.parse_code, "A区", ("车位区域", "分区"))
NUMBER_COLUMN = ImportColumn(
    "space_number", "车位号", cells.parse_code, "001", ("车位", "车位编号"), is_identifier=True
)
PHONE_COLUMN = ImportColumn(
    "phone",
    "手机号",
    cells.parse_phone,
    "13800138000",
    ("手机号码", "手机", "联系电话", "联系方式", "电话"),
    is_identifier=True,
)
HOLDING_COLUMNS = (
    ImportColumn(
        "space_state", "车位状态", _parse_state, "已租", choices=tuple(SPACE_STATE_LABELS.values())
    ),
    ImportColumn(
        "start_date",
        "开始日期",
        cells.parse_date,
        "2026-01-01",
        ("起租时间", "起租日期", "出售日期"),
    ),
    ImportColumn(
        "end_date",
        "结束日期",
        cells.parse_end_date,
        "2026-12-31",
        ("截止时间", "截止日期", "租期截止"),
    ),
)

SPACE_IMPORT = ImportType(
    name="parking_spaces",
    title="车位",
    permission=IMPORT_SPACES,
    columns=(
        replace(LOT_COLUMN, is_required=True),
        ZONE_COLUMN,
        replace(NUMBER_COLUMN, is_required=True),
        ImportColumn(
            "space_type",
            "车位类型",
            _parse_type,
            "租赁",
            ("类型", "车位性质"),
            choices=tuple(SPACE_TYPE_LABELS.values()),
        ),
        ImportColumn("building_area", "面积", cells.parse_area, "12.5", ("车位面积", "建筑面积")),
        ImportColumn(
            "party_name", "使用人", cells.parse_name, "张三", ("业主姓名", "业主", "车主", "姓名")
        ),
        PHONE_COLUMN,
        *HOLDING_COLUMNS,
        ImportColumn(
            "paid_through_date", "已缴至", cells.parse_end_date, "2026-06-30", ("已交至",)
        ),
        ImportColumn("remark", "备注", cells.parse_remark, "靠近电梯"),
    ),
    record_type=SpaceRecord,
    apply_rows=import_spaces,
    target_route_name="vehicleIndex",
)
SPACE_EXPORT = ExportType(
    name="parking_spaces",
    title="车位",
    permission=EXPORT_SPACES,
    filters_type=SpaceFilters,
    build_query=build_space_query,
    columns=(
        ExportColumn("parking_lot_name", "车场", is_required=True),
        ExportColumn("parking_zone", "区域", width=10, is_required=True),
        ExportColumn("property_number", "车位号", CellFormat.IDENTIFIER, is_required=True),
        ExportColumn("space_type", "车位类型", convert=SPACE_TYPE_LABELS.get),
        ExportColumn("building_area", "面积（㎡）"),
        ExportColumn("space_state", "车位状态", convert=SPACE_STATE_LABELS.get),
        ExportColumn("holder_name", "使用人", is_required=True),
        ExportColumn("holder_phone", "手机号", CellFormat.IDENTIFIER),
        ExportColumn("start_date", "开始日期", CellFormat.DATE),
        ExportColumn("end_date", "结束日期", CellFormat.DATE),
        ExportColumn("vehicles", "绑定车辆", width=24, convert=join_plates),
        ExportColumn("paid_through_date", "已缴至", CellFormat.DATE),
        ExportColumn("tags", "标签", convert=join_tag_labels),
        ExportColumn("remark", "备注", width=30),
    ),
)
