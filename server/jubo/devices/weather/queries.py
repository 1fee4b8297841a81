"""Weather readings, and the weather now."""

from datetime import timedelta
from decimal import Decimal

from sqlalchemy import ColumnElement, func, select

from jubo.core.dates import BUSINESS_TIME_ZONE, ONE_DAY, get_current_time
from jubo.core.lists import ListQuery, match_values
from jubo.core.scope import EstateScope
from jubo.core.time_filters import match_days
from jubo.devices.models import Device
from jubo.devices.weather.kind import WEATHER_STATION_KIND
from jubo.devices.weather.models import WeatherReading
from jubo.devices.weather.schemas import CurrentWeather, WeatherFilters, WeatherHour, WeatherRow

READING_LIFETIME = timedelta(hours=3)
"""An older measurement says nothing about the present."""

_READING_ROWS = select(*WeatherReading.__table__.c, Device.name.label("device_name")).join_from(
    WeatherReading, Device
)


def build_weather_query(scope: EstateScope, filters: WeatherFilters) -> ListQuery[WeatherRow]:
    return ListQuery(
        row_type=WeatherRow,
        rows=_READING_ROWS,
        key=WeatherReading.id,
        conditions=[
            scope.owns(WeatherReading),
            *match_values({WeatherReading.device_id: filters.device_id}),
            *match_days(WeatherReading.occurred_at, filters.start_date, filters.end_date),
        ],
        default_order=(WeatherReading.occurred_at.desc(), WeatherReading.id.desc()),
        sort_columns={"occurred_at": WeatherReading.occurred_at},
    )


def sum_recent_rainfall(scope: EstateScope) -> Decimal | None:
    """Return the millimetres of the last 24 hours. Two stations measure the same rain."""
    totals = (
        select(func.sum(WeatherReading.rainfall).label("rainfall"))
        .where(scope.owns(WeatherReading), _match_newer_than(ONE_DAY))
        .group_by(WeatherReading.device_id)
        .subquery()
    )
    rainfall: Decimal | None = scope.session.scalar(select(func.max(totals.c.rainfall)))
    return rainfall


def get_current_weather(scope: EstateScope) -> CurrentWeather:
    station_count = select(func.count()).where(
        scope.owns(Device), Device.kind == WEATHER_STATION_KIND.code
    )
    reading = scope.session.execute(
        _READING_ROWS.where(scope.owns(WeatherReading), _match_newer_than(READING_LIFETIME))
        .order_by(WeatherReading.occurred_at.desc())
        .limit(1)
    ).first()
    return CurrentWeather(
        station_count=scope.session.scalars(station_count).one(),
        reading=reading,
        recent_rainfall=sum_recent_rainfall(scope),
        hours=_list_hours(scope, reading.device_id) if reading else [],
    )


def _list_hours(scope: EstateScope, device_id: int) -> list[WeatherHour]:
    hour = func.date_trunc("hour", WeatherReading.occurred_at, BUSINESS_TIME_ZONE.key).label("hour")
    rows = scope.session.execute(
        select(hour, func.round(func.avg(WeatherReading.temperature), 1).label("temperature"))
        .add_columns(func.sum(WeatherReading.rainfall).label("rainfall"))
        .where(WeatherReading.device_id == device_id, _match_newer_than(ONE_DAY))
        .group_by(hour)
        .order_by(hour)
    )
    return [WeatherHour.model_validate(row) for row in rows][-24:]


def _match_newer_than(age: timedelta) -> ColumnElement[bool]:
    return WeatherReading.occurred_at > get_current_time() - age
