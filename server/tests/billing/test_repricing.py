import pytest

from tests.support.billing import change_price, reprice_bills, set_up_fee, sum_account
from tests.support.factories import (
    assign_standard,
    build_rule,
    build_run_fields,
    create_standard,
    list_bills,
    pay_bills,
    run_bills,
)


@pytest.fixture
def standard(client):
    """A standard with one bill, of 200.00 for 2026-01."""
    standard = set_up_fee(client)
    run_bills(client, standard)
    return standard


def list_amounts(client, *names):
    return [tuple(bill[f"{name}_amount"] for name in names) for bill in list_bills(client)]


def preview_repricing(client, standard):
    return client.post("/bill-adjustments/preview", **build_run_fields(standard))


def test_price_change_alone_leaves_issued_bills(client, standard):
    change_price(client, standard, "2.5")
    run_bills(client, standard)
    assert list_amounts(client, "outstanding") == [("200.00",)]


def test_preview_shows_the_difference_and_stores_nothing(client, standard):
    change_price(client, standard, "2.5")
    preview = preview_repricing(client, standard)
    (row,) = preview["rows"]
    assert (preview["increase_count"], preview["increase_amount"]) == (1, "50.00")
    assert (row["billed_amount"], row["correct_amount"]) == ("200.00", "250.00")
    assert len(list_bills(client)) == 1


def test_increase_raises_a_linked_bill_that_explains_itself(server, client, standard):
    change_price(client, standard, "2.5")
    reprice_bills(client, standard)
    original, adjustment = list_bills(client)
    assert (adjustment["adjusted_bill_id"], adjustment["amount"]) == (original["id"], "50.00")
    assert client.get(f"/bills/{adjustment['id']}")["calculation_lines"][-1] == (
        "重新计算为 250.00 元，此前已计费 200.00 元，补收 50.00 元"
    )
    assert server.reconcile(client) == []


def test_area_change_credits_the_bill(server, client, standard):
    server.execute(
        "UPDATE property SET building_area = 90 WHERE estate_id = :id", id=int(client.estate_id)
    )
    reprice_bills(client, standard)
    assert list_amounts(client, "credited", "outstanding") == [("20.00", "180.00")]
    (credit,) = client.get(f"/bills/{list_bills(client)[0]['id']}")["credits"]
    assert (credit["amount"], credit["reason"]) == ("20.00", "调价")
    assert server.reconcile(client) == []


@pytest.mark.parametrize("unit_price", ["1.5", "2.5"])
def test_second_adjustment_changes_nothing(client, standard, unit_price):
    change_price(client, standard, unit_price)
    reprice_bills(client, standard)
    assert reprice_bills(client, standard) == "补收 0 笔，合计 0.00 元；冲减 0 笔，合计 0.00 元"


def test_cut_after_an_increase_credits_the_adjustment_first(client, standard):
    for unit_price in ("2.5", "1.8"):
        change_price(client, standard, unit_price)
        reprice_bills(client, standard)
    assert list_amounts(client, "credited", "outstanding") == [
        ("20.00", "180.00"),
        ("50.00", "0.00"),
    ]


def test_cut_on_a_paid_bill_goes_to_the_prepayment(server, client, standard):
    pay_bills(client, list_bills(client))
    change_price(client, standard, "1.5")
    reprice_bills(client, standard)
    assert list_amounts(client, "paid", "credited", "outstanding") == [("150.00", "50.00", "0.00")]
    assert sum_account(server, client, "prepayment") == "50.00"
    assert server.reconcile(client) == []


def test_standard_that_changes_in_mid_period_prices_its_own_days(client, standard):
    other = create_standard(client, standard["billing_item_id"], name="新", rule=build_rule("3.1"))
    assign_standard(client, other, start_date="2026-01-11", should_replace=True)
    # 200 × 10/31 = 64.52, and 310 × 21/31 = 210.00.
    assert preview_repricing(client, standard)["rows"][0]["correct_amount"] == "274.52"


def test_bill_without_an_assignment_is_reported_and_left(client, standard):
    client.delete(f"/billing-assignments/{client.list_items('/billing-assignments')[0]['id']}")
    assert "没有绑定收费标准" in preview_repricing(client, standard)["rows"][0]["problem"]
    assert reprice_bills(client, standard).endswith("1 张账单无法重算，未改动")
