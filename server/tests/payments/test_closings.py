from functools import partial

import pytest

from jubo.auth.permissions import ShippedRole
from tests.support.api import ApiError, expect_refusal
from tests.support.cashier import (
    CASH,
    POS,
    TRANSFER,
    build_closing_fields,
    build_line,
    build_tender,
    close_shift,
    list_posting_dates,
    record_expense,
    record_income,
    request_refund,
    submit_request,
    void_receipt,
)
from tests.support.factories import pay_bills
from tests.support.server import run_concurrently


@pytest.fixture
def clerk(server, client):
    return server.create_client(ShippedRole.CASHIER, client.estate_id)


def list_expected(preview):
    return [(line["payment_mode"], line["expected_amount"]) for line in preview["lines"]]


def pay_by_transfer(client, bill, business_date):
    return pay_bills(client, [bill], [build_tender(TRANSFER)], business_date=business_date)


def test_shift_expects_float_plus_receipts_less_payouts(client, clerk, bills, approve):
    receipt = pay_bills(clerk, bills[:2], [build_tender(CASH, "150"), build_tender(POS)])
    void_receipt(client, pay_bills(clerk, bills[2:]))
    record_income(clerk, "80")
    record_expense(clerk, "30")
    approve(request_refund(clerk, receipt, [build_line(bills[0], "45")]))
    record_income(client, "999")
    preview = clerk.post("/daily-closings/preview", opening_float="100")
    # 100 + 150 + 80 - 30 - 45
    assert list_expected(preview) == [(CASH, "255.00"), (POS, "250.00")]
    assert (preview["receipt_count"], preview["void_count"], preview["payout_count"]) == (2, 1, 2)


def test_shift_crosses_midnight(clerk, bills, move_clock):
    pay_bills(clerk, bills[:1])
    move_clock("2026-01-11")
    pay_bills(clerk, bills[1:2])
    closing = clerk.get(close_shift(clerk))
    assert (closing["start_time"][:10], closing["end_time"][:10]) == ("2026-01-10", "2026-01-11")
    assert closing["received_amount"] == "400.00"


def test_later_payment_belongs_to_the_next_closing(clerk, bills, move_clock):
    pay_bills(clerk, bills[:1])
    move_clock("2026-01-11")
    pay_bills(clerk, bills[1:])
    first = clerk.get(close_shift(clerk, through_date="2026-01-10"))
    second = clerk.get(close_shift(clerk))
    assert (first["received_amount"], second["received_amount"]) == ("200.00", "400.00")


def test_difference_needs_a_reason(clerk, bills):
    pay_bills(clerk, bills)
    counts = [build_tender(CASH, "599.50")]
    with expect_refusal(400, "差异原因"):
        close_shift(clerk, counts=counts)
    closing = clerk.get(close_shift(clerk, counts=counts, difference_reason="多找了五角"))
    assert closing["difference_amount"] == "-0.50"


def test_every_mode_must_be_counted(clerk, bills):
    pay_bills(clerk, bills, [build_tender(POS)])
    with expect_refusal(400, "POS 刷卡"):
        close_shift(clerk, counts=[build_tender(CASH, "0")])


def test_closing_refuses_a_shift_that_changed_since_its_preview(clerk, bills):
    pay_bills(clerk, bills[:1])
    fields = build_closing_fields(clerk)
    pay_bills(clerk, bills[1:])
    with expect_refusal(409, "重新核对"):
        clerk.post("/daily-closings", **fields)


def test_retained_float_opens_the_successors_shift(server, client, clerk, bills):
    attendant = server.create_client(ShippedRole.GATE_ATTENDANT, client.estate_id)
    pay_bills(clerk, bills)
    path = close_shift(clerk, retained_float="150", successor_id=attendant.user_id)
    assert attendant.get(path)["handed_in_amount"] == "450.00"
    assert attendant.post("/daily-closings/preview")["opening_float"] == "150.00"
    assert clerk.post("/daily-closings/preview")["opening_float"] == "0.00"


def test_closing_needs_a_second_user(client, manager, bills):
    pay_bills(client, bills)
    path = close_shift(client)
    with expect_refusal(403, "不能确认自己"):
        client.post(f"{path}/confirmation")
    manager.post(f"{path}/confirmation")
    assert client.get(path)["status"] == "confirmed"


def test_cashier_sees_and_closes_only_their_own_shift(client, clerk, bills):
    pay_bills(client, bills)
    with expect_refusal(403):
        close_shift(clerk, cashier_id=client.user_id)
    path = close_shift(client)
    with expect_refusal(403):
        clerk.get(path)
    assert clerk.list_items("/daily-closings") == []


def test_supervisor_closes_for_an_absent_cashier(client, clerk, bills):
    pay_bills(clerk, bills)
    [shift] = client.get("/open-shifts")
    close_shift(client, cashier_id=shift["cashier_id"])
    assert (shift["amount"], client.get("/open-shifts")) == ("600.00", [])


