import pytest

from tests.support.factories import create_home
from tests.support.meters import create_meter, record_reading
from tests.support.reports import read_rows

MONTHS = {"start_month": "2026-01", "end_month": "2026-02"}


@pytest.fixture(scope="module")
def client(server):
    """A main meter feeds one home and the garden. Every meter starts at 100."""
    client = server.create_estate_client()
    home = create_home(client)
    main_id = create_meter(client, should_deduct_sub_meters=True)
    values = {
        main_id: ("150", "180"),
        create_meter(client, home): ("130.5", "150.5"),
        create_meter(client, name="绿化", meter_number="P2", parent_meter_id=main_id): (
            "112",
            "120",
        ),
        create_meter(client, home, meter_type="electricity"): ("400", "600"),
    }
    for meter_id, readings in values.items():
        for day, value in zip(("2026-01-31", "2026-02-28"), readings, strict=True):
            record_reading(client, meter_id, day, value)
    return client


def test_usage_keeps_the_main_meter_apart_from_what_it_feeds(client):
    assert read_rows(client, "meter-usage", **MONTHS) == [
        "2026-01 30.50 12.00 50.00",
        "2026-02 20.00 8.00 30.00",
        "合计 50.50 20.00 80.00",
    ]


def test_usage_covers_one_meter_type(client):
    rows = read_rows(client, "meter-usage", meter_type="electricity", **MONTHS)
    assert rows[-1] == "合计 500.00 0.00 0.00"


def test_loss_is_the_main_meter_less_its_sub_meters(client):
    assert read_rows(client, "meter-loss", **MONTHS)[:-1] == ["总表 P1 80.00 70.50 9.50 11.88"]


def test_loss_drills_down_to_the_readings_of_the_sub_meters(client):
    location = {"group_by": "month", "row": "2026-02-01", "column": "sub_meters"}
    assert read_rows(client, "meter-loss", **location, **MONTHS) == [
        "2026-02-28 W101 1栋1单元101 130.50 150.50 1.00 20.00",
        "2026-02-28 P2 绿化 112.00 120.00 1.00 8.00",
        "合计 - - - 28.00",
    ]


def test_loss_counts_a_late_reading_in_the_month_that_it_covers(server):
    client = server.create_estate_client()
    main_id = create_meter(client, should_deduct_sub_meters=True)
    record_reading(client, main_id, "2026-01-31", "150")
    record_reading(client, create_meter(client, create_home(client)), "2026-02-02", "140")
    rows = read_rows(client, "meter-loss", group_by="month", **MONTHS)
    assert rows[0] == "2026-01 50.00 40.00 10.00 20.00"
