from jubo.auth.menu import ChildPage, MenuPage
from jubo.billing import bill_router, option_router, router, standard_router
from jubo.billing.exports import BILL_EXPORT
from jubo.billing.imports import ARREARS_IMPORT, CHARGE_IMPORT
from jubo.billing.models import SINGLE_CHARGE_KINDS, BillingKind
from jubo.billing.permissions import (
    ADJUST_BILLS,
    CREATE_BILLS,
    EDIT_BILLING_ITEMS,
    EXPORT_BILLS,
    IMPORT_BILLS,
    RUN_BILLS,
    VIEW_BILLING_ITEMS,
    VIEW_BILLS,
    VOID_BILLS,
)
from jubo.billing.planning import KindPlanner
from jubo.billing.reconciliation import BILLING_CHECKS
from jubo.billing.recurring import RecurringPlanner
from jubo.billing.repricing import REPRICING_JOB
from jubo.billing.runs import BILL_RUN_JOB
from jubo.billing.schedules import SCHEDULE_TASK, SCHEDULED_RUN_JOB
from jubo.billing.single_charges import SingleChargePlanner

ITEM_PAGE = MenuPage(
    "/cost/project",
    "收费项目",
    VIEW_BILLING_ITEMS,
    sort_order=20,
    buttons=[EDIT_BILLING_ITEMS, RUN_BILLS, ADJUST_BILLS],
    children=[
        ChildPage("/cost/project-edit", "新增收费项目", EDIT_BILLING_ITEMS),
        ChildPage("/cost/project-info", "收费项目详情", VIEW_BILLING_ITEMS),
        ChildPage("/cost/project-record", "生成记录", VIEW_BILLING_ITEMS),
        ChildPage("/cost/standard-edit", "新增收费标准", EDIT_BILLING_ITEMS),
    ],
)
BILL_PAGE = MenuPage(
    "/bill/index",
    "账单",
    VIEW_BILLS,
    sort_order=10,
    buttons=[EXPORT_BILLS, CREATE_BILLS, VOID_BILLS, IMPORT_BILLS],
    children=[ChildPage("/cost/bill-polymerized-info", "合并账单", VIEW_BILLS)],
)

COMPONENTS = (
    router.router,
    standard_router.router,
    bill_router.router,
    option_router.router,
    ITEM_PAGE,
    BILL_PAGE,
    BILL_RUN_JOB,
    KindPlanner(BillingKind.RECURRING, RecurringPlanner),
    *(KindPlanner(kind, SingleChargePlanner) for kind in SINGLE_CHARGE_KINDS),
    REPRICING_JOB,
    SCHEDULED_RUN_JOB,
    SCHEDULE_TASK,
    BILL_EXPORT,
    CHARGE_IMPORT,
    ARREARS_IMPORT,
    *BILLING_CHECKS,
)
