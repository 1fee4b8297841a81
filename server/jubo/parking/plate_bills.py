"""The bills of a car, for imported payments that name only a plate."""

from collections.abc import Collection

from sqlalchemy import ARRAY, Text, any_, func, literal, select

from jubo.billing.models import Bill
from jubo.core.scope import EstateScope
from jubo.parking.permits.models import PermitPeriod, PermitVehicle
from jubo.parking.spaces.models import SpaceBinding
from jubo.parking.vehicles.models import Vehicle
from jubo.payments.imports.lookups import PlateLookup
from jubo.properties.models import Occupancy


def find_bill_ids(scope: EstateScope, plates: Collection[str]) -> dict[str, list[int]]:
    """Return the bills of each registered plate's permits, and of the spaces it is bound to."""
    permit_bills = (
        select(PermitPeriod.bill_id)
        .join(PermitVehicle, PermitVehicle.parking_permit_id == PermitPeriod.parking_permit_id)
        .where(PermitVehicle.vehicle_id == Vehicle.id)
    )
    space_bills = (
        select(Bill.id)
        .join(Occupancy, Occupancy.property_id == Bill.property_id)
        .join(SpaceBinding, SpaceBinding.occupancy_id == Occupancy.id)
        .where(SpaceBinding.vehicle_id == Vehicle.id, Bill.party_id == Occupancy.party_id)
    )
    bill_ids = permit_bills.correlate(Vehicle).union(space_bills.correlate(Vehicle))
    rows = scope.session.execute(
        select(Vehicle.plate, func.array(bill_ids.scalar_subquery())).where(
            scope.owns(Vehicle), Vehicle.plate == any_(literal(list(plates), ARRAY(Text)))
        )
    )
    return dict(rows.all())


PLATE_LOOKUP = PlateLookup(find_bill_ids)
