import pytest

from tests.support.api import expect_refusal
from tests.support.factories import build_rule, create_standard, list_bills, pay_bills, run_bills
from tests.support.parking_lots import create_lot
from tests.support.vehicles import OWNER, create_space, create_vehicle, rent_space, sell_space

TENANT = {"person": {"name": "李四", "phone": "13800138002"}}


@pytest.fixture
def lot_id(client):
    return create_lot(client)


@pytest.fixture
def space_id(client, lot_id):
    return create_space(client, lot_id, parking_zone="A区")


@pytest.fixture
def standard(client):
    return create_standard(client, rule=build_rule("90", formula="fixed"))


@pytest.fixture
def three_states(client, lot_id):
    """001 is idle, 002 is sold to 张三, and 003 is his but let to 李四, who parks 京B54321."""
    _, sold_id, let_id = (create_space(client, lot_id, number) for number in ("001", "002", "003"))
    sell_space(client, sold_id)
    sell_space(client, let_id)
    rent_space(client, let_id, holder=TENANT)
    create_vehicle(client, "京B54321", owner=TENANT, space_id=let_id)


def list_numbers(client, **filters):
    return [row["property_number"] for row in client.list_items("/parking-spaces", **filters)]


def list_charges(client):
    return [
        (b["payer_name"], b["start_date"], b["end_date"], b["amount"]) for b in list_bills(client)
    ]


def change_settings(client, **changes):
    client.put("/parking-space-settings", **{**client.get("/parking-space-settings"), **changes})


def change_rental_end(client, space_id, end_date):
    rental = client.get(f"/parking-spaces/{space_id}")["holdings"][0]
    client.put(f"/space-rentals/{rental['id']}", end_date=end_date, version=rental["version"])


def test_space_is_a_property_named_after_its_lot(client, space_id):
    (row,) = client.list_items("/properties", property_type=2)
    assert (row["id"], row["full_name"]) == (space_id, "地面停车场A区001")


def test_number_is_unique_within_its_lot_and_zone(client, lot_id, space_id):
    create_space(client, lot_id, parking_zone="B区")
    create_space(client, create_lot(client, name="地下车库"), parking_zone="A区")
    with expect_refusal(409, "该车位号已存在"):
        create_space(client, lot_id, parking_zone="a区")


def test_range_adds_the_missing_numbers(client, lot_id):
    create_space(client, lot_id, "B09")
    fields = {"number_prefix": "b", "first_number": 8, "last_number": 10, "digit_count": 2}
    client.post("/parking-spaces/ranges", parking_lot_id=lot_id, space_type="rental", **fields)
    assert list_numbers(client) == ["B08", "B09", "B10"]


@pytest.mark.parametrize(("state", "number"), [("idle", "001"), ("sold", "002"), ("rented", "003")])
def test_state_follows_the_occupancies(client, three_states, state, number):
    (row,) = client.list_items("/parking-spaces", space_state=state)
    assert (row["property_number"], row["space_state"]) == (number, state)


def test_keyword_finds_a_number_a_holder_or_a_plate(client, three_states):
    results = [list_numbers(client, keyword=text) for text in ("场001", "李四", "b·543")]
    assert results == [["001"], ["003"], ["003"]]


def test_map_counts_and_lists_the_spaces_of_a_zone(client, lot_id, three_states):
    (zone,) = client.get("/parking-spaces/zones")
    spaces = client.get("/parking-spaces/map", parking_lot_id=lot_id)
    assert [zone[f"{name}_count"] for name in ("space", "idle", "sold", "rented")] == [3, 1, 1, 1]
    assert [space["holder_name"] for space in spaces] == [None, "张三", "李四"]


def test_dropdowns_offer_idle_spaces_and_a_persons_own(client, three_states):
    tenant_id = client.list_items("/vehicles")[0]["party_id"]
    idle_options = client.get("/commonSelect/getIdleParkingSpaceSelect")
    own_options = client.get("/commonSelect/getPersonParkingSpaceSelectList", person_id=tenant_id)
    labels = [[option["label"] for option in options] for options in (idle_options, own_options)]
    assert labels == [["地面停车场001"], ["地面停车场003"]]


def test_space_is_idle_after_its_rental(client, space_id):
    rent_space(client, space_id, end_date="2026-02-28")
    assert client.get(f"/parking-spaces/{space_id}")["space_state"] == "idle"


def test_civil_defense_space_cannot_be_sold_by_any_route(client, lot_id):
    space_id = create_space(client, lot_id, space_type="civil_defense")
    with expect_refusal(400, "人防车位，不能出售"):
        sell_space(client, space_id)
    with expect_refusal(400, "人防车位，不能出售"):
        client.post(f"/properties/{space_id}/delivery", owner=OWNER, delivery_date="2026-01-01")


