from jubo.audit.exports import LOG_EXPORTS
from jubo.audit.permissions import EXPORT_AUDIT_LOG, VIEW_AUDIT_LOG, VIEW_SYSTEM_LOGS
from jubo.audit.router import router
from jubo.auth.menu import MenuPage

LOG_PAGE = MenuPage(
    "/system/log",
    "日志",
    VIEW_AUDIT_LOG,
    sort_order=50,
    buttons=[EXPORT_AUDIT_LOG, VIEW_SYSTEM_LOGS],
)

COMPONENTS = (router, LOG_PAGE, *LOG_EXPORTS)
