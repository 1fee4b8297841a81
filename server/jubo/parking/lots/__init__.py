"""Parking lots, their gates, and the texts that a gate speaks and displays."""
