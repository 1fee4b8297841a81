"""The part of a move-out settlement that ends leases."""
