"""Irrigation controllers, their lines, schedules and runs."""
