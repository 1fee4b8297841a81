"""The engine behind every import and export."""
