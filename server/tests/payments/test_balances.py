from functools import partial

import pytest

from jubo.auth.permissions import ShippedRole
from tests.support.api import ApiError, expect_refusal
from tests.support.billing import change_price, reprice_bills
from tests.support.cashier import (
    CASH,
    SCAN,
    build_tender,
    charge_deposit,
    get_account,
    issue_coupon,
    list_outstanding,
    save_payment_settings,
    top_up,
    void_receipt,
)
from tests.support.factories import (
    build_checkout,
    build_payment_fields,
    create_home,
    pay_bills,
    run_bills,
)
from tests.support.server import run_concurrently


def list_balances(client, path="/prepayments"):
    return [row["balance"] for row in client.list_items(path)]


def list_statement(client, path="/prepayments"):
    [account] = client.list_items(path)
    rows = client.list_items(f"/balance-accounts/{account['id']}/movements")
    return [(row["kind"], row["amount"], row["balance"]) for row in reversed(rows)]


def test_spending_a_prepayment_is_not_a_second_receipt_of_money(client, bills, party_id):
    top_up(client, party_id, "1000")
    receipt = pay_bills(client, bills, is_prepayment_used=True)
    assert (receipt["tenders"], receipt["prepayment_balance"]) == ([], "400.00")
    assert client.get("/payments")["amount_totals"]["amount"] == "1000.00"


def test_tender_covers_what_the_prepayment_leaves(client, bills, party_id):
    top_up(client, party_id, "250")
    assert pay_bills(client, bills, is_prepayment_used=True)["amount"] == "350.00"


def test_prepayment_limit_caps_its_use(client, bills, party_id):
    top_up(client, party_id, "250")
    pay_bills(client, bills, is_prepayment_used=True, prepayment_limit="30")
    assert list_balances(client) == ["220.00"]


def test_statement_lists_each_movement(client, bills, party_id):
    top_up(client, party_id, "100")
    pay_bills(client, bills[:1], [build_tender(SCAN, "260")], is_excess_kept=True)
    pay_bills(client, bills[1:], is_prepayment_used=True)
    assert list_statement(client) == [
        ("top_up", "100.00", "100.00"),
        ("excess", "60.00", "160.00"),
        ("settlement", "-160.00", "0.00"),
    ]


def test_top_up_with_unpaid_selected_bills_is_refused(client, bills):
    with expect_refusal(400, "须收足 700.00 元"):
        pay_bills(client, bills, [build_tender(CASH, "650")], top_up={"amount": "100"})


def test_reserved_prepayment_pays_only_its_bills(client, bills, party_id):
    other_home = create_home(client, property_number="102")
    other_item = client.post("/billing-items", name="电梯费")
    top_up(client, party_id, "500", property_id=other_home["id"])
    top_up(client, party_id, "500", billing_item_id=other_item["id"])
    assert pay_bills(client, bills, is_prepayment_used=True)["prepayment_used_amount"] == "0.00"


def test_reserved_prepayment_is_used_before_the_general_one(client, bills, party_id, item_id):
    top_up(client, party_id, "500")
    top_up(client, party_id, "150", billing_item_id=item_id)
    pay_bills(client, bills[:1], is_prepayment_used=True)
    assert list_balances(client) == ["0.00", "450.00"]


def test_contested_prepayment_is_spent_once(server, client, bills, party_id):
    top_up(client, party_id, "200")
    requests = []
    for bill in bills[:2]:
        cashier = server.create_client(ShippedRole.CASHIER, client.estate_id)
        fields = build_payment_fields(cashier, build_checkout([bill], is_prepayment_used=True))
        requests.append(partial(cashier.post, "/payments", **fields))

    results = run_concurrently(*requests)

    assert [result.status_code for result in results if isinstance(result, ApiError)] == [409]
    assert get_account(client, bills[0])["outstanding_amount"] == "400.00"


@pytest.mark.parametrize(
    ("is_enabled", "expected"), [(True, ["0.00", "150.00"]), (False, ["200.00", "200.00"])]
)
def test_new_bills_are_settled_automatically_if_enabled(
    client, party_id, item_id, is_enabled, expected
):
    save_payment_settings(client, is_auto_settlement_enabled=is_enabled)
    top_up(client, party_id, "250")
    run_bills(client, {"billing_item_id": item_id}, "2026-04", "2026-05")
    assert list_outstanding(client) == ["200.00"] * 3 + expected


def test_deposit_is_held_only_as_far_as_it_is_paid(client, bills):
    deposit = charge_deposit(client, bills[0], "2000")
    assert list_balances(client, "/deposits") == []
    pay_bills(client, [deposit], [build_tender(CASH, "1500")])
    assert list_statement(client, "/deposits") == [("collection", "1500.00", "1500.00")]


def test_deposit_is_never_income(server, client, bills):
    deposit = charge_deposit(client, bills[0], "2000")
    pay_bills(client, [deposit])
    accounts = server.execute(
        "SELECT credit_account FROM ledger_entry WHERE bill_id = :id ORDER BY id",
        id=int(deposit["id"]),
    )
    assert [account for (account,) in accounts] == ["deposit_due", "receivable", "deposit"]


def test_coupon_does_not_lower_a_deposit(client, bills):
    deposit = charge_deposit(client, bills[0], "2000")
    coupon = issue_coupon(client, discount_value="500")
    assert pay_bills(client, [bills[0], deposit], coupon_code=coupon["code"])["amount"] == "2000.00"


def test_deposit_is_not_settled_automatically(client, bills, party_id):
    save_payment_settings(client, is_auto_settlement_enabled=True)
    top_up(client, party_id, "3000")
    assert charge_deposit(client, bills[0], "2000")["outstanding_amount"] == "2000.00"


def cut_january_price(client, item_id):
    [standard] = client.get(f"/billing-items/{item_id}/standards")
    change_price(client, standard, "1.5")
    reprice_bills(client, standard)


def test_price_cut_on_a_paid_bill_goes_to_the_prepayment(client, bills, item_id):
    pay_bills(client, bills)
    cut_january_price(client, item_id)
    assert list_statement(client) == [("release", "50.00", "50.00")]


def test_receipt_whose_money_was_released_cannot_be_voided(client, bills, item_id):
    receipt = pay_bills(client, bills)
    cut_january_price(client, item_id)
    with expect_refusal(409, "调低了金额"):
        void_receipt(client, receipt)


def test_merge_adds_up_prepayments(client, bills, party_id):
    duplicate_id = create_home(client, property_number="102", owner={"name": "张叁"})["owner"]["id"]
    top_up(client, party_id, "100")
    top_up(client, duplicate_id, "30")
    client.post(f"/parties/{party_id}/merge", duplicate_id=duplicate_id)
    assert list_statement(client) == [("top_up", "100.00", "100.00"), ("top_up", "30.00", "130.00")]
