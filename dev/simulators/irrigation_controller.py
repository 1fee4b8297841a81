"""A controller that times its own valves, with a flow meter and a soil sensor on each."""

import time
from typing import Any, NamedTuple

import httpx2
from sqlalchemy import text
from sqlalchemy.orm import Session

from dev.simulators.base import CommandError, DeviceSimulator, SimulatedDevice

CUBIC_METRES_PER_SECOND = 0.0006
SOIL_REPORT_INTERVAL_SECONDS = 600


class _Watering(NamedTuple):
    run_id: str
    start_time: float
    duration_seconds: int


class IrrigationSimulator(DeviceSimulator):
    kind = "irrigation_controller"
    report_interval_seconds = 1

    def __init__(self, http: httpx2.AsyncClient, device: SimulatedDevice) -> None:
        super().__init__(http, device)
        self._moisture_by_channel = {1: 38.0}
        self._waterings: dict[int, _Watering] = {}
        self._next_soil_report_time = 0.0

    def load_state(self, session: Session, device_id: int) -> None:
        query = text("SELECT channel FROM irrigation_line WHERE device_id = :device_id")
        channels = session.scalars(query, {"device_id": device_id})
        self._moisture_by_channel = {channel: self.random.uniform(30, 55) for channel in channels}

    async def report(self) -> None:
        now = time.monotonic()
        for channel, watering in list(self._waterings.items()):
            if now >= watering.start_time + watering.duration_seconds:
                await self._close_valve(channel)
        if now >= self._next_soil_report_time:
            for channel, moisture in list(self._moisture_by_channel.items()):
                await self.send_event("soil_moisture", channel=channel, moisture=round(moisture, 1))
                self._moisture_by_channel[channel] = max(moisture - 0.1, 20)
            self._next_soil_report_time = now + SOIL_REPORT_INTERVAL_SECONDS

    async def execute_command(self, kind: str, parameters: dict[str, Any]) -> None:
        channel = parameters["channel"]
        watering = self._waterings.get(channel)
        if kind == "stop_watering":
            if watering and watering.run_id == parameters["run_id"]:
                await self._close_valve(channel)
        elif watering:
            raise CommandError("阀门已经打开")
        else:
            duration_seconds = parameters["duration_seconds"]
            self._waterings[channel] = _Watering(
                parameters["run_id"], time.monotonic(), duration_seconds
            )

    async def _close_valve(self, channel: int) -> None:
        """The watering is forgotten only once its report has arrived, so a failed one is resent."""
        watering = self._waterings[channel]
        seconds = min(round(time.monotonic() - watering.start_time), watering.duration_seconds)
        await self.send_event(
            "watering_finished",
            run_id=watering.run_id,
            channel=channel,
            duration_seconds=seconds,
            volume=round(seconds * CUBIC_METRES_PER_SECOND, 2),
        )
        self._waterings.pop(channel, None)
        moisture = self._moisture_by_channel.get(channel, 30)
        self._moisture_by_channel[channel] = min(moisture + seconds / 60, 90)


SIMULATOR = IrrigationSimulator
