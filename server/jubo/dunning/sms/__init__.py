"""Purchases of SMS credit, recorded as data. No provider is called."""
