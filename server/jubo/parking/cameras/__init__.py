"""Plate recognition cameras: their register, their commands and their protocols."""
