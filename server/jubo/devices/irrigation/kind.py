from jubo.devices.irrigation.runs import (
    START_COMMAND,
    STOP_COMMAND,
    handle_finish,
    handle_soil_moisture,
)
from jubo.devices.irrigation.schemas import FinishValues, SoilValues
from jubo.devices.kinds import DeviceKind, EventType

CONTROLLER_KIND = DeviceKind(
    code="irrigation_controller",
    label="灌溉控制器",
    page_path="/equipment/irrigate-index",
    sort_order=40,
    event_types=[
        EventType("watering_finished", FinishValues, handle_finish),
        EventType("soil_moisture", SoilValues, handle_soil_moisture),
    ],
    command_types=[START_COMMAND, STOP_COMMAND],
)
