"""A meter whose dial advances while its valve is open."""

from decimal import Decimal
from typing import Any

from sqlalchemy import text
from sqlalchemy.orm import Session

from dev.simulators.base import DeviceSimulator

_SELECT_STATE = text("""
    SELECT supply_state, coalesce(
        (SELECT value FROM meter_sample AS s WHERE s.device_id = link.device_id
         ORDER BY usage_date DESC, occurred_at DESC LIMIT 1),
        (SELECT value FROM meter_reading AS r WHERE r.meter_id = link.meter_id
         ORDER BY reading_date DESC LIMIT 1))
    FROM smart_meter AS link WHERE device_id = :device_id
""")


class SmartMeterSimulator(DeviceSimulator):
    kind = "smart_meter"
    report_interval_seconds = 300
    _value = Decimal(128)
    _is_supplying = True

    def load_state(self, session: Session, device_id: int) -> None:
        supply_state, value = session.execute(_SELECT_STATE, {"device_id": device_id}).one()
        self._is_supplying = supply_state != "off"
        self._value = value or Decimal(0)

    async def report(self) -> None:
        await self.send_event("reading", value=str(self._value))
        await self.send_event("supply", state="on" if self._is_supplying else "off")
        if self._is_supplying:
            self._value += Decimal(self.random.randrange(4)) / 1000

    async def execute_command(self, kind: str, parameters: dict[str, Any]) -> None:
        if kind != "set_supply":
            await super().execute_command(kind, parameters)
        self._is_supplying = parameters["state"] == "on"


SIMULATOR = SmartMeterSimulator
