"""A lobby terminal that downloads its content, and each banner image once."""

from typing import Any

import httpx2

from dev.simulators.base import DeviceSimulator, SimulatedDevice


class LobbyTerminalSimulator(DeviceSimulator):
    kind = "lobby_terminal"
    report_interval_seconds = 600

    def __init__(self, http: httpx2.AsyncClient, device: SimulatedDevice) -> None:
        super().__init__(http, device)
        self._image_paths: set[str] = set()

    async def report(self) -> None:
        for banner in (await self.fetch_data("/lobby/content"))["banners"]:
            if banner["image_path"] not in self._image_paths:
                await self.send_request("GET", f"/lobby/banners/{banner['id']}/image")
                self._image_paths.add(banner["image_path"])

    async def execute_command(self, kind: str, parameters: dict[str, Any]) -> None:
        if kind == "refresh":
            await self.report()
        else:
            await super().execute_command(kind, parameters)


SIMULATOR = LobbyTerminalSimulator
