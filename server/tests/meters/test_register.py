from tests.support.api import expect_refusal
from tests.support.factories import create_home
from tests.support.meters import create_meter, create_usage_standard, record_reading


def update_meter(client, meter_id, **changes):
    meter = client.get(f"/meters/{meter_id}")
    fields = {name: meter[name] for name in ("meter_number", "meter_type", "name", "property_id")}
    client.put(f"/meters/{meter_id}", **{**fields, "version": meter["version"], **changes})


def test_number_is_unique_within_a_type(client, home, meter_id):
    create_meter(client, home, meter_type="electricity")
    with expect_refusal(409, "已有这个表号"):
        create_meter(client, home)


def test_public_meters_are_listed_apart(client, home, meter_id):
    unit_id = client.get("/commonSelect/getRegionToUnitSelect")[0]["children"][0]["id"]
    create_meter(client, unit_ids=[unit_id])
    (public,) = client.list_items("/meters", is_public=True)
    assert (public["location_name"], public["scope_description"]) == ("总表", "1栋1单元")
    assert [row["id"] for row in client.list_items("/meters")] == [meter_id]


def test_meter_with_usage_cannot_move_or_be_deleted(client, meter_id):
    record_reading(client, meter_id, "2026-01-31", "110")
    with expect_refusal(409, "不能更改房产"):
        update_meter(client, meter_id, property_id=create_home(client, property_number="102")["id"])
    with expect_refusal(409, "不能删除"):
        client.delete(f"/meters/{meter_id}")


def test_unused_meter_is_deleted_with_its_initial_reading(client, meter_id):
    client.delete(f"/meters/{meter_id}")
    assert client.list_items("/meter-readings") == []


def test_inactive_meter_takes_no_reading(client, meter_id):
    update_meter(client, meter_id, is_active=False)
    with expect_refusal(400, "已停用"):
        record_reading(client, meter_id, "2026-01-31", "110")


def test_public_meter_refuses_standard_of_another_type(client, home):
    standard = create_usage_standard(client, share_basis="household")
    with expect_refusal(400, "不是电表的公摊标准"):
        create_meter(client, meter_type="electricity", billing_standard_id=standard["id"])


def test_parent_meters_cannot_form_a_cycle(client):
    parent_id = create_meter(client)
    child_id = create_meter(client, meter_number="P2", parent_meter_id=parent_id)
    with expect_refusal(400, "不能是本表的分表"):
        update_meter(client, parent_id, parent_meter_id=child_id)


def test_meter_tree_has_public_meters_or_those_of_a_property_type(client, meter_id):
    public_id = create_meter(client, meter_type="electricity")
    (public,) = client.get("/commonSelect/getMeterSelectTree")
    (homes,) = client.get("/commonSelect/getMeterSelectTree", income_expenses_item=1)
    assert (public["label"], public["children"][0]["id"]) == ("电表", public_id)
    assert (homes["label"], homes["children"][0]["id"]) == ("水表", meter_id)


def test_number_dropdown_searches_by_address(client, meter_id):
    create_meter(client)
    options = client.get("/commonSelect/readMeterNumber", keyword="1-1-101")
    assert options == [{"id": meter_id, "label": "1栋1单元101（W101）"}]
