"""Meters that report their own readings."""
