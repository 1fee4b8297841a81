"""The settlement of everything between the estate and a party that leaves."""
