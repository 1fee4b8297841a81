"""Registered cars and car types."""
