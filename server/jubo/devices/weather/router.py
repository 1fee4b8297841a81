from typing import Annotated

from fastapi import APIRouter

from jubo.auth.guards import require_estate
from jubo.core.envelope import Envelope
from jubo.core.inputs import QueryString
from jubo.core.lists import Page, fetch_page
from jubo.core.scope import EstateScope
from jubo.devices.permissions import VIEW_DEVICES
from jubo.devices.weather import queries
from jubo.devices.weather.schemas import CurrentWeather, WeatherFilters, WeatherRow

router = APIRouter(tags=["weather"])
ViewScope = Annotated[EstateScope, require_estate(VIEW_DEVICES)]


@router.get("/weather")
def get_current_weather(scope: ViewScope) -> Envelope[CurrentWeather]:
    return Envelope(data=queries.get_current_weather(scope))


@router.get("/weather-readings")
def list_weather_readings(
    scope: ViewScope, filters: QueryString[WeatherFilters]
) -> Envelope[Page[WeatherRow]]:
    return Envelope(data=fetch_page(scope, queries.build_weather_query(scope, filters), filters))
