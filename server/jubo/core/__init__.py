"""Settings, database access, API conventions and value types that every domain uses."""
