"""Checkout, receipts and arrears."""
