from datetime import datetime

from sqlalchemy.dialects.postgresql import insert

from jubo.devices.kinds import DeviceKind, DeviceScope, EventType
from jubo.devices.weather.models import WeatherReading
from jubo.devices.weather.schemas import WeatherValues


def _store_reading(scope: DeviceScope, occurred_at: datetime, values: WeatherValues) -> None:
    """A report that is sent again under a new event id must not count its rain twice."""
    statement = insert(WeatherReading).values(
        estate_id=scope.estate_id,
        device_id=scope.device.id,
        occurred_at=occurred_at,
        **values.model_dump(),
    )
    scope.session.execute(statement.on_conflict_do_nothing())


WEATHER_STATION_KIND = DeviceKind(
    code="weather_station",
    label="气象站",
    page_path="/equipment/weather-index",
    sort_order=50,
    event_types=[EventType("weather", WeatherValues, _store_reading)],
)
