from jubo.finance.bad_debts import components as bad_debts
from jubo.finance.bank_statements import components as bank_statements
from jubo.finance.disclosure import components as disclosure
from jubo.finance.invoices import components as invoices
from jubo.finance.vouchers import components as vouchers

COMPONENTS = (
    *bad_debts.COMPONENTS,
    *bank_statements.COMPONENTS,
    *disclosure.COMPONENTS,
    *invoices.COMPONENTS,
    *vouchers.COMPONENTS,
)
