"""Parking spaces: properties of type 2, their sale and rental, and the cars bound to them."""
