from datetime import date, datetime
from enum import StrEnum

from sqlalchemy import UniqueConstraint
from sqlalchemy.orm import Mapped

from jubo.core.models import (
    EditableColumns,
    EstateEntity,
    QuantityColumn,
    build_estate_reference,
    describe_violation,
)

KIND_CODE = "smart_meter"
VALVE_FUNCTION = "valve"


class SupplyState(StrEnum):
    """Of a valve or a relay. `open` would mean flowing for one and interrupted for the other."""

    ON = "on"
    OFF = "off"


SUPPLY_STATE_LABELS = {SupplyState.ON: "开通", SupplyState.OFF: "关断"}


class SmartMeter(EditableColumns, EstateEntity):
    """The link between a metering point and the device that reads it."""

    __tablename__ = "smart_meter"
    __table_args__ = (
        build_estate_reference("device_id", "device", ondelete="CASCADE"),
        build_estate_reference("meter_id", "meter"),
        UniqueConstraint("device_id"),
        UniqueConstraint("meter_id", info=describe_violation("这块表已经接入", "meter_id")),
    )
    display_name = "智能表"

    device_id: Mapped[int]
    meter_id: Mapped[int]
    collector_number: Mapped[str | None]
    daily_usage_limit: Mapped[QuantityColumn | None]
    """Usage above it raises an alarm. Without it, the meter's own history sets the limit."""
    # The device writes these without changing `version`.
    supply_state: Mapped[SupplyState | None]
    supply_changed_at: Mapped[datetime | None]
    alarmed_date: Mapped[date | None]
    """The latest day whose usage raised an alarm."""


class MeterSample(EstateEntity):
    """A dial value that a device reported. Only some samples become readings."""

    __tablename__ = "meter_sample"
    __table_args__ = (
        build_estate_reference("device_id", "device"),
        UniqueConstraint("device_id", "usage_date", "occurred_at"),
    )
    display_name = "上报读数"

    device_id: Mapped[int]
    usage_date: Mapped[date]
    """The day of `occurred_at`. A value frozen at midnight closes the day before."""
    occurred_at: Mapped[datetime]
    value: Mapped[QuantityColumn]
