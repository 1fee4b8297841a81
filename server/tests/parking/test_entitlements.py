"""The clock stands at noon on 2026-04-01."""

from datetime import datetime

import pytest

from jubo.auth.permissions import ShippedRole
from jubo.parking.permits.entitlements import load_entitlement
from jubo.parking.vehicles.plates import is_exempt_plate
from tests.support import vehicles
from tests.support.api import expect_refusal
from tests.support.cashier import travel_to
from tests.support.parking_lots import create_lot

TENANT = {"person": {"name": "李四", "phone": "13800138002"}}


@pytest.fixture
def lot_id(client):
    with travel_to("2026-04-01"):
        yield create_lot(client)


@pytest.fixture
def load(server, client, lot_id):
    def load_for_stay(since="04-01T13:00", until=None, plate="京A12345", other_lot_id=None):
        times = [datetime.fromisoformat(f"2026-{time}") for time in (since, until or since)]
        with server.open_scope(client) as scope:
            return load_entitlement(scope, int(other_lot_id or lot_id), plate, *times)

    return load_for_stay


def list_spans(entitlement):
    return [
        (coverage.kind, f"{span.start_time:%m-%d %H:%M}", f"{span.end_time:%m-%d %H:%M}")
        for coverage in entitlement.coverages
        for span in coverage.spans
    ]


def buy_permit(client, lot_id, plates=("京A12345",), **plan_fields):
    vehicle_ids = [vehicles.create_vehicle(client, plate) for plate in plates]
    plan_id = vehicles.create_plan(client, lot_id, **plan_fields)
    permit_id = vehicles.open_permit(client, plan_id, vehicle_ids)
    vehicles.pay_permit(client, permit_id)
    return permit_id


@pytest.mark.parametrize(
    ("plate", "is_exempt"),
    [
        ("京A1234警", True),
        ("京X1234应急", True),
        ("WJ京12345", True),
        ("京A1234学", False),
        ("京A12345", False),
    ],
)
def test_police_and_emergency_plates_are_exempt(plate, is_exempt):
    assert is_exempt_plate(plate) is is_exempt


def test_unpaid_permit_covers_nothing(client, lot_id, load):
    plan_id = vehicles.create_plan(client, lot_id)
    vehicles.open_permit(client, plan_id, [vehicles.create_vehicle(client)])
    assert load().coverages == []


def test_permit_covers_a_stay_until_the_end_of_its_last_day(client, lot_id, load):
    buy_permit(client, lot_id)
    spans = list_spans(load("04-30T20:00", "05-01T09:00"))
    assert spans == [("permit", "04-30 00:00", "05-01 00:00")]


def test_permit_covers_no_other_lot(client, lot_id, load):
    buy_permit(client, lot_id)
    assert load(other_lot_id=create_lot(client, name="地下车库")).coverages == []


def test_night_permit_covers_its_window(client, lot_id, load):
    buy_permit(client, lot_id, window_start_time="18:00", window_end_time="08:00")
    assert list_spans(load("04-10T17:00", "04-11T09:00")) == [
        ("permit", "04-10 00:00", "04-10 08:00"),
        ("permit", "04-10 18:00", "04-11 08:00"),
        ("permit", "04-11 18:00", "04-12 00:00"),
    ]


def test_suspended_days_are_not_covered(client, lot_id, load):
    path = f"/parking-permits/{buy_permit(client, lot_id)}/suspensions"
    client.post(path, start_date="2026-04-11", end_date="2026-04-12")
    assert list_spans(load("04-10T17:00", "04-13T09:00")) == [
        ("permit", "04-10 00:00", "04-11 00:00"),
        ("permit", "04-13 00:00", "04-14 00:00"),
    ]


def test_coverage_names_the_cars_that_share_its_spaces(client, lot_id, load):
    buy_permit(client, lot_id, ["京A12345", "京B12345"])
    (coverage,) = load().coverages
    assert (sorted(coverage.plates), coverage.space_count) == (["京A12345", "京B12345"], 1)


def test_owners_car_is_not_covered_while_the_space_is_let(client, lot_id, load):
    space_id = vehicles.create_space(client, lot_id)
    vehicles.sell_space(client, space_id)
    vehicles.create_vehicle(client, space_id=space_id)
    vehicles.rent_space(client, space_id, holder=TENANT, start_date="2026-04-11")
    spans = list_spans(load("04-10T17:00", "04-13T09:00"))
    assert spans == [("space", "04-10 00:00", "04-11 00:00")]


def test_binding_ends_with_its_rental(client, lot_id, load):
    space_id = vehicles.create_space(client, lot_id)
    vehicles.rent_space(client, space_id, end_date="2026-04-10")
    vehicles.create_vehicle(client, space_id=space_id)
    assert [len(load(f"{day}T09:00").coverages) for day in ("04-10", "04-11")] == [1, 0]


def test_visitor_is_covered_between_the_given_times(client, load):
    times = {"start_time": "2026-04-01T14:00", "end_time": "2026-04-01T18:00"}
    vehicles.create_listing(client, "visitor", **times)
    spans = list_spans(load("04-01T13:00", "04-01T20:00"))
    assert spans == [("visitor", "04-01 14:00", "04-01 18:00")]


def test_cancelled_free_car_keeps_its_earlier_time(client, load):
    listing_id = vehicles.create_listing(client, "free")
    with travel_to("2026-04-03"):
        client.delete(f"/plate-listings/{listing_id}")
    spans = list_spans(load("04-02T13:00", "04-04T13:00"))
    assert spans == [("free", "04-01 12:00", "04-03 12:00")]


def test_plate_is_blocked_until_the_listing_ends(client, load):
    vehicles.create_listing(client, "blocked", reason="多次逃费", end_time="2026-04-05T00:00")
    reasons = [load("04-02T09:00", until).block_reason for until in (None, "04-06T09:00")]
    assert reasons == ["多次逃费", None]


def test_changed_plate_takes_over_the_permit_and_the_block(client, lot_id, load):
    buy_permit(client, lot_id)
    vehicles.create_listing(client, "blocked", reason="多次逃费")
    (vehicle,) = client.list_items("/vehicles")
    client.post(f"/vehicles/{vehicle['id']}/plate-changes", plate="京ad·12345", version=1)
    states = [load(plate=plate) for plate in ("京A12345", "京AD12345")]
    assert [(len(x.coverages), x.block_reason) for x in states] == [(0, None), (1, "多次逃费")]


@pytest.mark.parametrize(
    ("fields", "message"),
    [
        ({}, "须填写结束时间"),
        ({"end_time": "2026-06-01T00:00"}, "最长 31 天"),
        ({"end_time": "2026-04-01T08:00"}, "应晚于开始时间"),
        ({"start_time": "2026-03-31T08:00", "end_time": "2026-04-02T08:00"}, "不能早于今天"),
    ],
)
def test_visitor_permit_refuses_unusable_times(client, lot_id, fields, message):
    with expect_refusal(400, message):
        vehicles.create_listing(client, "visitor", **fields)


def test_attendant_may_register_a_visitor_but_not_a_free_car(server, client, lot_id):
    attendant = server.create_client(ShippedRole.GATE_ATTENDANT, client.estate_id)
    vehicles.create_listing(attendant, "visitor", end_time="2026-04-02T00:00")
    with expect_refusal(403, "设置免费车"):
        vehicles.create_listing(attendant, "free")
