"""Work orders and inspections."""
