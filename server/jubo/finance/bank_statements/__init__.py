"""Bank statements: their import, their matching to receipts, and unidentified receipts."""
