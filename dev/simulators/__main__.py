"""One simulated device: `python -m dev.simulators KIND KEY PORT`."""

import asyncio

import typer

from dev.simulators.base import SimulatedDevice
from dev.simulators.runner import create_http_client, load_simulator_types, run_simulator


def simulate_device(kind: str, key: str, port: int, serial_number: str = "SIM-1") -> None:
    """Act as the device of this kind that has KEY, against the server on 127.0.0.1:PORT."""
    device = SimulatedDevice(key=key, name=kind, serial_number=serial_number)
    asyncio.run(run_simulator(load_simulator_types()[kind](create_http_client(port), device)))


typer.run(simulate_device)
