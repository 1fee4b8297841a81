"""Devices: keys, events, commands and online state, and each kind of equipment."""
