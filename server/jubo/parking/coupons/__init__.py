"""Parking coupons that merchants give to their customers."""
