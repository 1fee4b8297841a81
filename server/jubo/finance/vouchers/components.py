from jubo.auth.menu import MenuPage
from jubo.finance.totals.derivation import REFRESH_TASK, TOTALS_CHECK
from jubo.finance.vouchers import permissions
from jubo.finance.vouchers.exports import STATEMENT_JOB, VOUCHER_JOB
from jubo.finance.vouchers.router import router

VOUCHER_PAGE = MenuPage(
    "/bill/voucher",
    "凭证",
    permissions.VIEW_VOUCHERS,
    sort_order=80,
    buttons=[permissions.EXPORT_VOUCHERS, permissions.EDIT_ACCOUNT_MAPPINGS],
)

COMPONENTS = (router, VOUCHER_PAGE, VOUCHER_JOB, STATEMENT_JOB, REFRESH_TASK, TOTALS_CHECK)
