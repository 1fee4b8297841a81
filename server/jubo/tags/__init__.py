"""Tags of properties and people."""
