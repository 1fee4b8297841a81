"""The search across domains."""
