from decimal import Decimal
from types import SimpleNamespace

import pytest

from jubo.auth.permissions import ShippedRole
from tests.support import cashier, factories, meters
from tests.support.api import expect_refusal
from tests.support.billing import set_up_fee, sum_account
from tests.support.households import list_history, move_in


@pytest.fixture
def tenancy(server, client):
    """李四 rents from 2026-01-01 at 200.00 a month, with a deposit of 1,000.00. Today is 04-15."""
    with cashier.travel_to("2026-01-10") as clock:
        standard = set_up_fee(client, payer_role="tenant")
        [home] = client.list_items("/properties", property_type=1)
        party_id = move_in(client, home)["party_id"]
        factories.run_bills(client, standard, "2026-01", "2026-02")
        item_id = client.post("/billing-items", name="押金", kind="deposit")["id"]
        client.post(
            "/bills",
            billing_item_id=item_id,
            property_id=home["id"],
            payer_role="tenant",
            charge_date="2026-01-10",
            amount="1000",
            idempotency_key="deposit-1",
        )
        factories.pay_bills(client, factories.list_bills(client, billing_item_id=item_id))
        clock.move_to(cashier.parse_noon("2026-04-15"))
        manager = server.create_client(ShippedRole.MANAGER, client.estate_id)
        yield SimpleNamespace(
            home=home,
            party_id=party_id,
            item_id=standard["billing_item_id"],
            bills=factories.list_bills(client, billing_item_id=standard["billing_item_id"]),
            terms={"party_id": party_id, "property_ids": [home["id"]], "last_date": "2026-04-15"},
            approve=lambda path: manager.post(f"{path}/approval"),
            clock=clock,
        )
        assert server.reconcile(client) == []


def request_move_out(client, tenancy, **overrides):
    fields = {**tenancy.terms, "payment_mode": cashier.CASH, **overrides}
    return cashier.submit_request(client, "/move-outs", **fields)


def get_total(statement):
    return statement["total_label"], statement["total_amount"]


def test_settlement_nets_everything_into_one_payout(server, client, tenancy):
    meters.create_usage_standard(client, assignment={"payer_role": "tenant"})
    readings = [{"meter_id": meters.create_meter(client, tenancy.home), "value": "120"}]
    cashier.top_up(client, tenancy.party_id, "50")
    path = request_move_out(client, tenancy, readings=readings, deduction_amount="80")
    tenancy.approve(path)
    # 1,000 + 50 − 80 − three months 600 − half of April 100 − 20 tons 60
    [payout] = client.list_items("/payouts")
    assert payout["amount"] == "210.00"
    assert sum(Decimal(x["amount"]) for x in client.get(path)["statement"]["lines"]) == 210
    balances = [sum_account(server, client, x) for x in ("deposit", "prepayment", "receivable")]
    assert balances == ["0.00"] * 3
    assert list_history(client)[-1] == ("李四", "tenant", "2026-01-01", "2026-04-15")


@pytest.mark.parametrize(
    ("prepaid_amount", "expected_refunds"),
    [
        # The fees are 700.00, and 920.00 of the deposit is left after the deduction.
        ("50", [("deposit", Decimal(270))]),
        ("900", [("deposit", Decimal(920)), ("prepayment", Decimal(200))]),
    ],
)
def test_deposit_is_refunded_from_its_own_account(
    server, client, tenancy, prepaid_amount, expected_refunds
):
    cashier.top_up(client, tenancy.party_id, prepaid_amount)
    tenancy.approve(request_move_out(client, tenancy, deduction_amount="80"))
    refunds = server.execute(
        "SELECT debit_account, amount FROM ledger_entry"
        f" WHERE party_id = {tenancy.party_id} AND credit_account = 'funds_cash' ORDER BY 1"
    )
    assert refunds == expected_refunds


def test_request_changes_nothing_until_it_is_approved(client, tenancy):
    bills, history = factories.list_bills(client), list_history(client)
    request_move_out(client, tenancy)
    assert (factories.list_bills(client), list_history(client)) == (bills, history)


def test_unused_prepaid_periods_are_refunded_and_billed_to_the_owner(client, tenancy):
    factories.pay_bills(client, tenancy.bills, advance={"through_date": "2026-06-30"})
    path = request_move_out(client, tenancy)
    tenancy.approve(path)
    assert client.get(path)["paid_out_amount"] == "1500.00"
    owed = [row for row in cashier.list_open_bills(client) if row[3] != "0.00"]
    assert [(row[0], row[3]) for row in owed] == [
        ("张三", x) for x in ("100.00", "200.00", "200.00")
    ]


def test_shortfall_stays_owed(client, tenancy):
    path = request_move_out(client, tenancy, deduction_amount="900")
    tenancy.approve(path)
    assert get_total(client.get(path)["statement"]) == ("应补缴", "600.00")
    assert cashier.get_account(client, tenancy.bills[0])["outstanding_amount"] == "600.00"


def test_penalty_stops_on_the_day_of_the_request(client, tenancy):
    cashier.create_penalty_rule(client, tenancy.item_id)
    path = request_move_out(client, tenancy)
    tenancy.clock.move_to(cashier.parse_noon("2026-04-20"))
    tenancy.approve(path)
    # 0.20 a day for 74, 46 and 15 days
    assert client.get(path)["paid_out_amount"] == "273.00"


def test_approval_refuses_a_changed_sum(client, tenancy):
    path = request_move_out(client, tenancy)
    factories.pay_bills(client, tenancy.bills[:1])
    with expect_refusal(409, "现在应退还 500.00 元"):
        tenancy.approve(path)


def test_party_with_another_home_keeps_its_prepayment(client, tenancy):
    other_home = factories.create_home(client, property_number="102")
    move_in(client, other_home, occupant={"party_id": tenancy.party_id})
    cashier.top_up(client, tenancy.party_id, "50")
    tenancy.approve(request_move_out(client, tenancy))
    assert cashier.get_account(client, tenancy.bills[0])["prepayment_balance"] == "50.00"


def test_property_has_one_pending_settlement(client, tenancy):
    request_move_out(client, tenancy)
    with expect_refusal(409, "等待审批"):
        request_move_out(client, tenancy)


def test_deduction_is_limited_to_the_deposit(client, tenancy):
    with expect_refusal(400, "不能超过押金 1,000.00 元"):
        client.post("/move-outs/preview", **tenancy.terms, deduction_amount="1000.01")


def test_owner_must_sell_first(client, tenancy):
    with expect_refusal(400, "请先办理过户"):
        request_move_out(client, tenancy, party_id=tenancy.home["owner_id"])
