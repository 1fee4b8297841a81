import pytest

from tests.support.billing import change_price, reprice_bills, set_up_fee
from tests.support.cashier import (
    CASH,
    build_tender,
    create_discount_rule,
    list_open_bills,
    request_relief,
)
from tests.support.factories import list_bills, pay_bills, run_bills
from tests.support.households import move_in, transfer_home, update_occupancy


@pytest.fixture
def bill_year(server, client, move_clock):
    """Yield a function that bills 2026 at 200.00 a month. The books must then reconcile."""

    def bill(cycle_months=12, home_fields=None, **assignment_fields):
        fields = {"cycle_months": cycle_months}
        standard = set_up_fee(client, home_fields, fields, **assignment_fields)
        run_bills(client, standard, "2026-01", "2026-12")
        bills = list_bills(client)
        return standard, {"id": bills[0]["property_id"]}, bills

    yield bill
    assert server.reconcile(client) == []


def list_prepayments(client):
    return [(row["party_name"], row["balance"]) for row in client.list_items("/prepayments")]


def test_sale_splits_an_unpaid_bill_and_leaves_old_debt(client, bills):
    transfer_home(client, {"id": bills[0]["property_id"]}, "2026-02-11")
    # 200 × 10 ÷ 28 = 71.43
    assert list_open_bills(client) == [
        ("张三", "2026-01-01", "2026-01-31", "200.00"),
        ("张三", "2026-02-01", "2026-02-10", "71.43"),
        ("王五", "2026-02-11", "2026-02-28", "128.57"),
        ("王五", "2026-03-01", "2026-03-31", "200.00"),
    ]


def test_preview_describes_the_sale_and_stores_nothing(server, client, bills):
    records = server.list_audit_records(client)
    rows = client.post(
        f"/properties/{bills[0]['property_id']}/transfers/preview",
        transfer_date="2026-02-11",
        owner={"person": {"name": "王五"}},
    )
    assert [(x["new_payer_name"], x["rebilled_amount"]) for x in rows] == [("王五", "328.57")]
    assert (list_bills(client), server.list_audit_records(client)) == (bills, records)


def test_paid_periods_pass_to_the_buyer(client, bill_year):
    _, home, bills = bill_year()
    pay_bills(client, bills)
    transfer_home(client, home, "2026-06-01")
    assert list_open_bills(client) == [("张三", "2026-01-01", "2026-12-31", "0.00")]


@pytest.mark.parametrize(
    ("paid_amount", "seller_amount", "buyer_amount"),
    [("600", "400.00", "1400.00"), ("1500", "0.00", "900.00")],
)
def test_buyer_owes_what_is_unpaid_of_the_later_days(
    client, bill_year, paid_amount, seller_amount, buyer_amount
):
    _, home, bills = bill_year()
    pay_bills(client, bills, [build_tender(CASH, paid_amount)])
    transfer_home(client, home, "2026-06-01")
    assert list_open_bills(client) == [
        ("张三", "2026-01-01", "2026-12-31", seller_amount),
        ("王五", "2026-06-01", "2026-12-31", buyer_amount),
    ]


@pytest.mark.parametrize("cycle_months", [1, 12])
@pytest.mark.parametrize(
    ("transfer_date", "expected_prepayments", "buyer_amount"),
    # 2,160 was paid. Five months at list price cost 1,000, and eleven cost 2,200.
    [("2026-06-01", [("张三", "1160.00")], "1400.00"), ("2026-12-01", [], "200.00")],
)
def test_refund_charges_the_time_used_at_list_price(
    client, bill_year, cycle_months, transfer_date, expected_prepayments, buyer_amount
):
    standard, home, bills = bill_year(cycle_months)
    create_discount_rule(client, standard["billing_item_id"], minimum_months=12)
    pay_bills(client, bills)
    transfer_home(client, home, transfer_date, is_prepaid_refunded=True)
    assert list_prepayments(client) == expected_prepayments
    assert client.get("/bills")["amount_totals"]["outstanding_amount"] == buyer_amount


def test_relief_stays_with_the_seller(client, bill_year, approve):
    _, home, bills = bill_year()
    approve(request_relief(client, bills[0], "2026-01-01", "2026-12-31"))
    transfer_home(client, home, "2026-06-01")
    assert [row[3] for row in list_open_bills(client)] == ["700.00", "1400.00"]


def test_tenant_takes_the_middle_of_a_bill(client, bill_year):
    _, home, _ = bill_year(payer_role="tenant")
    move_in(client, home, start_date="2026-03-01", end_date="2026-08-31")
    assert [(row[0], row[3]) for row in list_open_bills(client)] == [
        ("张三", "400.00"),
        ("李四", "1200.00"),
        ("张三", "800.00"),
    ]


def test_tenant_leaves_the_owners_fee_alone(client, bill_year):
    _, home, bills = bill_year()
    move_in(client, home, start_date="2026-03-01")
    assert list_bills(client) == bills


def test_reverted_sale_returns_the_bills(client, bills):
    path = f"/properties/{bills[0]['property_id']}"
    transfer_home(client, {"id": bills[0]["property_id"]}, "2026-03-01")
    change_id = client.get(f"{path}/ownership")["revertible_change_id"]
    client.post(f"/ownership-changes/{change_id}/reversal", reason="录错了")
    assert [(row[0], row[3]) for row in list_open_bills(client)] == [("张三", "200.00")] * 3


def test_next_tenant_of_an_unowned_home_pays_for_refunded_days(client, server, move_clock):
    standard = set_up_fee(client, {"owner": None}, {"cycle_months": 12}, payer_role="tenant")
    [home] = client.list_items("/properties", property_type=1)
    occupancy = move_in(client, home)
    run_bills(client, standard, "2026-01", "2026-12")
    pay_bills(client, list_bills(client))
    update_occupancy(client, occupancy, end_date="2026-03-31", is_prepaid_refunded=True)
    move_in(client, home, "赵六", "13800138003", start_date="2026-07-01")
    assert list_prepayments(client) == [("李四", "1800.00")]
    assert list_open_bills(client)[-1] == ("赵六", "2026-07-01", "2026-12-31", "1200.00")
    assert server.reconcile(client) == []


def test_repricing_leaves_a_cut_bill_alone(client, bill_year):
    standard, home, bills = bill_year()
    pay_bills(client, bills)
    transfer_home(client, home, "2026-06-01", is_prepaid_refunded=True)
    change_price(client, standard, "3")
    assert "1 张账单无法重算" in reprice_bills(client, standard)
