from functools import partial

from jubo.auth.permissions import ShippedRole
from tests.support.api import ApiError, expect_refusal
from tests.support.cashier import (
    CASH,
    POS,
    build_tender,
    create_discount_rule,
    get_account,
    issue_coupon,
    list_outstanding,
    list_posting_dates,
    top_up,
    void_receipt,
)
from tests.support.factories import pay_bills
from tests.support.server import run_concurrently


def test_void_unwinds_everything(client, bills, item_id, party_id):
    create_discount_rule(client, item_id)
    coupon = issue_coupon(client, party_id=party_id)
    top_up(client, party_id, "100")
    account_before = get_account(client, bills[0])
    receipt = pay_bills(
        client,
        bills,
        [build_tender(POS, "2000")],
        advance={"through_date": "2026-06-30"},
        coupon_code=coupon["code"],
        is_prepayment_used=True,
        is_excess_kept=True,
    )
    void_receipt(client, receipt)
    assert get_account(client, bills[0]) == account_before


def test_void_receipt_keeps_its_number_and_leaves_the_totals(client, bills):
    voided = void_receipt(client, pay_bills(client, bills))
    pay_bills(client, bills[:1], [build_tender(POS)])
    page = client.get("/payments")
    assert (voided["amount"], voided["void_reason"]) == ("600.00", "收错了")
    assert [row["receipt_number"] for row in page["items"]] == ["00000002", "00000001"]
    assert page["amount_totals"]["amount"] == "200.00"
    assert [total["payment_mode"] for total in client.get("/payments/mode-totals")] == [POS]


def test_void_links_an_opposite_to_each_entry(server, client, bills):
    receipt = pay_bills(client, bills, [build_tender(CASH, "250"), build_tender(POS)])
    void_receipt(client, receipt)
    pairs = server.execute(
        "SELECT original.amount FROM ledger_entry original JOIN ledger_entry opposite"
        " ON opposite.reversed_entry_id = original.id AND opposite.amount = original.amount"
        " AND opposite.debit_account = original.credit_account"
        " WHERE original.source_type = 'payment' AND original.source_id = :id ORDER BY original.id",
        id=int(receipt["id"]),
    )
    assert [amount for (amount,) in pairs] == [200, 50, 150, 200]


def test_void_keeps_a_future_bill_that_another_receipt_paid(client, bills):
    advance = {"through_date": "2026-04-30"}
    first = pay_bills(client, bills, [build_tender(CASH, "650")], advance=advance)
    pay_bills(client, get_account(client, bills[0])["bills"])
    void_receipt(client, first)
    assert list_outstanding(client) == ["200.00", "200.00", "200.00", "50.00"]


def test_spent_top_up_cannot_be_voided(client, bills, party_id):
    receipt = top_up(client, party_id, "300")
    pay_bills(client, bills[:1], is_prepayment_used=True)
    with expect_refusal(409, "预存款只剩 100.00 元"):
        void_receipt(client, receipt)


def test_void_after_midnight_posts_on_the_day_of_its_receipt(server, client, bills, move_clock):
    receipt = pay_bills(client, bills)
    move_clock("2026-01-11")
    void_receipt(client, receipt)
    assert list_posting_dates(server, receipt) == [("2026-01-10", "2026-01-10")]


def test_cashier_cannot_void(server, client, bills):
    cashier = server.create_client(ShippedRole.CASHIER, client.estate_id)
    with expect_refusal(403):
        void_receipt(cashier, pay_bills(cashier, bills))


def test_contested_void_succeeds_once(server, client, bills):
    receipt = pay_bills(client, bills[:1], [build_tender(CASH, "50")])
    pay_bills(client, bills[:1])
    users = [server.create_client(ShippedRole.FINANCE, client.estate_id) for _ in range(2)]
    results = run_concurrently(*(partial(void_receipt, user, receipt) for user in users))
    assert [result.status_code for result in results if isinstance(result, ApiError)] == [409]
    assert list_outstanding(client)[0] == "50.00"
