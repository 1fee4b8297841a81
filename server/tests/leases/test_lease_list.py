import pytest

from tests.support import factories
from tests.support.leases import create_lease, create_shop


def list_numbers(client, **filters):
    return [row["lease_number"] for row in client.list_items("/leases", **filters)]


def test_type_filter_matches_any_property_of_a_lease(client):
    home = factories.create_home(client)
    create_lease(client, lease_number="SHOP")
    create_lease(client, [create_shop(client, "S02"), home["id"]], lease_number="BOTH")
    numbers = [list_numbers(client, property_type=property_type) for property_type in (1, 3, 7)]
    assert numbers == [["BOTH"], ["BOTH", "SHOP"], []]


@pytest.mark.parametrize("keyword", ["zl-778", "78", "王五", "S02"])
def test_keyword_matches_number_tenant_or_address(client, keyword):
    create_lease(client, lease_number="ZL-001")
    tenant = {"person": {"name": "王五", "phone": "13700137005"}}
    create_lease(client, [create_shop(client, "S02")], lease_number="ZL-778", tenant=tenant)
    assert list_numbers(client, keyword=keyword) == ["ZL-778"]
