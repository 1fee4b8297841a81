"""Builders of parking lots, gates and cameras through the API."""

import base64
import io
import itertools
from dataclasses import dataclass
from typing import Any
from uuid import uuid4

from PIL import Image

from jubo.core.dates import get_current_time

PLATE = "浙A12345"
HOURLY_TARIFF = {
    "free_minutes": 30,
    "periods": [
        {
            "start_time": "00:00",
            "end_time": "00:00",
            "bands": [{"unit_minutes": 60, "unit_price": "5"}],
        }
    ],
}
"""Free for 30 minutes; after that 5 yuan for each started hour from the entry."""
CAMERA_PASSWORD = "camera-login-7391"

_record_numbers = itertools.count(1)


def create_lot(client, **overrides):
    """Create the lot 地面停车场 with 100 spaces, and return its id."""
    return client.post("/parking-lots", **{"name": "地面停车场", "capacity": 100, **overrides})[
        "id"
    ]


def encode_picture():
    stream = io.BytesIO()
    Image.new("RGB", (8, 8)).save(stream, "JPEG")
    return base64.b64encode(stream.getvalue()).decode()


def build_recognition(plate=PLATE, camera_time=None, serial_number="a1b2-c3d4", **overrides):
    result = {
        "license": plate,
        "plateid": next(_record_numbers),
        "isoffline": 0,
        "timeStamp": {"Timeval": {"sec": int((camera_time or get_current_time()).timestamp())}},
        "colorType": 1,
        "confidence": 98,
        "triggerType": 8,
        "direction": 4,
        **overrides,
    }
    alarm = {"serialno": serial_number, "deviceName": "IVS", "ipaddr": "192.0.2.10", "channel": 0}
    return {"AlarmInfoPlate": {**alarm, "result": {"PlateResult": result}}}


def is_opening(instructions):
    return instructions.get("info") == "ok"


@dataclass(frozen=True)
class VzenseCamera:
    """Its methods return the content of `Response_AlarmInfoPlate`."""

    http: Any
    id: str
    gate_id: str
    key: str

    def post(self, path, **options):
        return self.http.post(f"/api/device-api/vzense/{self.key}/{path}", **options)

    def send(self, recognition):
        return _unwrap_reply(self.post("recognition", json=recognition))

    def recognize(self, plate=PLATE, **overrides):
        return self.send(build_recognition(plate, **overrides))

    def upload(self, camera_time, plate=PLATE):
        """Send an offline record."""
        return self.recognize(plate, camera_time=camera_time, isoffline=1)

    def send_heartbeat(self, path="heartbeat"):
        fields = {"device_name": "IVS", "user_name": "admin", "pass_wd": CAMERA_PASSWORD}
        parts = {name: (None, value) for name, value in fields.items()}
        return _unwrap_reply(self.post(path, files=parts))

    def poll(self, wait=0):
        return self.send_heartbeat(f"comet?wait={wait}")


def create_camera(client, gate_id, name, **fields):
    issued = client.post("/gate-cameras", gate_id=gate_id, name=name, **fields)
    return VzenseCamera(client.http, issued["id"], gate_id, issued["key"])


@dataclass(frozen=True)
class Lot:
    """A lot with the hourly tariff, one entry and one exit, as `client` operates it."""

    client: Any
    id: str
    entry: VzenseCamera
    exit: VzenseCamera

    def update(self, **changes):
        detail = self.client.get(f"/parking-lots/{self.id}")
        fields = {name: detail[name] for name in detail.keys() - {"id", "prompts"}}
        self.client.put(f"/parking-lots/{self.id}", **{**fields, **changes})

    def list_sessions(self, **filters):
        """Return the sessions, oldest first."""
        return self.client.list_items("/parking-sessions", sort="entered_at", **filters)

    def get_event(self, camera):
        """Return the detail of the latest car at the camera's gate."""
        gates = {gate["id"]: gate for gate in self.client.get("/parking-booth")["gates"]}
        return self.client.get(f"/gate-events/{gates[camera.gate_id]['latest_event']['id']}")

    def get_due_amount(self):
        return self.get_event(self.exit)["session"]["quote"]["due_amount"]

    def collect(self, amount, session_id=None, **overrides):
        """Collect from the car at the exit, unless a session is given. Return the receipt's id."""
        session_id = session_id or self.get_event(self.exit)["parking_session_id"]
        fields = {"amount": amount, "payment_mode": 1, "idempotency_key": uuid4().hex, **overrides}
        return self.client.post(f"/parking-sessions/{session_id}/payments", **fields)["id"]

    def open_manually(self, camera, **fields):
        event_id = self.get_event(camera)["id"]
        fields = {"gate_id": camera.gate_id, "gate_event_id": event_id, "reason": "核实", **fields}
        self.client.post("/manual-gate-openings", **fields)


def equip_lot(client, lot_id, name="东门"):
    """Give a lot an entry and an exit, each with a camera."""
    cameras = []
    for direction, label in (("entry", "入口"), ("exit", "出口")):
        gate = client.post("/gates", parking_lot_id=lot_id, name=name + label, direction=direction)
        cameras.append(create_camera(client, gate["id"], f"{name}{label}相机"))
    return Lot(client, lot_id, *cameras)


def create_equipped_lot(client, **overrides):
    lot_id = create_lot(client, **overrides)
    client.post("/parking-tariffs", name="按小时", parking_lot_id=lot_id, tariff=HOURLY_TARIFF)
    return equip_lot(client, lot_id, overrides.get("name", "东门"))


def _unwrap_reply(response):
    assert response.status_code == 200, response.text
    return response.json()["Response_AlarmInfoPlate"]
