from jubo.finance.invoices import components as invoices

COMPONENTS = (*invoices.COMPONENTS,)
