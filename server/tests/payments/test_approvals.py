from functools import partial

import pytest

from jubo.auth.permissions import ShippedRole
from tests.support.api import ApiError, expect_refusal
from tests.support.cashier import (
    CASH,
    build_line,
    charge_deposit,
    create_discount_rule,
    create_penalty_rule,
    get_account,
    issue_coupon,
    list_outstanding,
    request_refund,
    request_release,
    request_waiver,
    save_payment_settings,
    top_up,
    void_receipt,
)
from tests.support.factories import pay_bills
from tests.support.server import run_concurrently


@pytest.fixture
def late_bill(client, bills, item_id, move_clock):
    """January's bill, with a penalty of 2.00."""
    create_penalty_rule(client, item_id)
    move_clock("2026-02-10")
    return bills[0]


def test_waiver_takes_effect_only_when_approved(client, bills, approve):
    path = request_waiver(client, bills[0], "80")
    assert list_outstanding(client)[0] == "200.00"
    approve(path)
    assert list_outstanding(client)[0] == "120.00"


def test_requester_cannot_approve(client, bills):
    with expect_refusal(403, "不能审批自己"):
        client.post(f"{request_waiver(client, bills[0], '80')}/approval")


def test_request_notifies_the_approvers_except_its_requester(client, bills, manager):
    request_waiver(client, bills[0], "80")
    message_counts = [
        sum(message["title"].endswith("待审批") for message in user.list_items("/messages"))
        for user in (client, manager)
    ]
    assert message_counts == [0, 1]


def test_rejected_request_cannot_be_approved(client, bills, manager, approve):
    path = request_waiver(client, bills[0], "80")
    manager.post(f"{path}/rejection", note="没有依据")
    with expect_refusal(409, "已驳回"):
        approve(path)


def test_only_the_requester_withdraws(client, bills, manager):
    path = request_waiver(client, bills[0], "80")
    with expect_refusal(403, "只能撤回自己"):
        manager.post(f"{path}/withdrawal")
    client.post(f"{path}/withdrawal")
    assert client.get(path)["status"] == "withdrawn"


def test_approval_checks_the_bill_again(client, bills, approve):
    path = request_waiver(client, bills[0], "80")
    pay_bills(client, bills[:1], [{"payment_mode": CASH, "amount": "150"}])
    with expect_refusal(409, "未缴的本金为 50.00 元"):
        approve(path)


def test_deferred_review_applies_an_approvers_request_once(client, bills, approve):
    save_payment_settings(client, is_review_deferred=True)
    path = request_waiver(client, bills[0], "80")
    assert (client.get(path)["status"], list_outstanding(client)[0]) == ("unreviewed", "120.00")
    assert (approve(path)["status"], list_outstanding(client)[0]) == ("approved", "120.00")


def test_deferred_review_does_not_apply_to_a_cashier(server, client, bills):
    save_payment_settings(client, is_review_deferred=True)
    cashier = server.create_client(ShippedRole.CASHIER, client.estate_id)
    assert client.get(request_waiver(cashier, bills[0], "80"))["status"] == "pending"


def test_waiver_lowers_the_penalty_and_its_later_accrual(client, late_bill, approve, move_clock):
    approve(request_waiver(client, late_bill, "100", "1.50"))
    move_clock("2026-02-20")
    assert get_account(client, late_bill)["penalty_amount"] == "1.50"


def test_waived_principal_leaves_its_penalty_owed(client, late_bill, approve):
    approve(request_waiver(client, late_bill, "200"))
    assert pay_bills(client, [late_bill])["amount"] == "2.00"


@pytest.mark.parametrize(("is_reopened", "expected"), [(True, "50.00"), (False, "0.00")])
def test_refund_reopens_or_credits_the_bill(client, bills, approve, is_reopened, expected):
    receipt = pay_bills(client, bills)
    approve(request_refund(client, receipt, [build_line(bills[0], "50")], is_reopened))
    assert list_outstanding(client)[0] == expected
    assert client.get("/payments/mode-totals")[0]["net_amount"] == "550.00"


@pytest.mark.parametrize(("is_reopened", "expected"), [(True, "2.00"), (False, "0.00")])
def test_refunded_penalty_is_owed_again_only_if_reopened(
    client, late_bill, approve, is_reopened, expected
):
    receipt = pay_bills(client, [late_bill])
    approve(request_refund(client, receipt, [build_line(late_bill, "0", "2")], is_reopened))
    assert get_account(client, late_bill)["penalty_amount"] == expected


