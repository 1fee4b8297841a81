from functools import partial

import pytest

from jubo.auth.permissions import ShippedRole
from tests.support.api import ApiError, expect_refusal
from tests.support.factories import (
    build_checkout,
    build_payment_fields,
    create_billed_home,
    create_home,
    list_bills,
    pay_bills,
)
from tests.support.server import run_concurrently

CASH, SCAN, POS = 1, 2, 6


@pytest.fixture
def bills(server, client):
    """Three bills of 200.00. The books must reconcile after each test."""
    yield create_billed_home(client)
    assert server.reconcile(client) == []


def build_tender(payment_mode, amount=None):
    return {"payment_mode": payment_mode, "amount": amount}


def list_outstanding(client):
    return [bill["outstanding_amount"] for bill in list_bills(client)]


def test_full_payment_settles_every_bill(client, bills):
    receipt = pay_bills(client, bills)
    assert (receipt["amount"], receipt["amount_in_capitals"]) == ("600.00", "陆佰元整")
    assert list_outstanding(client) == ["0.00", "0.00", "0.00"]


def test_partial_payment_settles_oldest_first(client, bills):
    pay_bills(client, bills[::-1], [build_tender(SCAN, "250.01")])
    assert list_outstanding(client) == ["0.00", "149.99", "200.00"]


def test_typed_amount_goes_to_its_bill(client, bills):
    lines = [{"bill_id": bills[0]["id"]}, {"bill_id": bills[2]["id"], "amount": "80"}]
    pay_bills(client, bills, [build_tender(CASH, "100")], lines=lines)
    assert list_outstanding(client) == ["180.00", "200.00", "120.00"]


def test_mode_without_amount_takes_the_rest(client, bills):
    receipt = pay_bills(client, bills, [build_tender(CASH, "250"), build_tender(POS)])
    assert [tender["amount"] for tender in receipt["tenders"]] == ["250.00", "350.00"]


def test_change_is_not_income(client, bills):
    receipt = pay_bills(client, bills[:1], [build_tender(SCAN, "150"), build_tender(CASH, "100")])
    assert (receipt["amount"], receipt["change_amount"]) == ("200.00", "50.00")


@pytest.mark.parametrize(
    ("tenders", "typed_amount", "message"),
    [
        ([build_tender(SCAN, "200.01")], None, "只有现金可以找零"),
        ([build_tender(CASH, "200"), build_tender(SCAN)], None, "请去掉「现场扫码」"),
        ([build_tender(CASH)], "200.01", "超过了未缴"),
        ([build_tender(CASH, "50")], "60", "少于各账单填写"),
    ],
)
def test_inconsistent_amounts_are_refused(client, bills, tenders, typed_amount, message):
    with expect_refusal(400, message):
        pay_bills(
            client, bills, tenders, lines=[{"bill_id": bills[0]["id"], "amount": typed_amount}]
        )


def test_bill_of_another_party_is_refused(client, bills):
    neighbour = create_home(client, property_number="102", owner={"name": "李四"})["owner"]
    with expect_refusal(409):
        pay_bills(client, bills, party_id=neighbour["id"])


def test_changed_quote_is_refused(client, bills):
    fields = build_payment_fields(client, build_checkout(bills))
    pay_bills(client, bills, [build_tender(CASH, "1")])
    with expect_refusal(409, "发生了变化"):
        client.post("/payments", **fields)


def test_two_cashiers_cannot_both_collect_one_bill(server, client, bills):
    cashiers = [server.create_client(ShippedRole.CASHIER, client.estate_id) for _ in range(4)]
    checkout = build_checkout(bills, [build_tender(CASH, "150")])

    results = run_concurrently(
        *(
            partial(item.post, "/payments", **build_payment_fields(item, checkout))
            for item in cashiers
        )
    )

    assert [result.status_code for result in results if isinstance(result, ApiError)] == [409] * 3
    assert list_outstanding(client) == ["50.00", "200.00", "200.00"]


def test_repeated_request_makes_one_receipt(client, bills):
    submit = partial(
        client.post, "/payments", **build_payment_fields(client, build_checkout(bills))
    )
    receipts = [*run_concurrently(submit, submit, submit), submit()]
    assert {receipt["receipt_number"] for receipt in receipts} == {"00000001"}
    assert client.get("/payments")["total_count"] == 1


def test_idempotency_key_with_another_body_is_refused(client, bills):
    fields = build_payment_fields(client, build_checkout(bills[:1]))
    client.post("/payments", **fields)
    other_fields = build_payment_fields(client, build_checkout(bills[1:]))
    with expect_refusal(409, "内容与它不同"):
        client.post("/payments", **{**other_fields, "idempotency_key": fields["idempotency_key"]})


def test_refused_payment_uses_no_receipt_number(client, bills):
    fields = build_payment_fields(client, build_checkout(bills))
    with expect_refusal(409):
        client.post("/payments", **{**fields, "quote_digest": "stale"})
    assert [pay_bills(client, [bill])["receipt_number"] for bill in bills[:2]] == [
        "00000001",
        "00000002",
    ]


def test_payment_is_audited(server, client, bills):
    pay_bills(client, bills)
    assert server.list_audit_records(client)[-1].subject == "收据 00000001 张三 600.00 元"


def test_each_printing_is_counted(client, bills):
    path = f"/payments/{pay_bills(client, bills)['id']}/prints"
    assert [client.post(path)["print_count"] for _ in range(2)] == [1, 2]
