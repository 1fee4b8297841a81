"""Spaces, vehicles, permits, tariffs, gates and parking sessions."""
