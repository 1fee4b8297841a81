"""Merchants and the developer, with their staff and shops."""
