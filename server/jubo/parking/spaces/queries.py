"""Lists, maps and details of spaces. A space's state follows from today's occupancies."""

from sqlalchemy import ColumnElement, Exists, case, exists, func, or_, select, true

from jubo.core.envelope import SelectOption
from jubo.core.lists import CURRENT_DATE, ListQuery, build_output, match_keyword, match_values
from jubo.core.scope import EstateScope
from jubo.core.text import build_sort_key, normalize_code
from jubo.parking.lots.models import ParkingLot
from jubo.parking.spaces.bindings import IS_HOLDING, find_binding_holding
from jubo.parking.spaces.models import SpaceBinding
from jubo.parking.spaces.schemas import (
    BindingRow,
    HoldingRow,
    MapSpace,
    SpaceDetail,
    SpaceFilters,
    SpaceRow,
    SpaceState,
    ZoneSelection,
    ZoneSummary,
)
from jubo.parking.spaces.service import get_space
from jubo.parking.vehicles.models import Vehicle
from jubo.parking.vehicles.summaries import build_vehicles_column, match_plate
from jubo.parties.models import Party
from jubo.parties.queries import select_matching_party_ids
from jubo.properties.models import Occupancy, OccupancyRole, Property, PropertyType
from jubo.properties.occupancy import IS_OWNER, match_active_occupancy
from jubo.properties.occupancy_queries import match_unended_occupancy
from jubo.properties.options import OPTION_LIMIT
from jubo.tags.links import build_tags_column, match_tag
from jubo.tags.models import TagCategory

IS_SPACE = Property.property_type == PropertyType.PARKING_SPACE.value
_IS_CURRENT = match_active_occupancy(CURRENT_DATE)


def _match_holder(*conditions: ColumnElement[bool]) -> Exists:
    return exists().where(Occupancy.property_id == Property.id, *conditions).correlate(Property)


_IS_RENTED = _match_holder(Occupancy.role == OccupancyRole.TENANT, _IS_CURRENT)
_STATE_CONDITIONS = {
    SpaceState.IDLE: ~_match_holder(IS_HOLDING, _IS_CURRENT),
    SpaceState.SOLD: _match_holder(IS_OWNER, _IS_CURRENT) & ~_IS_RENTED,
    SpaceState.RENTED: _IS_RENTED,
}
_HOLDING = (
    select(Occupancy.id, Occupancy.party_id, Occupancy.role)
    .add_columns(Occupancy.start_date, Occupancy.end_date)
    .where(Occupancy.property_id == Property.id, IS_HOLDING, _IS_CURRENT)
    .order_by(IS_OWNER)
    .limit(1)
    .lateral()
)
_STATE = case(
    {OccupancyRole.OWNER: SpaceState.SOLD.value, OccupancyRole.TENANT: SpaceState.RENTED.value},
    value=_HOLDING.c.role,
    else_=SpaceState.IDLE.value,
)
_START_DATE = func.coalesce(
    _HOLDING.c.start_date, case((_HOLDING.c.role == OccupancyRole.OWNER, Property.delivery_date))
)
_MAP_ROWS = (
    select(Property.id, Property.property_number, Property.space_type)
    .add_columns(_STATE.label("space_state"), Party.name.label("holder_name"))
    .select_from(Property)
    .outerjoin(_HOLDING, true())
    .outerjoin(Party, Party.id == _HOLDING.c.party_id)
)
_ROWS = (
    _MAP_ROWS.add_columns(Property.version, Property.full_name, Property.parking_zone)
    .add_columns(Property.building_area, Property.paid_through_date, Property.remark)
    .add_columns(Property.parking_lot_id, ParkingLot.name.label("parking_lot_name"))
    .add_columns(Party.id.label("holder_id"), Party.phone.label("holder_phone"))
    .add_columns(_START_DATE.label("start_date"), _HOLDING.c.end_date)
    .add_columns(
        build_tags_column(TagCategory.PARKING_SPACE, Property.id),
        build_vehicles_column(SpaceBinding, SpaceBinding.occupancy_id == _HOLDING.c.id),
    )
    .outerjoin(ParkingLot, ParkingLot.id == Property.parking_lot_id)
)
_HOLDING_ROWS = (
    select(Occupancy.id, Occupancy.version, Occupancy.role, Occupancy.party_id, Occupancy.remark)
    .add_columns(Party.name.label("party_name"), Party.phone.label("party_phone"))
    .add_columns(
        func.coalesce(Occupancy.start_date, case((IS_OWNER, Property.delivery_date))).label(
            "start_date"
        ),
        Occupancy.end_date,
    )
    .join_from(Occupancy, Party, Party.id == Occupancy.party_id)
    .join(Property, Property.id == Occupancy.property_id)
    .where(IS_HOLDING)
    .order_by(Occupancy.end_date.desc(), Occupancy.id.desc())
)
_BINDING_ROWS = (
    select(Vehicle.id, Vehicle.plate, Vehicle.plate_color, Vehicle.brand, Vehicle.party_id)
    .add_columns(Party.name.label("party_name"), SpaceBinding.id.label("binding_id"))
    .join_from(SpaceBinding, Vehicle, Vehicle.id == SpaceBinding.vehicle_id)
    .join(Party, Party.id == Vehicle.party_id)
    .order_by(SpaceBinding.id)
)


