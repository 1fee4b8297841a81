"""People and companies that own, occupy or pay."""
