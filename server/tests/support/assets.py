from uuid import uuid4

from jubo.core.dates import get_current_date


def create_asset(client, **overrides):
    """Create 10 LED灯泡 at 12.50 each, a consumable, and return its id."""
    fields = {"name": "LED灯泡", "kind": "consumable", "unit_price": "12.5", "opening_quantity": 10}
    return client.post("/assets", **{**fields, **overrides})["id"]


def add_record(client, asset_id, kind, quantity=None, **overrides):
    fields = {"record_date": get_current_date(), "idempotency_key": uuid4().hex, **overrides}
    return client.post("/asset-records", asset_id=asset_id, kind=kind, quantity=quantity, **fields)


def get_quantities(client, asset_id):
    """Return the quantities in stock, issued and in repair."""
    asset = client.get(f"/assets/{asset_id}")
    return asset["stock_quantity"], asset["issued_quantity"], asset["repair_quantity"]


def list_message_titles(client):
    return [message["title"] for message in reversed(client.list_items("/messages"))]
