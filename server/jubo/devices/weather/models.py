from datetime import datetime
from decimal import Decimal
from typing import Annotated

from sqlalchemy import Index, Numeric, UniqueConstraint
from sqlalchemy.orm import Mapped, mapped_column

from jubo.core.models import EstateEntity, build_estate_reference

MeasurementColumn = Annotated[Decimal, mapped_column(Numeric(8, 2))]


class WeatherReading(EstateEntity):
    """One report of a station. A quantity that the station does not measure is null."""

    __tablename__ = "weather_reading"
    __table_args__ = (
        build_estate_reference("device_id", "device"),
        UniqueConstraint("device_id", "occurred_at"),
        Index(None, "estate_id", "occurred_at", "id"),
    )
    display_name = "气象记录"

    device_id: Mapped[int]
    occurred_at: Mapped[datetime]
    temperature: Mapped[MeasurementColumn | None]
    humidity: Mapped[MeasurementColumn | None]
    rainfall: Mapped[MeasurementColumn | None]
    """Millimetres since the station's previous report."""
    wind_speed: Mapped[MeasurementColumn | None]
    wind_direction: Mapped[MeasurementColumn | None]
    pressure: Mapped[MeasurementColumn | None]
    pm25: Mapped[MeasurementColumn | None]
