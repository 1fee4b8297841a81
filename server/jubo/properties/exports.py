from jubo.properties.models import PROPERTY_STATE_LABELS
from jubo.properties.permissions import EXPORT_PROPERTIES
from jubo.properties.queries import build_property_query
from jubo.properties.schemas import PropertyFilters
from jubo.spreadsheets.export_types import CellFormat, ExportColumn, ExportType

# The headers are those of the residences import, so that an export imports again.
RESIDENCE_EXPORT = ExportType(
    name="residences",
    title="住宅",
    permission=EXPORT_PROPERTIES,
    filters_type=PropertyFilters,
    build_query=build_property_query,
    columns=(
        ExportColumn("region_name", "区域", width=10),
        ExportColumn("building_name", "楼栋", width=10),
        ExportColumn("unit_name", "单元", width=10),
        ExportColumn("property_number", "房号", CellFormat.IDENTIFIER, width=10),
        ExportColumn("floor", "楼层", width=8),
        ExportColumn("building_area", "建筑面积（㎡）", width=16),
        ExportColumn("usable_area", "套内面积（㎡）", width=16),
        ExportColumn("delivery_date", "交房日期", CellFormat.DATE),
        ExportColumn("state", "房屋状态", convert=PROPERTY_STATE_LABELS.get),
        ExportColumn("owner_name", "业主姓名"),
        ExportColumn("owner_phone", "手机号", CellFormat.IDENTIFIER),
        ExportColumn("owner_id_number", "身份证号", CellFormat.IDENTIFIER, width=22),
        ExportColumn("paid_through_date", "已缴至", CellFormat.DATE),
        ExportColumn("remark", "备注", width=30),
    ),
)
