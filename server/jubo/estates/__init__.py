"""Estates: the managed sites that all business data belongs to."""
