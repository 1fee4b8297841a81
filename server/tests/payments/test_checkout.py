from functools import partial

import pytest

from jubo.auth.permissions import ShippedRole
from tests.support.api import ApiError, expect_refusal
from tests.support.cashier import (
    CASH,
    POS,
    SCAN,
    TRANSFER,
    build_tender,
    list_outstanding,
    save_payment_settings,
)
from tests.support.factories import (
    build_checkout,
    build_payment_fields,
    create_home,
    pay_bills,
)
from tests.support.server import run_concurrently
from tests.support.sockets import open_push_socket, receive_push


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


def test_payment_is_pushed_to_its_cashier(client, bills):
    with open_push_socket(client) as socket:
        pay_bills(client, bills)
        assert receive_push(socket, "push_room_parking_space_bill") == 200


def test_empty_checkout_is_refused(client, bills):
    with expect_refusal(400, "没有可收的款项"):
        pay_bills(client, bills, lines=[])


def test_bank_transfer_carries_its_earlier_date(client, bills):
    pay_bills(client, bills, [build_tender(TRANSFER)], business_date="2026-01-08")
    assert client.get("/payments", end_date="2026-01-08")["amount_totals"]["amount"] == "600.00"


@pytest.mark.parametrize(
    ("mode", "business_date", "message"),
    [
        (CASH, "2026-01-09", "银行转账"),
        (TRANSFER, "2026-01-11", "不能晚于今天"),
        (TRANSFER, "2025-01-08", "不能早于一年前"),
    ],
)
def test_other_business_dates_are_refused(client, bills, mode, business_date, message):
    with expect_refusal(400, message):
        pay_bills(client, bills, [build_tender(mode)], business_date=business_date)


def test_disabled_mode_is_refused(client, bills):
    save_payment_settings(client, payment_modes=[CASH])
    with expect_refusal(400, "没有启用「POS 刷卡」"):
        pay_bills(client, bills, [build_tender(POS)])


def test_mode_options_start_with_the_default(client):
    save_payment_settings(client, payment_modes=[CASH, SCAN, POS], default_payment_mode=SCAN)
    options = client.get("/commonSelect/getEstateIdPaymentMethods")
    assert [option["label"] for option in options] == ["现场扫码", "现金", "POS 刷卡"]


def test_heading_and_numbering_apply_to_later_receipts_only(client, bills):
    first = pay_bills(client, bills[:1])
    save_payment_settings(
        client, receipt_heading="服务中心", receipt_prefix="yq-", receipt_digit_count=4
    )
    receipts = [client.get(f"/payments/{first['id']}"), pay_bills(client, bills[1:])]
    assert [(item["heading"], item["receipt_number"]) for item in receipts] == [
        (None, "00000001"),
        ("服务中心", "YQ-0002"),
    ]
    assert client.get("/payments", keyword="yq-0002")["total_count"] == 1


def test_stale_settings_are_refused(client):
    save_payment_settings(client)
    with expect_refusal(409):
        save_payment_settings(client, version=0)


def test_receipt_prints_consecutive_paid_periods_as_one_line(client, bills):
    pay_bills(client, bills[:1], [build_tender(CASH, "30")])
    lines = pay_bills(client, bills, [build_tender(CASH, "400")])["printed_lines"]
    names = ("end_date", "bill_amount", "prior_amount", "paid_amount", "remaining_amount")
    assert [[line[name] for name in names] for line in lines] == [
        ["2026-02-28", "400.00", "30.00", "370.00", "0.00"],
        ["2026-03-31", "200.00", "0.00", "30.00", "170.00"],
    ]
