import pytest

from jubo.auth.permissions import ShippedRole
from jubo.parking.tariffs.service import find_tariff
from tests.support.api import expect_refusal
from tests.support.cashier import parse_noon, travel_to
from tests.support.parking_lots import create_lot
from tests.support.vehicles import build_hourly_rule, build_period, create_vehicle

WORKDAY_RULE = {"periods": [build_period((None, 60, "4"), day_type="workday")]}
STAY = {"entry_time": "2026-06-09T09:00:00", "exit_time": "2026-06-09T11:30:00"}


@pytest.fixture
def lot_id(client):
    return create_lot(client)


def build_fields(lot_id, name, **overrides):
    return {"name": name, "parking_lot_id": lot_id, "tariff": build_hourly_rule(), **overrides}


def find_tariff_name(server, client, lot_id, day="2026-06-09", plate="京A12345", **car):
    with server.open_scope(client) as scope:
        tariff = find_tariff(scope, int(lot_id), parse_noon(day), plate=plate, **car)
        return tariff and tariff.name


def test_quote_returns_the_amount_and_its_calculation(client):
    quote = client.post("/parking-tariffs/quote", tariff=build_hourly_rule(), **STAY)
    assert (quote["amount"], quote["calculation_lines"][-1]) == ("12.00", "合计 12.00 元")


def test_quote_refuses_an_exit_before_the_entry(client):
    stay = {**STAY, "exit_time": "2026-06-09T08:00:00"}
    with expect_refusal(422, "出场时间不能早于入场时间"):
        client.post("/parking-tariffs/quote", tariff=build_hourly_rule(), **stay)


@pytest.mark.parametrize("time", ["0001-01-01T00:00:00Z", "9999-12-31T23:59:59Z"])
def test_quote_refuses_a_year_out_of_range(client, time):
    stay = {"entry_time": time, "exit_time": time}
    with expect_refusal(422, "年份应在"):
        client.post("/parking-tariffs/quote", tariff=build_hourly_rule(), **stay)


def test_preview_charts_the_fee_against_the_duration(client):
    preview = client.post(
        "/parking-tariffs/preview", tariff=build_hourly_rule(), entry_time=STAY["entry_time"]
    )
    amounts = {point["minute_count"]: point["amount"] for point in preview["fee_points"]}
    assert [amounts[minutes] for minutes in (0, 60, 120, 2880)] == [
        "0.00",
        "4.00",
        "8.00",
        "192.00",
    ]


def test_workday_override_changes_the_price_in_its_estate_only(server, client):
    client.put("/workdays", day="2026-06-09", is_workday=False)
    amounts = [
        user.post("/parking-tariffs/quote", tariff=WORKDAY_RULE, **STAY)["amount"]
        for user in (client, server.create_estate_client())
    ]
    assert amounts == ["0.00", "12.00"]


def test_restoring_the_official_day_type_removes_the_override(client):
    for is_workday in (True, False):
        client.put("/workdays", day="2026-05-01", is_workday=is_workday)
    assert client.get("/workdays", month="2026-05")["days"][0] == {
        "day": "2026-05-01",
        "is_workday": False,
        "is_overridden": False,
        "holiday_name": "劳动节",
    }


@pytest.mark.parametrize(("month", "is_known"), [("2026-05", True), ("2090-05", False)])
def test_calendar_tells_whether_the_year_is_known(client, month, is_known):
    assert client.get("/workdays", month=month)["has_official_arrangement"] is is_known


def test_entry_gets_the_version_in_force_at_its_time(server, client, lot_id):
    with travel_to("2026-06-01"):
        tariff_id = client.post("/parking-tariffs", **build_fields(lot_id, "旧"))["id"]
    with travel_to("2026-06-10"):
        client.put(f"/parking-tariffs/{tariff_id}", **build_fields(lot_id, "新"))
    days = ("2026-05-01", "2026-06-09", "2026-06-11")
    assert [find_tariff_name(server, client, lot_id, day) for day in days] == ["旧", "旧", "新"]


def test_replaced_version_cannot_be_edited(client, lot_id):
    path = f"/parking-tariffs/{client.post('/parking-tariffs', **build_fields(lot_id, '旧'))['id']}"
    client.put(path, **build_fields(lot_id, "甲"))
    with expect_refusal(409, "已被他人修改"):
        client.put(path, **build_fields(lot_id, "乙"))


def test_ended_tariff_prices_no_later_entry(server, client, lot_id):
    with travel_to("2026-06-01"):
        tariff_id = client.post("/parking-tariffs", **build_fields(lot_id, "旧"))["id"]
        client.delete(f"/parking-tariffs/{tariff_id}")
    assert find_tariff_name(server, client, lot_id) is None


def test_lot_has_one_tariff_for_each_car_type(client, lot_id):
    client.post("/parking-tariffs", **build_fields(lot_id, "甲"))
    with expect_refusal(409, "已有临停规则"):
        client.post("/parking-tariffs", **build_fields(lot_id, "乙"))


def test_tariff_follows_the_car_type_and_then_the_plate_color(server, client, lot_id):
    client.post("/car-types/common")
    small_id, electric_id, large_id = (item["id"] for item in client.list_items("/car-types"))
    for name, type_id in {"通用": None, "新能源": electric_id, "大车": large_id}.items():
        client.post("/parking-tariffs", **build_fields(lot_id, name, car_type_id=type_id))
    cars = [
        {},
        {"plate": None},
        {"plate": "京AD12345"},
        {"plate_color": 2},
        {"plate": "京AD12345", "car_type_id": int(small_id)},
    ]
    names = [find_tariff_name(server, client, lot_id, **car) for car in cars]
    assert names == ["通用", "通用", "新能源", "大车", "通用"]


def test_plate_color_belongs_to_one_car_type(client):
    client.post("/car-types/common")
    with expect_refusal(409, "绿牌已默认属于「新能源车」"):
        client.post("/car-types", name="电动车", plate_colors=[5])


@pytest.fixture
def staff_type_id(client):
    roles = client.get("/commonSelect/getRoleSelect")
    role_id = next(role["id"] for role in roles if role["label"] == "项目经理")
    return client.post("/car-types", name="员工车", role_ids=[role_id])["id"]


def test_restricted_type_is_refused_to_other_roles(server, client, staff_type_id):
    clerk = server.create_client(ShippedRole.CUSTOMER_SERVICE, client.estate_id)
    assert clerk.get("/commonSelect/getUserCarTypePerSelectList") == []
    with expect_refusal(403, "不能指定「员工车」"):
        create_vehicle(clerk, car_type_id=staff_type_id)


def test_other_role_may_edit_a_car_that_has_a_restricted_type(server, client, staff_type_id):
    manager = server.create_client(ShippedRole.MANAGER, client.estate_id)
    path = f"/vehicles/{create_vehicle(manager, car_type_id=staff_type_id)}"
    clerk = server.create_client(ShippedRole.CUSTOMER_SERVICE, client.estate_id)
    owner = {"party_id": clerk.get(path)["party_id"]}
    clerk.put(path, owner=owner, car_type_id=staff_type_id, plate_color=1, brand="红旗", version=1)
    assert clerk.get(path)["brand"] == "红旗"
