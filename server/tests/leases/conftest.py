import pytest

from tests.support.cashier import parse_noon, travel_to


@pytest.fixture
def client(server):
    """Logs in after every date of these tests, so that moving the clock ends no session."""
    with travel_to("2040-01-01"):
        return server.create_estate_client()


@pytest.fixture(autouse=True)
def move_to():
    """Start the clock on 2026-01-01, and return the function that moves it to another day."""
    with travel_to("2026-01-01") as clock:
        yield lambda day: clock.move_to(parse_noon(day))
