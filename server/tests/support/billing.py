"""Operations on standards and issued bills, through the API."""

from tests.support.factories import (
    assign_standard,
    build_rule,
    build_run_fields,
    create_home,
    create_standard,
    list_bills,
)
from tests.support.server import finish_job


def set_up_fee(client, home_fields=None, standard_fields=None, **assignment_fields):
    """Create a home that pays 200.00 a month from 2026-01, and return the standard."""
    create_home(client, **(home_fields or {}))
    standard = create_standard(client, **(standard_fields or {}))
    assign_standard(client, standard, **assignment_fields)
    return standard


def list_periods(client, **filters):
    bills = list_bills(client, **filters)
    return [(bill["start_date"], bill["end_date"], bill["amount"]) for bill in bills]


def change_price(client, standard, unit_price, **rule_fields):
    path = f"/billing-standards/{standard['id']}"
    fields = {name: client.get(path)[name] for name in ("name", "cycle_months", "version")}
    client.put(path, rule=build_rule(unit_price, **rule_fields), **fields)


def reprice_bills(client, standard, start_month="2026-01", end_month=None):
    """Adjust the months' bills to the current price, and return the job's message."""
    fields = build_run_fields(standard, start_month, end_month, reason="调价")
    job = finish_job(client, client.post("/bill-adjustments", **fields))
    assert job["status"] == "succeeded", job
    return job["outcome"]["message"]


def create_single_charge(client, kind="one_time", name="垃圾清运费", **rule_fields):
    """Create an item of `kind` with a standard of 3 yuan per ㎡, and return the standard."""
    item_id = client.post("/billing-items", name=name, kind=kind)["id"]
    return create_standard(client, item_id, rule=build_rule("3", **rule_fields))


def build_charge_fields(standard, **overrides):
    return {
        "billing_item_id": standard["billing_item_id"],
        "billing_standard_id": standard["id"],
        "charge_date": "2026-03-05",
        **overrides,
    }


def run_single_charge(client, standard, **overrides):
    job = finish_job(
        client, client.post("/bill-runs", **build_charge_fields(standard, **overrides))
    )
    assert job["status"] == "succeeded", job
    return job


def sum_account(server, client, account):
    """Return the account's credits less its debits, as text."""
    ((balance,),) = server.execute(
        "SELECT coalesce(sum(CASE WHEN credit_account = :account THEN amount ELSE -amount END), 0)"
        " FROM ledger_entry"
        " WHERE estate_id = :estate_id AND :account IN (debit_account, credit_account)",
        account=account,
        estate_id=int(client.estate_id),
    )
    return f"{balance:.2f}"
