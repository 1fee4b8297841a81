"""Daily totals of the ledger, which vouchers, statements and disclosures read."""
