"""Billing items, standards, assignments, bill runs and bills."""
