"""What lets a car park without paying, or keeps it out."""
