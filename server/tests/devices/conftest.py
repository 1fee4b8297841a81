import pytest

from tests.support.devices import create_device


@pytest.fixture
def door(client):
    return create_device(client)
