"""The cars that park in a sold or rented space."""

from sqlalchemy import func, select

from jubo.audit.service import record_audit
from jubo.core.dates import get_current_date
from jubo.core.errors import RefusalError
from jubo.core.scope import EstateScope
from jubo.parking.spaces.models import SpaceBinding
from jubo.parking.spaces.service import get_space
from jubo.parking.spaces.settings import load_settings
from jubo.parking.vehicles.models import Vehicle
from jubo.properties.models import Occupancy, OccupancyRole, Property
from jubo.properties.occupancy import IS_OWNER, match_active_occupancy
from jubo.properties.occupancy_queries import match_unended_occupancy

IS_HOLDING = Occupancy.role.in_([OccupancyRole.OWNER, OccupancyRole.TENANT])


class IdleSpaceError(RefusalError):
    def __init__(self, space_name: str) -> None:
        super().__init__(
            f"space {space_name!r} has no current or future owner or tenant",
            user_message=f"{space_name}还没有出售或出租，不能绑定车辆",
        )


def find_binding_holding(scope: EstateScope, space_id: int) -> Occupancy | None:
    """Return today's rental, or else today's sale, or else the next of either."""
    return scope.session.scalar(
        select(Occupancy)
        .where(Occupancy.property_id == space_id, IS_HOLDING, match_unended_occupancy())
        .order_by(match_active_occupancy(get_current_date()).desc(), IS_OWNER, Occupancy.start_date)
        .limit(1)
    )


def bind_vehicle(scope: EstateScope, space_id: int, vehicle_id: int) -> None:
    space = scope.lock(Property, get_space(scope, space_id).id)
    if (holding := find_binding_holding(scope, space_id)) is None:
        raise IdleSpaceError(space.full_name)
    add_binding(scope, holding, vehicle_id)


def add_binding(scope: EstateScope, holding: Occupancy, vehicle_id: int) -> None:
    """The caller has locked the space."""
    space = scope.get(Property, holding.property_id)
    vehicle = scope.get(Vehicle, vehicle_id)
    scope.add(SpaceBinding(occupancy_id=holding.id, vehicle_id=vehicle_id))
    car_count = select(func.count()).where(SpaceBinding.occupancy_id == holding.id)
    load_settings(scope).check_car_count(scope.session.scalars(car_count).one(), space_count=1)
    record_audit(scope, "绑定车辆", f"{space.full_name} {vehicle.plate}", entity=space)


def unbind_vehicle(scope: EstateScope, binding_id: int) -> None:
    binding = scope.get(SpaceBinding, binding_id)
    space = scope.get(Property, scope.get(Occupancy, binding.occupancy_id).property_id)
    plate = scope.get(Vehicle, binding.vehicle_id).plate
    scope.delete(binding)
    record_audit(scope, "解绑车辆", f"{space.full_name} {plate}", entity=space)
