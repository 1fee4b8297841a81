"""Bank statements, tax invoices, bad debts, public income and vouchers."""
