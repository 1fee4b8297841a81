from jubo.auth.menu import ChildPage, MenuPage
from jubo.payments.exports import ARREARS_EXPORT, PAYMENT_EXPORT
from jubo.payments.permissions import (
    COLLECT_PAYMENTS,
    EXPORT_ARREARS,
    EXPORT_PAYMENTS,
    VIEW_ARREARS,
    VIEW_PAYMENTS,
)
from jubo.payments.reconciliation import PAYMENT_CHECKS
from jubo.payments.router import router

CASHIER_PAGE = MenuPage(
    "/cost/index",
    "收银台",
    VIEW_ARREARS,
    sort_order=10,
    buttons=[COLLECT_PAYMENTS, EXPORT_ARREARS],
    children=[ChildPage("/cost/index-info", "收款", VIEW_ARREARS)],
)
PAYMENT_PAGE = MenuPage(
    "/bill/detail", "收支明细", VIEW_PAYMENTS, sort_order=20, buttons=[EXPORT_PAYMENTS]
)

COMPONENTS = (router, CASHIER_PAGE, PAYMENT_PAGE, PAYMENT_EXPORT, ARREARS_EXPORT, *PAYMENT_CHECKS)
