from datetime import date, timedelta
from decimal import ROUND_HALF_UP, Decimal

import pytest
from hypothesis import given
from hypothesis import strategies as st

from jubo.payments.penalty_calculation import PenaltyTerms, calculate_penalty
from tests.support.api import expect_refusal
from tests.support.cashier import (
    CASH,
    TRANSFER,
    build_tender,
    create_penalty_rule,
    get_account,
    void_receipt,
)
from tests.support.factories import build_checkout, build_payment_fields, pay_bills


def list_penalties(client, bills):
    return [bill["penalty_amount"] for bill in get_account(client, bills[0])["bills"]]


def update_rule(client, rule, **fields):
    defaults = {"rule": {"daily_rate": "0.002"}, "billing_item_ids": rule["billing_item_ids"]}
    path = f"/penalty-rules/{rule['id']}"
    client.put(path, name=rule["name"], version=rule["version"], **{**defaults, **fields})


@pytest.fixture
def rule(client, item_id, move_clock):
    """On 2026-03-10, January is 38 days late and February 10, at 0.20 a day."""
    move_clock("2026-03-10")
    return create_penalty_rule(client, item_id)


@pytest.mark.parametrize(
    ("terms", "as_of_date", "payments", "expected"),
    [
        ({}, "2025-06-30", [], "0.00"),
        ({}, "2025-07-01", [], "0.80"),
        ({"grace_days": 10}, "2025-07-10", [], "0.00"),
        ({"grace_days": 10}, "2025-07-15", [], "4.00"),
        ({"start_date": "2025-07-14"}, "2025-07-15", [], "1.60"),
        ({}, "2025-07-20", [("2025-07-05", "1500")], "7.00"),
        ({}, "2025-07-20", [("2025-06-01", "1000")], "8.00"),
        ({}, "2025-07-20", [("2025-08-01", "1000")], "16.00"),
        ({}, "2026-07-20", [("2025-07-05", "1200"), ("2025-07-05", "800")], "4.00"),
        ({"cap_ratio": "0.05"}, "2030-01-01", [], "100.00"),
        ({"daily_rate": "0.0000025"}, "2025-07-03", [], "0.02"),
    ],
)
def test_quote_follows_the_terms(client, terms, as_of_date, payments, expected):
    quote = client.post(
        "/penalty-rules/quote",
        rule={"daily_rate": "0.0004", "cap_ratio": None, **terms},
        bill_amount="2000",
        due_date="2025-06-30",
        as_of_date=as_of_date,
        payments=[{"date": day, "principal": principal} for day, principal in payments],
    )
    assert quote["amount"] == expected


@given(
    grace_days=st.integers(0, 20),
    late_days=st.integers(-5, 60),
    payments=st.dictionaries(st.integers(-10, 70), st.decimals(1, 150, places=2), max_size=5),
)
def test_penalty_equals_the_sum_over_days(grace_days, late_days, payments):
    due_date, rate, amount = date(2026, 1, 31), Decimal("0.00037"), Decimal("777.77")
    expected = sum(
        (amount - sum(paid for offset, paid in payments.items() if offset < day)) * rate
        for day in range(grace_days + 1, late_days + 1)
    )
    accrual = calculate_penalty(
        PenaltyTerms(rate, grace_days, None, None),
        amount,
        due_date,
        due_date + timedelta(late_days),
        {due_date + timedelta(offset): paid for offset, paid in payments.items()},
    )
    assert accrual.amount == Decimal(expected).quantize(Decimal("0.01"), ROUND_HALF_UP)


def test_checkout_collects_penalties(client, bills, rule):
    receipt = pay_bills(client, bills)
    assert (receipt["amount"], receipt["penalty_amount"]) == ("609.60", "9.60")
    assert list_penalties(client, bills) == []


def test_oldest_bill_is_paid_principal_first(client, bills, rule):
    [line] = pay_bills(client, bills, [build_tender(CASH, "203")])["lines"]
    assert (line["amount"], line["penalty_amount"], line["remaining_amount"]) == (
        "200.00",
        "3.00",
        "4.60",
    )


def test_bill_with_paid_principal_still_owes_its_penalty(client, bills, rule, move_clock):
    pay_bills(client, bills[:1], [build_tender(CASH, "200")])
    move_clock("2026-12-31")
    assert pay_bills(client, bills[:1])["amount"] == "7.60"


def test_partial_payment_lowers_later_days(client, bills, rule, move_clock):
    pay_bills(client, bills[:1], [build_tender(CASH, "150")])
    move_clock("2026-03-20")
    assert list_penalties(client, bills)[0] == "8.10"


def test_voided_payment_counts_as_never_made(client, bills, rule, move_clock):
    void_receipt(client, pay_bills(client, bills))
    move_clock("2026-03-20")
    assert list_penalties(client, bills) == ["9.60", "4.00", "0.00"]


def test_earlier_business_date_ends_the_accrual(client, bills, rule):
    receipt = pay_bills(client, bills[:1], [build_tender(TRANSFER)], business_date="2026-02-05")
    assert receipt["penalty_amount"] == "1.00"
    assert len(list_penalties(client, bills)) == 2


def test_quote_of_the_day_before_is_refused(client, bills, rule, move_clock):
    fields = build_payment_fields(client, build_checkout(bills))
    move_clock("2026-03-11")
    with expect_refusal(409, "发生了变化"):
        client.post("/payments", **fields)


def test_new_rule_spares_bills_that_were_paid_late(client, bills, item_id, move_clock):
    move_clock("2026-03-10")
    pay_bills(client, bills[:2])
    create_penalty_rule(client, item_id)
    assert list_penalties(client, bills) == ["0.00"]


@pytest.mark.parametrize(("start_date", "expected"), [(None, "0.00"), ("2026-03-06", "1.00")])
def test_opening_bill_accrues_from_its_start_date(
    server, client, bills, rule, start_date, expected
):
    server.execute(
        "UPDATE bill SET is_opening = true, penalty_start_date = :start_date WHERE id = :id",
        start_date=start_date,
        id=int(bills[0]["id"]),
    )
    assert list_penalties(client, bills)[0] == expected


@pytest.mark.parametrize(
    ("fields", "expected"),
    [
        ({}, "7.60"),
        ({"billing_item_ids": []}, "7.60"),
        ({"is_retroactive": True}, "15.20"),
        ({"billing_item_ids": [], "is_retroactive": True}, "0.00"),
    ],
)
def test_rule_change_protects_issued_bills_by_default(client, bills, rule, fields, expected):
    update_rule(client, rule, **fields)
    assert list_penalties(client, bills)[0] == expected


def test_item_takes_one_rule(client, item_id, rule):
    with expect_refusal(409, "其他违约金规则"):
        client.post(
            "/penalty-rules", name="另一条", rule={"daily_rate": "0"}, billing_item_ids=[item_id]
        )


def test_rule_in_use_is_not_deleted(client, rule):
    with expect_refusal(409, "适用的收费项目"):
        client.delete(f"/penalty-rules/{rule['id']}")
