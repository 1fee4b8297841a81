from enum import StrEnum

from sqlalchemy import CheckConstraint, Integer, UniqueConstraint
from sqlalchemy.dialects.postgresql import JSONB
from sqlalchemy.orm import Mapped, mapped_column

from jubo.core.models import (
    EditableColumns,
    EstateEntity,
    SmallIntegerColumn,
    build_estate_key,
    build_estate_reference,
    describe_violation,
)

DEFAULT_EXIT_GRACE_MINUTES = 15
DEFAULT_PICTURE_RETENTION_DAYS = 90
DEFAULT_VOICE_VOLUME = 80


class FullLotPolicy(StrEnum):
    REFUSE_TEMPORARY = "refuse_temporary"
    REFUSE_ALL = "refuse_all"
    ADMIT = "admit"


FULL_LOT_POLICY_LABELS = {
    FullLotPolicy.REFUSE_TEMPORARY: "只拦临时车",
    FullLotPolicy.REFUSE_ALL: "全部拦下",
    FullLotPolicy.ADMIT: "照常放行",
}


class NoPlatePolicy(StrEnum):
    HOLD = "hold"
    ADMIT = "admit"


NO_PLATE_POLICY_LABELS = {NoPlatePolicy.HOLD: "等待岗亭确认", NoPlatePolicy.ADMIT: "自动放行入场"}


class GateDirection(StrEnum):
    ENTRY = "entry"
    EXIT = "exit"


GATE_DIRECTION_LABELS = {GateDirection.ENTRY: "入口", GateDirection.EXIT: "出口"}


class ParkingLot(EditableColumns, EstateEntity):
    __tablename__ = "parking_lot"
    __table_args__ = (
        build_estate_key(),
        UniqueConstraint("estate_id", "name", info=describe_violation("车场名称已存在", "name")),
        CheckConstraint("capacity > 0", name="capacity"),
    )
    display_name = "车场"

    name: Mapped[str]
    capacity: Mapped[int] = mapped_column(Integer)
    exit_grace_minutes: Mapped[SmallIntegerColumn] = mapped_column(
        default=DEFAULT_EXIT_GRACE_MINUTES
    )
    full_lot_policy: Mapped[FullLotPolicy] = mapped_column(default=FullLotPolicy.REFUSE_TEMPORARY)
    no_plate_policy: Mapped[NoPlatePolicy] = mapped_column(default=NoPlatePolicy.HOLD)
    picture_retention_days: Mapped[SmallIntegerColumn] = mapped_column(
        default=DEFAULT_PICTURE_RETENTION_DAYS
    )
    voice_volume: Mapped[SmallIntegerColumn] = mapped_column(default=DEFAULT_VOICE_VOLUME)
    is_male_voice: Mapped[bool] = mapped_column(default=False)
    voice_texts: Mapped[dict[str, str]] = mapped_column(JSONB, default=dict)
    """Templates by `Situation`. A missing key means the default template."""
    display_texts: Mapped[dict[str, str]] = mapped_column(JSONB, default=dict)
    remark: Mapped[str | None]


class Gate(EditableColumns, EstateEntity):
    __tablename__ = "gate"
    __table_args__ = (
        build_estate_key(),
        build_estate_reference("parking_lot_id", "parking_lot"),
        UniqueConstraint(
            "parking_lot_id", "name", info=describe_violation("该车场已有同名道闸", "name")
        ),
    )
    display_name = "道闸"

    parking_lot_id: Mapped[int]
    name: Mapped[str]
    direction: Mapped[GateDirection]
    remark: Mapped[str | None]
