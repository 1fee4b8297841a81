import logging
from dataclasses import replace
from datetime import timedelta

import time_machine

from jubo.core.dates import get_current_time
from tests.support.api import expect_refusal
from tests.support.devices import build_event, create_device


def get_online_state(client, device):
    return client.get(f"/devices/{device.id}")["online_state"]


def test_key_is_stored_nowhere(server, client):
    door = create_device(client)
    rows = server.execute("SELECT * FROM device WHERE id = :id", id=int(door.id))
    assert door.key not in repr([rows, server.list_audit_records(client)])


def test_replaced_key_stops_working(client):
    door = create_device(client)
    new_key = client.post(f"/devices/{door.id}/key")["key"]
    assert replace(door, key=new_key).send_heartbeat()["device_name"] == "东门"
    with expect_refusal(401, "密钥无效"):
        door.send_heartbeat()


def test_disabled_device_is_refused(client):
    door = create_device(client, is_enabled=False)
    with expect_refusal(401, "已停用"):
        door.poll_commands()
    assert get_online_state(client, door) == "disabled"


def test_access_log_omits_key_in_url(client, caplog):
    key = create_device(client).key
    logging.getLogger("uvicorn.access").warning('"%s %s" %d', "POST", f"/cameras/{key}/x", 200)
    assert caplog.messages == ['"POST /cameras/dk_***/x" 200']


def test_online_state_follows_heartbeats(client):
    door = create_device(client, offline_minutes=10)
    assert get_online_state(client, door) == "never_connected"
    door.send_heartbeat()
    with time_machine.travel(get_current_time() + timedelta(minutes=9)) as clock:
        assert get_online_state(client, door) == "online"
        clock.shift(timedelta(minutes=2))
        assert get_online_state(client, door) == "offline"


def test_heartbeat_does_not_make_an_open_form_stale(client):
    door = create_device(client)
    version = client.get(f"/devices/{door.id}")["version"]
    door.send_heartbeat()
    client.put(f"/devices/{door.id}", name="南门", version=version)
    assert door.send_heartbeat()["device_name"] == "南门"


def test_summary_counts_devices_and_alarms_by_kind(client):
    create_device(client).send_events(build_event("alarm", code="tamper", message="设备被拆"))
    create_device(client, name="西门")
    [summary] = [row for row in client.get("/devices/summary") if row["code"] == "door"]
    names = ("device_count", "online_count", "never_connected_count", "open_alarm_count")
    assert [summary[name] for name in names] == [2, 1, 1, 1]


def test_device_with_events_cannot_be_deleted(client):
    door = create_device(client)
    door.send_events(build_event("alarm_cleared", code="tamper"))
    with expect_refusal(409, "已有上报记录"):
        client.delete(f"/devices/{door.id}")


def test_model_refuses_function_of_another_kind(client):
    with expect_refusal(422, "功能"):
        client.post("/device-models", kind="door", name="M1", functions=["valve"])
