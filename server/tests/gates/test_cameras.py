"""Prompts, pictures, the allowlist, and cameras that use the JSON interface."""

from datetime import timedelta

from jubo.devices.commands import expire_commands
from jubo.parking.cameras.allowlist import refresh_allowlists
from jubo.parking.sessions.pictures import purge_pictures
from tests.gates.support import (
    OTHER_PLATE,
    START_TIME,
    add_listing,
    add_permit,
    read_display,
    read_voice,
)
from tests.support import vehicles
from tests.support.api import expect_refusal
from tests.support.devices import DeviceClient, build_event
from tests.support.parking_lots import PLATE, create_camera, encode_picture, is_opening
from tests.support.sockets import open_push_socket, receive_push


def start_sync(lot):
    lot.entry.send_heartbeat()
    lot.client.post("/allowlist-syncs", parking_lot_id=lot.id)


def receive_allowlist(camera):
    """Poll until the sync ends, and return its operations."""
    return list(iter(lambda: camera.poll().get("white_list_operate"), None))


def test_default_prompts_name_the_duration_and_the_amount(lot, advance):
    lot.entry.recognize()
    advance(minutes=95)
    reply = lot.exit.recognize()
    assert read_voice(reply) == "浙A12345，停车1小时35分钟，请缴费10元"
    assert read_display(reply) == "浙A12345 请缴费10元"
    assert reply["serialData"][0]["dataLen"] == 19


def test_permit_car_hears_its_remaining_days(lot):
    add_permit(lot)
    assert read_voice(lot.entry.recognize()) == "浙A12345，欢迎回家，月卡剩余31天"


def test_settings_change_the_voice_and_can_silence_the_display(lot):
    prompt = {"situation": "temporary_entry", "voice_text": "{车场名称}还有{剩余车位}个车位"}
    lot.update(prompts=[prompt], voice_volume=35, is_male_voice=True)
    reply = lot.entry.recognize()
    request = reply["playserver_json_request"]
    assert read_voice(reply) == "地面停车场还有99个车位"
    assert (request["voice_volume"], request["voice_male"], "serialData" in reply) == (35, 0, False)


def test_unknown_parameter_is_refused(lot):
    with expect_refusal(400, "不能使用参数 {车牌}"):
        lot.update(prompts=[{"situation": "idle", "display_text": "{车牌}"}])


def test_idle_text_waits_until_the_car_is_dealt_with(unpaid_lot, advance):
    advance(minutes=1)
    assert unpaid_lot.exit.poll() == {}
    assert read_display(unpaid_lot.entry.poll()) == "地面停车场 剩余车位99"


def test_camera_gets_only_what_its_model_supports(lot):
    model = lot.client.post("/device-models", kind="camera", name="R1", functions=["display"])
    camera = create_camera(lot.client, lot.entry.gate_id, "简易相机", model_id=model["id"])
    assert camera.recognize().keys() == {"info", "plateid", "serialData"}
    with expect_refusal(409, "支持脱机白名单"):
        lot.client.post("/allowlist-syncs", device_id=camera.id)


def test_picture_is_deleted_after_the_retention_period(server, lot, advance):
    lot.update(picture_retention_days=7)
    lot.entry.recognize(imageFile=encode_picture())
    path = lot.get_event(lot.entry)["picture_path"]
    status_codes = []
    for _ in range(2):
        advance(days=4)
        with server.open_scope(lot.client) as scope:
            purge_pictures(scope)
        status_codes.append(lot.client.open_file(path).status_code)
    assert status_codes == [200, 404]
    assert not (server.context.settings.file_directory / path.removeprefix("/data/")).exists()


def test_picture_needs_a_parking_permission(server, lot):
    lot.entry.recognize(imageFragmentFile=encode_picture())
    engineer = server.create_client("engineer", lot.client.estate_id)
    assert engineer.open_file(lot.get_event(lot.entry)["plate_picture_path"]).status_code == 404


def test_broken_picture_does_not_keep_the_gate_shut(lot):
    assert is_opening(lot.entry.recognize(imageFile="PGh0bWw+"))
    assert lot.get_event(lot.entry)["picture_path"] is None


def test_entry_pushes_the_count_of_cars_inside(lot):
    with open_push_socket(lot.client) as socket:
        lot.entry.recognize()
        payload = receive_push(socket, "car_in_page_list")
    assert payload == {"parking_lot_id": lot.id, "total_count": 1}


