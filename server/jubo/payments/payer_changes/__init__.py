"""What a sale or a change of tenant does to the periods that are already billed."""
