import pytest
import time_machine

from jubo.properties.state_updates import update_property_states
from tests.support.factories import create_home
from tests.support.households import move_in


@pytest.fixture(autouse=True)
def clock():
    with time_machine.travel("2026-03-01T12:00:00+08:00") as traveller:
        yield traveller


@pytest.fixture
def read_state_on(server, client, clock):
    def read_state(home, day):
        clock.move_to(f"{day}T00:30:00+08:00")
        update_property_states(server.context)
        return client.get(f"/properties/{home['id']}")["state"]

    return read_state


def test_state_follows_a_tenancy_that_was_dated_ahead(client, read_state_on):
    home = create_home(client)
    move_in(client, home, start_date="2026-04-01", end_date="2026-04-30")
    days = ("2026-03-31", "2026-04-01", "2026-04-30", "2026-05-01")
    assert [read_state_on(home, day) for day in days] == [
        "owner_occupied",
        "rented",
        "rented",
        "vacant",
    ]


def test_state_follows_a_delivery_that_passed_during_downtime(client, read_state_on):
    home = create_home(client, delivery_date="2026-04-01")
    days = ("2026-03-31", "2026-04-20")
    assert [read_state_on(home, day) for day in days] == ["undelivered", "owner_occupied"]


def test_state_that_a_user_set_after_the_date_stands(client, read_state_on):
    home = create_home(client, delivery_date="2026-02-01", state="undelivered")
    assert read_state_on(home, "2026-04-01") == "undelivered"
