import pytest

from jubo.auth.permissions import ShippedRole
from tests.support.cashier import parse_noon, travel_to
from tests.support.factories import create_billed_home


@pytest.fixture
def move_clock():
    """Start on 2026-01-10, and yield a function that moves to another day."""
    with travel_to("2026-01-10") as clock:
        yield lambda day: clock.move_to(parse_noon(day))


@pytest.fixture
def bills(server, client, move_clock):
    """Three bills of 200.00, each due at the end of its month. The books must then reconcile."""
    yield create_billed_home(client)
    assert server.reconcile(client) == []


@pytest.fixture
def item_id(bills):
    return bills[0]["billing_item_id"]


@pytest.fixture
def party_id(bills):
    return bills[0]["party_id"]


@pytest.fixture
def manager(server, client):
    return server.create_client(ShippedRole.MANAGER, client.estate_id)


@pytest.fixture
def approve(manager):
    """Return a function that approves a request and returns its detail."""

    def approve_request(path):
        manager.post(f"{path}/approval")
        return manager.get(path)

    return approve_request
