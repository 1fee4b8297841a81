"""Imports that move money: payments, refunds and opening balances."""
