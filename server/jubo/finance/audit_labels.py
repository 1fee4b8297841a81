from jubo.finance.bad_debts import audit_labels as bad_debts
from jubo.finance.bank_statements import audit_labels as bank_statements
from jubo.finance.disclosure import audit_labels as disclosure
from jubo.finance.invoices import audit_labels as invoices
from jubo.finance.vouchers import audit_labels as vouchers

COMPONENTS = (
    *bad_debts.COMPONENTS,
    *bank_statements.COMPONENTS,
    *disclosure.COMPONENTS,
    *invoices.COMPONENTS,
    *vouchers.COMPONENTS,
)