def test_sold_space_cannot_become_a_civil_defense_space(client, lot_id, space_id):
    sell_space(client, space_id)
    path = f"/parking-spaces/{space_id}"
    fields = {"parking_lot_id": lot_id, "property_number": "001", "space_type": "civil_defense"}
    with expect_refusal(400, "已售出"):
        client.put(path, version=client.get(path)["version"], **fields)


def test_rentals_of_a_space_never_overlap(client, space_id):
    rent_space(client, space_id, end_date="2026-06-30")
    with expect_refusal(400, "已租给张三至 2026-06-30"):
        rent_space(client, space_id, holder=TENANT, start_date="2026-06-30")


def test_sale_starts_the_management_fee(client, space_id, standard):
    sell_space(client, space_id, start_date="2026-04-21", billing_standard_ids=[standard["id"]])
    run_bills(client, standard, "2026-04", "2026-05")
    assert list_charges(client) == [
        ("张三", "2026-04-21", "2026-04-30", "30.00"),
        ("张三", "2026-05-01", "2026-05-31", "90.00"),
    ]


@pytest.mark.parametrize(
    ("end_date", "expected_amounts"), [("2026-04-10", ["30.00"]), ("2026-05-31", ["90.00"] * 2)]
)
def test_rent_follows_the_end_of_the_rental(client, space_id, standard, end_date, expected_amounts):
    days = {"start_date": "2026-04-01", "end_date": "2026-04-30"}
    rent_space(client, space_id, billing_standard_ids=[standard["id"]], **days)
    change_rental_end(client, space_id, end_date)
    run_bills(client, standard, "2026-04", "2026-06")
    assert [bill["amount"] for bill in list_bills(client)] == expected_amounts


def test_idle_space_takes_no_car(client, space_id):
    with expect_refusal(400, "还没有出售或出租"):
        create_vehicle(client, space_id=space_id)


def test_setting_limits_the_cars_of_a_space(client, space_id):
    change_settings(client, cars_per_space=1)
    sell_space(client, space_id)
    create_vehicle(client, space_id=space_id)
    with expect_refusal(400, "最多登记 1 辆车"):
        create_vehicle(client, "京B00001", space_id=space_id)


def test_disabled_space_type_is_refused(client, lot_id):
    change_settings(client, space_types=["rental"])
    with expect_refusal(400, "没有启用产权车位"):
        create_space(client, lot_id)


def test_unbinding_removes_the_space_from_the_car(client, space_id):
    sell_space(client, space_id)
    path = f"/vehicles/{create_vehicle(client, space_id=space_id)}"
    assert [space["label"] for space in client.get(path)["spaces"]] == ["地面停车场A区001"]
    (binding,) = client.get(f"/parking-spaces/{space_id}")["bindings"]
    client.delete(f"/space-bindings/{binding['binding_id']}")
    assert client.get(path)["spaces"] == []


def test_transfer_drops_the_sellers_cars(client, space_id):
    sell_space(client, space_id)
    create_vehicle(client, space_id=space_id)
    client.post(f"/properties/{space_id}/transfers", owner=TENANT, transfer_date="2026-03-01")
    space = client.get(f"/parking-spaces/{space_id}")
    assert (space["holder_name"], space["vehicles"]) == ("李四", [])


def test_rental_binds_the_car_that_it_is_made_for(client, space_id):
    rent_space(client, space_id, vehicle_id=create_vehicle(client))
    assert client.get(f"/parking-spaces/{space_id}")["vehicles"][0]["plate"] == "京A12345"


def test_owner_pays_the_management_fee_but_never_the_rent(client, space_id, standard):
    rent_id = client.post("/billing-items", name="车位租金")["id"]
    rent = create_standard(client, rent_id, rule=build_rule("300", formula="fixed"))
    sell_space(client, space_id, billing_standard_ids=[standard["id"]])
    days = {"start_date": "2026-04-01", "end_date": "2026-04-20"}
    standard_ids = [standard["id"], rent["id"]]
    rent_space(client, space_id, holder=TENANT, billing_standard_ids=standard_ids, **days)
    for item in (standard, rent):
        run_bills(client, item, "2026-04")
    assert sorted(list_charges(client)) == [
        ("张三", "2026-04-21", "2026-04-30", "30.00"),
        ("李四", "2026-04-01", "2026-04-20", "200.00"),
        ("李四", "2026-04-01", "2026-04-20", "60.00"),
    ]


def test_early_end_returns_the_paid_rent_and_the_next_tenant_pays_it(
    server, client, space_id, standard
):
    rent_space(client, space_id, start_date="2026-04-01", billing_standard_ids=[standard["id"]])
    run_bills(client, standard, "2026-04")
    pay_bills(client, list_bills(client))
    change_rental_end(client, space_id, "2026-04-10")
    rent_space(client, space_id, holder=TENANT, start_date="2026-04-21")
    assert [row["balance"] for row in client.list_items("/prepayments")] == ["60.00"]
    assert list_charges(client)[-1] == ("李四", "2026-04-21", "2026-04-30", "30.00")
    assert server.reconcile(client) == []
