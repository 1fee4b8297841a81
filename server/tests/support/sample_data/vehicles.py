from datetime import date

from jubo.core.dates import get_current_time
from jubo.parking.permits import models as permits
from jubo.parking.spaces.models import ParkingSpaceSettings, SpaceBinding
from jubo.parking.vehicles.models import PlateChange, Vehicle
from tests.support.server import Server

DAY = date(2026, 1, 1)


def populate_estate(client):
    client.post("/car-types", name="小型车", plate_colors=[1], role_ids=[1])
    tariff = client.get("/parking-tariffs/templates")[0]["tariff"]
    client.post("/parking-tariffs", name="临停", parking_lot_id=1, tariff=tariff)
    client.put("/workdays", day="2026-03-10", is_workday=False)
    days = {"parking_permit_id": 1, "start_date": DAY, "end_date": DAY}
    with Server(client.http).open_scope(client) as scope:
        for row in (
            Vehicle(plate="京A12345", plate_color=1, party_id=1),
            PlateChange(vehicle_id=1, previous_plate="京A12344", plate="京A12345", actor_name="甲"),
            ParkingSpaceSettings(space_types=[], cars_per_space=2, permit_reminder_days=7),
            SpaceBinding(occupancy_id=1, vehicle_id=1),
            permits.PermitPlan(name="全天", parking_lot_id=1, billing_item_id=1, monthly_price=300),
            permits.ParkingPermit(permit_plan_id=1, party_id=1, space_count=1),
            permits.PermitVehicle(parking_permit_id=1, vehicle_id=1),
            permits.PermitPeriod(
                parking_permit_id=1, bill_id=1, earliest_start_date=DAY, is_backdated=False
            ),
            permits.PermitSuspension(**days),
            permits.PermitCoverage(**days),
            permits.PlateListing(
                kind="free", plate="京A00001", start_time=get_current_time(), created_by_name="甲"
            ),
        ):
            scope.add(row)
