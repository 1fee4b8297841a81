import pytest

from jubo.devices.smart_meters.posting import post_closed_months
from tests.support import factories, meters
from tests.support.api import expect_refusal
from tests.support.devices import build_event
from tests.support.smart_meters import connect_meter, report_values


@pytest.fixture
def meter_id(client):
    """Read 100 on 2025-12-31."""
    return meters.create_meter(client, factories.create_home(client))


@pytest.fixture
def device(client, meter_id):
    model = client.post("/device-models", kind="smart_meter", name="阀控", functions=["valve"])
    return connect_meter(client, meter_id, model_id=model["id"])


@pytest.fixture
def post_readings(server, client):
    def post_in_estate():
        with server.open_scope(client) as scope:
            post_closed_months(scope)

    return post_in_estate


def list_readings(client):
    rows = client.list_items("/meter-readings")
    return [(row["reading_date"], row["value"]) for row in reversed(rows)]


def list_alarms(client):
    return [alarm["message"] for alarm in client.list_items("/device-alarms")]


def switch_supply(client, device, state, supply_reason="maintenance"):
    client.post(
        f"/smart-meters/{device.id}/supply", supply_state=state, supply_reason=supply_reason
    )


def get_row(client):
    (row,) = client.list_items("/smart-meters")
    return row


def test_repeated_and_late_samples_become_one_correct_bill(server, client, device, post_readings):
    standard = meters.create_usage_standard(client)
    report_values(device, {"2026-02-01T08:00": "113"})
    report_values(device, {"2026-02-01T00:00": "112.5", "2026-01-15T00:00": "105"})
    report_values(device, {"2026-02-01T00:00": "112.5"})
    post_readings()
    post_readings()
    factories.run_bills(client, standard)
    (bill,) = factories.list_bills(client)
    # 12.5 tons at 3 yuan.
    assert (bill["end_date"], bill["amount"]) == ("2026-01-31", "37.50")
    assert (get_row(client)["sample_value"], list_alarms(client)) == ("113.00", [])
    assert server.reconcile(client) == []


def test_month_is_posted_two_hours_after_its_end(client, device, move_to, post_readings):
    move_to("2026-02-01T01:59")
    report_values(device, {"2026-01-31T20:00": "110"})
    post_readings()
    assert len(list_readings(client)) == 1
    move_to("2026-02-01T02:00")
    post_readings()
    assert list_readings(client)[-1] == ("2026-01-31", "110.00")


def test_reading_that_missed_its_run_is_billed_by_the_next(client, device, post_readings):
    standard = meters.create_usage_standard(client)
    report_values(device, {"2026-01-31T20:00": "110"})
    factories.run_bills(client, standard, "2026-01")
    post_readings()
    factories.run_bills(client, standard, "2026-02")
    assert meters.list_amounts(client) == ["30.00"]


def test_first_sample_of_an_unread_meter_is_its_initial_reading(client, post_readings):
    device = connect_meter(client, meters.create_meter(client, initial_value=None))
    report_values(device, {"2026-01-10T09:00": "40", "2026-01-31T09:00": "47"})
    post_readings()
    assert list_readings(client) == [("2026-01-09", "40.00"), ("2026-01-31", "47.00")]


def test_reading_on_request_takes_the_latest_sample(client, device):
    report_values(device, {"2026-02-01T09:00": "120", "2026-02-02T04:00": "121"})
    client.post("/smart-meters/readings", device_id=device.id)
    assert list_readings(client)[1:] == [("2026-02-02", "121.00")]


def test_dial_that_goes_back_is_alarmed_and_not_posted(client, device, post_readings):
    report_values(device, {"2026-01-10T09:00": "105", "2026-01-31T09:00": "3"})
    post_readings()
    assert len(list_readings(client)) == 1
    assert ["没能入账" in text or "退到 3" in text for text in list_alarms(client)] == [True, True]


def test_registered_replacement_continues_without_an_alarm(client, device, meter_id, post_readings):
    report_values(device, {"2026-01-10T09:00": "105"})
    meters.replace_meter(client, meter_id, "2026-01-11", "106")
    report_values(device, {"2026-01-31T09:00": "3"})
    post_readings()
    assert (list_readings(client)[-1], list_alarms(client)) == (("2026-01-31", "3.00"), [])


@pytest.mark.parametrize(
    ("value", "expected_alarms"),
    [("113", []), ("113.5", ["用量异常：2026-01-21 已用 3.5 吨，平时每天约 1 吨"])],
)
def test_usage_above_three_times_the_average_is_alarmed(client, device, value, expected_alarms):
    history = {"2026-01-10T23:00": "100", "2026-01-20T23:00": "110"}
    report_values(device, {**history, "2026-01-21T10:00": value})
    assert list_alarms(client) == expected_alarms


def test_usage_above_the_meters_own_limit_is_alarmed_once_a_day(client, meter_id):
    device = connect_meter(client, meter_id, daily_usage_limit="0.5")
    report_values(device, {"2026-01-20T23:00": "100", "2026-01-21T10:00": "100.6"})
    (alarm,) = client.list_items("/device-alarms")
    client.put(f"/device-alarms/{alarm['id']}/resolution", resolution="已查看")
    report_values(device, {"2026-01-21T11:00": "101"})
    assert list_alarms(client) == ["用量异常：2026-01-21 已用 0.6 吨，超过告警值 0.5 吨"]


def test_usage_chart_applies_the_multiplier(client):
    device = connect_meter(client, meters.create_meter(client, multiplier="10"))
    samples = {"2026-01-31T12:00": "1", "2026-02-02T00:00": "3", "2026-02-02T04:30": "3.5"}
    report_values(device, samples)
    path = f"/smart-meters/{device.id}/usage"
    assert [point["usage"] for point in client.get(path)[-4:]] == [None, "0.00", "20.00", "5.00"]
    assert client.get(path, interval="hour")[-2]["usage"] == "5.00"


def test_valve_command_is_audited_and_sets_the_state_when_acknowledged(server, client, device):
    switch_supply(client, device, "off")
    (command,) = device.poll_commands()
    assert (command["parameters"], get_row(client)["supply_state"]) == ({"state": "off"}, None)
    device.acknowledge(command["id"])
    device.send_events(build_event("supply", "2026-02-02T04:00", state="on"))
    assert get_row(client)["supply_state"] == "off"
    record = server.list_audit_records(client)[-1]
    assert (record.action, record.after) == ("远程关阀", {"原因": "检修"})


def test_newer_valve_command_replaces_an_undelivered_one(client, device):
    switch_supply(client, device, "off")
    switch_supply(client, device, "on")
    assert [command["parameters"] for command in device.poll_commands()] == [{"state": "on"}]


def test_arrears_are_no_reason_to_cut_the_supply(client, device):
    with expect_refusal(422, "原因"):
        switch_supply(client, device, "off", supply_reason="arrears")


def test_meter_without_a_valve_refuses_the_command(client, meter_id):
    with expect_refusal(400, "没有「远程通断」功能"):
        switch_supply(client, connect_meter(client, meter_id), "off")


def test_meter_is_connected_only_once(client, device, meter_id):
    with expect_refusal(409, "已经接入"):
        connect_meter(client, meter_id, name="另一台")
