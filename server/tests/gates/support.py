"""What the gate tests share. Their clock starts at 08:00 on Tuesday, 10 March 2026."""

import base64
from datetime import date, datetime, time

from jubo.core.dates import BUSINESS_TIME_ZONE
from jubo.parking.permits import models as permits
from jubo.parking.vehicles.models import Vehicle
from tests.support.households import create_company
from tests.support.parking_lots import PLATE
from tests.support.server import Server

TODAY = date(2026, 3, 10)
OTHER_PLATE = "浙B67890"
NO_PLATE = "_无_"


def build_time(clock_time):
    return datetime.combine(TODAY, time.fromisoformat(clock_time), BUSINESS_TIME_ZONE)


START_TIME = build_time("08:00")


def summarize_stays(lot):
    """Return the entry time, the exit time and the owed amount of each session."""
    return [
        (
            *(value and value[11:16] for value in (item["entered_at"], item["exited_at"])),
            item["owed_amount"],
        )
        for item in lot.list_sessions()
    ]


def read_voice(instructions):
    return base64.b64decode(instructions["playserver_json_request"]["voice"]).decode()


def read_display(instructions):
    return base64.b64decode(instructions["serialData"][0]["data"]).decode("gbk")


def add_listing(lot, kind, plate=PLATE, end_time=None):
    with Server(lot.client.http).open_scope(lot.client) as scope:
        scope.add(
            permits.PlateListing(
                kind=kind,
                plate=plate,
                start_time=START_TIME,
                end_time=end_time,
                reason="多次逃费",
                created_by_name="甲",
            )
        )


def add_permit(lot, plates=(PLATE,), end_date=date(2026, 3, 31)):
    party_id = int(create_company(lot.client)["id"])
    item_id = int(lot.client.post("/billing-items", name="月卡费")["id"])
    with Server(lot.client.http).open_scope(lot.client) as scope:
        plan = scope.add(
            permits.PermitPlan(
                name="全天", parking_lot_id=int(lot.id), billing_item_id=item_id, monthly_price=300
            )
        )
        permit = scope.add(
            permits.ParkingPermit(
                permit_plan_id=plan.id, party_id=party_id, space_count=1, end_date=end_date
            )
        )
        scope.add(
            permits.PermitCoverage(
                parking_permit_id=permit.id, start_date=date(2026, 3, 1), end_date=end_date
            )
        )
        for plate in plates:
            vehicle = scope.add(Vehicle(plate=plate, plate_color=1, party_id=party_id))
            scope.add(permits.PermitVehicle(parking_permit_id=permit.id, vehicle_id=vehicle.id))