def build_space_query(scope: EstateScope, filters: SpaceFilters) -> ListQuery[SpaceRow]:
    values = match_values(
        {Property.parking_lot_id: filters.parking_lot_id, Property.space_type: filters.space_type}
    )
    conditions = [scope.owns(Property), IS_SPACE, *values]
    if filters.space_state:
        conditions.append(_STATE_CONDITIONS[filters.space_state])
    if filters.tag_id is not None:
        conditions.append(match_tag(TagCategory.PARKING_SPACE, Property.id, filters.tag_id))
    if filters.keyword:
        conditions.append(_match_space_keyword(scope, filters.keyword))
    return ListQuery(
        row_type=SpaceRow,
        rows=_ROWS,
        key=Property.id,
        conditions=conditions,
        default_order=(Property.sort_key, Property.id),
        sort_columns={
            "property_number": Property.sort_key,
            "building_area": Property.building_area,
        },
    )


def get_space_detail(scope: EstateScope, space_id: int) -> SpaceDetail:
    get_space(scope, space_id)
    session = scope.session
    row = session.execute(_ROWS.where(Property.id == space_id)).mappings().one()
    holdings = session.execute(_HOLDING_ROWS.where(Occupancy.property_id == space_id)).all()
    holding = find_binding_holding(scope, space_id)
    holding_id = holding.id if holding else None
    bindings = session.execute(_BINDING_ROWS.where(SpaceBinding.occupancy_id == holding_id))
    values = {
        **row,
        "holdings": list(map(HoldingRow.model_validate, holdings)),
        "binding_holding": next((item for item in holdings if item.id == holding_id), None),
        "bindings": list(map(BindingRow.model_validate, bindings)),
    }
    return build_output(scope, SpaceDetail, values)


def summarize_zones(scope: EstateScope) -> list[ZoneSummary]:
    """Count the spaces of each zone by state."""
    counts = (
        func.count().filter(_STATE.in_([state])).label(f"{state}_count") for state in SpaceState
    )
    rows = scope.session.execute(
        select(Property.parking_lot_id, ParkingLot.name.label("parking_lot_name"))
        .add_columns(Property.parking_zone, func.count().label("space_count"), *counts)
        .select_from(Property)
        .outerjoin(_HOLDING, true())
        .outerjoin(ParkingLot, ParkingLot.id == Property.parking_lot_id)
        .where(scope.owns(Property), IS_SPACE)
        .group_by(Property.parking_lot_id, ParkingLot.name, Property.parking_zone)
    )
    return sorted(
        map(ZoneSummary.model_validate, rows),
        key=lambda zone: (zone.parking_lot_id or 0, build_sort_key(zone.parking_zone or "")),
    )


def list_zone_spaces(scope: EstateScope, zone: ZoneSelection) -> list[MapSpace]:
    query = _MAP_ROWS.where(
        scope.owns(Property),
        IS_SPACE,
        Property.parking_lot_id == zone.parking_lot_id,
        Property.parking_zone == zone.parking_zone,
    )
    rows = scope.session.execute(query.order_by(Property.sort_key)).mappings()
    return list(map(MapSpace.model_validate, rows))


def search_idle_spaces(scope: EstateScope, keyword: str | None) -> list[SelectOption]:
    """A space that is promised to a future tenant is not offered."""
    conditions: list[ColumnElement[bool]] = [~_match_holder(IS_HOLDING, match_unended_occupancy())]
    if keyword:
        conditions.append(match_keyword(normalize_code(keyword), Property.full_name))
    return _list_options(scope, *conditions)


def list_party_spaces(scope: EstateScope, party_id: int) -> list[SelectOption]:
    scope.check_ids(Party, [party_id])
    held_ids = select(Occupancy.property_id).where(
        Occupancy.party_id == party_id, IS_HOLDING, match_unended_occupancy()
    )
    return _list_options(scope, Property.id.in_(held_ids))


def _list_options(scope: EstateScope, *conditions: ColumnElement[bool]) -> list[SelectOption]:
    rows = scope.session.execute(
        select(Property.id, Property.full_name.label("label"))
        .where(scope.owns(Property), IS_SPACE, *conditions)
        .order_by(Property.sort_key)
        .limit(OPTION_LIMIT)
    )
    return list(map(SelectOption.model_validate, rows))


def _match_space_keyword(scope: EstateScope, keyword: str) -> ColumnElement[bool]:
    held_ids = select(Occupancy.property_id).where(IS_HOLDING, _IS_CURRENT).correlate(None)
    bound_ids = held_ids.join(SpaceBinding, SpaceBinding.occupancy_id == Occupancy.id).join(
        Vehicle, Vehicle.id == SpaceBinding.vehicle_id
    )
    party_ids = select_matching_party_ids(scope, keyword)
    return or_(
        match_keyword(normalize_code(keyword), Property.full_name),
        Property.id.in_(held_ids.where(Occupancy.party_id.in_(party_ids))),
        Property.id.in_(bound_ids.where(scope.owns(Vehicle), match_plate(keyword))),
    )
