"""Builders of irrigation lines and schedules through the API."""

from tests.support.devices import create_device


def create_controller(client, name="花园控制器"):
    return create_device(client, "irrigation_controller", name)


def create_line(client, controller, name="草坪", channel=1, **fields):
    fields = {"device_id": controller.id, "channel": channel, **fields}
    return client.post("/irrigation-lines", name=name, **fields)["id"]


def create_schedule(client, line_id, **overrides):
    """Water for 20 minutes at 06:00 on Mondays."""
    fields = {"name": "晨浇", "weekdays": [1], "start_time": "06:00", "duration_minutes": 20}
    return client.post("/irrigation-schedules", line_id=line_id, **{**fields, **overrides})["id"]


def start_run(client, line_id, duration_minutes=10):
    return client.post("/irrigation-runs", line_id=line_id, duration_minutes=duration_minutes)["id"]
