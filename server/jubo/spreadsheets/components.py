from jubo.auth.menu import MenuPage
from jubo.spreadsheets.batches import build_batch_query
from jubo.spreadsheets.export_types import CellFormat, ExportColumn, ExportType
from jubo.spreadsheets.exports import EXPORT_JOB
from jubo.spreadsheets.imports import IMPORT_JOB
from jubo.spreadsheets.models import IMPORT_STATUS_LABELS
from jubo.spreadsheets.permissions import VIEW_IMPORT_HISTORY
from jubo.spreadsheets.router import router
from jubo.spreadsheets.schemas import ImportBatchFilters

IMPORT_HISTORY_PAGE = MenuPage("/system/import", "导入记录", VIEW_IMPORT_HISTORY, sort_order=45)
IMPORT_HISTORY_EXPORT = ExportType(
    name="import_batches",
    title="导入记录",
    permission=VIEW_IMPORT_HISTORY,
    filters_type=ImportBatchFilters,
    build_query=build_batch_query,
    columns=(
        ExportColumn("created_at", "导入时间", CellFormat.TIME, width=20),
        ExportColumn("title", "导入类型"),
        ExportColumn("file_name", "文件", width=30),
        ExportColumn("status", "结果", convert=IMPORT_STATUS_LABELS.get),
        ExportColumn("created_count", "新增"),
        ExportColumn("changed_count", "更新"),
        ExportColumn("unchanged_count", "无变化"),
        ExportColumn("total_amount", "金额（元）", CellFormat.AMOUNT),
        ExportColumn("creator_name", "操作人"),
        ExportColumn("reason", "失败或撤销原因", width=40),
    ),
)

COMPONENTS = (router, IMPORT_JOB, EXPORT_JOB, IMPORT_HISTORY_PAGE, IMPORT_HISTORY_EXPORT)
