from jubo.auth.permissions import Permission, ShippedRole

_READERS = (ShippedRole.MANAGER, ShippedRole.FINANCE)

VIEW_AUDIT_LOG = Permission("log.view", "查看操作日志", _READERS)
EXPORT_AUDIT_LOG = Permission("log.export", "导出操作日志", _READERS)
VIEW_SYSTEM_LOGS = Permission("log.system", "查看、导出系统与登录日志")
