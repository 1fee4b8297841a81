from datetime import datetime
from zoneinfo import ZoneInfo

import pytest
import time_machine

from jubo.auth.permissions import ShippedRole
from tests.support.factories import create_billed_home, create_home, pay_bills


@pytest.fixture(autouse=True)
def _travel_to_march():
    with time_machine.travel(datetime(2026, 3, 1, 9, tzinfo=ZoneInfo("Asia/Shanghai"))):
        yield


def get_view(client):
    [building] = client.get("/commonSelect/getBuildingSelect")
    return client.get(f"/buildings/{building['id']}/view")


def test_arrears_are_the_unpaid_bills_that_are_past_due(client):
    january_bill, _february_bill, _march_bill = create_billed_home(client)
    pay_bills(client, [january_bill])
    create_home(client, property_number="102", owner=None)
    view = get_view(client)
    assert [(cell["state"], cell["overdue_amount"]) for cell in view["cells"]] == [
        ("owner_occupied", "200.00"),
        ("undelivered", None),
    ]
    assert view["overdue_total"] == "200.00"


def test_arrears_are_withheld_without_permission(server, client):
    create_billed_home(client)
    view = get_view(server.create_client(ShippedRole.ENGINEER, client.estate_id))
    assert (view["overdue_total"], view["cells"][0]["overdue_amount"]) == (None, None)


def test_missing_floor_follows_from_the_number(client):
    create_home(client, property_number="1203", floor=None)
    create_home(client, property_number="S1", floor=None)
    assert [cell["floor"] for cell in get_view(client)["cells"]] == [12, None]
