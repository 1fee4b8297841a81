from jubo.finance.invoices import audit_labels as invoices

COMPONENTS = (*invoices.COMPONENTS,)
