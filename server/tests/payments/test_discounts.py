from functools import partial

import pytest

from jubo.auth.permissions import ShippedRole
from tests.support.api import ApiError, expect_refusal
from tests.support.cashier import (
    AMOUNT,
    CASH,
    FREE_MONTHS,
    PERCENTAGE,
    SCAN,
    build_tender,
    create_discount_rule,
    create_penalty_rule,
    get_account,
    issue_coupon,
    list_outstanding,
    top_up,
)
from tests.support.factories import (
    assign_standard,
    build_checkout,
    build_payment_fields,
    create_home,
    create_standard,
    list_bills,
    pay_bills,
    run_bills,
)
from tests.support.server import run_concurrently

THROUGH_JULY = {"through_date": "2026-07-31"}


def list_discounts(receipt):
    return [line["discount_amount"] for line in receipt["lines"]]


@pytest.mark.parametrize(
    ("fields", "expected"),
    [
        ({}, "140.00"),
        ({"minimum_months": 8}, "0.00"),
        ({"discount_mode": AMOUNT, "discount_value": "30"}, "30.00"),
        ({"discount_mode": AMOUNT, "discount_value": "30", "is_repeated": True}, "60.00"),
        ({"discount_mode": AMOUNT, "discount_value": "9999"}, "1400.00"),
        ({"discount_mode": FREE_MONTHS, "discount_value": "1.5"}, "300.00"),
        ({"discount_mode": FREE_MONTHS, "discount_value": "1", "is_repeated": True}, "400.00"),
        ({"is_enabled": False}, "0.00"),
        ({"start_date": "2026-01-10", "end_date": "2026-01-10"}, "140.00"),
        ({"start_date": "2026-01-11"}, "0.00"),
        ({"end_date": "2026-01-09"}, "0.00"),
    ],
)
def test_rule_discounts_seven_months(client, bills, item_id, fields, expected):
    create_discount_rule(client, item_id, **fields)
    assert pay_bills(client, bills, advance=THROUGH_JULY)["rule_discount_amount"] == expected


def test_discount_is_spread_by_largest_remainder(client, bills, item_id):
    create_discount_rule(client, item_id, discount_mode=AMOUNT, discount_value="100")
    assert list_discounts(pay_bills(client, bills)) == ["33.34", "33.33", "33.33"]


def test_only_the_best_rule_applies(client, bills, item_id):
    create_discount_rule(client, item_id)
    create_discount_rule(client, item_id, name="立减", discount_mode=AMOUNT, discount_value="61")
    receipt = pay_bills(client, bills)
    assert (receipt["discount_rule_name"], receipt["amount"]) == ("立减", "539.00")


def test_months_of_two_homes_do_not_add_up(client, bills, item_id):
    create_discount_rule(client, item_id, minimum_months=4)
    home = create_home(client, property_number="102")
    standard = create_standard(client, item_id, name="另一标准")
    assign_standard(client, standard, property_id=home["id"])
    run_bills(client, standard, "2026-01", "2026-03")
    assert pay_bills(client, list_bills(client))["amount"] == "1200.00"


def test_one_fen_short_earns_no_discount(client, bills, item_id):
    create_discount_rule(client, item_id)
    pay_bills(client, bills, [build_tender(CASH, "539.99")])
    assert list_outstanding(client) == ["0.00", "0.00", "60.01"]


def test_partial_payment_earns_the_discount_of_the_bills_that_it_pays(client, bills, item_id):
    create_discount_rule(client, item_id, minimum_months=2)
    receipt = pay_bills(client, bills, [build_tender(CASH, "400")])
    assert list_discounts(receipt) == ["20.00", "20.00", "0.00"]
    assert list_outstanding(client) == ["0.00", "0.00", "160.00"]


def test_no_arrears_rule_needs_the_arrears_paid(client, bills, item_id, move_clock):
    create_discount_rule(client, item_id, minimum_months=2, requires_no_arrears=True)
    move_clock("2026-02-10")
    assert (
        client.post("/payments/quote", checkout=build_checkout(bills[1:]))["due_amount"] == "400.00"
    )
    assert list_discounts(pay_bills(client, bills)) == ["0.00", "20.00", "20.00"]


def test_coupon_applies_after_the_rule(client, bills, item_id):
    create_discount_rule(client, item_id)
    coupon = issue_coupon(client, discount_mode=PERCENTAGE, discount_value="5")
    receipt = pay_bills(client, bills, coupon_code=coupon["code"])
    assert (receipt["coupon_discount_amount"], receipt["amount"]) == ("27.00", "513.00")


