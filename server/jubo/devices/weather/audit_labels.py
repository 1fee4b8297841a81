from jubo.devices.kinds import build_kind_labels
from jubo.devices.weather.kind import WEATHER_STATION_KIND

COMPONENTS = tuple(build_kind_labels(WEATHER_STATION_KIND))
