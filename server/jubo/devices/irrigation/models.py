from datetime import datetime, time
from enum import StrEnum

from sqlalchemy import CheckConstraint, Index, SmallInteger, UniqueConstraint, text
from sqlalchemy.dialects.postgresql import ARRAY
from sqlalchemy.orm import Mapped, mapped_column

from jubo.core.models import (
    CreationColumns,
    EditableColumns,
    EstateEntity,
    QuantityColumn,
    SmallIntegerColumn,
    build_estate_key,
    build_estate_reference,
    describe_violation,
)
from jubo.devices.weather.models import MeasurementColumn


class RunTrigger(StrEnum):
    MANUAL = "manual"
    SCHEDULE = "schedule"
    LOCAL = "local"
    """Started at the controller itself."""


RUN_TRIGGER_LABELS = {
    RunTrigger.MANUAL: "手动",
    RunTrigger.SCHEDULE: "计划",
    RunTrigger.LOCAL: "现场操作",
}


class WateringStatus(StrEnum):
    PENDING = "pending"
    RUNNING = "running"
    COMPLETED = "completed"
    STOPPED = "stopped"
    SKIPPED = "skipped"
    FAILED = "failed"
    UNCONFIRMED = "unconfirmed"
    """Its time has passed, and the controller has not reported that the valve closed."""


WATERING_STATUS_LABELS = {
    WateringStatus.PENDING: "待执行",
    WateringStatus.RUNNING: "浇灌中",
    WateringStatus.COMPLETED: "已完成",
    WateringStatus.STOPPED: "已停止",
    WateringStatus.SKIPPED: "已跳过",
    WateringStatus.FAILED: "失败",
    WateringStatus.UNCONFIRMED: "未报关阀",
}
ACTIVE_STATUSES = (WateringStatus.PENDING, WateringStatus.RUNNING)


class IrrigationLine(EditableColumns, EstateEntity):
    """A node of the tree: a valve of a controller or, without one, a group of other lines."""

    __tablename__ = "irrigation_line"
    __table_args__ = (
        build_estate_key(),
        build_estate_reference("parent_id", "irrigation_line"),
        build_estate_reference("device_id", "device"),
        UniqueConstraint("estate_id", "name", info=describe_violation("已有同名的线路", "name")),
        UniqueConstraint(
            "device_id", "channel", info=describe_violation("这个通道已接了别的线路", "channel")
        ),
        CheckConstraint("(device_id IS NULL) = (channel IS NULL)", name="valve"),
    )
    display_name = "灌溉线路"

    parent_id: Mapped[int | None]
    name: Mapped[str]
    device_id: Mapped[int | None]
    channel: Mapped[SmallIntegerColumn | None]
    maximum_minutes: Mapped[SmallIntegerColumn]
    flow_rate: Mapped[QuantityColumn | None]
    """Cubic metres an hour. It gives the volume of a run that no flow meter measured."""
    # The controller writes these two without changing `version`.
    soil_moisture: Mapped[MeasurementColumn | None]
    soil_measured_at: Mapped[datetime | None]


class IrrigationSchedule(EditableColumns, EstateEntity):
    __tablename__ = "irrigation_schedule"
    __table_args__ = (
        build_estate_reference("line_id", "irrigation_line"),
        UniqueConstraint("estate_id", "name", info=describe_violation("已有同名的计划", "name")),
    )
    display_name = "灌溉计划"

    name: Mapped[str]
    line_id: Mapped[int]
    weekdays: Mapped[list[int]] = mapped_column(ARRAY(SmallInteger))
    """Monday is 1."""
    start_time: Mapped[time]
    duration_minutes: Mapped[SmallIntegerColumn]
    """For each valve. Those of a group run one after another."""
    rain_threshold: Mapped[MeasurementColumn | None]
    moisture_threshold: Mapped[MeasurementColumn | None]
    is_enabled: Mapped[bool]
    checked_at: Mapped[datetime]
    """Every start up to this moment has its run."""


class IrrigationRun(CreationColumns, EstateEntity):
    __tablename__ = "irrigation_run"
    __table_args__ = (
        build_estate_reference("line_id", "irrigation_line"),
        build_estate_reference("device_id", "device"),
        Index(
            "irrigation_run_active_idx",
            "line_id",
            unique=True,
            postgresql_where=text("status IN ('pending', 'running')"),
        ),
        Index(None, "estate_id", "planned_at", "id"),
        Index(None, "line_id", "planned_at"),
    )
    display_name = "浇灌记录"

    line_id: Mapped[int]
    device_id: Mapped[int]
    channel: Mapped[SmallIntegerColumn]
    """The valve at the time of the run."""
    trigger: Mapped[RunTrigger]
    initiator_name: Mapped[str]
    """A user, a schedule or a controller."""
    planned_at: Mapped[datetime]
    planned_minutes: Mapped[SmallIntegerColumn | None]
    status: Mapped[WateringStatus]
    is_stop_requested: Mapped[bool] = mapped_column(default=False)
    started_at: Mapped[datetime | None]
    ended_at: Mapped[datetime | None]
    volume: Mapped[QuantityColumn | None]
    """Cubic metres."""
    is_volume_estimated: Mapped[bool] = mapped_column(default=False)
    note: Mapped[str | None]
    """Why it was skipped, failed or stopped."""
