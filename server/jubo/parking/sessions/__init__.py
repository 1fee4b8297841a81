"""Parking sessions: what happens at a gate, what a stay costs, and its collection."""
