from datetime import timedelta

import pytest
import time_machine

from tests.gates.support import START_TIME
from tests.support.parking_lots import create_equipped_lot


@pytest.fixture
def advance():
    """Stop the clock at `START_TIME`, and return a function that moves it forward."""
    with time_machine.travel(START_TIME, tick=False) as clock:
        yield lambda **duration: clock.shift(timedelta(**duration))


@pytest.fixture
def lot(client, advance):
    return create_equipped_lot(client)


@pytest.fixture
def unpaid_lot(lot, advance):
    """A car has stayed for 2 hours, and waits at the exit owing 10.00."""
    lot.entry.recognize()
    advance(hours=2)
    lot.exit.recognize()
    return lot
