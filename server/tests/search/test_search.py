import pytest

from jubo.auth.permissions import ShippedRole
from tests.support import factories


def search_labels(client, keyword):
    groups = client.get("/search", keyword=keyword)
    return {group["title"]: [hit["label"] for hit in group["hits"]] for group in groups}


@pytest.fixture
def home(client):
    other_owner = {"name": "李四", "phone": "13900139002"}
    address = {"unit_name": "2单元", "property_number": "301"}
    factories.create_home(client, building_name="11栋", owner=other_owner, **address)
    return factories.create_home(client, **address)


@pytest.mark.usefixtures("home")
@pytest.mark.parametrize("keyword", ["1-2-301", "1栋2单元301", "１－２－３０１", "张三", "8001"])
def test_search_finds_the_home_and_its_payer(client, keyword):
    labels = search_labels(client, keyword)
    assert (labels["住宅"], labels["去收款"]) == (["1栋2单元301"], ["张三"])


def test_hit_links_to_its_record(client, home):
    [hit] = client.get("/search", keyword="1-2-301")[0]["hits"]
    assert hit["link"] == f"/houses/index-info?id={home['id']}"


def test_search_finds_a_receipt_by_number(client):
    number = factories.pay_bills(client, factories.create_billed_home(client))["receipt_number"]
    assert search_labels(client, number)["收据"] == [number]


def test_void_receipt_is_marked(client):
    receipt = factories.pay_bills(client, factories.create_billed_home(client))
    client.post(f"/payments/{receipt['id']}/void", reason="收错了")
    assert search_labels(client, "00000001")["收据"] == ["00000001（已作废）"]


def test_address_does_not_match_a_receipt(client):
    factories.pay_bills(client, factories.create_billed_home(client))
    assert "收据" not in search_labels(client, "1-1")


@pytest.mark.usefixtures("home")
def test_search_omits_groups_without_permission(server, client):
    engineer = server.create_client(ShippedRole.ENGINEER, client.estate_id)
    labels = search_labels(engineer, "张三")
    assert "住宅" in labels
    assert "去收款" not in labels


@pytest.mark.usefixtures("home")
def test_search_omits_other_estates(server):
    assert search_labels(server.create_estate_client(), "张三") == {}


@pytest.mark.usefixtures("home")
@pytest.mark.parametrize("keyword", ["%", "_", "9" * 100])
def test_keyword_is_taken_literally(client, keyword):
    assert search_labels(client, keyword) == {}


def test_group_has_at_most_five_hits(client):
    for number in range(101, 107):
        factories.create_home(client, property_number=str(number), owner=None)
    assert len(search_labels(client, "1-1-10")["住宅"]) == 5
