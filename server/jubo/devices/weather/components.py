from jubo.auth.menu import ChildPage, MenuChild
from jubo.devices.permissions import EXPORT_DEVICES, VIEW_DEVICES
from jubo.devices.weather.kind import WEATHER_STATION_KIND
from jubo.devices.weather.queries import build_weather_query
from jubo.devices.weather.router import router
from jubo.devices.weather.schemas import WeatherFilters
from jubo.spreadsheets.export_types import CellFormat, ExportColumn, ExportType

WEATHER_EXPORT = ExportType(
    name="weather_readings",
    title="气象记录",
    permission=EXPORT_DEVICES,
    filters_type=WeatherFilters,
    build_query=build_weather_query,
    columns=(
        ExportColumn("occurred_at", "时间", CellFormat.TIME, width=20),
        ExportColumn("device_name", "气象站", width=18),
        ExportColumn("temperature", "气温（℃）"),
        ExportColumn("humidity", "湿度（%）"),
        ExportColumn("rainfall", "降雨（毫米）"),
        ExportColumn("wind_speed", "风速（米/秒）"),
        ExportColumn("wind_direction", "风向（度）"),
        ExportColumn("pressure", "气压（百帕）"),
        ExportColumn("pm25", "PM2.5（微克/立方米）", width=22),
    ),
)

COMPONENTS = (
    router,
    WEATHER_STATION_KIND,
    WEATHER_EXPORT,
    MenuChild("/equipment/index", ChildPage(WEATHER_STATION_KIND.page_path, "气象", VIEW_DEVICES)),
)
