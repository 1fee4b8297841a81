"""Lobby terminals, and the banners, contact details and phone numbers that they show."""
