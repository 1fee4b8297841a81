import pytest

from jubo.auth.permissions import ShippedRole
from tests.support.api import expect_refusal
from tests.support.factories import create_billed_home, create_home, list_bills
from tests.support.spreadsheets import read_xlsx, run_export
from tests.support.uploads import upload_file

HOME_FIELDS = {"building_name": "1", "unit_name": "1", "property_number": "101", "version": 1}


@pytest.fixture
def layout(client):
    fields = {"name": "一室一厅", "default_rent": "2600", "facilities": ["空调", "冰箱", "空调"]}
    return client.post("/apartment-layouts", **fields)


def test_advertising_slot_needs_no_building_or_area(client):
    client.post("/properties", property_type=5, property_number="东门灯箱")
    create_home(client)
    sites = client.list_items("/properties", is_site=True)
    assert [(site["full_name"], site["state"]) for site in sites] == [("东门灯箱", "vacant")]


@pytest.mark.parametrize("field_name", ["building_name", "building_area"])
def test_shop_needs_a_building_and_an_area(client, field_name):
    with expect_refusal(422, "不能为空") as refusal:
        create_home(client, property_type=3, **{field_name: None})
    assert list(refusal.value.field_errors) == [field_name]


def test_merchant_row_cannot_be_added_as_a_property(client):
    with expect_refusal(400, "商户"):
        create_home(client, property_type=9)


def test_export_holds_only_its_type(client):
    create_home(client)
    create_home(client, property_type=3, property_number="S01")
    assert [row[3] for row in read_xlsx(run_export(client, "shops"))] == ["商铺号", "S01", None]


def test_apartment_takes_rent_and_facilities_from_its_layout(client, layout):
    apartment = create_home(client, property_type=7, layout_id=layout["id"])
    assert (apartment["listed_rent"], apartment["facilities"]) == ("2600.00", ["空调", "冰箱"])


def test_new_default_rent_spares_an_apartment_with_its_own(client, layout):
    fields = {"property_type": 7, "layout_id": layout["id"]}
    create_home(client, **fields)
    create_home(client, **fields, property_number="102", monthly_rent="3000")
    client.put(f"/apartment-layouts/{layout['id']}", name="一室", default_rent="2800", version=1)
    assert [row["listed_rent"] for row in client.list_items("/properties")] == [
        "2800.00",
        "3000.00",
    ]


def test_layout_in_use_cannot_be_deleted(client, layout):
    create_home(client, property_type=7, layout_id=layout["id"])
    with expect_refusal(409, "该户型已有房产"):
        client.delete(f"/apartment-layouts/{layout['id']}")


def test_residence_cannot_have_a_layout(client, layout):
    with expect_refusal(400, "只有公寓"):
        create_home(client, layout_id=layout["id"])


@pytest.mark.parametrize(
    ("role", "status_code"), [(ShippedRole.CASHIER, 200), (ShippedRole.GATE_ATTENDANT, 404)]
)
def test_attachment_opens_for_those_who_may_view_properties(server, client, role, status_code):
    [attachment] = create_home(client, attachments=[upload_file(client)])["attachments"]
    user = server.create_client(role, client.estate_id)
    assert user.open_file(attachment["path"]).status_code == status_code


def test_new_area_and_delivery_date_leave_issued_bills_unchanged(server, client):
    bills = create_billed_home(client)
    client.put(
        f"/properties/{bills[0]['property_id']}",
        **HOME_FIELDS,
        building_area="150",
        delivery_date="2026-02-15",
    )
    assert list_bills(client) == bills
    assert server.reconcile(client) == []


def test_global_search_links_a_shop_to_its_page(client):
    shop = create_home(client, property_type=3, property_number="S01")
    [group] = [item for item in client.get("/search", keyword="S01") if item["title"] == "商铺"]
    assert group["hits"][0]["link"] == f"/houses/shops-info?id={shop['id']}"
