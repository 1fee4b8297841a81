"""Builders of smart meters through the API."""

from tests.support.devices import DeviceClient, build_event


def connect_meter(client, meter_id, name="101水表", **fields):
    issued = client.post("/smart-meters", meter_id=meter_id, name=name, **fields)
    return DeviceClient(client.http, issued["id"], issued["key"])


def report_values(device, values_by_time):
    """Send one batch. The times are in Asia/Shanghai."""
    events = (build_event("reading", time, value=value) for time, value in values_by_time.items())
    return device.send_events(*events)
