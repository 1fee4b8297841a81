"""Inspection plans and the recurring tasks that they raise."""
