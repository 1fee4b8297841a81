from jubo.auth.menu import ChildPage, MenuPage
from jubo.work_orders.inspections.exports import INSPECTION_EXPORTS
from jubo.work_orders.inspections.router import router
from jubo.work_orders.inspections.scheduling import INSPECTION_TASK
from jubo.work_orders.permissions import (
    EXPORT_INSPECTIONS,
    PERFORM_INSPECTIONS,
    PLAN_INSPECTIONS,
    VIEW_INSPECTIONS,
)

INSPECTION_PAGE = MenuPage(
    "/work/inspection",
    "巡检",
    VIEW_INSPECTIONS,
    sort_order=20,
    buttons=[PERFORM_INSPECTIONS, PLAN_INSPECTIONS, EXPORT_INSPECTIONS],
    children=[ChildPage("/work/inspection-edit", "巡检详情", VIEW_INSPECTIONS)],
)

INSPECTION_COMPONENTS = (router, INSPECTION_PAGE, INSPECTION_TASK, *INSPECTION_EXPORTS)
