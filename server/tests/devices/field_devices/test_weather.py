import pytest

from tests.support.devices import build_event, create_device


@pytest.fixture
def station(client):
    return create_device(client, "weather_station", "楼顶")


def test_estate_without_a_station_has_no_weather(client):
    weather = client.get("/weather")
    assert (weather["station_count"], weather["reading"]) == (0, None)


def test_late_report_does_not_replace_the_current_weather(client, station):
    station.send_events(build_event("weather", "2026-02-02T04:50", temperature=-3.456))
    station.send_events(build_event("weather", "2026-02-02T04:10", temperature=9))
    assert client.get("/weather")["reading"]["temperature"] == "-3.46"


def test_weather_is_not_current_after_three_hours(client, station):
    station.send_events(build_event("weather", "2026-02-02T01:59", temperature=9))
    assert client.get("/weather")["reading"] is None


def test_repeated_report_counts_its_rain_once(client, station):
    event = build_event("weather", "2026-02-02T04:00", rainfall=2.5)
    assert station.send_events(event, event) == ["accepted", "duplicate"]
    station.send_events({**event, "event_id": "resent"})
    assert client.get("/weather")["recent_rainfall"] == "2.5"


def test_rainfall_is_that_of_the_wettest_station_in_24_hours(client, station):
    times = ("2026-02-01T04:59", "2026-02-01T05:01", "2026-02-02T04:00")
    station.send_events(*(build_event("weather", time, rainfall=2) for time in times))
    create_device(client, "weather_station", "东门").send_events(build_event("weather", rainfall=3))
    assert client.get("/weather")["recent_rainfall"] == "4"


def test_impossible_or_empty_report_is_rejected(station):
    events = [build_event("weather", humidity=140), build_event("weather", wind="3")]
    assert station.send_events(*events) == ["rejected", "rejected"]
