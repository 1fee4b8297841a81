"""Builders of spaces, cars, permits and tariffs through the API."""

import uuid

from jubo.core.dates import get_current_date
from tests.support.factories import pay_bills

OWNER = {"person": {"name": "张三", "phone": "13800138001"}}


def build_period(*bands, start_time="00:00", end_time="00:00", **overrides):
    """Each of `bands` is (upper_minutes, unit_minutes, unit_price)."""
    names = ("upper_minutes", "unit_minutes", "unit_price")
    return {
        "start_time": start_time,
        "end_time": end_time,
        "bands": [dict(zip(names, band, strict=True)) for band in bands],
        **overrides,
    }


def build_hourly_rule(unit_price="4", **overrides):
    return {"periods": [build_period((None, 60, unit_price))], **overrides}


def create_space(client, lot_id, number="001", **overrides):
    """Create a titled space, and return its id."""
    fields = {"parking_lot_id": lot_id, "property_number": number, "space_type": "titled"}
    return client.post("/parking-spaces", **{**fields, **overrides})["id"]


def sell_space(client, space_id, **overrides):
    fields = {"holder": OWNER, "start_date": "2026-01-01", **overrides}
    client.post(f"/parking-spaces/{space_id}/sale", **fields)


def rent_space(client, space_id, **overrides):
    fields = {"holder": OWNER, "start_date": "2026-01-01", "end_date": "2099-12-31", **overrides}
    client.post(f"/parking-spaces/{space_id}/rentals", **fields)


def create_vehicle(client, plate="京A12345", **overrides):
    """Create a car of 张三, and return its id."""
    return client.post("/vehicles", **{"plate": plate, "owner": OWNER, **overrides})["id"]


def create_plan(client, lot_id, **overrides):
    """Create an all-day plan of 300.00 a month, and return its id."""
    fields = {"name": "全天月卡", "parking_lot_id": lot_id, "monthly_price": "300", **overrides}
    return client.post("/permit-plans", **fields)["id"]


def open_permit(client, plan_id, vehicle_ids, **overrides):
    """Open an unpaid permit for one month from today, and return its id."""
    fields = {
        "permit_plan_id": plan_id,
        "vehicle_ids": vehicle_ids,
        "start_date": get_current_date(),
        "month_count": 1,
        "idempotency_key": uuid.uuid4().hex,
    }
    return client.post("/parking-permits", **{**fields, **overrides})["id"]


def renew_permit(client, permit_id, **overrides):
    fields = {"month_count": 1, "idempotency_key": uuid.uuid4().hex, **overrides}
    return client.post(f"/parking-permits/{permit_id}/renewals", **fields)


def list_unpaid_bills(client, permit_id):
    """Return the permit's unpaid bills, oldest first, in the form that `pay_bills` takes."""
    permit = client.get(f"/parking-permits/{permit_id}")
    bills = (bill for bill in reversed(permit["bills"]) if bill["outstanding_amount"] != "0.00")
    return [{**bill, "party_id": permit["party_id"]} for bill in bills]


def pay_permit(client, permit_id):
    """Pay the permit's bills in cash, and return the receipt."""
    return pay_bills(client, list_unpaid_bills(client, permit_id))


def create_listing(client, kind, plate="京A12345", **overrides):
    """`kind` is visitor, which needs an `end_time`, free or blocked. Return the id."""
    fields = {"kind": kind, "plate": plate, "reason": "测试事由", **overrides}
    return client.post("/plate-listings", **fields)["id"]
