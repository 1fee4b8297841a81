"""Jubo, a property and parking management console."""

import gc

# The default of 700 would repeatedly scan the many long-lived objects of the imports and of a job.
gc.set_threshold(100_000)
