"""Devices under test, which call the JSON interface as real ones do."""

from dataclasses import dataclass
from typing import Any
from uuid import uuid4

from jubo.core.dates import get_current_time
from tests.support.api import ApiError


@dataclass(frozen=True)
class DeviceClient:
    http: Any
    id: str
    key: str

    def call(self, method, path, **options):
        headers = {"Authorization": f"Bearer {self.key}"}
        response = self.http.request(method, f"/api/device-api{path}", headers=headers, **options)
        if response.status_code != 200:
            raise ApiError(response)
        return response.json()["data"]

    def send_heartbeat(self):
        return self.call("POST", "/heartbeat")

    def send_events(self, *events):
        """Return the status of each event."""
        results = self.call("POST", "/events", json={"events": events})
        return [result["status"] for result in results]

    def poll_commands(self, wait=0):
        return self.call("GET", "/commands", params={"wait": wait})

    def acknowledge(self, command_id, status="acknowledged", **fields):
        path = f"/commands/{command_id}/acknowledgement"
        self.call("POST", path, json={"status": status, **fields})


def create_device(client, kind="door", name="东门", **fields):
    issued = client.post("/devices", kind=kind, name=name, **fields)
    return DeviceClient(client.http, issued["id"], issued["key"])


def build_event(kind, occurred_at=None, event_id=None, **values):
    return {
        "event_id": event_id or uuid4().hex,
        "occurred_at": occurred_at or get_current_time().isoformat(),
        "kind": kind,
        "values": values,
    }
