from datetime import timedelta

import pytest
import time_machine

from jubo.core.dates import get_current_time
from jubo.devices.alarms import update_offline_alarms
from tests.support.api import expect_refusal
from tests.support.devices import build_event, create_device
from tests.support.server import run_concurrently

ALARM = build_event("alarm", "2026-03-01T08:00:00", code="tamper", message="设备被拆")
CLEARANCE = build_event("alarm_cleared", "2026-03-01T08:05:00", code="tamper")


def list_alarm_times(client):
    return [(row["raised_at"], row["resolved_at"]) for row in client.list_items("/device-alarms")]


def test_repeated_event_counts_once(door):
    assert door.send_events(ALARM, ALARM) == ["accepted", "duplicate"]
    assert door.send_events(ALARM) == ["duplicate"]


def test_concurrent_copies_of_a_batch_count_once(door):
    results = run_concurrently(*[lambda: door.send_events(ALARM)] * 3)
    assert sorted(results) == [["accepted"], ["duplicate"], ["duplicate"]]


def test_event_ids_are_per_device(client, door):
    door.send_events(ALARM)
    assert create_device(client, name="西门").send_events(ALARM) == ["accepted"]


@pytest.mark.parametrize(
    "batches", [[[ALARM], [CLEARANCE]], [[CLEARANCE], [ALARM]], [[CLEARANCE, ALARM]]]
)
def test_alarm_and_clearance_give_one_result_in_any_order(client, door, batches):
    for batch in batches:
        door.send_events(*batch)
    assert list_alarm_times(client) == [("2026-03-01T08:00:00+08:00", "2026-03-01T08:05:00+08:00")]


@pytest.mark.parametrize(
    ("event", "expected_message"),
    [
        (build_event("reading"), "门禁不支持事件类型 reading"),
        (build_event("alarm", code="tamper"), "告警内容：不能为空"),
        (build_event("alarm", code="tamper", message="a\x00"), "告警内容：格式不正确"),
        (build_event("alarm", "9999-12-31T23:59:59Z"), "发生时间不合理，请校准设备时钟"),
        (build_event("alarm", "1970-01-01T08:00:00"), "发生时间不合理，请校准设备时钟"),
    ],
)
def test_rejected_event_does_not_block_its_batch(door, event, expected_message):
    rejected, accepted = door.call("POST", "/events", json={"events": [event, ALARM]})
    assert (rejected["status"], rejected["message"]) == ("rejected", expected_message)
    assert accepted["status"] == "accepted"


def test_body_limit_is_five_megabytes(door):
    assert door.send_events({**ALARM, "padding": "x" * 4_000_000}) == ["accepted"]
    with expect_refusal(413, "5 MB"):
        door.send_events({**ALARM, "padding": "x" * 5_300_000})


def test_alarm_is_resolved_by_staff_once(client, door):
    door.send_events(ALARM)
    [alarm] = client.list_items("/device-alarms", alarm_status="open")
    client.put(f"/device-alarms/{alarm['id']}/resolution", resolution="已重新固定")
    assert client.list_items("/device-alarms", alarm_status="open") == []
    with expect_refusal(409, "已经解除"):
        client.put(f"/device-alarms/{alarm['id']}/resolution", resolution="再次处理")


def test_outage_raises_one_alarm_that_a_heartbeat_clears(server, client, door):
    def count_open_alarms():
        with server.open_scope(client) as scope:
            update_offline_alarms(scope)
        return client.get(f"/devices/{door.id}")["open_alarm_count"]

    door.send_heartbeat()
    assert count_open_alarms() == 0
    with time_machine.travel(get_current_time() + timedelta(minutes=4)):
        assert [count_open_alarms(), count_open_alarms()] == [1, 1]
        door.send_heartbeat()
        assert count_open_alarms() == 0
    assert len(list_alarm_times(client)) == 1