def test_refund_takes_back_its_share_of_the_discount(client, bills, item_id, approve):
    create_discount_rule(client, item_id)
    approve(request_refund(client, pay_bills(client, bills), [build_line(bills[2], "90")]))
    assert list_outstanding(client) == ["0.00", "0.00", "100.00"]


def test_prepaid_share_returns_to_its_account(client, bills, party_id, item_id, approve):
    top_up(client, party_id, "50", billing_item_id=item_id)
    receipt = pay_bills(client, bills[:1], is_prepayment_used=True)
    request = approve(request_refund(client, receipt, [build_line(bills[0], "100")]))
    assert request["paid_out_amount"] == "75.00"
    assert [row["balance"] for row in client.list_items("/prepayments")] == ["25.00"]


def test_coupon_returns_with_the_last_part_of_a_refund(client, bills, approve):
    receipt = pay_bills(client, bills[:1], coupon_code=issue_coupon(client)["code"])
    statuses = []
    for amount in ("100", "50"):
        approve(request_refund(client, receipt, [build_line(bills[0], amount)]))
        statuses.append(client.list_items("/coupons")[0]["status"])
    assert (statuses, list_outstanding(client)[0]) == (["used", "unused"], "200.00")


def test_refunded_receipt_cannot_be_voided(client, bills, approve):
    receipt = pay_bills(client, bills)
    approve(request_refund(client, receipt, [build_line(bills[0], "1")]))
    with expect_refusal(409, "已有退款"):
        void_receipt(client, receipt)


def test_refund_of_a_receipt_that_was_voided_meanwhile_is_refused(client, bills, approve):
    receipt = pay_bills(client, bills)
    path = request_refund(client, receipt, [build_line(bills[0], "1")])
    void_receipt(client, receipt)
    with expect_refusal(409, "收据已作废"):
        approve(path)


@pytest.mark.parametrize("request_count", [1, 2])
def test_contested_refund_is_paid_once(server, client, bills, request_count):
    receipt = pay_bills(client, bills)
    lines = [build_line(bills[0], "150")]
    paths = [request_refund(client, receipt, lines) for _ in range(request_count)]
    users = [server.create_client(ShippedRole.FINANCE, client.estate_id) for _ in range(2)]

    results = run_concurrently(
        partial(users[0].post, f"{paths[0]}/approval"),
        partial(users[1].post, f"{paths[-1]}/approval"),
    )

    assert [result.status_code for result in results if isinstance(result, ApiError)] == [409]
    assert client.get("/approval-requests")["amount_totals"]["paid_out_amount"] == "150.00"


def test_prepayment_refund_lowers_the_balance(client, bills, party_id, approve):
    top_up(client, party_id, "300")
    approve(request_release(client, "/prepayments", "120"))
    assert get_account(client, bills[0])["prepayment_balance"] == "180.00"


def test_prepayment_that_was_spent_meanwhile_is_not_refunded(client, bills, party_id, approve):
    top_up(client, party_id, "300")
    path = request_release(client, "/prepayments", "120")
    pay_bills(client, bills[:1], is_prepayment_used=True)
    with expect_refusal(409, "预存款只剩 100.00 元"):
        approve(path)


@pytest.mark.parametrize(
    ("disposition", "expected_account"),
    [("refund", "funds_cash"), ("forfeiture", "income"), ("transfer", "prepayment")],
)
def test_deposit_is_released(server, client, bills, approve, disposition, expected_account):
    pay_bills(client, [charge_deposit(client, bills[0], "2000")])
    request = approve(request_release(client, "/deposits", "600", disposition))
    entries = server.execute(
        "SELECT debit_account, credit_account, amount FROM ledger_entry"
        " WHERE source_type = 'approval_request' AND source_id = :id",
        id=int(request["id"]),
    )
    assert entries == [("deposit", expected_account, 600)]
    assert client.get("/deposits")["amount_totals"]["balance"] == "1400.00"


def test_deposit_is_not_refunded_through_its_receipt(client, bills):
    deposit = charge_deposit(client, bills[0], "2000")
    with expect_refusal(409, "押金"):
        request_refund(client, pay_bills(client, [deposit]), [build_line(deposit, "1")])


def test_bill_that_holds_a_paid_penalty_cannot_be_voided(client, late_bill, approve):
    approve(request_refund(client, pay_bills(client, [late_bill]), [build_line(late_bill, "200")]))
    with expect_refusal(409, "已有收款"):
        client.post(f"/bills/{late_bill['id']}/void", reason="开错了")
