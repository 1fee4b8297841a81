from jubo.finance.bad_debts import components as bad_debts
from jubo.finance.invoices import components as invoices

COMPONENTS = (*bad_debts.COMPONENTS, *invoices.COMPONENTS)
