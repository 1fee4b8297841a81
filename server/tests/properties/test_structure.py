import pytest

from tests.support.api import expect_refusal
from tests.support.factories import create_billed_home, create_home, list_bills

DOORS = [{"building_area": "88.5"}, {"building_area": "120", "usable_area": "96"}]


def list_names(client, **filters):
    return [home["full_name"] for home in client.list_items("/properties", **filters)]


def get_tree(client):
    return client.get("/commonSelect/getRegionToUnitSelect")


def generate_homes(client, building, **overrides):
    fields = {"first_floor": 1, "last_floor": 2, "doors": DOORS, **overrides}
    return client.post(f"/buildings/{building['id']}/homes", **fields)


def test_tree_is_in_natural_order(client):
    for name in ("10", "2号楼", "1"):
        client.post("/buildings", name=name)
    assert [node["label"] for node in get_tree(client)] == ["1栋", "2号楼", "10栋"]


def test_building_is_refused_in_another_spelling(client):
    client.post("/buildings", name="1栋")
    with expect_refusal(409, "该楼栋已存在"):
        client.post("/buildings", name="一号楼")


def test_namesake_buildings_need_a_region_each(client):
    client.post("/buildings", name="1栋")
    region = client.post("/regions", name="东区")
    with expect_refusal(409, "同名的楼栋"):
        client.post("/buildings", name="1栋", region_id=region["id"])


def test_renamed_building_renames_and_reorders_its_homes(client):
    create_home(client)
    create_home(client, building_name="2")
    client.put(f"/buildings/{get_tree(client)[0]['id']}", name="10号楼", version=1)
    assert list_names(client) == ["2栋1单元101", "10号楼1单元101"]
    assert list_names(client, keyword="10-1-101") == ["10号楼1单元101"]


def test_renamed_region_renames_its_homes(client):
    create_home(client, region_name="东区")
    client.put(f"/regions/{get_tree(client)[0]['id']}", name="一期", version=1)
    assert list_names(client) == ["一期1栋1单元101"]


def test_building_moves_into_a_region(client):
    create_home(client)
    building = get_tree(client)[0]
    region = client.post("/regions", name="东区")
    client.put(f"/buildings/{building['id']}", name="1栋", region_id=region["id"], version=1)
    assert list_names(client, region_id=region["id"]) == ["东区1栋1单元101"]


def test_unit_moves_to_another_building_with_its_homes(client):
    create_home(client)
    unit = get_tree(client)[0]["children"][0]
    building = client.post("/buildings", name="2")
    client.put(f"/units/{unit['id']}", name="3", building_id=building["id"], version=1)
    assert list_names(client, building_id=building["id"]) == ["2栋3单元101"]


def test_renamed_building_leaves_issued_bills_unchanged(client):
    bills = create_billed_home(client)
    client.put(f"/buildings/{get_tree(client)[0]['id']}", name="8栋", version=1)
    assert list_bills(client) == bills


def test_empty_building_is_deleted_with_its_units(client):
    client.delete(f"/buildings/{client.post('/buildings', name='1', unit_count=2)['id']}")
    assert get_tree(client) == []


def test_building_with_homes_cannot_be_deleted(client):
    create_home(client)
    with expect_refusal(409, "已有房产"):
        client.delete(f"/buildings/{get_tree(client)[0]['id']}")


def test_generation_covers_each_unit_floor_and_door(client):
    building = client.post("/buildings", name="3", unit_count=2)
    generate_homes(client, building, first_floor=9, last_floor=11, skipped_floors=[10])
    homes = client.list_items("/properties")
    assert [(home["full_name"], home["floor"], home["building_area"]) for home in homes[:5]] == [
        ("3栋1单元901", 9, "88.50"),
        ("3栋1单元902", 9, "120.00"),
        ("3栋1单元1101", 11, "88.50"),
        ("3栋1单元1102", 11, "120.00"),
        ("3栋2单元901", 9, "88.50"),
    ]
    assert len(homes) == 8


def test_generation_leaves_existing_homes_alone(client):
    home = create_home(client)
    assert generate_homes(client, get_tree(client)[0]) == {"created_count": 3, "existing_count": 1}
    assert client.get(f"/properties/{home['id']}") == home


@pytest.mark.parametrize(
    ("overrides", "status_code", "cause"),
    [
        ({"first_floor": 3}, 422, "不能低于起始楼层"),
        ({"last_floor": 200, "doors": DOORS * 25}, 400, "一次最多生成"),
    ],
)
def test_generation_refuses_impossible_input(client, overrides, status_code, cause):
    building = client.post("/buildings", name="1")
    with expect_refusal(status_code, cause):
        generate_homes(client, building, **overrides)


def test_dropdowns_narrow_from_region_to_unit(client):
    create_home(client, region_name="东区", unit_name="2")
    create_home(client, region_name="西区", building_name="5")
    region = client.get("/commonSelect/getRegionSelectList")[0]
    [building] = client.get("/commonSelect/getBuildingSelect", region_id=region["id"])
    [unit] = client.get("/commonSelect/getUnitSelect", building_id=building["id"])
    assert [region["label"], building["label"], unit["label"]] == ["东区", "1栋", "2单元"]


def test_property_tree_holds_only_the_project_type(client):
    create_home(client)
    create_home(client, building_name="2", unit_name=None, property_number="S1", property_type=3)
    [building] = client.get(
        "/commonSelect/getHousingParkingSpacesSelectTree", income_expenses_item=3
    )
    assert [building["label"], building["children"][0]["label"]] == ["2栋", "2栋S1"]
