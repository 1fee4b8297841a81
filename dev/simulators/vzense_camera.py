"""A Vzense camera in comet mode, with cars that come and go in front of it."""

import asyncio
import base64
import io
import time
from collections import defaultdict
from contextlib import suppress
from dataclasses import dataclass, field
from random import Random
from typing import Any

import httpx2
from PIL import Image, ImageDraw
from sqlalchemy import select
from sqlalchemy.orm import Session

from dev.simulators.base import DeviceSimulator, SimulatedDevice
from jubo.parking.cameras.models import GateCamera
from jubo.parking.lots.models import Gate, GateDirection
from jubo.parking.sessions.models import CarCategory, ParkingSession

TARGET_CAR_COUNT = 40
BARRIER_TIMEOUT_SECONDS = 60
MISREAD_PROBABILITY = 0.05
BODY_COLORS = ("#e8e8e8", "#23262b", "#8d949c", "#8c1d22", "#1f3f73")


@dataclass
class Traffic:
    """What the cameras of one lot share."""

    inside_plates: set[str] = field(default_factory=set)
    resident_plates: set[str] = field(default_factory=set)


_traffic_by_lot_id: defaultdict[int, Traffic] = defaultdict(Traffic)


def generate_plate(random: Random) -> str:
    prefix = random.choice(["浙A", "浙A", "浙A", "浙B", "沪C", "苏E"])
    if random.random() < 0.25:
        return f"{prefix}{random.choice('DF')}{random.randrange(100_000):05d}"
    letter = random.choice("HJKLMNPQRSTUVWXY")
    return f"{prefix}{random.randrange(10)}{letter}{random.randrange(1000):03d}"


def draw_car(plate: str) -> str:
    """Return a base64 JPEG. Pillow's own font has no Chinese, so the province is left out."""
    image = Image.new("RGB", (480, 270), "#59606a")
    draw = ImageDraw.Draw(image)
    body_color = Random(plate[:-1]).choice(BODY_COLORS)
    for left in (110, 320):
        draw.rounded_rectangle((left, 200, left + 50, 250), 8, "#111")
    draw.polygon([(160, 40), (320, 40), (360, 120), (120, 120)], "#9db4c7", body_color, width=10)
    draw.rounded_rectangle((95, 112, 385, 222), 24, body_color)
    for left in (112, 316):
        draw.rounded_rectangle((left, 134, left + 52, 156), 8, "#fff4c2")
    is_new_energy = len(plate) == 8
    draw.rectangle((178, 172, 302, 206), "#c6efcb" if is_new_energy else "#17499b")
    draw.text((240, 189), plate[1:], "#111" if is_new_energy else "#fff", anchor="mm", font_size=24)
    stream = io.BytesIO()
    image.save(stream, "JPEG")
    return base64.b64encode(stream.getvalue()).decode()


class VzenseCameraSimulator(DeviceSimulator):
    kind = "camera"
    report_interval_seconds = 30

    def __init__(self, http: httpx2.AsyncClient, device: SimulatedDevice) -> None:
        super().__init__(http, device)
        self.direction = GateDirection.ENTRY
        self.traffic = Traffic()
        self.record_number = 0
        self.barrier_opened = asyncio.Event()

    def load_state(self, session: Session, device_id: int) -> None:
        gate = session.scalars(select(Gate).join(GateCamera).filter_by(device_id=device_id)).one()
        plates = select(ParkingSession.plate).filter_by(parking_lot_id=gate.parking_lot_id)
        inside = plates.where(ParkingSession.is_inside)
        residents = plates.where(ParkingSession.category != CarCategory.TEMPORARY)
        self.direction = gate.direction
        self.traffic = _traffic_by_lot_id[gate.parking_lot_id]
        self.traffic.inside_plates = set(filter(None, session.scalars(inside)))
        self.traffic.resident_plates = set(filter(None, session.scalars(residents)))

    async def poll_commands(self) -> None:
        fields = {
            "device_name": self.device.name,
            "ipaddr": "127.0.0.1",
            "port": "80",
            "user_name": "admin",
            "pass_wd": "simulated",
            "serialno": self.device.serial_number,
            "channel_num": "1",
        }
        await self._post("comet", files={name: (None, value) for name, value in fields.items()})

    async def report(self) -> None:
        """Drive one car up. If the barrier stays down for a minute, the car backs away."""
        await asyncio.sleep(self.random.uniform(0, self.report_interval_seconds))
        if (plate := self._choose_car()) is None:
            return
        self.barrier_opened.clear()
        await self._post("recognition", json=self._build_recognition(plate))
        with suppress(TimeoutError):
            await asyncio.wait_for(self.barrier_opened.wait(), BARRIER_TIMEOUT_SECONDS)
            self.traffic.inside_plates ^= {plate}

    def _choose_car(self) -> str | None:
        inside_plates = self.traffic.inside_plates
        if self.direction == GateDirection.EXIT:
            return self.random.choice(sorted(inside_plates)) if inside_plates else None
        if len(inside_plates) >= TARGET_CAR_COUNT:
            return None
        residents = sorted(self.traffic.resident_plates - inside_plates)
        is_resident = residents and self.random.random() < 0.6
        return self.random.choice(residents) if is_resident else generate_plate(self.random)

    def _build_recognition(self, plate: str) -> dict[str, Any]:
        self.record_number += 1
        is_exit = self.direction == GateDirection.EXIT
        is_misread = is_exit and self.random.random() < MISREAD_PROBABILITY
        result = {
            "license": plate[:-1] + ("3" if plate.endswith("8") else "8") if is_misread else plate,
            "plateid": self.record_number,
            "isoffline": 0,
            "timeStamp": {"Timeval": {"sec": int(time.time())}},
            "colorType": 5 if len(plate) == 8 else 1,
            "confidence": 62 if is_misread else self.random.randint(92, 100),
            "triggerType": 8,
            "direction": 4,
            "imageFile": draw_car(plate),
        }
        camera = {"serialno": self.device.serial_number, "deviceName": self.device.name}
        return {"AlarmInfoPlate": {**camera, "channel": 0, "result": {"PlateResult": result}}}

    async def _post(self, endpoint: str, **options: Any) -> None:
        response = await self.http.post(f"/vzense/{self.device.key}/{endpoint}", **options)
        if response.is_error:
            # The message of `raise_for_status` would put the URL, and so the key, in the log.
            message = f"{endpoint} was answered with HTTP {response.status_code}"
            raise httpx2.HTTPStatusError(message, request=response.request, response=response)
        if response.json()["Response_AlarmInfoPlate"].get("info") == "ok":
            self.barrier_opened.set()


SIMULATOR = VzenseCameraSimulator
