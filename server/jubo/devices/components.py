from jubo.auth.menu import ChildPage, MenuPage
from jubo.devices import exports, interface_router, permissions, router
from jubo.devices.doors import components as doors
from jubo.devices.irrigation import components as irrigation
from jubo.devices.lobby import components as lobby
from jubo.devices.monitoring import MONITORING_TASK
from jubo.devices.smart_meters import components as smart_meters
from jubo.devices.weather import components as weather

EQUIPMENT_PAGE = MenuPage(
    "/equipment/index",
    "设备总览",
    permissions.VIEW_DEVICES,
    sort_order=10,
    buttons=[
        permissions.EDIT_DEVICES,
        permissions.ISSUE_DEVICE_KEYS,
        permissions.EDIT_DEVICE_MODELS,
        permissions.RESOLVE_ALARMS,
        permissions.EXPORT_DEVICES,
    ],
    children=[ChildPage("/equipment/index-info", "设备详情", permissions.VIEW_DEVICES)],
)

COMPONENTS = (
    *irrigation.COMPONENTS,
    *smart_meters.COMPONENTS,
    *weather.COMPONENTS,
    router.router,
    interface_router.router,
    EQUIPMENT_PAGE,
    MONITORING_TASK,
    exports.DEVICE_EXPORT,
    exports.ALARM_EXPORT,
    exports.DEVICE_SEARCH,
    *doors.COMPONENTS,
    *lobby.COMPONENTS,
)
