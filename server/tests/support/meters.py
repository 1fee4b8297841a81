"""Builders of meters, readings and their standards through the API."""

from datetime import datetime

import time_machine

from tests.support import factories

YEARLY_TIERS = [
    {"upper_limit": "100", "unit_price": "3"},
    {"upper_limit": "200", "unit_price": "5"},
    {"unit_price": "9"},
]


def build_usage_rule(price=None, **overrides):
    prices = [{"effective_date": "2020-01-01", **(price or {"unit_price": "3"})}]
    return {"formula": "usage", "meter_type": "water", "prices": prices, **overrides}


def create_usage_standard(client, price=None, *, name=None, assignment=None, **rule_fields):
    """Create a standard of 3 yuan a ton and assign it to every property from 2026-01-01."""
    kind = "shared" if "share_basis" in rule_fields else "metered"
    name = name or ("公摊水费" if kind == "shared" else "水费")
    item_id = client.post("/billing-items", name=name, kind=kind, income_type="utility")["id"]
    standard = factories.create_standard(
        client, item_id, rule=build_usage_rule(price, **rule_fields)
    )
    factories.assign_standard(client, standard, **(assignment or {}))
    return standard


def create_meter(client, home=None, **overrides):
    """Create a water meter that read 100 on 2025-12-31; without `home`, a public one."""
    location = (
        {"property_id": home["id"], "meter_number": f"W{home['property_number']}"}
        if home
        else {"name": "总表", "meter_number": "P1"}
    )
    fields = {"meter_type": "water", "initial_value": "100", "initial_date": "2025-12-31"}
    return client.post("/meters", **{**fields, **location, **overrides})["id"]


def record_reading(client, meter_id, reading_date, value, **fields):
    """Record a reading and return the meter's latest."""
    client.post(
        "/meter-readings", meter_id=meter_id, reading_date=reading_date, value=value, **fields
    )
    return client.list_items("/meter-readings", meter_id=meter_id)[0]


def replace_meter(client, meter_id, reading_date, final_value, **overrides):
    fields = {"value": "0", "meter_number": "NEW", "multiplier": "1", **overrides}
    path = f"/meters/{meter_id}/replacement"
    client.post(path, reading_date=reading_date, final_value=final_value, **fields)


def correct_reading(client, reading, value, **overrides):
    current = next(
        row
        for row in client.list_items("/meter-readings", meter_id=reading["meter_id"])
        if row["id"] == reading["id"]
    )
    fields = {"multiplier": current["multiplier"], "version": current["version"], **overrides}
    path = f"/meter-readings/{reading['id']}/correction"
    return client.post(path, value=value, reason="抄错", **fields)


def list_skip_reasons(client, standard, month="2026-01"):
    preview = client.post("/bill-runs/preview", **factories.build_run_fields(standard, month))
    return [row["reason"] for row in preview["skipped_rows"]]


def list_amounts(client):
    """Return what is outstanding on each bill that is not void, oldest first."""
    bills = factories.list_bills(client)
    return [bill["outstanding_amount"] for bill in bills if not bill["void_reason"]]


def add_developer(server, client):
    server.execute(
        "INSERT INTO party (estate_id, name, is_developer, created_at) "
        "VALUES (:estate_id, '示例置业', true, now())",
        estate_id=int(client.estate_id),
    )


def travel_to(day):
    return time_machine.travel(datetime.fromisoformat(f"{day}T12:00+08:00"))
