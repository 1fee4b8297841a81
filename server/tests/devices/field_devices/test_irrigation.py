import pytest

from jubo.devices.commands import expire_commands
from jubo.devices.irrigation.runs import close_overdue_runs
from jubo.devices.irrigation.schedules import start_due_runs
from tests.support.api import expect_refusal
from tests.support.devices import build_event, create_device
from tests.support.irrigation import create_controller, create_line, create_schedule, start_run
from tests.support.server import run_concurrently


@pytest.fixture
def controller(client):
    return create_controller(client)


@pytest.fixture
def line_id(client, controller):
    return create_line(client, controller, maximum_minutes=30, flow_rate="3")


@pytest.fixture
def run_task(server, client):
    def run_in_estate(action):
        with server.open_scope(client) as scope:
            action(scope)

    return run_in_estate


def open_valve(controller):
    """Acknowledge the one waiting command, and return its parameters."""
    (command,) = controller.poll_commands()
    controller.acknowledge(command["id"])
    return command["parameters"]


def list_runs(client, *names):
    runs = client.list_items("/irrigation-runs", sort="planned_at")
    return [tuple(run[name] for name in names) for run in runs]


def test_manual_run_records_the_measured_water_once(client, controller, line_id):
    run_id = start_run(client, line_id)
    parameters = open_valve(controller)
    assert parameters == {"run_id": run_id, "channel": 1, "duration_seconds": 600}
    assert list_runs(client, "status") == [("running",)]
    for volume in (0.42, 9):
        controller.send_events(build_event("watering_finished", **parameters, volume=volume))
    assert list_runs(client, "status", "volume") == [("completed", "0.42")]
    assert client.get("/irrigation-runs/summary")["days"][-1]["volume"] == "0.42"


def test_finish_that_overtakes_the_acknowledgement_stands(client, controller, line_id):
    start_run(client, line_id)
    (command,) = controller.poll_commands()
    controller.send_events(build_event("watering_finished", **command["parameters"]))
    controller.acknowledge(command["id"])
    # 3 cubic metres an hour for 10 minutes.
    assert list_runs(client, "status", "volume", "is_volume_estimated") == [
        ("completed", "0.50", True)
    ]


def test_run_above_the_maximum_duration_is_refused(client, line_id):
    with expect_refusal(400, "单次最长 30 分钟"):
        start_run(client, line_id, 31)


def test_two_users_cannot_start_one_line_twice(client, line_id):
    results = run_concurrently(*[lambda: start_run(client, line_id)] * 2)
    assert sorted(isinstance(result, str) for result in results) == [False, True]


def test_stop_before_delivery_withdraws_the_command(client, controller, line_id):
    client.post(f"/irrigation-runs/{start_run(client, line_id)}/stop")
    assert (controller.poll_commands(), list_runs(client, "status")) == ([], [("stopped",)])


def test_stop_of_an_open_valve_waits_for_the_controller(client, controller, line_id):
    run_id = start_run(client, line_id)
    open_valve(controller)
    client.post(f"/irrigation-runs/{run_id}/stop")
    parameters = open_valve(controller)
    assert list_runs(client, "status") == [("running",)]
    controller.send_events(build_event("watering_finished", **parameters, duration_seconds=90))
    assert list_runs(client, "status", "actual_minutes") == [("stopped", "1.5")]


def test_expired_start_is_never_delivered(client, controller, line_id, move_to, run_task):
    start_run(client, line_id)
    move_to("2026-02-02T05:03")
    assert controller.poll_commands() == []
    run_task(expire_commands)
    assert list_runs(client, "status", "note") == [("failed", "控制器不在线，指令没有送达")]


def test_valve_that_does_not_report_closing_is_alarmed_until_it_does(
    client, controller, line_id, move_to, run_task
):
    start_run(client, line_id)
    parameters = open_valve(controller)
    move_to("2026-02-02T05:16")
    run_task(close_overdue_runs)
    assert [command["kind"] for command in controller.poll_commands()] == ["stop_watering"]
    assert len(client.list_items("/device-alarms", alarm_status="open")) == 1
    controller.send_events(build_event("watering_finished", **parameters))
    assert client.list_items("/device-alarms", alarm_status="open") == []


def test_controller_cannot_finish_the_run_of_another(client, controller, line_id):
    start_run(client, line_id)
    event = build_event("watering_finished", **open_valve(controller))
    assert create_controller(client, "别的控制器").send_events(event) == ["rejected"]


def test_watering_started_at_the_controller_is_recorded(client, controller, line_id):
    controller.send_events(build_event("watering_finished", channel=1, duration_seconds=1200))
    assert list_runs(client, "trigger", "volume") == [("local", "1.00")]


def test_schedule_waters_the_valves_of_a_group_in_turn(client, controller, move_to, run_task):
    group_id = client.post("/irrigation-lines", name="花园")["id"]
    create_line(client, controller, "2号", 2, parent_id=group_id)
    create_line(client, controller, "1号", 1, parent_id=group_id, maximum_minutes=15)
    create_schedule(client, group_id)
    for time in ("05:59", "06:00", "06:01", "06:15", "06:16"):
        move_to(f"2026-02-02T{time}")
        run_task(start_due_runs)
    assert list_runs(client, "line_name", "planned_at", "planned_minutes", "status") == [
        ("1号", "2026-02-02T06:00:00+08:00", 15, "pending"),
        ("2号", "2026-02-02T06:15:00+08:00", 20, "pending"),
    ]


@pytest.mark.parametrize("overrides", [{"weekdays": [2]}, {"is_enabled": False}])
def test_schedule_does_not_run_on_other_days_or_when_disabled(
    client, line_id, move_to, run_task, overrides
):
    create_schedule(client, line_id, **overrides)
    move_to("2026-02-02T06:00")
    run_task(start_due_runs)
    assert list_runs(client) == []


@pytest.mark.parametrize(
    ("rainfall", "moisture", "check_time", "expected_run"),
    [
        (4.9, 59, "06:00", ("pending", None)),
        (5, 59, "06:00", ("skipped", "24 小时内降雨 5 毫米")),
        (0, 60, "06:00", ("skipped", "土壤湿度 60%")),
        (0, 0, "06:11", ("skipped", "系统当时没有运行，已错过")),
    ],
)
def test_schedule_skips_with_its_reason(
    client, controller, line_id, move_to, run_task, rainfall, moisture, check_time, expected_run
):
    create_schedule(client, line_id, rain_threshold="5", moisture_threshold="60")
    create_device(client, "weather_station").send_events(build_event("weather", rainfall=rainfall))
    controller.send_events(build_event("soil_moisture", channel=1, moisture=moisture))
    controller.send_events(build_event("soil_moisture", "2026-02-02T04:00", channel=1, moisture=99))
    move_to(f"2026-02-02T{check_time}")
    run_task(start_due_runs)
    assert list_runs(client, "status", "note") == [expected_run]


def test_group_cannot_move_into_its_own_subtree(client):
    outer_id = client.post("/irrigation-lines", name="东区")["id"]
    inner_id = client.post("/irrigation-lines", name="花园", parent_id=outer_id)["id"]
    with expect_refusal(400, "不能把分区移到"):
        client.put(f"/irrigation-lines/{outer_id}", name="东区", parent_id=inner_id, version=1)
    (root,) = client.get("/commonSelect/getLineTreeSelectList")
    assert [child["label"] for child in root["children"]] == ["花园"]
