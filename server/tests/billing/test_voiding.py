import pytest

from tests.support.api import ApiError, expect_refusal
from tests.support.billing import (
    change_price,
    create_single_charge,
    list_periods,
    reprice_bills,
    run_single_charge,
    set_up_fee,
    sum_account,
)
from tests.support.factories import (
    build_checkout,
    build_payment_fields,
    create_billed_home,
    create_home,
    list_bills,
    pay_bills,
    run_bills,
)
from tests.support.server import run_concurrently


@pytest.fixture
def standard(client):
    """A standard with one bill, of 200.00 for 2026-01."""
    standard = set_up_fee(client)
    run_bills(client, standard)
    return standard


@pytest.fixture
def buyer_id(client, standard):
    return create_home(client, property_number="102", owner={"name": "李四"})["owner"]["id"]


def post_to_first_bill(client, action, **fields):
    return client.post(f"/bills/{list_bills(client)[0]['id']}/{action}", reason="录错", **fields)


def void_latest_run(client):
    client.post(f"/bill-runs/{client.list_items('/bill-runs')[0]['id']}/void", reason="单价录错")


def list_shares(client):
    return [(bill["payer_name"], bill["end_date"], bill["amount"]) for bill in list_bills(client)]


def test_void_reverses_the_income(server, client, standard):
    post_to_first_bill(client, "void")
    assert list_bills(client) == []
    assert sum_account(server, client, "income") == "0.00"
    assert server.reconcile(client) == []


def test_void_keeps_its_reason_on_the_bill_and_in_the_audit_trail(server, client, standard):
    post_to_first_bill(client, "void")
    record = server.list_audit_records(client)[-1]
    assert (record.action, record.after) == ("作废账单", {"reason": "录错"})
    assert [bill["void_reason"] for bill in list_bills(client, status="void")] == ["录错"]


def test_void_refuses_a_blank_reason(client, standard):
    with expect_refusal(422):
        client.post(f"/bills/{list_bills(client)[0]['id']}/void", reason="  ")


def test_void_refuses_a_void_bill(client, standard):
    path = f"/bills/{list_bills(client)[0]['id']}/void"
    client.post(path, reason="录错")
    with expect_refusal(409, "已经作废"):
        client.post(path, reason="录错")


def test_void_takes_the_adjustments_of_the_bill_with_it(server, client, standard):
    change_price(client, standard, "2.5")
    reprice_bills(client, standard)
    post_to_first_bill(client, "void")
    assert list_bills(client) == []
    assert server.reconcile(client) == []


def test_void_and_payment_at_once_do_not_both_succeed(server, client, standard):
    (bill,) = list_bills(client)
    fields = build_payment_fields(client, build_checkout([bill]))
    results = run_concurrently(
        lambda: client.post("/payments", **fields),
        lambda: client.post(f"/bills/{bill['id']}/void", reason="录错"),
    )
    assert sum(isinstance(result, ApiError) for result in results) == 1
    assert server.reconcile(client) == []


def test_manual_run_bills_the_days_of_a_voided_run_again(client, standard):
    void_latest_run(client)
    assert (
        client.get(f"/billing-items/{standard['billing_item_id']}")["billed_through_date"] is None
    )
    run_bills(client, standard)
    assert list_periods(client) == [("2026-01-01", "2026-01-31", "200.00")]
    assert client.get("/bill-runs")["amount_totals"] == {"total_amount": "200.00"}


def test_run_with_a_paid_bill_cannot_be_voided(client):
    pay_bills(client, create_billed_home(client)[1:2])
    with expect_refusal(409, "2026-02-01 至 2026-02-28 的物业费已有收款"):
        void_latest_run(client)
    assert len(list_bills(client)) == 3


def test_reissue_uses_the_current_price(server, client, standard):
    change_price(client, standard, "2.5")
    post_to_first_bill(client, "reissue")
    assert list_periods(client) == [("2026-01-01", "2026-01-31", "250.00")]
    assert server.reconcile(client) == []


def test_reissue_recalculates_a_one_time_bill(client):
    create_home(client)
    standard = create_single_charge(client)
    run_single_charge(client, standard)
    change_price(client, standard, "4")
    post_to_first_bill(client, "reissue")
    assert list_periods(client) == [("2026-03-05", "2026-03-05", "400.00")]


def test_reissue_that_cannot_be_priced_leaves_the_bill(client, standard):
    change_price(client, standard, "2", formula="usable_area")
    with expect_refusal(400, "没有填写套内面积"):
        post_to_first_bill(client, "reissue")
    assert list_periods(client) == [("2026-01-01", "2026-01-31", "200.00")]


def test_reissue_to_another_payer_keeps_the_amount(client, standard, buyer_id):
    change_price(client, standard, "9")
    post_to_first_bill(client, "reissue", party_id=buyer_id)
    assert list_shares(client) == [("李四", "2026-01-31", "200.00")]


def test_split_prices_the_first_part_from_the_stored_inputs(server, client, standard, buyer_id):
    change_price(client, standard, "9")
    post_to_first_bill(client, "reissue", party_id=buyer_id, change_date="2026-01-11")
    # 200 × 10/31 = 64.516…
    assert list_shares(client) == [
        ("张三", "2026-01-10", "64.52"),
        ("李四", "2026-01-31", "135.48"),
    ]
    assert server.reconcile(client) == []


def test_split_uses_the_inputs_of_the_latest_adjustment(client, standard, buyer_id):
    change_price(client, standard, "3.1")
    reprice_bills(client, standard)
    post_to_first_bill(client, "reissue", party_id=buyer_id, change_date="2026-01-11")
    assert list_shares(client) == [
        ("张三", "2026-01-10", "100.00"),
        ("李四", "2026-01-31", "210.00"),
    ]


def test_rounding_remainder_of_a_split_is_not_adjusted(client, standard, buyer_id):
    change_price(client, standard, "2", rounding_unit="1", rounding_mode="up")
    post_to_first_bill(client, "reissue")
    post_to_first_bill(client, "reissue", party_id=buyer_id, change_date="2026-01-11")
    reprice_bills(client, standard)
    # Priced alone, the second part would be 136.
    assert [bill["amount"] for bill in list_bills(client)] == ["65.00", "135.00"]


def test_split_refuses_a_date_outside_the_period(client, buyer_id):
    with expect_refusal(400, "变更日期必须在"):
        post_to_first_bill(client, "reissue", party_id=buyer_id, change_date="2026-02-01")
