"""Jubo, a property and parking management console."""
