import pytest

from jubo.auth.permissions import ShippedRole


@pytest.fixture
def engineer(server, client):
    return server.create_client(ShippedRole.ENGINEER, client.estate_id)


@pytest.fixture
def dispatcher(server, client):
    return server.create_client(ShippedRole.CUSTOMER_SERVICE, client.estate_id)
