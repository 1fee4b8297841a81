from jubo.auth.menu import ChildPage, MenuPage
from jubo.search.providers import SearchProvider
from jubo.work_orders.deadlines import DEADLINE_TASK
from jubo.work_orders.exports import WORK_ORDER_EXPORT
from jubo.work_orders.inspections.components import INSPECTION_COMPONENTS
from jubo.work_orders.permissions import (
    CHARGE_WORK_ORDERS,
    CREATE_WORK_ORDERS,
    DISPATCH_WORK_ORDERS,
    EXPORT_WORK_ORDERS,
    HANDLE_WORK_ORDERS,
    REVIEW_WORK_ORDERS,
    SET_DEADLINES,
    VIEW_WORK_ORDERS,
)
from jubo.work_orders.queries import find_order_hits
from jubo.work_orders.router import router
from jubo.work_orders.timeline import PHOTO_POLICY

WORK_ORDER_PAGE = MenuPage(
    "/work/index",
    "报事报修",
    VIEW_WORK_ORDERS,
    sort_order=10,
    buttons=[
        *(CREATE_WORK_ORDERS, DISPATCH_WORK_ORDERS, HANDLE_WORK_ORDERS, REVIEW_WORK_ORDERS),
        *(CHARGE_WORK_ORDERS, EXPORT_WORK_ORDERS, SET_DEADLINES),
    ],
    children=[
        ChildPage("/work/index-edit", "新增工单", CREATE_WORK_ORDERS),
        ChildPage("/work/index-info", "工单详情", VIEW_WORK_ORDERS),
    ],
)

COMPONENTS = (
    router,
    WORK_ORDER_PAGE,
    PHOTO_POLICY,
    DEADLINE_TASK,
    WORK_ORDER_EXPORT,
    SearchProvider(VIEW_WORK_ORDERS, "工单", find_order_hits, sort_order=200),
    *INSPECTION_COMPONENTS,
)
