"""The asset register and its stock records."""
