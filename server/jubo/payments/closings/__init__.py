"""Closing of shifts and of months."""
