from jubo.auth.menu import MenuPage
from jubo.reports import building_view, permissions, router
from jubo.reports.exports import REPORT_EXPORT_JOB
from jubo.reports.fee_comparison import FEE_COMPARISON_JOB
from jubo.reports.screens.router import router as screen_router
from jubo.reports.summaries.reconciliation import SUMMARY_CHECK
from jubo.reports.summaries.refresh import REFRESH_TASK

PAGES = (
    MenuPage(
        "/bill/report",
        "报表",
        permissions.VIEW_REPORTS,
        sort_order=40,
        buttons=[permissions.EXPORT_REPORTS],
    ),
    MenuPage("/data-screen/operate", "经营分析", permissions.VIEW_ANALYSIS, 10, is_hidden=True),
    MenuPage("/data-screen/index", "数据大屏", permissions.VIEW_WALL_DISPLAY, 20, is_hidden=True),
)

COMPONENTS = (
    building_view.router,
    router.router,
    screen_router,
    *PAGES,
    REPORT_EXPORT_JOB,
    FEE_COMPARISON_JOB,
    REFRESH_TASK,
    SUMMARY_CHECK,
)
