"""Made-up estates, built by replaying a year of work through the real services."""