@pytest.mark.parametrize(
    ("fields", "message"),
    [
        ({"minimum_amount": "600.01"}, "须满 600.01 元"),
        ({"end_date": "2026-01-09"}, "有效期为"),
        ({"start_date": "2026-01-11"}, "有效期为"),
    ],
)
def test_coupon_outside_its_terms_is_refused(client, bills, fields, message):
    coupon = issue_coupon(client, **fields)
    with expect_refusal(409, message):
        pay_bills(client, bills, coupon_code=coupon["code"])


def test_coupon_of_another_item_is_refused(client, bills):
    other_item_id = client.post("/billing-items", name="电梯费")["id"]
    coupon = issue_coupon(client, billing_item_ids=[other_item_id])
    with expect_refusal(409, "没有缴清适用该券的账单"):
        pay_bills(client, bills, coupon_code=coupon["code"])


def test_coupon_of_another_party_is_refused(client, bills):
    neighbour = create_home(client, property_number="102", owner={"name": "李四"})["owner"]
    coupon = issue_coupon(client, party_id=neighbour["id"])
    with expect_refusal(409, "其他住户"):
        pay_bills(client, bills, coupon_code=coupon["code"])


def test_revoked_coupon_is_refused(client, bills):
    coupon = issue_coupon(client)
    client.post(f"/coupons/{coupon['id']}/revocation")
    with expect_refusal(409, "已作废"):
        pay_bills(client, bills, coupon_code=coupon["code"])


def test_account_offers_only_usable_coupons(client, bills, party_id):
    issue_coupon(client, party_id=party_id, end_date="2026-01-09")
    usable = issue_coupon(client, party_id=party_id)
    assert [item["id"] for item in get_account(client, bills[0])["coupons"]] == [usable["id"]]


def test_coupon_contested_by_two_households_is_redeemed_once(server, client, bills, item_id):
    home = create_home(client, property_number="102", owner={"name": "李四"})
    standard = create_standard(client, item_id, name="另一标准")
    assign_standard(client, standard, property_id=home["id"])
    run_bills(client, standard)
    code = issue_coupon(client)["code"]
    requests = []
    for own_bills in (bills, list_bills(client, property_id=home["id"])):
        cashier = server.create_client(ShippedRole.CASHIER, client.estate_id)
        fields = build_payment_fields(cashier, build_checkout(own_bills, coupon_code=code))
        requests.append(partial(cashier.post, "/payments", **fields))

    results = run_concurrently(*requests)

    assert [result.status_code for result in results if isinstance(result, ApiError)] == [409]
    assert client.get("/payments")["amount_totals"]["discount_amount"] == "50.00"


def test_advance_issues_and_pays_future_bills(client, bills):
    receipt = pay_bills(client, bills, advance={"through_date": "2026-05-15"})
    assert receipt["amount"] == "896.77"
    assert [bill["end_date"] for bill in list_bills(client)[3:]] == ["2026-04-30", "2026-05-15"]


def test_quote_of_an_advance_issues_nothing(client, bills):
    client.post("/payments/quote", checkout=build_checkout(bills, advance=THROUGH_JULY))
    assert len(list_bills(client)) == 3


def test_advance_issues_only_the_bills_that_the_money_reaches(client, bills):
    pay_bills(client, bills, [build_tender(CASH, "650")], advance=THROUGH_JULY)
    assert list_outstanding(client) == ["0.00", "0.00", "0.00", "150.00"]


def test_advance_through_a_billed_day_is_refused(client, bills):
    with expect_refusal(400, "没有尚未出账"):
        pay_bills(client, bills, advance={"through_date": "2026-03-31"})


def test_one_checkout_combines_everything(client, bills, item_id, party_id, move_clock):
    create_penalty_rule(client, item_id)
    create_discount_rule(client, item_id, minimum_months=6)
    top_up(client, party_id, "100")
    move_clock("2026-02-10")
    receipt = pay_bills(
        client,
        bills,
        [build_tender(SCAN, "1000"), build_tender(CASH, "200")],
        advance=THROUGH_JULY,
        coupon_code=issue_coupon(client)["code"],
        is_prepayment_used=True,
    )
    # 1,400 + a penalty of 2 - 140 by the rule - 50 by the coupon - 100 of prepayment.
    assert (receipt["amount"], receipt["change_amount"]) == ("1112.00", "88.00")
