from datetime import datetime
from enum import StrEnum
from typing import Any

from sqlalchemy import Index, Integer, UniqueConstraint, text
from sqlalchemy.orm import Mapped, mapped_column

from jubo.core.models import (
    CreationColumns,
    EditableColumns,
    EstateEntity,
    build_estate_key,
    build_estate_reference,
    describe_violation,
)


class CommandStatus(StrEnum):
    PENDING = "pending"
    ACKNOWLEDGED = "acknowledged"
    FAILED = "failed"
    EXPIRED = "expired"


class DeviceModel(EditableColumns, EstateEntity):
    __tablename__ = "device_model"
    __table_args__ = (
        build_estate_key(),
        UniqueConstraint(
            "estate_id", "kind", "name", info=describe_violation("已有同名的型号", "name")
        ),
    )
    display_name = "设备型号"

    kind: Mapped[str]
    name: Mapped[str]
    manufacturer: Mapped[str | None]
    functions: Mapped[list[str]]
    """Keys of `DeviceKind.functions`."""
    remark: Mapped[str | None]


class Device(EditableColumns, EstateEntity):
    __tablename__ = "device"
    __table_args__ = (
        build_estate_key(),
        build_estate_reference("model_id", "device_model"),
        UniqueConstraint(
            "estate_id", "kind", "name", info=describe_violation("已有同名的设备", "name")
        ),
        UniqueConstraint(
            "estate_id",
            "kind",
            "serial_number",
            info=describe_violation("这个序列号已登记在另一台设备上", "serial_number"),
        ),
        UniqueConstraint("key_hash"),
    )
    display_name = "设备"

    kind: Mapped[str]
    """The `code` of a `DeviceKind`."""
    name: Mapped[str]
    model_id: Mapped[int | None]
    serial_number: Mapped[str | None]
    location: Mapped[str | None]
    ip_address: Mapped[str | None]
    port: Mapped[int | None] = mapped_column(Integer)
    offline_minutes: Mapped[int] = mapped_column(Integer, server_default="3")
    """How long after its last request the device counts as offline."""
    is_enabled: Mapped[bool] = mapped_column(server_default="true")
    remark: Mapped[str | None]
    key_hash: Mapped[str | None]
    """Null until a key is issued."""
    # A device's own requests write these two without changing `version`.
    last_seen_at: Mapped[datetime | None]
    poll_count: Mapped[int] = mapped_column(server_default="0")
    """Identifies the newest long poll, which alone receives commands."""


class DeviceEvent(EstateEntity):
    """An accepted event of the JSON interface. Its unique key makes a repeated one a no-op."""

    __tablename__ = "device_event"
    __table_args__ = (
        build_estate_reference("device_id", "device"),
        UniqueConstraint("device_id", "event_id"),
        Index(None, "device_id", "occurred_at", postgresql_where=text("kind = 'alarm_cleared'")),
    )
    display_name = "上报记录"

    device_id: Mapped[int]
    event_id: Mapped[str]
    kind: Mapped[str]
    occurred_at: Mapped[datetime]
    """By the device's clock."""
    received_at: Mapped[datetime]
    payload: Mapped[dict[str, Any]]


class DeviceCommand(CreationColumns, EstateEntity):
    __tablename__ = "device_command"
    __table_args__ = (
        build_estate_key(),
        build_estate_reference("device_id", "device", ondelete="CASCADE"),
        Index(None, "device_id", "id"),
        Index(None, "device_id", "expires_at", postgresql_where=text("status = 'pending'")),
    )
    display_name = "设备指令"

    device_id: Mapped[int]
    kind: Mapped[str]
    """The `code` of a `CommandType`."""
    description: Mapped[str]
    """What staff see; they never see `parameters`."""
    parameters: Mapped[dict[str, Any]]
    status: Mapped[CommandStatus]
    """Stays pending past `expires_at` until the next sweep: read `commands.COMMAND_STATUS`."""
    expires_at: Mapped[datetime]
    can_redeliver: Mapped[bool]
    delivered_at: Mapped[datetime | None]
    completed_at: Mapped[datetime | None]
    failure_message: Mapped[str | None]


class DeviceAlarm(EstateEntity):
    __tablename__ = "device_alarm"
    __table_args__ = (
        build_estate_key(),
        build_estate_reference("device_id", "device", ondelete="CASCADE"),
        Index(None, "device_id", "code", unique=True, postgresql_where=text("resolved_at IS NULL")),
        Index(None, "device_id", "raised_at"),
        Index(None, "estate_id", "raised_at", "id"),
    )
    display_name = "设备告警"

    device_id: Mapped[int]
    code: Mapped[str]
    """A device has at most one open alarm with each code."""
    message: Mapped[str]
    raised_at: Mapped[datetime]
    resolved_at: Mapped[datetime | None]
    resolved_by_id: Mapped[int | None]
    """Null if the alarm cleared by itself."""
    resolution: Mapped[str | None]
