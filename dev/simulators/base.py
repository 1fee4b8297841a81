"""A device that uses the JSON interface over HTTP, as a real one does."""

import asyncio
import logging
from collections.abc import Awaitable, Callable
from dataclasses import dataclass
from datetime import UTC, datetime
from random import Random
from typing import TYPE_CHECKING, Any, ClassVar
from uuid import uuid4

import httpx2

if TYPE_CHECKING:
    from sqlalchemy.orm import Session

logger = logging.getLogger(__name__)

RETRY_DELAY_SECONDS = 3


class CommandError(Exception):
    """A command that the device cannot execute. Staff read the message."""


@dataclass(frozen=True)
class SimulatedDevice:
    key: str
    name: str
    serial_number: str


class DeviceSimulator:
    kind: ClassVar[str]
    """The `code` of its `DeviceKind`."""
    report_interval_seconds: ClassVar[float] = 60

    def __init__(self, http: httpx2.AsyncClient, device: SimulatedDevice) -> None:
        """The base URL of `http` ends with /api/device-api."""
        self.http = http
        self.device = device
        self.random = Random()
        self.command_id: str | None = None
        """The command that is being executed."""

    def load_state(self, session: "Session", device_id: int) -> None:
        """Read what a real device would remember, such as its last reading. Only for the demo."""

    async def report(self) -> None:
        """Runs at the start, and then every `report_interval_seconds`."""

    async def execute_command(self, kind: str, parameters: dict[str, Any]) -> None:
        raise CommandError(f"不支持指令 {kind}")

    async def run(self) -> None:
        """Run until cancelled or until the key is refused. Another protocol overrides this."""
        async with asyncio.TaskGroup() as tasks:
            tasks.create_task(self.repeat(self.poll_commands))
            tasks.create_task(self.repeat(self.report, self.report_interval_seconds))

    async def repeat(self, step: Callable[[], Awaitable[None]], delay_seconds: float = 0) -> None:
        while True:
            await self.retry(step)
            await asyncio.sleep(delay_seconds)

    async def retry(self, step: Callable[[], Awaitable[None]]) -> None:
        """Call `step` until it succeeds or is refused, which outlasts a restart of the server."""
        while True:
            try:
                return await step()
            except httpx2.HTTPStatusError as error:
                if error.response.is_client_error:
                    raise
            except httpx2.TransportError:
                pass
            await asyncio.sleep(RETRY_DELAY_SECONDS)

    async def send_request(self, method: str, path: str, **options: Any) -> httpx2.Response:
        headers = {"Authorization": f"Bearer {self.device.key}"}
        response = await self.http.request(method, path, headers=headers, **options)
        return response.raise_for_status()

    async def fetch_data(self, path: str) -> Any:
        return (await self.send_request("GET", path)).json()["data"]

    async def send_event(self, kind: str, **values: object) -> None:
        event = {
            "event_id": uuid4().hex,
            "occurred_at": datetime.now(UTC).isoformat(),
            "kind": kind,
            "values": values,
        }
        response = await self.send_request("POST", "/events", json={"events": [event]})
        [result] = response.json()["data"]
        if result["status"] == "rejected":
            logger.warning("%s: %s event rejected: %s", self.device.name, kind, result["message"])

    async def poll_commands(self) -> None:
        for command in await self.fetch_data("/commands"):
            self.command_id = command["id"]
            try:
                await self.execute_command(command["kind"], command["parameters"])
                answer = {"status": "acknowledged"}
            except CommandError as error:
                answer = {"status": "failed", "message": str(error)}
            path = f"/commands/{command['id']}/acknowledgement"
            await self.send_request("POST", path, json=answer)
