from datetime import datetime

import pytest
import time_machine

from jubo.core.dates import BUSINESS_TIME_ZONE


def parse_time(text):
    return datetime.fromisoformat(text).replace(tzinfo=BUSINESS_TIME_ZONE)


@pytest.fixture
def client(server):
    """Logs in after every date of these tests, so that moving the clock ends no session."""
    with time_machine.travel(parse_time("2040-01-01")):
        return server.create_estate_client()


@pytest.fixture(autouse=True)
def move_to():
    """Stop the clock on Monday 2026-02-02 at 05:00, and return the function that moves it."""
    with time_machine.travel(parse_time("2026-02-02T05:00"), tick=False) as clock:
        yield lambda text: clock.move_to(parse_time(text))
