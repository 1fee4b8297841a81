import pytest

from tests.support.api import expect_refusal
from tests.support.cashier import (
    create_discount_rule,
    get_account,
    list_outstanding,
    request_relief,
    save_payment_settings,
    top_up,
    void_receipt,
)
from tests.support.factories import pay_bills, run_bills


@pytest.fixture
def grant_relief(client, bills, approve):
    """Return a function that approves 30% off for a period."""
    return lambda *period: approve(request_relief(client, bills[0], *period))


def test_relief_waits_for_approval(client, bills):
    request = client.get(request_relief(client, bills[0], "2026-01-01", "2026-03-31"))
    assert (request["amount"], list_outstanding(client)) == ("180.00", ["200.00"] * 3)


def test_relief_counts_a_partial_month_by_its_days(client, grant_relief):
    grant_relief("2026-02-15", "2026-03-31")
    # February: 200 × 30% × 14 ÷ 28
    assert list_outstanding(client) == ["200.00", "170.00", "140.00"]


def test_discount_applies_after_relief(client, bills, item_id, grant_relief):
    create_discount_rule(client, item_id)
    grant_relief("2026-01-01", "2026-03-31")
    receipt = pay_bills(client, bills)
    assert (receipt["rule_discount_amount"], receipt["amount"]) == ("42.00", "378.00")


def test_relief_of_a_paid_bill_goes_to_the_prepayment(client, bills, grant_relief):
    pay_bills(client, bills[:1])
    grant_relief("2026-01-01", "2026-01-31")
    assert get_account(client, bills[0])["prepayment_balance"] == "60.00"


def test_new_bill_is_relieved_before_the_prepayment_pays_it(client, bills, party_id, grant_relief):
    grant_relief("2026-04-01", "2026-06-30")
    save_payment_settings(client, is_auto_settlement_enabled=True)
    top_up(client, party_id, "500")
    run_bills(client, bills[0], "2026-04")
    assert get_account(client, bills[0])["prepayment_balance"] == "360.00"


def test_advance_payment_is_relieved_and_can_be_voided(client, bills, grant_relief):
    grant_relief("2026-04-01", "2026-04-30")
    account_before = get_account(client, bills[0])
    receipt = pay_bills(client, bills, advance={"through_date": "2026-05-31"})
    void_receipt(client, receipt)
    assert receipt["amount"] == "940.00"
    assert get_account(client, bills[0]) == account_before


def test_early_end_charges_the_later_days_in_full(client, grant_relief):
    grant_relief("2026-01-01", "2026-03-31")
    [relief] = client.list_items("/vacancy-reliefs")
    client.post(f"/vacancy-reliefs/{relief['id']}/end", resume_date="2026-02-15", reason="已入住")
    assert list_outstanding(client) == ["140.00", "170.00", "200.00"]


def test_reliefs_do_not_overlap(client, bills, approve):
    paths = [request_relief(client, bills[0], "2026-01-01", "2026-02-28") for _ in range(2)]
    approve(paths[0])
    with expect_refusal(409, "不能重叠"):
        approve(paths[1])
