import uuid
from datetime import date

import pytest

from jubo.finance.bad_debts.alerts import ALERT_TITLE, alert_estate
from jubo.finance.bad_debts.limitation import BillHistory, Demand, calculate_expiry_date
from tests.support.api import expect_refusal
from tests.support.bad_debts import (
    approve_as_manager,
    build_selection,
    request_write_off,
    write_off_bills,
)
from tests.support.billing import sum_account
from tests.support.cashier import (
    CASH,
    build_tender,
    create_penalty_rule,
    get_account,
    list_outstanding,
    parse_noon,
    request_waiver,
)
from tests.support.dunning import record_contact
from tests.support.factories import pay_bills

ENTRY_TIME = parse_noon("2020-01-01")


@pytest.fixture
def overdue_bills(bills, move_clock):
    """On 2026-03-10, January's and February's bills are overdue by 38 and 10 days."""
    move_clock("2026-03-10")
    return bills[:2]


def reinstate_bills(client, bills):
    fields = {**build_selection(bills), "idempotency_key": uuid.uuid4().hex}
    client.post("/bad-debts/reinstatements", reason="补缴", **fields)


def build_notice(day):
    return Demand(date.fromisoformat(day), parse_noon(day), is_notice=True)


def list_alerts(client):
    names = ("expiry_date", "expiring_amount", "expired_amount")
    return [tuple(row[name] for name in names) for row in client.list_items("/limitation-alerts")]


@pytest.mark.parametrize(
    ("due_date", "demand_dates", "expected"),
    [
        ("2023-01-31", [], "2026-01-31"),
        ("2024-02-29", [], "2027-02-28"),
        ("2023-01-31", ["2023-01-31"], "2026-01-31"),
        ("2023-01-31", ["2026-01-31"], "2029-01-31"),
        ("2023-01-31", ["2026-02-01"], "2026-01-31"),
        ("2020-01-31", ["2025-05-01", "2022-06-01"], "2028-05-01"),
    ],
)
def test_demand_restarts_only_a_running_period(due_date, demand_dates, expected):
    history = BillHistory(date.fromisoformat(due_date), ENTRY_TIME)
    assert str(calculate_expiry_date(history, map(build_notice, demand_dates))) == expected


def test_notice_restarts_nothing_while_the_bill_is_written_off():
    history = BillHistory(date(2023, 1, 31), ENTRY_TIME, date(2025, 1, 1), date(2025, 7, 1))
    demands = [build_notice("2024-01-01"), build_notice("2025-06-01")]
    assert calculate_expiry_date(history, demands) == date(2027, 1, 1)


def test_demand_does_not_cover_arrears_that_were_imported_after_it():
    history = BillHistory(date(2023, 1, 31), parse_noon("2025-01-02"))
    assert calculate_expiry_date(history, [build_notice("2025-01-01")]) == date(2026, 1, 31)


def test_write_off_takes_effect_on_approval_and_is_no_waiver(
    server, client, overdue_bills, item_id
):
    create_penalty_rule(client, item_id)
    path = request_write_off(client, overdue_bills)
    assert list_outstanding(client) == ["200.00"] * 3
    approve_as_manager(client, path)
    assert len(get_account(client, overdue_bills[0])["bills"]) == 1
    assert sum_account(server, client, "bad_debt") == "-400.00"
    assert sum_account(server, client, "waiver") == "0.00"


def test_written_off_bill_is_not_listed_as_paid(client, overdue_bills):
    write_off_bills(client, overdue_bills[:1])
    assert [x["status"] for x in client.list_items("/bills", status="written_off")] == [
        "written_off"
    ]
    assert client.list_items("/bills", status="settled") == []


def test_bill_that_is_not_overdue_cannot_be_written_off(client, bills, overdue_bills):
    with expect_refusal(409, "只能核销已逾期的欠费"):
        request_write_off(client, bills)


def test_payment_after_the_request_blocks_its_approval(client, overdue_bills):
    path = request_write_off(client, overdue_bills)
    pay_bills(client, overdue_bills, [build_tender(CASH, "1")])
    with expect_refusal(409, "欠费金额有变化"):
        approve_as_manager(client, path)


def test_recovered_debt_owes_its_uninterrupted_penalty(client, overdue_bills, item_id, move_clock):
    create_penalty_rule(client, item_id)
    write_off_bills(client, overdue_bills)
    move_clock("2026-03-20")
    reinstate_bills(client, overdue_bills[:1])
    # 200.00 at 0.1% a day for 48 days.
    assert pay_bills(client, overdue_bills[:1])["amount"] == "209.60"
    assert client.get("/bad-debts")["amount_totals"] == {
        "amount": "400.00",
        "recovered_amount": "200.00",
        "written_off_amount": "200.00",
    }


def test_bill_is_reinstated_once_and_can_be_written_off_again(client, overdue_bills):
    write_off_bills(client, overdue_bills[:1])
    reinstate_bills(client, overdue_bills[:1])
    with expect_refusal(409, "已经恢复"):
        reinstate_bills(client, overdue_bills[:1])
    pay_bills(client, overdue_bills[:1], [build_tender(CASH, "80")])
    write_off_bills(client, overdue_bills[:1])
    totals = client.get("/bad-debts")["amount_totals"]
    assert list(totals.values()) == ["200.00", "80.00", "120.00"]


def test_statement_claims_written_off_debt_but_not_waived_debt(
    client, overdue_bills, item_id, party_id
):
    create_penalty_rule(client, item_id)
    record_contact(client, party_id, contact_method="lawyer_letter")
    record_contact(client, party_id, contact_result="unreachable")
    approve_as_manager(client, request_waiver(client, overdue_bills[1], "50"))
    write_off_bills(client, overdue_bills[:1])
    statement = client.get(f"/parties/{party_id}/debt-statement")
    # The penalties are 7.60 and 2.00.
    assert (statement["totals"]["principal_amount"], statement["total_amount"]) == (
        "350.00",
        "359.60",
    )
    assert [x["contact_method"] for x in statement["demands"]] == ["lawyer_letter"]
    assert list_outstanding(client)[0] == "0.00"


def test_alert_begins_180_days_before_the_period_ends(client, overdue_bills, move_clock):
    write_off_bills(client, overdue_bills[:1])
    move_clock("2028-08-03")
    assert list_alerts(client) == []
    move_clock("2028-08-04")
    assert list_alerts(client) == [("2029-01-31", "200.00", "0.00")]
    move_clock("2029-02-01")
    assert list_alerts(client) == [("2029-02-28", "400.00", "200.00")]


def test_demand_clears_the_alert_only_if_it_reached_the_party(client, party_id, move_clock):
    move_clock("2029-01-20")
    record_contact(client, party_id, contact_result="unreachable")
    assert len(list_alerts(client)) == 1
    record_contact(client, party_id)
    assert list_alerts(client) == []


def test_alert_message_is_sent_once_a_week(server, client, bills, move_clock):
    for day in ("2029-01-01", "2029-01-05", "2029-01-09"):
        move_clock(day)
        with server.open_scope(client) as scope:
            alert_estate(scope)
    texts = [x["body"] for x in client.list_items("/messages") if x["title"] == ALERT_TITLE]
    assert len(texts) == 2
    assert "1 户共 600.00 元，最早在 2029-01-31 届满" in texts[0]
