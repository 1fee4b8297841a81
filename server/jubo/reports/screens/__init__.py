"""The figures of the business analysis and of the wall display."""