def test_allowlist_is_cleared_and_then_sent_five_plates_at_a_time(lot):
    plates = [f"浙A0000{digit}" for digit in range(7)]
    add_permit(lot, plates[:2])
    for plate in plates[2:]:
        add_listing(lot, "free", plate)
    add_listing(lot, "blocked", plates[0])
    with open_push_socket(lot.client) as socket:
        start_sync(lot)
        clearing, *additions = receive_allowlist(lot.entry)
        outcome = receive_push(socket, "push_sync_result")
    assert clearing == {"operate_type": 1, "white_list_data": [{"plate": ""}]}
    batches = [[item["plate"] for item in batch["white_list_data"]] for batch in additions]
    assert batches == [plates[1:6], plates[6:]]
    assert additions[0]["white_list_data"][0]["overdue_time"] == "2026-04-09 23:59:59"
    assert outcome == {"result": 200, "message": "东门入口相机已同步 6 个车牌"}


def test_allowlist_has_the_car_of_a_sold_space_until_the_space_is_let(lot):
    space_id = vehicles.create_space(lot.client, lot.id)
    vehicles.sell_space(lot.client, space_id)
    vehicle_id = vehicles.create_vehicle(lot.client, PLATE)
    lot.client.post(f"/parking-spaces/{space_id}/bindings", vehicle_id=vehicle_id)
    start_sync(lot)
    _, addition = receive_allowlist(lot.entry)
    assert [item["plate"] for item in addition["white_list_data"]] == [PLATE]
    vehicles.rent_space(lot.client, space_id, holder={"person": {"name": "李四"}})
    start_sync(lot)
    assert len(receive_allowlist(lot.entry)) == 1


def test_opening_overtakes_a_sync(lot):
    add_permit(lot)
    start_sync(lot)
    lot.entry.poll()
    lot.client.post("/manual-gate-openings", gate_id=lot.entry.gate_id, reason="清运车")
    assert is_opening(lot.entry.poll())
    assert len(receive_allowlist(lot.entry)) == 1


def test_unanswered_sync_is_reported_as_failed(server, lot, advance):
    with open_push_socket(lot.client) as socket:
        start_sync(lot)
        advance(minutes=16)
        with server.open_scope(lot.client) as scope:
            expire_commands(scope)
        assert receive_push(socket, "push_sync_result")["result"] == 500


def test_synced_camera_is_synced_again_only_after_a_change(server, lot):
    def count_refresh_operations():
        with server.open_scope(lot.client) as scope:
            refresh_allowlists(scope)
        return len(receive_allowlist(lot.entry))

    start_sync(lot)
    receive_allowlist(lot.entry)
    assert count_refresh_operations() == 0
    add_listing(lot, "free")
    assert count_refresh_operations() == 2


def test_camera_of_another_brand_is_answered_by_commands(lot, advance):
    entry, exit_ = (DeviceClient(item.http, item.id, item.key) for item in (lot.entry, lot.exit))
    entry.send_events(build_event("plate_recognition", plate=PLATE))
    assert [command["kind"] for command in entry.poll_commands()] == ["open_barrier"]
    advance(hours=1)
    exit_.send_events(build_event("plate_recognition", plate=PLATE))
    [prompt_command] = exit_.poll_commands()
    assert prompt_command["kind"] == "show_prompt"
    lot.collect("5.00")
    assert [command["kind"] for command in exit_.poll_commands()] == ["open_barrier"]


def test_old_event_of_another_brand_is_stored_without_opening(lot):
    camera = DeviceClient(lot.entry.http, lot.entry.id, lot.entry.key)
    occurred_at = (START_TIME - timedelta(minutes=2)).isoformat()
    camera.send_events(build_event("plate_recognition", occurred_at, plate=OTHER_PLATE))
    assert camera.poll_commands() == []
    assert [session["anomalies"] for session in lot.list_sessions()] == [["offline"]]


def test_gate_with_records_keeps_its_direction(lot):
    lot.entry.recognize()
    fields = {"parking_lot_id": lot.id, "name": "东门入口", "direction": "exit", "version": 1}
    with expect_refusal(409, "不能改车场或方向"):
        lot.client.put(f"/gates/{lot.entry.gate_id}", **fields)


def test_moved_camera_reports_for_its_new_gate(lot):
    fields = {"gate_id": lot.exit.gate_id, "name": "东门入口相机", "version": 2}
    lot.client.put(f"/gate-cameras/{lot.entry.id}", **fields)
    lot.entry.recognize()
    assert lot.get_event(lot.exit)["outcome"] == "no_entry"
