"""Simulated devices. Each module that defines `SIMULATOR` speaks for one kind of device."""
