from jubo.finance.bad_debts import audit_labels as bad_debts
from jubo.finance.disclosure import audit_labels as disclosure
from jubo.finance.invoices import audit_labels as invoices
from jubo.finance.vouchers import audit_labels as vouchers

COMPONENTS = (
    *bad_debts.COMPONENTS,
    *disclosure.COMPONENTS,
    *invoices.COMPONENTS,
    *vouchers.COMPONENTS,
)
