import pytest

from tests.support.api import expect_refusal
from tests.support.factories import create_home, list_bills, pay_bills, run_bills
from tests.support.meters import (
    YEARLY_TIERS,
    add_developer,
    correct_reading,
    create_meter,
    create_usage_standard,
    list_amounts,
    record_reading,
    replace_meter,
)


@pytest.fixture
def readings(client, meter_id):
    """Three billed months of 60 tons under yearly tiers: 180.00, 220.00 and 300.00."""
    standard = create_usage_standard(client, {"tiers": YEARLY_TIERS}, tier_scope="year")
    values = {"2026-01-31": "160", "2026-02-28": "220", "2026-03-31": "280"}
    readings = [record_reading(client, meter_id, *entry) for entry in values.items()]
    run_bills(client, standard, "2026-01", "2026-03")
    return readings


def test_higher_reading_raises_linked_bill(client, readings):
    correct_reading(client, readings[2], "310")
    original, adjustment = list_bills(client)[2:]
    assert (adjustment["amount"], adjustment["adjusted_bill_id"]) == ("190.00", original["id"])


def test_correction_moves_usage_to_next_bill(server, client, readings):
    correct_reading(client, readings[0], "150")
    assert list_amounts(client) == ["150.00", "220.00", "30.00", "300.00"]
    assert server.reconcile(client) == []


def test_correction_carries_through_yearly_tiers(client, meter_id, readings):
    """A multiplier of 2 makes January 120 tons, so March ends at 240 tons."""
    correct_reading(client, readings[0], "160", multiplier="2")
    expected = ["180.00", "220.00", "220.00", "80.00", "300.00", "160.00"]
    assert list_amounts(client) == expected


def test_correction_back_restores_amounts(client, readings):
    correct_reading(client, readings[2], "310")
    correct_reading(client, readings[2], "280")
    assert list_amounts(client) == ["180.00", "220.00", "300.00", "0.00"]


def test_correction_of_paid_bill_releases_overpayment(server, client, readings):
    pay_bills(client, list_bills(client))
    correct_reading(client, readings[2], "270")
    bill = client.get(f"/bills/{list_bills(client)[2]['id']}")
    assert (bill["paid_amount"], bill["credits"][0]["released_amount"]) == ("250.00", "50.00")
    assert server.reconcile(client) == []


def test_correction_uses_price_stored_with_bill(client, meter_id):
    standard = create_usage_standard(client)
    reading = record_reading(client, meter_id, "2026-01-31", "110")
    run_bills(client, standard)
    rule = {**standard["rule"], "prices": [{"effective_date": "2020-01-01", "unit_price": "50"}]}
    client.put(f"/billing-standards/{standard['id']}", name="住宅", rule=rule, version=1)
    correct_reading(client, reading, "111")
    assert list_amounts(client) == ["30.00", "3.00"]


def test_preview_changes_nothing(client, readings):
    path = f"/meter-readings/{readings[0]['id']}/correction/preview"
    preview = client.post(path, value="150", multiplier="1")
    assert [bill["difference"] for bill in preview["bills"]] == ["-30.00", "30.00"]
    assert (preview["usage"], preview["next_usage"]) == ("50.00", "70.00")
    assert client.list_items("/meter-readings")[2]["value"] == "160.00"
    assert list_amounts(client) == ["180.00", "220.00", "300.00"]


def test_correction_cannot_pass_next_reading(client, readings):
    with expect_refusal(400, "与 2026-02-28 的下一次读数矛盾"):
        correct_reading(client, readings[0], "221")


def test_correction_of_initial_value_adjusts_first_bill(client, readings):
    correct_reading(client, client.list_items("/meter-readings")[-1], "110")
    assert list_amounts(client) == ["150.00", "200.00", "300.00"]


def test_correction_of_replacement_reprices_its_month(client, meter_id):
    replace_meter(client, meter_id, "2026-01-15", "106")
    record_reading(client, meter_id, "2026-01-31", "5")
    run_bills(client, create_usage_standard(client))
    correct_reading(client, client.list_items("/meter-readings")[1], "1", final_value="104")
    assert list_amounts(client) == ["24.00"]


def test_correction_adjusts_each_payers_part(server, client):
    add_developer(server, client)
    meter_id = create_meter(client, create_home(client, delivery_date="2026-01-11"))
    reading = record_reading(client, meter_id, "2026-01-31", "162")
    run_bills(client, create_usage_standard(client))
    correct_reading(client, reading, "131")
    assert list_amounts(client) == ["30.00", "63.00"]


def test_usage_moved_into_month_without_bill_is_billed_by_next_run(client, meter_id):
    standard = create_usage_standard(client)
    reading = record_reading(client, meter_id, "2026-01-31", "108")
    record_reading(client, meter_id, "2026-02-28", "108")
    run_bills(client, standard, "2026-01", "2026-02")
    correct_reading(client, reading, "104")
    run_bills(client, standard, "2026-03")
    assert list_amounts(client) == ["12.00", "12.00"]


def test_correction_clears_flag_of_mistyped_reading(client, meter_id):
    record_reading(client, meter_id, "2026-01-31", "110")
    correct_reading(client, record_reading(client, meter_id, "2026-02-28", "1200"), "120")
    assert client.list_items("/meter-readings")[0]["status"] == "unbilled"
