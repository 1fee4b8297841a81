"""Simulation of every device whose serial number starts with `SIM-`."""

import asyncio

import httpx2
import typer
from sqlalchemy import select, update

from dev.simulators.base import DeviceSimulator, SimulatedDevice
from dev.simulators.runner import create_http_client, load_simulator_types, run_simulator
from jubo.auth.sessions import hash_token
from jubo.core.database import Database
from jubo.core.settings import Settings
from jubo.devices.keys import generate_key
from jubo.devices.models import Device
from jubo.domains import create_context

SERIAL_NUMBER_PREFIX = "SIM-"
SCAN_INTERVAL_SECONDS = 10


def simulate_devices() -> None:
    """Simulate the devices whose serial number starts with SIM-, giving each a new key."""
    settings = Settings()
    asyncio.run(_supervise_simulators(create_context(settings).database, settings.port))


async def _supervise_simulators(database: Database, port: int) -> None:
    """Start each device once. One whose key is replaced stays offline until the next start."""
    started_ids: set[int] = set()
    async with create_http_client(port) as http, asyncio.TaskGroup() as tasks:
        while True:
            simulators = await asyncio.to_thread(_create_simulators, database, http, started_ids)
            for simulator in simulators.values():
                tasks.create_task(run_simulator(simulator))
            if simulators:
                started_ids |= simulators.keys()
                typer.echo(f"Simulating {len(started_ids)} devices.")
            await asyncio.sleep(SCAN_INTERVAL_SECONDS)


def _create_simulators(
    database: Database, http: httpx2.AsyncClient, started_ids: set[int]
) -> dict[int, DeviceSimulator]:
    """Return a simulator for each new device, by device id. Its key exists only in memory."""
    simulator_types = load_simulator_types()
    query = select(Device.id, Device.kind, Device.name, Device.serial_number).where(
        Device.serial_number.startswith(SERIAL_NUMBER_PREFIX),
        Device.is_enabled,
        Device.kind.in_(simulator_types),
        Device.id.not_in(started_ids),
    )
    simulators = {}
    with database.create_session.begin() as session:
        for row in session.execute(query).all():
            device = SimulatedDevice(generate_key(), row.name, row.serial_number)
            session.execute(
                update(Device).filter_by(id=row.id).values(key_hash=hash_token(device.key))
            )
            simulators[row.id] = simulator_types[row.kind](http, device)
            simulators[row.id].load_state(session, row.id)
    return simulators
