from tests.support import irrigation, meters, smart_meters
from tests.support.devices import build_event, create_device


def populate_estate(client):
    meter_id = meters.create_meter(client, name="智能总表", meter_number="Z1")
    device = smart_meters.connect_meter(client, meter_id, daily_usage_limit="5")
    smart_meters.report_values(device, {"2026-01-05T08:00": "101"})
    line_id = irrigation.create_line(client, irrigation.create_controller(client), flow_rate="2")
    irrigation.create_schedule(client, line_id, is_enabled=False, rain_threshold="5")
    irrigation.start_run(client, line_id)
    station = create_device(client, "weather_station", "气象站")
    station.send_events(build_event("weather", temperature=20))
