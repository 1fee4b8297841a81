import pytest

from tests.support.factories import create_home


@pytest.mark.parametrize("keyword", ["张", "8001", "1-1-101"])
def test_search_finds_party_by_name_phone_or_address(client, keyword):
    home = create_home(client)
    create_home(client, property_number="202", owner={"name": "李四"})
    assert client.get("/party-options", keyword=keyword) == [
        {
            "id": home["owner"]["id"],
            "label": "张三",
            "kind": "person",
            "phone_suffix": "8001",
            "property_names": "1栋1单元101",
        }
    ]
