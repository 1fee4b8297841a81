from jubo.auth.permissions import Permission, ShippedRole

_SUPERVISORS = (ShippedRole.MANAGER, ShippedRole.FINANCE)

VIEW_REPORTS = Permission("report.view", "查看报表", _SUPERVISORS)
EXPORT_REPORTS = Permission("report.export", "导出报表", _SUPERVISORS)
VIEW_ANALYSIS = Permission("data_screen.analysis", "查看经营分析", _SUPERVISORS)
VIEW_WALL_DISPLAY = Permission("data_screen.wall_display", "查看数据大屏", (ShippedRole.MANAGER,))
