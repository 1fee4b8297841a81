import pytest

from jubo.auth.permissions import ShippedRole
from tests.support.api import expect_refusal
from tests.support.factories import create_billed_home, create_home

ID_NUMBER = "11010519491231002X"
MASKED_ID_NUMBER = "1101**********002X"


def list_names(client, **filters):
    return [home["full_name"] for home in client.list_items("/properties", **filters)]


@pytest.fixture
def homes(client):
    return [
        create_home(client, building_name="11", unit_name="2", property_number="301", owner=None),
        create_home(client, building_name="2", property_number="1001", owner={"name": "李%四"}),
        create_home(client, building_name="2", property_number="901", owner=None),
        create_home(client, building_name="1", unit_name="2", property_number="301"),
    ]


@pytest.mark.usefixtures("homes")
def test_list_is_in_natural_order(client):
    assert list_names(client) == ["1栋2单元301", "2栋1单元901", "2栋1单元1001", "11栋2单元301"]


@pytest.mark.usefixtures("homes")
def test_list_pages_and_counts(client):
    page = client.get("/properties", page=2, page_size=3)
    assert (page["total_count"], [home["full_name"] for home in page["items"]]) == (
        4,
        ["11栋2单元301"],
    )


@pytest.mark.usefixtures("homes")
@pytest.mark.parametrize(
    ("keyword", "expected"),
    [
        ("1-2-301", ["1栋2单元301"]),
        ("1号楼二单元301室", ["1栋2单元301"]),
        ("301", ["1栋2单元301", "11栋2单元301"]),
        ("张", ["1栋2单元301"]),
        ("8001", ["1栋2单元301"]),
        ("%", ["2栋1单元1001"]),
    ],
)
def test_keyword_finds_home(client, keyword, expected):
    assert list_names(client, keyword=keyword) == expected


def test_duplicate_address_is_refused_in_any_spelling(client):
    create_home(client)
    with expect_refusal(409, "该房号已存在"):
        create_home(client, building_name="1号楼", unit_name="一单元")


def test_update_replaces_the_fields(client):
    home = create_home(client, remark="带露台")
    fields = {"building_name": "3", "property_number": "5", "building_area": "60", "version": 1}
    client.put(f"/properties/{home['id']}", **fields)
    updated = client.get(f"/properties/{home['id']}")
    assert (updated["full_name"], updated["remark"], updated["version"]) == ("3栋5", None, 2)


def test_update_refuses_second_owner(client):
    home = create_home(client)
    fields = {"building_name": "1", "property_number": "101", "building_area": "1", "version": 1}
    with expect_refusal(409, "已有业主"):
        client.put(f"/properties/{home['id']}", **fields, owner={"name": "李四"})


def test_unbilled_home_can_be_deleted(client):
    client.delete(f"/properties/{create_home(client)['id']}")
    assert list_names(client) == []


def test_billed_home_cannot_be_deleted(client):
    bill = create_billed_home(client)[0]
    with expect_refusal(409, "该房产已有账"):
        client.delete(f"/properties/{bill['property_id']}")


@pytest.mark.parametrize(
    ("role", "expected"),
    [(ShippedRole.MANAGER, ID_NUMBER), (ShippedRole.CASHIER, MASKED_ID_NUMBER)],
)
def test_id_number_is_masked_by_role(server, client, role, expected):
    home = create_home(client, owner={"name": "张三", "id_number": ID_NUMBER})
    user = server.create_client(role, client.estate_id)
    assert user.get(f"/properties/{home['id']}")["owner"]["id_number"] == expected
    assert user.list_items("/properties")[0]["owner_id_number"] == expected


def test_id_number_is_masked_in_the_audit_trail(server, client):
    create_home(client, owner={"name": "张三", "id_number": ID_NUMBER})
    assert ID_NUMBER not in str(server.list_audit_records(client))


def test_masked_id_number_sent_back_means_unchanged(client):
    home = create_home(client, owner={"name": "张三", "id_number": ID_NUMBER})
    client.put(
        f"/parties/{home['owner']['id']}", name="张叁", id_number=MASKED_ID_NUMBER, version=1
    )
    owner = client.get(f"/properties/{home['id']}")["owner"]
    assert (owner["name"], owner["id_number"]) == ("张叁", ID_NUMBER)


def test_room_search_returns_the_matching_room_with_its_owner(client, homes):
    options = client.get("/commonSelect/getRoomSelect", keyword="1-2-301")
    assert [(item["label"], item["owner_name"]) for item in options] == [("1栋2单元301", "张三")]


def test_property_search_is_limited_to_the_project_type(client, homes):
    create_home(client, unit_name=None, property_number="S01", property_type=3)
    options = client.get("/commonSelect/getHousingParkingSpacesSelect", income_expenses_item=3)
    assert [item["label"] for item in options] == ["1栋S01"]
