"""Views that read from several domains."""
