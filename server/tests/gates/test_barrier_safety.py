"""`info: "ok"` opens a barrier. These are the cases in which a camera must not receive it."""

import logging
from concurrent.futures import ThreadPoolExecutor
from dataclasses import replace

import pytest

from tests.gates.support import START_TIME, add_listing, add_permit
from tests.support.devices import create_device
from tests.support.parking_lots import (
    CAMERA_PASSWORD,
    build_recognition,
    create_camera,
    is_opening,
)


def test_wrong_secret_is_refused_at_each_url(lot):
    door_key = create_device(lot.client).key
    lot.client.post(f"/devices/{lot.exit.id}/key")
    for key in ("dk_0000", door_key, lot.exit.key):
        for path in ("recognition", "heartbeat", "comet"):
            response = replace(lot.entry, key=key).post(path, json=build_recognition())
            assert (response.status_code, "info" in response.text) == (401, False)
    assert lot.list_sessions() == []


def test_url_of_another_camera_is_refused(lot):
    camera = create_camera(lot.client, lot.entry.gate_id, "辅助相机", serial_number="ffff-0001")
    assert camera.post("recognition", json=build_recognition()).status_code == 403


def test_offline_record_only_asks_for_the_next_one(lot):
    add_permit(lot)
    reply = lot.entry.recognize(isoffline=1, plateid=77)
    assert reply == {"ContinuePushOffline": {"plateid": 77, "continue": 1}}
    assert not is_opening(lot.entry.poll())


def test_admitted_record_sent_again_as_offline_does_not_open(lot):
    lot.entry.recognize(plateid=5)
    assert not is_opening(lot.entry.recognize(plateid=5, isoffline=1))
    assert len(lot.list_sessions()) == 1


def test_blocked_car_is_held_at_both_gates_despite_its_permit(lot):
    add_permit(lot)
    add_listing(lot, "blocked")
    for camera in (lot.entry, lot.exit):
        assert not is_opening(camera.recognize())
        assert lot.get_event(camera)["block_reason"] == "多次逃费"


def test_payment_does_not_release_a_blocked_car(unpaid_lot):
    add_listing(unpaid_lot, "blocked")
    unpaid_lot.collect("10.00")
    assert not is_opening(unpaid_lot.exit.poll())
    assert unpaid_lot.get_event(unpaid_lot.exit)["outcome"] == "blocked"


def test_unpaid_car_is_held_however_often_it_is_seen(unpaid_lot, advance):
    recognition = build_recognition()
    replies = [unpaid_lot.exit.send(recognition), unpaid_lot.exit.send(recognition)]
    advance(minutes=2)
    replies += [unpaid_lot.exit.recognize(), unpaid_lot.exit.poll()]
    assert not any(map(is_opening, replies))


def test_payment_opens_once_and_only_through_the_comet_poll_of_its_gate(unpaid_lot):
    unpaid_lot.collect("10.00")
    assert unpaid_lot.exit.send_heartbeat() == {}
    assert not is_opening(unpaid_lot.entry.poll())
    assert [is_opening(unpaid_lot.exit.poll()) for _ in range(2)] == [True, False]


def test_payment_answers_a_poll_that_is_waiting(unpaid_lot):
    with ThreadPoolExecutor(1) as executor:
        poll = executor.submit(unpaid_lot.exit.poll, wait=20)
        unpaid_lot.collect("10.00")
        assert is_opening(poll.result())


@pytest.mark.parametrize(("seconds", "expected"), [(14, True), (16, False)])
def test_command_expires_after_15_seconds(unpaid_lot, advance, seconds, expected):
    unpaid_lot.collect("10.00")
    advance(seconds=seconds)
    assert is_opening(unpaid_lot.exit.poll()) == expected


def test_two_manual_openings_before_a_poll_open_once(lot):
    for _ in range(2):
        lot.client.post("/manual-gate-openings", gate_id=lot.exit.gate_id, reason="清运车")
    assert [is_opening(lot.exit.poll()) for _ in range(2)] == [True, False]


def test_repeat_after_a_manual_opening_does_not_open_again(unpaid_lot):
    unpaid_lot.open_manually(unpaid_lot.exit, fee_disposition="owed")
    assert not is_opening(unpaid_lot.exit.recognize())


def test_replay_of_an_old_record_does_not_open(lot, advance):
    recognition = build_recognition(camera_time=START_TIME)
    lot.entry.send(recognition)
    advance(seconds=31)
    assert not is_opening(lot.entry.send(recognition))


def test_other_push_of_the_camera_gets_an_empty_reply(lot):
    assert lot.entry.send({"AlarmGioIn": {"serialno": "a1b2-c3d4"}}) == {}


def test_secret_and_password_reach_no_log_and_no_table(server, lot, caplog):
    with caplog.at_level(logging.DEBUG, "jubo"), caplog.at_level(logging.INFO, "uvicorn.access"):
        lot.entry.send_heartbeat()
        lot.entry.poll()
        lot.entry.recognize(imageFile="不是图片")
        path = f"/api/device-api/vzense/{lot.entry.key}/comet"
        logging.getLogger("uvicorn.access").info('%s - "%s %s"', "127.0.0.1", "POST", path)
    own_records = [record for record in caplog.records if not record.name.startswith("httpx")]
    logged_text = " ".join(record.getMessage() for record in own_records)
    stored_rows = [
        server.execute(f"SELECT * FROM {table} WHERE estate_id = {int(lot.client.estate_id)}")
        for table in ("device", "gate_camera", "gate_event", "audit_record", "push_message")
    ]
    assert "/vzense/dk_***/comet" in logged_text
    for secret in (lot.entry.key, CAMERA_PASSWORD):
        assert secret not in f"{logged_text} {stored_rows}"


def test_car_blocked_just_after_its_admission_is_not_admitted_again(lot):
    lot.entry.recognize()
    add_listing(lot, "blocked")
    assert not is_opening(lot.entry.recognize())
