"""Faults and overload, against real processes. `npm run drills` runs them; see docs/drills.md."""
