"""Door controllers, and who may open them."""
