"""Tariffs of temporary parking, and the workday calendar that they use."""
