"""The list of smart meters. A row's id is its device's."""

from sqlalchemy import ColumnElement, or_, select, true

from jubo.core.lists import Column, ListQuery, match_keyword, match_values
from jubo.core.scope import EstateScope
from jubo.devices.models import Device, DeviceModel
from jubo.devices.presence import ONLINE_STATE
from jubo.devices.queries import DEVICE_ROWS
from jubo.devices.smart_meters.models import KIND_CODE, VALVE_FUNCTION, MeterSample, SmartMeter
from jubo.devices.smart_meters.schemas import SmartMeterFilters, SmartMeterRow
from jubo.meters.models import Meter
from jubo.meters.queries import SUMMARY_COLUMNS, match_meter_keyword, select_last_reading
from jubo.properties.models import Property

NEWEST_FIRST = (MeterSample.usage_date.desc(), MeterSample.occurred_at.desc())
CAN_CONTROL = (
    select(DeviceModel.id)
    .where(DeviceModel.id == Device.model_id, DeviceModel.functions.contains([VALVE_FUNCTION]))
    .exists()
)

_LAST_READING = select_last_reading()
_LAST_SAMPLE = (
    select(MeterSample.value.label("sample_value"), MeterSample.occurred_at.label("sample_time"))
    .where(MeterSample.device_id == Device.id)
    .order_by(*NEWEST_FIRST)
    .limit(1)
    .correlate(Device)
    .lateral()
)
_ROWS = (
    DEVICE_ROWS.add_columns(*(column for column in SUMMARY_COLUMNS if column is not Meter.name))
    .add_columns(Meter.name.label("meter_name"), Meter.multiplier, CAN_CONTROL.label("can_control"))
    .add_columns(SmartMeter.meter_id, SmartMeter.collector_number, SmartMeter.daily_usage_limit)
    .add_columns(SmartMeter.supply_state, _LAST_READING, _LAST_SAMPLE)
    .join_from(Device, SmartMeter, SmartMeter.device_id == Device.id)
    .join(Meter, Meter.id == SmartMeter.meter_id)
    .outerjoin(Property, Property.id == Meter.property_id)
    .outerjoin(_LAST_READING, true())
    .outerjoin(_LAST_SAMPLE, true())
)


def match_smart_meters(scope: EstateScope, filters: SmartMeterFilters) -> list[ColumnElement[bool]]:
    """Return conditions on `Device`. With `device_id`, `is_public` does not apply."""
    values: dict[Column, object] = {
        Device.id: filters.device_id,
        ONLINE_STATE: filters.online_state,
    }
    device_ids = select(SmartMeter.device_id).join(Meter).where(scope.owns(Meter)).correlate(None)
    meter_conditions = match_values({Meter.meter_type: filters.meter_type})
    if filters.device_id is None:
        is_public = Meter.property_id.is_(None)
        meter_conditions.append(is_public if filters.is_public else ~is_public)
    conditions = [
        scope.owns(Device),
        Device.kind == KIND_CODE,
        Device.id.in_(device_ids.where(*meter_conditions)),
        *match_values(values),
    ]
    if keyword := filters.keyword:
        matching_ids = device_ids.where(match_meter_keyword(scope, keyword))
        has_keyword = match_keyword(keyword, Device.serial_number)
        conditions.append(or_(has_keyword, Device.id.in_(matching_ids)))
    return conditions


def build_smart_meter_query(
    scope: EstateScope, filters: SmartMeterFilters
) -> ListQuery[SmartMeterRow]:
    return ListQuery(
        row_type=SmartMeterRow,
        rows=_ROWS,
        key=Device.id,
        conditions=match_smart_meters(scope, filters),
        default_order=(Device.id,),
        sort_columns={"name": Device.name, "last_seen_at": Device.last_seen_at},
    )
