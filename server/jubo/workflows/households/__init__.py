"""People and their occupancies: lists, moving in and out, review, merges and accounts."""
