"""The headers are those of the imports, so that an export imports again."""

from collections.abc import Sequence
from typing import Any

from jubo.core.lists import ListParameters
from jubo.properties.layouts import build_layout_query
from jubo.properties.models import (
    COMMERCIAL_STATE_LABELS,
    PROPERTY_STATE_LABELS,
    PROPERTY_TYPE_LABELS,
    PropertyType,
)
from jubo.properties.permissions import EXPORT_PROPERTIES, MANAGE_LAYOUTS
from jubo.properties.queries import build_property_query
from jubo.properties.schemas import PropertyFilters
from jubo.spreadsheets.export_types import CellFormat, ExportColumn, ExportType
from jubo.tags.links import join_tag_labels


def _declare_export(
    name: str,
    title: str,
    fixed_filters: dict[str, Any],
    number_header: str,
    own_columns: Sequence[ExportColumn],
) -> ExportType[PropertyFilters]:
    return ExportType(
        name=name,
        title=title,
        permission=EXPORT_PROPERTIES,
        filters_type=PropertyFilters,
        build_query=lambda scope, filters: build_property_query(
            scope, filters.model_copy(update=fixed_filters)
        ),
        columns=(
            ExportColumn("region_name", "区域", width=10),
            ExportColumn("building_name", "楼栋", width=10),
            ExportColumn("unit_name", "单元", width=10),
            ExportColumn("property_number", number_header, CellFormat.IDENTIFIER, width=12),
            ExportColumn("floor", "楼层", width=8),
            ExportColumn("building_area", "建筑面积（㎡）", width=16, is_required=True),
            ExportColumn("usable_area", "套内面积（㎡）", width=16),
            ExportColumn("delivery_date", "交房日期", CellFormat.DATE),
            *own_columns,
            ExportColumn("owner_name", "业主姓名"),
            ExportColumn("owner_phone", "手机号", CellFormat.IDENTIFIER),
            ExportColumn("owner_id_number", "身份证号", CellFormat.IDENTIFIER, width=22),
            ExportColumn("paid_through_date", "已缴至", CellFormat.DATE),
            ExportColumn("tags", "标签", convert=join_tag_labels),
            ExportColumn("remark", "备注", width=30),
        ),
    )


_HOME_STATE = ExportColumn("state", "房屋状态", convert=PROPERTY_STATE_LABELS.get)
_COMMERCIAL_STATE = ExportColumn("state", "状态", convert=COMMERCIAL_STATE_LABELS.get)
_APARTMENT_COLUMNS = (
    _HOME_STATE,
    ExportColumn("layout_name", "户型"),
    ExportColumn("listed_rent", "月租金（元）", CellFormat.AMOUNT),
)
_OTHER_COLUMNS = (
    ExportColumn("property_type", "类型", convert=PROPERTY_TYPE_LABELS.get),
    _COMMERCIAL_STATE,
)

EXPORTS = (
    _declare_export(
        "residences", "住宅", {"property_type": PropertyType.RESIDENCE}, "房号", [_HOME_STATE]
    ),
    _declare_export(
        "shops", "商铺", {"property_type": PropertyType.SHOP}, "商铺号", [_COMMERCIAL_STATE]
    ),
    _declare_export(
        "apartments", "公寓", {"property_type": PropertyType.APARTMENT}, "房号", _APARTMENT_COLUMNS
    ),
    _declare_export("sites", "场地与广告位", {"is_site": True}, "名称", _OTHER_COLUMNS),
    ExportType(
        name="apartment_layouts",
        title="公寓户型",
        permission=MANAGE_LAYOUTS,
        filters_type=ListParameters,
        build_query=build_layout_query,
        columns=(
            ExportColumn("name", "户型名称"),
            ExportColumn("default_rent", "默认月租金（元）", CellFormat.AMOUNT, width=18),
            ExportColumn("facilities", "配套设施", width=40, convert="、".join),
            ExportColumn("apartment_count", "公寓数"),
        ),
    ),
)
