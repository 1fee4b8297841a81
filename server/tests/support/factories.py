"""Builders of the main job's data through the API. Each accepts overrides of its fields."""

import uuid

from tests.support.server import finish_job


def create_home(client, **overrides):
    """Create a home of 100 ㎡ that 张三 owns, and return its detail."""
    fields = {
        "building_name": "1栋",
        "unit_name": "1单元",
        "property_number": "101",
        "floor": 1,
        "building_area": "100",
        "owner": {"name": "张三", "phone": "13800138001"},
        **overrides,
    }
    return client.get(f"/properties/{client.post('/properties', **fields)['id']}")


def build_rule(unit_price="2", **overrides):
    prices = [{"effective_date": "2020-01-01", "unit_price": unit_price}]
    return {"formula": "building_area", "prices": prices, **overrides}


def create_standard(client, item_id=None, **overrides):
    """Create a standard of 2 yuan per ㎡ a month, in a new item 物业费 unless one is given."""
    item_id = item_id or client.post("/billing-items", name="物业费")["id"]
    fields = {"billing_item_id": item_id, "name": "住宅", "rule": build_rule(), **overrides}
    return client.get(f"/billing-standards/{client.post('/billing-standards', **fields)['id']}")


def assign_standard(client, standard, **overrides):
    fields = {"billing_standard_id": standard["id"], "start_date": "2026-01-01", **overrides}
    return client.post("/billing-assignments", **fields)


def build_run_fields(standard, start_month="2026-01", end_month=None, **overrides):
    return {
        "billing_item_id": standard["billing_item_id"],
        "start_month": start_month,
        "end_month": end_month or start_month,
        **overrides,
    }


def run_bills(client, standard, start_month="2026-01", end_month=None, **overrides):
    fields = build_run_fields(standard, start_month, end_month, **overrides)
    job = finish_job(client, client.post("/bill-runs", **fields))
    assert job["status"] == "succeeded", job
    return job


def list_bills(client, **filters):
    """Return the bills, oldest first."""
    return client.list_items("/bills", sort="start_date", **filters)


def create_billed_home(client, end_month="2026-03"):
    """Create a home with a bill of 200.00 for each month from 2026-01, and return the bills."""
    create_home(client)
    standard = create_standard(client)
    assign_standard(client, standard)
    run_bills(client, standard, "2026-01", end_month)
    return list_bills(client)


def build_checkout(bills, tenders=({"payment_mode": 1},), **overrides):
    return {
        "party_id": bills[0]["party_id"],
        "lines": [{"bill_id": bill["id"]} for bill in bills],
        "tenders": list(tenders),
        **overrides,
    }


def build_payment_fields(client, checkout):
    """Quote `checkout`, and return the fields that confirm it."""
    digest = client.post("/payments/quote", checkout=checkout)["digest"]
    return {"checkout": checkout, "quote_digest": digest, "idempotency_key": uuid.uuid4().hex}


def pay_bills(client, bills, tenders=({"payment_mode": 1},), **overrides):
    """Pay `bills`, by default in full and in cash, and return the receipt."""
    checkout = build_checkout(bills, tenders, **overrides)
    return client.post("/payments", **build_payment_fields(client, checkout))
