import pytest

from jubo.parking.vehicles.models import PlateColor
from jubo.parking.vehicles.plates import infer_plate_color
from tests.support.api import expect_refusal
from tests.support.vehicles import create_vehicle


@pytest.mark.parametrize(
    ("plate", "color"),
    [
        ("京A12345", PlateColor.BLUE),
        ("京AD12345", PlateColor.GREEN),
        ("京A12345D", PlateColor.YELLOW_GREEN),
        ("京A1234挂", PlateColor.YELLOW),
        ("京A1234警", PlateColor.WHITE),
        ("粤Z1234港", PlateColor.BLACK),
    ],
)
def test_plate_color_is_inferred_from_the_characters(plate, color):
    assert infer_plate_color(plate) == color


def test_plate_is_unique_however_it_is_typed(client):
    create_vehicle(client)
    with expect_refusal(409, "该车牌已登记"):
        create_vehicle(client, "京ａ·12345")


def test_change_of_plate_is_recorded_and_the_old_plate_still_finds_the_car(client):
    path = f"/vehicles/{create_vehicle(client)}"
    client.post(f"{path}/plate-changes", plate="京BD00001", reason="换新能源车", version=1)
    (change,) = client.get(path)["plate_changes"]
    (row,) = client.list_items("/vehicles", keyword="A1234")
    assert (change["previous_plate"], change["reason"]) == ("京A12345", "换新能源车")
    assert (row["plate"], row["plate_color"]) == ("京BD00001", PlateColor.GREEN)


def test_global_search_finds_a_part_of_a_plate(client):
    vehicle_id = create_vehicle(client)
    (group,) = client.get("/search", keyword="a123")
    assert [hit["link"] for hit in group["hits"]] == [f"/vehicle/car-info?id={vehicle_id}"]


def test_tag_filters_the_cars(client):
    tag_id = client.post("/tags", category="vehicle", name="充电", color="green")["id"]
    create_vehicle(client)
    create_vehicle(client, "京AD12345", tag_ids=[tag_id])
    assert [row["plate"] for row in client.list_items("/vehicles", tag_id=tag_id)] == ["京AD12345"]


def test_person_with_a_car_cannot_be_deleted(client):
    party_id = client.get(f"/vehicles/{create_vehicle(client)}")["party_id"]
    with expect_refusal(409, "已有车辆"):
        client.delete(f"/parties/{party_id}")
