"""Outgoing mail, sent over SMTP by a job."""
