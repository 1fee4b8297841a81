from datetime import timedelta

from jubo.core.dates import get_current_date, get_current_time
from tests.support.parking_lots import equip_lot


def populate_estate(client):
    lot = equip_lot(client, "1")
    today = get_current_date()
    terms = {"coupon_kind": "amount", "value": "1", "start_date": today, "end_date": today}
    client.post("/parking-coupons", party_id=1, coupon_count=1, **terms)
    lot.entry.upload(get_current_time() - timedelta(hours=30), "浙B12346")
    client.put("/parking-sessions/1/plate", plate="浙B12345")
    client.post("/parking-sessions/1/coupon", code=client.list_items("/parking-coupons")[0]["code"])
    lot.exit.recognize("浙B12345")
    lot.collect(lot.get_due_amount())
    client.post("/gate-events", gate_id=lot.exit.gate_id, plate="浙B54321")
    entered_at = get_current_time() - timedelta(hours=30)
    client.post(f"/gate-events/{lot.get_event(lot.exit)['id']}/entry", entered_at=entered_at)
    lot.open_manually(lot.exit, fee_disposition="owed")
    client.post("/parking-sessions/2/waiver", reason="业主访客")
    ticket = {"ticket_number": "001", "entered_at": entered_at, "idempotency_key": "sample-ticket"}
    client.post("/paper-tickets", parking_lot_id=1, **ticket)
    client.post("/parking-sessions/3/exit", exited_at=get_current_time(), reason="查看录像")
