from enum import IntEnum

from sqlalchemy import BigInteger, Index, SmallInteger, UniqueConstraint
from sqlalchemy.dialects.postgresql import ARRAY
from sqlalchemy.orm import Mapped, mapped_column

from jubo.core.models import (
    CreationColumns,
    EditableColumns,
    EstateEntity,
    SmallIntegerColumn,
    build_estate_key,
    build_estate_reference,
    describe_violation,
)
from jubo.files.models import AttachmentsColumn


class PlateColor(IntEnum):
    """The values are those of a camera's `colorType`."""

    BLUE = 1
    YELLOW = 2
    WHITE = 3
    BLACK = 4
    GREEN = 5
    YELLOW_GREEN = 6


PLATE_COLOR_LABELS = {
    PlateColor.BLUE: "蓝牌",
    PlateColor.YELLOW: "黄牌",
    PlateColor.WHITE: "白牌",
    PlateColor.BLACK: "黑牌",
    PlateColor.GREEN: "绿牌",
    PlateColor.YELLOW_GREEN: "黄绿牌",
}


class CarType(EditableColumns, EstateEntity):
    __tablename__ = "car_type"
    __table_args__ = (
        build_estate_key(),
        UniqueConstraint("estate_id", "name", info=describe_violation("该类型已存在", "name")),
    )
    display_name = "车辆类型"

    name: Mapped[str]
    plate_colors: Mapped[list[int]] = mapped_column(ARRAY(SmallInteger))
    """A car that has no type of its own has this one if its plate has one of these colors."""
    role_ids: Mapped[list[int]] = mapped_column(ARRAY(BigInteger))
    """The roles that may assign the type, besides the administrator. Empty means every role."""
    remark: Mapped[str | None]


class Vehicle(EditableColumns, EstateEntity):
    __tablename__ = "vehicle"
    __table_args__ = (
        build_estate_key(),
        build_estate_reference("party_id", "party"),
        build_estate_reference("car_type_id", "car_type"),
        UniqueConstraint("estate_id", "plate", info=describe_violation("该车牌已登记", "plate")),
        Index(None, "party_id"),
        Index(None, "car_type_id"),
    )
    display_name = "车辆"

    plate: Mapped[str]
    plate_color: Mapped[SmallIntegerColumn]
    party_id: Mapped[int]
    car_type_id: Mapped[int | None]
    brand: Mapped[str | None]
    body_color: Mapped[str | None]
    remark: Mapped[str | None]
    attachments: Mapped[AttachmentsColumn]


class PlateChange(CreationColumns, EstateEntity):
    __tablename__ = "plate_change"
    __table_args__ = (
        build_estate_reference("vehicle_id", "vehicle", ondelete="CASCADE"),
        Index(None, "vehicle_id"),
    )
    display_name = "换牌记录"

    vehicle_id: Mapped[int]
    previous_plate: Mapped[str]
    plate: Mapped[str]
    reason: Mapped[str | None]
    actor_name: Mapped[str]
