import pytest

from tests.support.api import expect_refusal
from tests.support.billing import sum_account
from tests.support.cashier import (
    build_line,
    close_shift,
    create_penalty_rule,
    get_account,
    list_outstanding,
    list_posting_dates,
    record_expense,
    record_income,
    request_refund,
    submit_request,
    void_receipt,
)
from tests.support.factories import create_home, pay_bills


@pytest.fixture
def receipt(client, manager, bills, move_clock):
    """It paid March's bill on 2026-01-10, and its shift is closed. Today is 2026-02-10."""
    receipt = pay_bills(client, bills[2:])
    close_shift(client, manager)
    move_clock("2026-02-10")
    return receipt


def request_reversal(client, receipt, **fields):
    return submit_request(client, "/reversals", payment_id=receipt["id"], **fields)


def test_reversal_waits_for_approval(client, receipt):
    request_reversal(client, receipt)
    assert list_outstanding(client) == ["200.00", "200.00", "0.00"]


def test_reversal_reopens_the_bill_and_posts_today(server, client, receipt, approve):
    approve(request_reversal(client, receipt))
    assert list_outstanding(client) == ["200.00"] * 3
    assert list_posting_dates(server, receipt)[-1] == ("2026-01-10", "2026-02-10")


def test_reversal_lowers_today_and_not_the_original_day(client, receipt, approve):
    approve(request_reversal(client, receipt))
    [original] = client.get("/payments/mode-totals", end_date="2026-01-10")
    [today] = client.get("/payments/mode-totals", start_date="2026-02-10")
    assert (original["net_amount"], today["net_amount"]) == ("200.00", "-200.00")


def test_move_keeps_its_date_and_so_owes_no_penalty(
    client, bills, receipt, item_id, party_id, approve
):
    create_penalty_rule(client, item_id)
    target = {"party_id": party_id, "bill_ids": [bills[0]["id"]]}
    approve(request_reversal(client, receipt, target=target))
    assert list_outstanding(client) == ["0.00", "200.00", "200.00"]
    assert get_account(client, bills[0])["penalty_amount"] == "0.00"


def test_move_to_another_party_leaves_the_rest_as_prepayment(client, receipt, approve):
    create_home(client, property_number="102", owner={"name": "李四"})
    [party] = client.list_items("/arrears", keyword="李四")
    approve(request_reversal(client, receipt, target={"party_id": party["id"]}))
    [account] = client.list_items("/prepayments")
    assert (account["party_name"], account["balance"]) == ("李四", "200.00")


def test_move_brings_no_cash_into_any_shift(server, client, receipt, party_id, approve):
    approve(request_reversal(client, receipt, target={"party_id": party_id}))
    assert client.get("/open-shifts") == []
    assert sum_account(server, client, "funds_cash") == "-200.00"
    with expect_refusal(409, "请申请红冲"):
        void_receipt(client, client.list_items("/payments")[0])


def test_receipt_is_reversed_once(client, receipt, approve):
    first, second = request_reversal(client, receipt), request_reversal(client, receipt)
    approve(first)
    with expect_refusal(409, "已经作废或红冲"):
        approve(second)


def test_refunded_receipt_cannot_be_reversed(client, bills, receipt, approve):
    approve(request_refund(client, receipt, [build_line(bills[2], "10")]))
    with expect_refusal(409, "已有退款"):
        request_reversal(client, receipt)


def test_receipt_of_an_open_shift_is_not_reversed(client, bills):
    with expect_refusal(409, "可以作废"):
        request_reversal(client, pay_bills(client, bills))


def test_other_income_and_expense_are_reversed(server, client, manager, bills, approve):
    receipt, expense = record_income(client), record_expense(client)
    close_shift(client, manager)
    assert approve(request_reversal(client, receipt))["party_name"] == "回收站"
    approve(submit_request(client, "/expense-reversals", payout_id=expense["id"]))
    assert sum_account(server, client, "funds_cash") == "0.00"
    assert client.get("/payments/mode-totals")[0]["net_amount"] == "0.00"
