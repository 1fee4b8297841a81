import pytest
from fastapi.testclient import TestClient
from pydantic import ValidationError

from jubo.app import create_app
from jubo.core.settings import Settings
from tests.support.api import expect_refusal
from tests.support.uploads import upload_file


def get_image_sources(**settings):
    app = create_app(Settings(database_url="postgresql://", web_directory=None, **settings))
    policy = TestClient(app).get("/api/unknown").headers["Content-Security-Policy"]
    return next(item for item in policy.split("; ") if item.startswith("img-src")).split()[1:]


def test_location_is_stored_exactly(client):
    estate_id = client.post("/estates", name="二期", latitude="30.274085", longitude="120.155071")[
        "id"
    ]
    estate = client.get(f"/estates/{estate_id}")
    assert (estate["latitude"], estate["longitude"]) == ("30.274085", "120.155071")


@pytest.mark.parametrize(
    ("fields", "message"),
    [
        ({"latitude": "30"}, "同时填写"),
        ({"longitude": "120"}, "同时填写"),
        ({"latitude": "120", "longitude": "30"}, "纬度：不能大于90"),
        ({"latitude": "30", "longitude": "NaN"}, "经度：应为数字"),
    ],
)
def test_invalid_location_is_refused(client, fields, message):
    with expect_refusal(422, message):
        client.post("/estates", name="二期", **fields)


def test_first_photo_is_the_cover(client):
    paths = [upload_file(client), upload_file(client)]
    client.post("/estates", name="二期", photos=paths)
    estates = client.get("/estate/getUserEstateList")
    assert [estate["cover_path"] for estate in estates] == [None, paths[0]]


def test_map_defaults_to_openstreetmap(client):
    settings = client.get("/map-settings")
    assert settings["layer_urls"] == ["https://tile.openstreetmap.org/{z}/{x}/{y}.png"]
    assert "OpenStreetMap" in settings["attribution"]


def test_security_policy_admits_only_the_origins_of_the_layers():
    sources = get_image_sources(
        map_tile_url="https://tiles.invalid/{z}/{x}/{y}?key=1",
        map_label_url="http://labels.invalid:8080/{z}/{x}/{y}",
    )
    assert sources[3:] == ["http://labels.invalid:8080", "https://tiles.invalid"]


def test_blank_tile_url_admits_no_other_origin():
    assert get_image_sources(map_tile_url="") == ["'self'", "data:", "blob:"]


def test_tile_url_needs_a_fixed_host():
    with pytest.raises(ValidationError, match="map_tile_url"):
        get_image_sources(map_tile_url="https://{s}.tiles.invalid/{z}/{x}/{y}")
