"""The chart of accounts, accounting vouchers and the month-end statement."""