def test_closing_locks_its_documents_until_it_is_returned(client, manager, bills):
    receipt, expense = pay_bills(client, bills), record_expense(client)
    path = close_shift(client)
    with expect_refusal(409, "请申请红冲"):
        void_receipt(client, receipt)
    with expect_refusal(409, "请申请红冲"):
        client.post(f"/payouts/{expense['id']}/void", reason="重复登记")
    manager.post(f"{path}/cancellation", reason="有一张收据开错了")
    assert void_receipt(client, receipt)["void_reason"] == "收错了"


def test_only_the_last_closing_can_be_returned(client, bills):
    pay_bills(client, bills[:1])
    first_path = close_shift(client)
    pay_bills(client, bills[1:])
    close_shift(client)
    with expect_refusal(409, "最近的一张"):
        client.post(f"{first_path}/cancellation", reason="点错了")


def test_contested_closing_succeeds_once(client, manager, clerk, bills):
    pay_bills(clerk, bills)
    fields = build_closing_fields(client, cashier_id=clerk.user_id)
    results = run_concurrently(
        *(partial(user.post, "/daily-closings", **fields) for user in (manager, clerk))
    )
    assert [result.status_code for result in results if isinstance(result, ApiError)] == [409]
    assert len(client.list_items("/daily-closings")) == 1


def test_void_and_closing_do_not_both_succeed(client, clerk, bills):
    receipt = pay_bills(clerk, bills)
    results = run_concurrently(
        partial(clerk.post, "/daily-closings", **build_closing_fields(clerk)),
        partial(void_receipt, client, receipt),
    )
    assert [result.status_code for result in results if isinstance(result, ApiError)] == [409]


def test_transfer_for_a_closed_day_posts_today(server, client, manager, bills, move_clock):
    pay_bills(client, bills[:1])
    close_shift(client, manager)
    move_clock("2026-01-13")
    closed, unclosed = (pay_by_transfer(client, bills[n], f"2026-01-{9 + n}") for n in (1, 2))
    assert list_posting_dates(server, closed) == [("2026-01-10", "2026-01-13")]
    assert list_posting_dates(server, unclosed) == [("2026-01-11", "2026-01-11")]


def test_month_waits_for_its_shifts(client, manager, bills, move_clock):
    pay_bills(client, bills)
    with expect_refusal(409, "还没有结束"):
        client.post("/period-closings", month="2026-01")
    move_clock("2026-02-02")
    with expect_refusal(409, "1 笔收支还没有日结"):
        client.post("/period-closings", month="2026-01")
    close_shift(client)
    with expect_refusal(409, "1 张日结单还没有确认"):
        client.post("/period-closings", month="2026-01")


def test_closed_month_keeps_its_figures(client, manager, bills, approve, move_clock):
    receipt = pay_bills(client, bills[:1])
    close_shift(client, manager)
    move_clock("2026-02-02")
    client.post("/period-closings", month="2026-01")
    pay_by_transfer(client, bills[1], "2026-01-20")
    approve(submit_request(client, "/reversals", payment_id=receipt["id"]))
    [january] = client.get("/payments/mode-totals", end_date="2026-01-31")
    [closing] = client.get("/period-closings")
    assert january["net_amount"] == closing["funds_amount"] == "200.00"


def test_reopened_month_takes_a_late_transfer(server, client, bills, move_clock):
    move_clock("2026-02-02")
    closing_id = client.post("/period-closings", month="2026-01")["id"]
    client.post(f"/period-closings/{closing_id}/reopening", reason="补记转账")
    assert server.list_audit_records(client)[-1].after == {"reason": "补记转账"}
    assert pay_by_transfer(client, bills[0], "2026-01-20")["posting_date"] == "2026-01-20"


def test_only_the_last_month_can_be_reopened(client, bills, move_clock):
    move_clock("2026-03-02")
    closing_id = client.post("/period-closings", month="2026-01")["id"]
    client.post("/period-closings", month="2026-02")
    with expect_refusal(409, "最近的月结"):
        client.post(f"/period-closings/{closing_id}/reopening", reason="补记转账")


def test_reconciliation_finds_an_entry_in_a_closed_month(server, client, move_clock):
    client.post("/period-closings", month="2025-12")
    server.execute(
        "INSERT INTO ledger_entry (estate_id, debit_account, credit_account, amount, business_date,"
        " posting_date, source_type, source_id, created_at)"
        " VALUES (:id, 'funds_cash', 'income', 1, '2025-12-05', '2025-12-05', 'test', 1, now())",
        id=int(client.estate_id),
    )
    assert server.reconcile(client) == ["2025-12-01 至 2025-12-31 的流水在月结之后有变动"]
