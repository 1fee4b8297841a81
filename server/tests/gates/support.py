"""What the gate tests share. Their clock starts at 08:00 on Tuesday, 10 March 2026."""

import base64
from datetime import date, datetime, time

from jubo.core.dates import BUSINESS_TIME_ZONE
from tests.support import vehicles
from tests.support.parking_lots import PLATE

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
    vehicles.create_listing(lot.client, kind, plate, end_time=end_time, reason="多次逃费")


def add_permit(lot, plates=(PLATE,)):
    """Give the plates one paid permit for one space, valid from today through 9 April."""
    vehicle_ids = [vehicles.create_vehicle(lot.client, plate) for plate in plates]
    plan_id = vehicles.create_plan(lot.client, lot.id)
    vehicles.pay_permit(lot.client, vehicles.open_permit(lot.client, plan_id, vehicle_ids))
