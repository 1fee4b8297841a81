from jubo.assets.models import ASSET_KIND_LABELS, RECORD_KIND_LABELS
from jubo.assets.permissions import EXPORT_ASSETS
from jubo.assets.queries import build_asset_query, build_record_query
from jubo.assets.schemas import AssetFilters, AssetRecordFilters
from jubo.spreadsheets.export_types import CellFormat, ExportColumn, ExportType

_NUMBER = ExportColumn("asset_number", "资产编号", CellFormat.IDENTIFIER, is_required=True)
_UNIT = ExportColumn("unit", "单位", width=8)

ASSET_EXPORTS = (
    ExportType(
        "assets",
        "资产",
        EXPORT_ASSETS,
        AssetFilters,
        build_asset_query,
        columns=(
            _NUMBER,
            ExportColumn("name", "名称", width=22, is_required=True),
            ExportColumn("kind", "性质", convert=ASSET_KIND_LABELS.get, is_required=True),
            ExportColumn("category", "分类"),
            ExportColumn("model", "规格型号", CellFormat.IDENTIFIER),
            _UNIT,
            ExportColumn("stock_quantity", "在库数量"),
            ExportColumn("issued_quantity", "领用未还"),
            ExportColumn("repair_quantity", "维修中"),
            ExportColumn("minimum_quantity", "最低库存"),
            ExportColumn("unit_price", "单价（元）"),
            ExportColumn("total_value", "价值（元）", CellFormat.AMOUNT),
            ExportColumn("location", "存放位置", width=18),
            ExportColumn("custodian_name", "保管人"),
            ExportColumn("purchase_date", "购置日期", CellFormat.DATE),
            ExportColumn("remark", "备注", width=24),
        ),
    ),
    ExportType(
        "asset_records",
        "领用记录",
        EXPORT_ASSETS,
        AssetRecordFilters,
        build_record_query,
        # The required columns identify a record when the file is imported again.
        columns=(
            ExportColumn("record_date", "日期", CellFormat.DATE, is_required=True),
            _NUMBER,
            ExportColumn("asset_name", "名称", width=22),
            ExportColumn("kind", "类型", width=8, convert=RECORD_KIND_LABELS.get, is_required=True),
            ExportColumn("quantity", "数量", is_required=True),
            _UNIT,
            ExportColumn("stock_change", "库存增减"),
            ExportColumn("resulting_stock", "结存"),
            ExportColumn("holder_name", "领用人", is_required=True),
            ExportColumn("location", "调入位置", is_required=True),
            ExportColumn("custodian_name", "新保管人"),
            ExportColumn("amount", "金额（元）", CellFormat.AMOUNT),
            ExportColumn("summary", "摘要", width=30),
            ExportColumn("remark", "备注", width=24, is_required=True),
            ExportColumn("operator_name", "经办人"),
            ExportColumn("created_at", "登记时间", CellFormat.TIME, width=20),
        ),
    ),
)
