"""Columns that the imports of meters and of readings have in common."""

from decimal import Decimal

from jubo.billing.pricing_rules import METER_TYPE_LABELS, MeterType
from jubo.meters.schemas import MULTIPLIER_LIMIT
from jubo.spreadsheets import cells
from jubo.spreadsheets.errors import CellError
from jubo.spreadsheets.import_types import ImportColumn
from jubo.spreadsheets.sheets import CellValue

YES_NO_LABELS = {True: "是", False: "否"}
ACTIVE_LABELS = {True: "在用", False: "停用"}
TARGET_ROUTE_NAME = "costInstrument"

_METER_TYPE_SYNONYMS = {"冷水表": "水表", "自来水表": "水表", "气表": "燃气表", "热表": "热量表"}
_parse_type_label = cells.create_choice_parser(METER_TYPE_LABELS)
parse_yes_no = cells.create_choice_parser(YES_NO_LABELS)


def parse_meter_type(value: CellValue) -> MeterType:
    """Accept 水, 水表 and 智能水表 alike."""
    label = cells.parse_name(value).removeprefix("智能").removesuffix("表") + "表"
    return _parse_type_label(_METER_TYPE_SYNONYMS.get(label, label))


def parse_multiplier(value: CellValue) -> Decimal:
    multiplier = cells.parse_quantity(value)
    if not 0 < multiplier <= MULTIPLIER_LIMIT:
        raise CellError(f"应大于 0 且不超过 {MULTIPLIER_LIMIT}")
    return multiplier


NUMBER_COLUMN = ImportColumn(
    "meter_number",
    "表号",
    cells.parse_code,
    "W20260301",
    ("表编号", "仪表编号", "表具编号", "水表号", "电表号", "表地址"),
    is_required=True,
    is_identifier=True,
)
TYPE_COLUMN = ImportColumn(
    "meter_type",
    "仪表类型",
    parse_meter_type,
    "水表",
    ("表类型", "表具类型", "抄表类型", "类型"),
    is_required=True,
    choices=tuple(METER_TYPE_LABELS.values()),
)
REMARK_COLUMN = ImportColumn("remark", "备注", cells.parse_remark, "表在管道井内")
