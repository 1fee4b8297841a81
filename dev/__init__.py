"""Development tooling: test logins, demo data and stand-ins. A release does not need it."""
