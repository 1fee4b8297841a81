"""A weather station with a daily and a yearly cycle, and an occasional shower."""

import math
from datetime import datetime
from random import Random

from dev.simulators.base import DeviceSimulator
from jubo.core.dates import get_current_time

RAIN_MILLIMETRES_PER_HOUR = 2.4


def measure_weather(moment: datetime, interval_seconds: float, random: Random) -> dict[str, float]:
    """It rains in the afternoon of every sixth day."""
    season = -math.cos((moment.timetuple().tm_yday - 15) / 365 * math.tau)
    daylight = -math.cos((moment.hour + moment.minute / 60 - 3) / 24 * math.tau)
    is_raining = moment.toordinal() % 6 == 0 and 13 <= moment.hour < 17
    rainfall = RAIN_MILLIMETRES_PER_HOUR * interval_seconds / 3600 if is_raining else 0
    return {
        "temperature": round(17 + 12 * season + 4 * daylight + random.uniform(-0.3, 0.3), 1),
        "humidity": 94 if is_raining else round(66 - 14 * daylight + random.uniform(-2, 2)),
        "rainfall": round(rainfall, 2),
        "wind_speed": round(random.uniform(0.5, 4), 1),
        "wind_direction": random.randrange(10, 80),
        "pressure": round(1015 - 10 * season + random.uniform(-1, 1), 1),
        "pm25": random.randrange(18, 46),
    }


class WeatherStationSimulator(DeviceSimulator):
    kind = "weather_station"
    report_interval_seconds = 300

    async def report(self) -> None:
        values = measure_weather(get_current_time(), self.report_interval_seconds, self.random)
        await self.send_event("weather", **values)


SIMULATOR = WeatherStationSimulator
