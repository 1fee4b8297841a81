import pytest

from jubo.auth.permissions import ShippedRole
from tests.support.api import expect_refusal
from tests.support.factories import create_home, run_bills
from tests.support.meters import create_meter, create_usage_standard, record_reading, replace_meter
from tests.support.server import run_concurrently


def test_usage_is_difference_times_multiplier(client, home):
    meter_id = create_meter(client, home, multiplier="40")
    assert record_reading(client, meter_id, "2026-01-31", "102.5")["usage"] == "100.00"


def test_first_reading_of_meter_without_initial_value_has_no_usage(client, home):
    meter_id = create_meter(client, home, initial_value=None)
    reading = record_reading(client, meter_id, "2026-01-31", "5230")
    assert (reading["status"], reading["usage"]) == ("initial", "0.00")


@pytest.mark.parametrize(
    ("reading_date", "value", "fields", "message"),
    [
        ("2026-01-31", "99", {}, "小于上次读数 100"),
        ("2025-12-30", "120", {}, "必须晚于上次抄表日期"),
        ("2199-01-01", "120", {}, "不能晚于今天"),
        ("2026-01-31", "120", {"is_rollover": True}, "不是翻表"),
        ("2026-01-31", "999999999999", {}, "用量过大"),
    ],
)
def test_implausible_reading_is_refused(client, meter_id, reading_date, value, fields, message):
    with expect_refusal(400, message):
        record_reading(client, meter_id, reading_date, value, **fields)


def test_rollover_counts_through_end_of_dial(client, home):
    meter_id = create_meter(client, home, initial_value="9990")
    reading = record_reading(client, meter_id, "2026-01-31", "5", is_rollover=True)
    assert (reading["usage"], reading["status"]) == ("15.00", "unbilled")


def test_rollover_far_from_end_of_dial_is_flagged(client, meter_id):
    reading = record_reading(client, meter_id, "2026-01-31", "99", is_rollover=True)
    assert reading["status"] == "flagged"


def test_replacement_switches_number_and_multiplier(client, meter_id):
    replace_meter(client, meter_id, "2026-01-10", "104", value="1", multiplier="2")
    reading = record_reading(client, meter_id, "2026-01-31", "6")
    assert (reading["meter_number"], reading["usage"]) == ("NEW", "10.00")
    assert client.get(f"/meters/{meter_id}/usage") == [{"month": "2026-01", "usage": "14.00"}]


def test_deleted_replacement_restores_old_device(client, meter_id):
    replace_meter(client, meter_id, "2026-01-10", "104", multiplier="2")
    client.delete(f"/meter-readings/{client.list_items('/meter-readings')[0]['id']}")
    reading = record_reading(client, meter_id, "2026-01-31", "110")
    assert (reading["meter_number"], reading["usage"]) == ("W101", "10.00")


@pytest.mark.parametrize(
    ("value", "expected"),
    [("215", "unbilled"), ("216", "flagged"), ("137", "unbilled"), ("136", "flagged")],
)
def test_usage_far_from_history_is_flagged(client, meter_id, value, expected):
    """January's 1 ton a day suggests 28 tons in February: from 5.6 to 84 is usual."""
    record_reading(client, meter_id, "2026-01-31", "131")
    assert record_reading(client, meter_id, "2026-02-28", value)["status"] == expected


def test_reading_typed_again_replaces_first(client, meter_id):
    record_reading(client, meter_id, "2026-01-31", "150")
    record_reading(client, meter_id, "2026-01-31", "105")
    assert [row["value"] for row in client.list_items("/meter-readings")] == ["105.00", "100.00"]


def test_billed_reading_cannot_be_typed_again_or_deleted(client, meter_id):
    reading = record_reading(client, meter_id, "2026-01-31", "110")
    run_bills(client, create_usage_standard(client))
    with expect_refusal(409, "已经出账"):
        record_reading(client, meter_id, "2026-01-31", "105")
    with expect_refusal(409, "已经出账"):
        client.delete(f"/meter-readings/{reading['id']}")


def test_reading_with_successor_cannot_be_deleted(client, meter_id):
    reading = record_reading(client, meter_id, "2026-01-31", "110")
    record_reading(client, meter_id, "2026-02-28", "120")
    with expect_refusal(409, "之后已有新的读数"):
        client.delete(f"/meter-readings/{reading['id']}")


def test_concurrent_readings_keep_chain_intact(server, client, meter_id):
    run_concurrently(
        lambda: record_reading(client, meter_id, "2026-01-31", "110"),
        lambda: record_reading(client, meter_id, "2026-02-28", "120"),
    )
    assert client.get(f"/meters/{meter_id}")["last_value"] == "120.00"
    assert server.reconcile(client) == []


def test_engineer_cannot_review(server, client, meter_id):
    engineer = server.create_client(ShippedRole.ENGINEER, client.estate_id)
    reading = record_reading(engineer, meter_id, "2026-01-31", "99", is_rollover=True)
    with expect_refusal(403):
        engineer.post(f"/meter-readings/{reading['id']}/approval", version=1)


def test_sheet_lists_unread_meters_in_walking_order(client, meter_id):
    for number in ("1001", "201", "102"):
        create_meter(client, create_home(client, property_number=number))
    record_reading(client, meter_id, "2026-01-28", "110")
    rows = client.list_items("/reading-sheet", reading_date="2026-01-31", is_read=False)
    assert [row["meter_number"] for row in rows] == ["W102", "W201", "W1001"]


def test_reconciliation_finds_altered_usage(server, client, meter_id):
    reading = record_reading(client, meter_id, "2026-01-31", "110")
    server.execute("UPDATE meter_reading SET usage = 11 WHERE id = :id", id=int(reading["id"]))
    assert server.reconcile(client) == ["表 W101 在 2026-01-31 的用量与前后读数不符"]
