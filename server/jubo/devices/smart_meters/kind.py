from jubo.devices.kinds import DeviceKind, EventType
from jubo.devices.smart_meters.models import KIND_CODE, VALVE_FUNCTION
from jubo.devices.smart_meters.samples import handle_sample
from jubo.devices.smart_meters.schemas import SampleValues, SupplyValues
from jubo.devices.smart_meters.supply import SUPPLY_COMMAND, handle_supply_report

SMART_METER_KIND = DeviceKind(
    code=KIND_CODE,
    label="智能表",
    page_path="/equipment/appearance-index",
    sort_order=30,
    functions={VALVE_FUNCTION: "远程通断"},
    event_types=[
        EventType("reading", SampleValues, handle_sample),
        EventType("supply", SupplyValues, handle_supply_report),
    ],
    command_types=[SUPPLY_COMMAND],
    has_own_form=True,
)
