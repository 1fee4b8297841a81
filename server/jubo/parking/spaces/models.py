from sqlalchemy import Index, UniqueConstraint
from sqlalchemy.orm import Mapped

from jubo.core.models import (
    CreationColumns,
    EditableColumns,
    EstateEntity,
    SmallIntegerColumn,
    build_estate_reference,
    describe_violation,
)


class ParkingSpaceSettings(EditableColumns, EstateEntity):
    __tablename__ = "parking_space_settings"
    __table_args__ = (UniqueConstraint("estate_id"),)
    display_name = "车位设置"

    space_types: Mapped[list[str]]
    """The `SpaceType` values that a space may be given."""
    cars_per_space: Mapped[SmallIntegerColumn]
    permit_reminder_days: Mapped[SmallIntegerColumn]


class SpaceBinding(CreationColumns, EstateEntity):
    """A car that parks in a space. It belongs to a sale or a rental, and ends with it."""

    __tablename__ = "space_binding"
    __table_args__ = (
        build_estate_reference("occupancy_id", "occupancy", ondelete="CASCADE"),
        build_estate_reference("vehicle_id", "vehicle", ondelete="CASCADE"),
        UniqueConstraint(
            "occupancy_id", "vehicle_id", info=describe_violation("该车辆已绑定这个车位")
        ),
        Index(None, "vehicle_id"),
    )
    display_name = "车位绑定"

    occupancy_id: Mapped[int]
    vehicle_id: Mapped[int]
