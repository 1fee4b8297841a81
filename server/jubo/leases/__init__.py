"""Leases and their rent schedules."""
