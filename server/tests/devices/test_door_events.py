from datetime import date

from jubo.devices.doors.events import count_events_by_hour
from tests.support.api import expect_refusal
from tests.support.devices import build_event, create_device
from tests.support.doors import grant_right


def build_passage(occurred_at=None, method="card", is_granted=True, **values):
    return build_event("passage", occurred_at, method=method, is_granted=is_granted, **values)


def test_repeated_and_late_passages_are_listed_once_by_device_time(client, door):
    early, late = build_passage("2026-03-01T08:00:00"), build_passage("2026-03-01T01:30:00Z")
    door.send_events(late)
    door.send_events(early, late)
    times = [row["occurred_at"] for row in client.list_items("/door-events")]
    assert times == ["2026-03-01T09:30:00+08:00", "2026-03-01T08:00:00+08:00"]


def test_refused_card_is_traced_to_its_last_holder(client, door):
    right = grant_right(client, [door], "staff", client.user_id)
    client.post(f"/door-rights/{right['id']}/revocation")
    door.send_events(build_passage(is_granted=False, card_number="0012345678"))
    [event] = client.list_items("/door-events", keyword="0012345678", is_granted=False)
    assert (event["door_right_id"], event["person_name"]) == (right["id"], right["person_name"])


def test_passage_cannot_name_a_right_of_another_estate(server, client, door):
    right = grant_right(client, [door], "staff", client.user_id)
    outsider = server.create_estate_client()
    create_device(outsider).send_events(build_passage(right_id=right["id"]))
    assert [row["person_name"] for row in outsider.list_items("/door-events")] == [None]


def test_remote_opening_is_recorded_with_its_operator(server, client, door):
    door.send_heartbeat()
    client.post(f"/doors/{door.id}/openings", reason="住户忘带卡")
    [command] = door.poll_commands()
    door.send_events(build_passage(method="remote", command_id=command["id"]))
    record = server.list_audit_records(client)[-1]
    assert (record.action, record.after) == ("远程开门", {"事由": "住户忘带卡"})
    assert client.list_items("/door-events")[0]["person_name"] == record.actor_name


def test_offline_door_is_not_opened_later(client, door):
    with expect_refusal(409, "不在线"):
        client.post(f"/doors/{door.id}/openings", reason="住户忘带卡")
    assert door.poll_commands() == []


def test_model_without_remote_opening_is_refused(client):
    model = client.post("/device-models", kind="door", name="读卡器", functions=["card"])
    door = create_device(client, model_id=model["id"])
    with expect_refusal(400, "不支持远程开门"):
        client.post(f"/doors/{door.id}/openings", reason="住户忘带卡")


def test_hourly_counts_use_the_business_day(server, client, door):
    door.send_events(
        build_passage("2026-02-28T16:00:00Z"),
        build_passage("2026-03-01T23:59:59", is_granted=False),
        build_passage("2026-03-02T00:00:00"),
    )
    with server.open_scope(client) as scope:
        assert count_events_by_hour(scope, date(2026, 3, 1)) == [(1, 0), *[(0, 0)] * 22, (0, 1)]
