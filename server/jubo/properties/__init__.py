"""Buildings, billable properties and their occupancy over time."""
