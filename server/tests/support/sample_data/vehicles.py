from jubo.core.dates import get_current_date
from tests.support import vehicles


def populate_estate(client):
    client.post("/car-types", name="小型车", plate_colors=[1], role_ids=[1])
    client.post(
        "/parking-tariffs", name="临停", parking_lot_id=1, tariff=vehicles.build_hourly_rule()
    )
    client.put("/workdays", day="2026-03-10", is_workday=False)
    client.put("/parking-space-settings", **client.get("/parking-space-settings"))
    space_id = vehicles.create_space(client, lot_id=1, parking_zone="A区")
    vehicles.sell_space(client, space_id)
    vehicle_id = vehicles.create_vehicle(client, "京Z00001", space_id=space_id, car_type_id=1)
    client.post(f"/vehicles/{vehicle_id}/plate-changes", plate="京Z00002", version=1)
    vehicles.create_listing(client, "free", "京Z00003")

    plan_id = vehicles.create_plan(client, lot_id=1)
    permit_id = vehicles.open_permit(client, plan_id, [vehicle_id])
    vehicles.pay_permit(client, permit_id)
    # A suspension replaces its permit's coverage row, and row 1 must remain.
    suspended_id = vehicles.open_permit(
        client, plan_id, [vehicles.create_vehicle(client, "京Z00004")]
    )
    vehicles.pay_permit(client, suspended_id)
    day = get_current_date()
    client.post(f"/parking-permits/{suspended_id}/suspensions", start_date=day, end_date=day)
