from datetime import date, datetime
from typing import Any

from sqlalchemy import Index, UniqueConstraint, text
from sqlalchemy.orm import Mapped

from jubo.core.models import (
    EditableColumns,
    EstateEntity,
    build_estate_key,
    build_estate_reference,
    describe_violation,
)


class ParkingTariff(EditableColumns, EstateEntity):
    """One version of a tariff. An edit ends the row and adds another, so `rule` never changes."""

    __tablename__ = "parking_tariff"
    __table_args__ = (
        build_estate_key(),
        build_estate_reference("parking_lot_id", "parking_lot"),
        build_estate_reference("car_type_id", "car_type"),
        Index(
            "parking_tariff_current_idx",
            "parking_lot_id",
            "car_type_id",
            unique=True,
            postgresql_nulls_not_distinct=True,
            postgresql_where=text("end_time IS NULL"),
            info=describe_violation("该车场的这类车已有临停规则，请直接修改它", "car_type_id"),
        ),
        Index(None, "estate_id", "parking_lot_id"),
    )
    display_name = "临停规则"

    name: Mapped[str]
    parking_lot_id: Mapped[int]
    car_type_id: Mapped[int | None]
    """Null for every car whose type has no tariff of its own."""
    rule: Mapped[dict[str, Any]]
    """A `TariffRule` as JSON."""
    start_time: Mapped[datetime | None]
    """Null for the first tariff of a lot and car type, which also prices earlier entries."""
    end_time: Mapped[datetime | None]
    created_by_name: Mapped[str]


class WorkdayOverride(EditableColumns, EstateEntity):
    __tablename__ = "workday_override"
    __table_args__ = (UniqueConstraint("estate_id", "day"),)
    display_name = "工作日调整"

    day: Mapped[date]
    is_workday: Mapped[bool]
