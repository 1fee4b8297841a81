"""The reports, each declared as its facts and columns."""
