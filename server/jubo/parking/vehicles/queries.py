from sqlalchemy import ColumnElement, exists, func, or_, select
from sqlalchemy.dialects.postgresql import ARRAY, JSON

from jubo.core.lists import ListQuery, build_output, match_values
from jubo.core.scope import EstateScope
from jubo.parking.permits.listings import IS_IN_FORCE
from jubo.parking.permits.models import ListingKind, ParkingPermit, PermitVehicle, PlateListing
from jubo.parking.spaces.models import SpaceBinding
from jubo.parking.vehicles.models import CarType, PlateChange, Vehicle
from jubo.parking.vehicles.schemas import (
    VehicleDetail,
    VehicleFilters,
    VehicleOption,
    VehicleRow,
)
from jubo.parking.vehicles.summaries import match_plate
from jubo.parties.models import Party
from jubo.parties.queries import select_matching_party_ids
from jubo.properties.models import Occupancy, Property
from jubo.properties.occupancy_queries import match_unended_occupancy
from jubo.tags.links import build_tags_column, match_tag
from jubo.tags.models import TagCategory

_SPACES = (
    select(func.json_build_object("id", Property.id, "label", Property.full_name))
    .join_from(SpaceBinding, Occupancy, Occupancy.id == SpaceBinding.occupancy_id)
    .join(Property, Property.id == Occupancy.property_id)
    .where(SpaceBinding.vehicle_id == Vehicle.id, match_unended_occupancy())
    .order_by(SpaceBinding.id)
)
_PERMIT_END_DATE = (
    select(func.max(ParkingPermit.end_date))
    .join_from(PermitVehicle, ParkingPermit, ParkingPermit.id == PermitVehicle.parking_permit_id)
    .where(PermitVehicle.vehicle_id == Vehicle.id)
)
_IS_BLOCKED = exists().where(
    PlateListing.estate_id == Vehicle.estate_id,
    PlateListing.plate == Vehicle.plate,
    PlateListing.kind == ListingKind.BLOCKED,
    IS_IN_FORCE,
)
_ROWS = (
    select(Vehicle.id, Vehicle.version, Vehicle.plate, Vehicle.plate_color, Vehicle.party_id)
    .add_columns(Vehicle.car_type_id, Vehicle.brand, Vehicle.body_color, Vehicle.remark)
    .add_columns(Party.name.label("party_name"), Party.phone.label("party_phone"))
    .add_columns(
        CarType.name.label("car_type_name"),
        build_tags_column(TagCategory.VEHICLE, Vehicle.id),
        func.array(_SPACES.scalar_subquery(), type_=ARRAY(JSON)).label("spaces"),
        _PERMIT_END_DATE.scalar_subquery().label("permit_end_date"),
        _IS_BLOCKED.label("is_blocked"),
    )
    .join_from(Vehicle, Party, Party.id == Vehicle.party_id)
    .outerjoin(CarType, CarType.id == Vehicle.car_type_id)
)


def build_vehicle_query(scope: EstateScope, filters: VehicleFilters) -> ListQuery[VehicleRow]:
    conditions = [
        scope.owns(Vehicle),
        *match_values(
            {Vehicle.car_type_id: filters.car_type_id, Vehicle.party_id: filters.party_id}
        ),
    ]
    if filters.tag_id is not None:
        conditions.append(match_tag(TagCategory.VEHICLE, Vehicle.id, filters.tag_id))
    if filters.keyword:
        conditions.append(_match_vehicle_keyword(scope, filters.keyword))
    return ListQuery(
        row_type=VehicleRow,
        rows=_ROWS,
        key=Vehicle.id,
        conditions=conditions,
        default_order=(Vehicle.id.desc(),),
        sort_columns={"plate": Vehicle.plate},
    )


def get_vehicle_detail(scope: EstateScope, vehicle_id: int) -> VehicleDetail:
    attachments = scope.get(Vehicle, vehicle_id).attachments
    row = scope.session.execute(_ROWS.where(Vehicle.id == vehicle_id)).mappings().one()
    plate_changes = scope.session.scalars(
        select(PlateChange).filter_by(vehicle_id=vehicle_id).order_by(PlateChange.id.desc())
    )
    values = {**row, "attachments": attachments, "plate_changes": plate_changes.all()}
    return build_output(scope, VehicleDetail, values)


def search_vehicles(scope: EstateScope, keyword: str | None, limit: int) -> list[VehicleOption]:
    query = (
        select(Vehicle.id, Vehicle.plate.label("label"), Vehicle.party_id)
        .add_columns(Party.name.label("party_name"))
        .join_from(Vehicle, Party, Party.id == Vehicle.party_id)
        .where(scope.owns(Vehicle))
    )
    if keyword:
        query = query.where(_match_vehicle_keyword(scope, keyword))
    rows = scope.session.execute(query.order_by(Vehicle.id.desc()).limit(limit))
    return list(map(VehicleOption.model_validate, rows))


def _match_vehicle_keyword(scope: EstateScope, keyword: str) -> ColumnElement[bool]:
    """Match a part of the plate or of an earlier one, or the owner's name or phone."""
    changed_ids = select(PlateChange.vehicle_id).where(
        scope.owns(PlateChange), match_plate(keyword, PlateChange.previous_plate)
    )
    return or_(
        match_plate(keyword),
        Vehicle.id.in_(changed_ids),
        Vehicle.party_id.in_(select_matching_party_ids(scope, keyword).correlate(None)),
    )
