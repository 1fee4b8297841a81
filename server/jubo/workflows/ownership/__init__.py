"""Delivery, transfer and correction of ownership."""
