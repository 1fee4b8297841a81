from jubo.audit import queries
from jubo.audit.permissions import EXPORT_AUDIT_LOG, VIEW_SYSTEM_LOGS
from jubo.audit.schemas import AuditFilters, LoginFilters
from jubo.spreadsheets.export_types import CellFormat, ExportColumn, ExportType

_AUDIT_COLUMNS = (
    ExportColumn("created_at", "时间", CellFormat.TIME, width=20),
    ExportColumn("actor_name", "操作人"),
    ExportColumn("action", "操作类型", width=18),
    ExportColumn("subject", "对象", width=40),
    ExportColumn("summary", "内容", width=80),
)

LOG_EXPORTS = (
    ExportType(
        name="audit_records",
        title="操作日志",
        permission=EXPORT_AUDIT_LOG,
        filters_type=AuditFilters,
        build_query=queries.build_estate_audit_query,
        columns=_AUDIT_COLUMNS,
    ),
    ExportType(
        name="system_audit_records",
        title="系统日志",
        permission=VIEW_SYSTEM_LOGS,
        filters_type=AuditFilters,
        build_query=queries.build_system_audit_query,
        columns=_AUDIT_COLUMNS,
    ),
    ExportType(
        name="login_attempts",
        title="登录日志",
        permission=VIEW_SYSTEM_LOGS,
        filters_type=LoginFilters,
        build_query=queries.build_login_query,
        columns=(
            ExportColumn("attempted_at", "时间", CellFormat.TIME, width=20),
            ExportColumn("username", "账号", CellFormat.IDENTIFIER),
            ExportColumn("nickname", "昵称"),
            ExportColumn("client_address", "IP 地址", width=20),
            ExportColumn("is_successful", "结果", convert={True: "成功", False: "失败"}.get),
        ),
    ),
)
