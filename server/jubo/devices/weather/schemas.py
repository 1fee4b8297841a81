from decimal import Decimal
from typing import Annotated, Self

from pydantic import BaseModel, Field, PlainSerializer, WithJsonSchema, model_validator

from jubo.core.envelope import OutputModel
from jubo.core.lists import ListParameters
from jubo.core.money import format_quantity
from jubo.core.types import BusinessDate, BusinessTime, Id, create_value_error

Measurement = Annotated[
    Decimal,
    PlainSerializer(format_quantity, when_used="json"),
    WithJsonSchema({"type": "string", "format": "decimal"}),
]
"""A sensor's value. Its column rounds it."""


class WeatherValues(BaseModel):
    temperature: Measurement | None = Field(default=None, ge=-80, le=80, title="气温")
    humidity: Measurement | None = Field(default=None, ge=0, le=100, title="相对湿度")
    rainfall: Measurement | None = Field(default=None, ge=0, le=2000, title="降雨量")
    wind_speed: Measurement | None = Field(default=None, ge=0, le=120, title="风速")
    wind_direction: Measurement | None = Field(default=None, ge=0, le=360, title="风向")
    pressure: Measurement | None = Field(default=None, ge=300, le=1200, title="气压")
    pm25: Measurement | None = Field(default=None, ge=0, le=5000, title="PM2.5")

    @model_validator(mode="after")
    def check_any_value(self) -> Self:
        if not self.model_dump(exclude_none=True):
            raise create_value_error("至少需要一项测量值")
        return self


class WeatherFilters(ListParameters):
    device_id: Id | None = Field(default=None, title="设备")
    start_date: BusinessDate | None = Field(default=None, title="开始日期")
    end_date: BusinessDate | None = Field(default=None, title="结束日期")


class WeatherRow(OutputModel):
    id: Id
    device_id: Id
    device_name: str
    occurred_at: BusinessTime
    temperature: Measurement | None
    humidity: Measurement | None
    rainfall: Measurement | None
    wind_speed: Measurement | None
    wind_direction: Measurement | None
    pressure: Measurement | None
    pm25: Measurement | None


class WeatherHour(OutputModel):
    hour: BusinessTime
    temperature: Measurement | None
    rainfall: Measurement | None


class CurrentWeather(OutputModel):
    station_count: int
    reading: WeatherRow | None
    """The newest reading of any station, unless it is over 3 hours old."""
    recent_rainfall: Measurement | None
    """Millimetres in the last 24 hours, at the wettest station."""
    hours: list[WeatherHour]
    """The hours of the last 24 in which the station of `reading` reported."""
