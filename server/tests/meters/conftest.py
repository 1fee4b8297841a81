import pytest

from tests.support.factories import create_home
from tests.support.meters import create_meter


@pytest.fixture
def home(client):
    return create_home(client)


@pytest.fixture
def meter_id(client, home):
    """The home's water meter, which read 100 on 2025-12-31."""
    return create_meter(client, home)
