from jubo.finance.bad_debts import audit_labels as bad_debts
from jubo.finance.invoices import audit_labels as invoices

COMPONENTS = (*bad_debts.COMPONENTS, *invoices.COMPONENTS)
