"""Exports of the register, the reading sheet, readings and apportionments."""

from jubo.billing.pricing_rules import METER_TYPE_LABELS
from jubo.billing.pricing_usage import SHARE_BASIS_LABELS
from jubo.meters.apportionments import build_apportionment_query
from jubo.meters.import_columns import ACTIVE_LABELS, YES_NO_LABELS
from jubo.meters.models import ReadingKind
from jubo.meters.permissions import EXPORT_METERS
from jubo.meters.queries import build_meter_query
from jubo.meters.reading_queries import build_reading_query, build_sheet_query
from jubo.meters.reading_schemas import (
    ApportionmentFilters,
    ReadingFilters,
    ReadingStatus,
    SheetFilters,
)
from jubo.meters.schemas import MeterFilters
from jubo.properties.models import PROPERTY_TYPE_LABELS
from jubo.spreadsheets.export_types import CellFormat, ExportColumn, ExportType

_STATUS_LABELS = {
    ReadingStatus.INITIAL: "底数",
    ReadingStatus.FLAGGED: "待复核",
    ReadingStatus.UNBILLED: "未出账",
    ReadingStatus.BILLED: "已出账",
    ReadingStatus.NO_USAGE: "无用量",
}
_NUMBER = ExportColumn("meter_number", "表号", CellFormat.IDENTIFIER, width=18, is_required=True)
_TYPE = ExportColumn("meter_type", "仪表类型", convert=METER_TYPE_LABELS.get, is_required=True)
_LOCATION = ExportColumn("location_name", "房号或名称", CellFormat.IDENTIFIER, width=22)
_MULTIPLIER = ExportColumn("multiplier", "倍率", width=8)
_READING_DATE = ExportColumn("reading_date", "抄表日期", CellFormat.DATE)
_VALUE = ExportColumn("value", "本次读数")
_ROLLOVER = ExportColumn("kind", "翻表", width=8, convert={ReadingKind.ROLLOVER: "是"}.get)
_REMARK = ExportColumn("remark", "备注", width=24)
_LAST_READING = (
    ExportColumn("last_date", "上次抄表日期", CellFormat.DATE),
    ExportColumn("last_value", "上次读数"),
)
_REGISTER_COLUMNS = (
    _NUMBER,
    _TYPE,
    _MULTIPLIER,
    *_LAST_READING,
    ExportColumn("is_active", "状态", width=8, convert=ACTIVE_LABELS.get),
    _REMARK,
)

METER_EXPORTS = (
    ExportType(
        "meters",
        "户表",
        EXPORT_METERS,
        MeterFilters,
        build_meter_query,
        columns=(
            ExportColumn(
                "location_name", "房号", CellFormat.IDENTIFIER, width=22, is_required=True
            ),
            ExportColumn("property_type", "房产类型", convert=PROPERTY_TYPE_LABELS.get),
            ExportColumn("name", "名称"),
            *_REGISTER_COLUMNS,
        ),
    ),
    ExportType(
        "public_meters",
        "公摊表",
        EXPORT_METERS,
        MeterFilters,
        build_meter_query,
        columns=(
            ExportColumn("location_name", "名称", width=22, is_required=True),
            ExportColumn("item_name", "收费项目"),
            ExportColumn("standard_name", "公摊标准"),
            ExportColumn("scope_description", "分摊范围", width=24),
            ExportColumn("should_deduct_sub_meters", "扣除分表", convert=YES_NO_LABELS.get),
            ExportColumn("parent_meter_number", "上级总表", CellFormat.IDENTIFIER),
            *_REGISTER_COLUMNS,
        ),
    ),
    ExportType(
        "reading_sheet",
        "抄表单",
        EXPORT_METERS,
        SheetFilters,
        build_sheet_query,
        columns=(_LOCATION, _NUMBER, _TYPE, *_LAST_READING, _READING_DATE, _VALUE, _ROLLOVER),
    ),
    ExportType(
        "meter_readings",
        "抄表读数",
        EXPORT_METERS,
        ReadingFilters,
        build_reading_query,
        columns=(
            *(_LOCATION, _NUMBER, _TYPE, _READING_DATE),
            ExportColumn("previous_value", "上次读数"),
            *(_VALUE, _ROLLOVER),
            ExportColumn("final_value", "旧表止数"),
            _MULTIPLIER,
            ExportColumn("usage", "用量"),
            ExportColumn("status", "状态", convert=_STATUS_LABELS.get),
            ExportColumn("warning", "异常提示", width=30),
            ExportColumn("recorded_by_name", "抄表人"),
            ExportColumn("reviewed_by_name", "复核人"),
            _REMARK,
        ),
    ),
    ExportType(
        "apportionments",
        "公摊记录",
        EXPORT_METERS,
        ApportionmentFilters,
        build_apportionment_query,
        columns=(
            ExportColumn("meter_label", "公摊表", width=30),
            ExportColumn("item_name", "收费项目"),
            ExportColumn("start_date", "开始日期", CellFormat.DATE),
            ExportColumn("end_date", "截止日期", CellFormat.DATE),
            ExportColumn("usage", "公摊用量"),
            ExportColumn("amount", "公摊费用（元）", CellFormat.AMOUNT, width=16),
            ExportColumn("share_basis", "分摊依据", convert=SHARE_BASIS_LABELS.get),
            ExportColumn("share_count", "户数"),
        ),
    ),
)
