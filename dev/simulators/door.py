"""A door controller that keeps its list of rights, and at which people arrive at random."""

from datetime import datetime
from typing import Any
from zoneinfo import ZoneInfo

import httpx2

from dev.simulators.base import DeviceSimulator, SimulatedDevice

UNKNOWN_CARD_PROBABILITY = 0.05


class DoorSimulator(DeviceSimulator):
    kind = "door"
    report_interval_seconds = 90

    def __init__(self, http: httpx2.AsyncClient, device: SimulatedDevice) -> None:
        super().__init__(http, device)
        self._rights: dict[str, dict[str, Any]] = {}

    async def run(self) -> None:
        await self.retry(self._load_rights)
        await super().run()

    async def report(self) -> None:
        if not self._rights:
            return
        await self._present_credential(self.random.choice(list(self._rights.values())))
        if self.random.random() < UNKNOWN_CARD_PROBABILITY:
            number = str(self.random.randrange(10**9, 10**10))
            await self.send_event("passage", method="card", is_granted=False, card_number=number)

    async def execute_command(self, kind: str, parameters: dict[str, Any]) -> None:
        match kind:
            case "grant_right":
                self._rights[parameters["right_id"]] = parameters
            case "revoke_right":
                self._rights.pop(parameters["right_id"], None)
            case "open":
                await self.send_event(
                    "passage", method="remote", is_granted=True, command_id=self.command_id
                )
            case _:
                await super().execute_command(kind, parameters)

    async def _load_rights(self) -> None:
        self._rights = {right["right_id"]: right for right in await self.fetch_data("/door/rights")}

    async def _present_credential(self, right: dict[str, Any]) -> None:
        today = datetime.now(ZoneInfo("Asia/Shanghai")).date().isoformat()
        await self.send_event(
            "passage",
            method="card" if right["card_number"] else "code",
            is_granted=right["start_date"] <= today <= (right["end_date"] or today),
            right_id=right["right_id"],
            card_number=right["card_number"],
        )


SIMULATOR = DoorSimulator
