"""Narrow tables that restate the ledger for reports, and their upkeep."""
