from jubo.auth.permissions import Permission, ShippedRole

_SUPERVISORS = (ShippedRole.MANAGER, ShippedRole.FINANCE)

VIEW_REPORTS = Permission("report.view", "查看报表", _SUPERVISORS)
EXPORT_REPORTS = Permission("report.export", "导出报表", _SUPERVISORS)
