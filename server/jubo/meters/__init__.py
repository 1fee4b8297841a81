"""Meters, readings and shared costs."""
