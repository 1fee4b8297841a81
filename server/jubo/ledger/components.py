from jubo.auth.menu import MenuPage
from jubo.ledger.permissions import RECONCILE_LEDGER
from jubo.ledger.reconciliation import RECONCILIATION_JOB
from jubo.ledger.router import router

RECONCILIATION_PAGE = MenuPage("/bill/reconciliation", "对账", RECONCILE_LEDGER, sort_order=50)

COMPONENTS = (router, RECONCILIATION_PAGE, RECONCILIATION_JOB)
