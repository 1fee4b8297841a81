"""Discovery and running of the simulators."""

import importlib
import logging
import pkgutil

import httpx2

from dev import simulators
from dev.simulators.base import DeviceSimulator

logger = logging.getLogger(__name__)

# Longer than a long poll.
REQUEST_TIMEOUT_SECONDS = 70


def load_simulator_types() -> dict[str, type[DeviceSimulator]]:
    """Return the simulators by kind."""
    modules = [
        importlib.import_module(f"{simulators.__name__}.{item.name}")
        for item in pkgutil.iter_modules(simulators.__path__)
        if item.name != "__main__"
    ]
    return {
        module.SIMULATOR.kind: module.SIMULATOR
        for module in modules
        if hasattr(module, "SIMULATOR")
    }


def create_http_client(port: int) -> httpx2.AsyncClient:
    return httpx2.AsyncClient(
        base_url=f"http://127.0.0.1:{port}/api/device-api",
        timeout=REQUEST_TIMEOUT_SECONDS,
        limits=httpx2.Limits(max_connections=None),
        trust_env=False,
    )


async def run_simulator(simulator: DeviceSimulator) -> None:
    """Run `simulator`. If it fails, say why and let the others continue."""
    try:
        await simulator.run()
    except* httpx2.HTTPStatusError as errors:
        logger.warning("%s stopped: %s", simulator.device.name, errors.exceptions[0])
    except* Exception:
        logger.exception("%s stopped", simulator.device.name)
