"""Builders of penalty rules, offers and balances through the API."""

import uuid
from datetime import datetime

import time_machine

from jubo.core.dates import BUSINESS_TIME_ZONE, get_current_date
from tests.support.factories import build_payment_fields, list_bills

CASH, SCAN, TRANSFER, POS = 1, 2, 5, 6
PERCENTAGE, AMOUNT, FREE_MONTHS = 1, 2, 3


def parse_noon(day):
    return datetime.fromisoformat(f"{day}T12:00").replace(tzinfo=BUSINESS_TIME_ZONE)


def travel_to(day):
    return time_machine.travel(parse_noon(day))


def build_tender(payment_mode, amount=None):
    return {"payment_mode": payment_mode, "amount": amount}


def list_outstanding(client):
    return [bill["outstanding_amount"] for bill in list_bills(client)]


def get_account(client, bill):
    return client.get(f"/parties/{bill['party_id']}/account")


def create_penalty_rule(client, item_id, **terms):
    """Create a rule of 0.1% a day, and return its detail."""
    rule = {"daily_rate": "0.001", **terms}
    created = client.post("/penalty-rules", name="逾期", rule=rule, billing_item_ids=[item_id])
    return client.get(f"/penalty-rules/{created['id']}")


def create_discount_rule(client, item_id, **overrides):
    """Create a rule of 10% off for 3 months."""
    fields = {
        "name": "季缴九折",
        "billing_item_ids": [item_id],
        "minimum_months": 3,
        "discount_mode": PERCENTAGE,
        "discount_value": "10",
        **overrides,
    }
    return client.post("/discount-rules", **fields)


def issue_coupon(client, **overrides):
    """Issue a coupon of 50.00 that anyone may redeem, and return it."""
    fields = {
        "name": "缴费券",
        "discount_mode": AMOUNT,
        "discount_value": "50",
        "start_date": "2020-01-01",
        "end_date": "2199-12-31",
        **overrides,
    }
    client.post("/coupons", **fields)
    return client.list_items("/coupons")[0]


def top_up(client, party_id, amount, **reservation):
    checkout = {
        "party_id": party_id,
        "top_up": {"amount": amount, **reservation},
        "tenders": [build_tender(CASH)],
    }
    return client.post("/payments", **build_payment_fields(client, checkout))


def save_payment_settings(client, **changes):
    client.put("/payment-settings", **{**client.get("/payment-settings"), **changes})


def void_receipt(client, receipt):
    return client.post(f"/payments/{receipt['id']}/void", reason="收错了")


def charge_deposit(client, bill, amount, item_id=None):
    """Issue a deposit bill today to the payer of `bill`, and return it."""
    item_id = item_id or client.post("/billing-items", name="装修押金", kind="deposit")["id"]
    client.post(
        "/bills",
        billing_item_id=item_id,
        property_id=bill["property_id"],
        charge_date=get_current_date(),
        amount=amount,
        idempotency_key=uuid.uuid4().hex,
    )
    return max(list_bills(client, billing_item_id=item_id), key=lambda item: int(item["id"]))


def submit_request(client, path, **fields):
    """Request a refund or a waiver, and return its path."""
    created = client.post(path, reason="业主申请", idempotency_key=uuid.uuid4().hex, **fields)
    return f"/approval-requests/{created['id']}"


def build_line(bill, principal_amount="0", penalty_amount="0"):
    amounts = {"principal_amount": principal_amount, "penalty_amount": penalty_amount}
    return {"bill_id": bill["id"], **amounts}


def request_waiver(client, bill, *amounts):
    lines = [build_line(bill, *amounts)]
    return submit_request(client, "/waivers", party_id=bill["party_id"], lines=lines)


def request_refund(client, receipt, lines, is_bill_reopened=True):
    fields = {"payment_id": receipt["id"], "lines": lines, "payment_mode": CASH}
    return submit_request(client, "/refunds", is_bill_reopened=is_bill_reopened, **fields)


def request_release(client, list_path, amount, disposition="refund"):
    """Request a release from the newest account of `list_path`."""
    fields = {"account_id": client.list_items(list_path)[0]["id"], "amount": amount}
    return submit_request(client, "/balance-releases", disposition=disposition, **fields)


def record_expense(client, amount="30", **overrides):
    """Record a cash expense, and return its row."""
    fields = {
        "payee_name": "五金店",
        "expense_type": "maintenance",
        "subject": "楼道灯泡",
        "payment_mode": CASH,
        **overrides,
    }
    client.post("/expenses", amount=amount, idempotency_key=uuid.uuid4().hex, **fields)
    return client.list_items("/payouts")[0]


def record_income(client, amount="80", **overrides):
    """Record cash that belongs to no bill, and return the receipt."""
    fields = {
        "payer_name": "回收站",
        "income_type": "other",
        "subject": "废品回收",
        "payment_mode": CASH,
        **overrides,
    }
    return client.post("/other-incomes", amount=amount, idempotency_key=uuid.uuid4().hex, **fields)


def build_closing_fields(client, **overrides):
    """Preview the open shift, and return the fields that close it with the expected amounts."""
    names = overrides.keys() & {"cashier_id", "through_date", "opening_float"}
    preview = client.post("/daily-closings/preview", **{name: overrides[name] for name in names})
    counts = [build_tender(x["payment_mode"], x["expected_amount"]) for x in preview["lines"]]
    return {"digest": preview["digest"], "counts": counts, **overrides}


def close_shift(client, confirmer=None, **overrides):
    """Close the open shift, and return the closing's path."""
    created = client.post("/daily-closings", **build_closing_fields(client, **overrides))
    path = f"/daily-closings/{created['id']}"
    if confirmer:
        confirmer.post(f"{path}/confirmation")
    return path


def request_relief(client, bill, start_date, end_date, percentage="30"):
    fields = {name: bill[name] for name in ("property_id", "billing_item_id")}
    period = {"start_date": start_date, "end_date": end_date}
    return submit_request(client, "/vacancy-reliefs", percentage=percentage, **fields, **period)


def list_posting_dates(server, receipt):
    """Return the distinct pairs of business date and posting date of the receipt's entries."""
    return server.execute(
        "SELECT DISTINCT business_date::text, posting_date::text FROM ledger_entry"
        " WHERE source_type = 'payment' AND source_id = :id ORDER BY 2",
        id=int(receipt["id"]),
    )


def list_open_bills(client):
    """Return (payer, start date, end date, outstanding amount) of each bill that is not void."""
    return [
        (bill["payer_name"], bill["start_date"], bill["end_date"], bill["outstanding_amount"])
        for bill in list_bills(client)
        if not bill["void_reason"]
    ]
