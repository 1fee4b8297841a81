"""Whose money each income and expense is, and the disclosure of public income."""
