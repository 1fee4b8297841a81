"""Logins, sessions, roles, permissions and the menu."""
