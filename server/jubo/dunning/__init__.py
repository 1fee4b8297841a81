"""Collection of arrears: contacts, notices and mail."""
