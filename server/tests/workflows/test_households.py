import pytest

from jubo.auth.permissions import ShippedRole
from tests.support.api import expect_refusal
from tests.support.factories import (
    assign_standard,
    create_home,
    create_standard,
    list_bills,
    pay_bills,
    run_bills,
)
from tests.support.households import (
    list_history,
    move_in,
    save_settings,
    transfer_home,
    update_occupancy,
)
from tests.support.spreadsheets import read_xlsx, run_export
from tests.support.uploads import upload_file

ID_NUMBER = "11010519491231002X"
MASKED_ID_NUMBER = "1101**********002X"


@pytest.fixture
def home(client):
    return create_home(client)


def create_household(client, home, **overrides):
    fields = {
        "name": "李四",
        "phone": "13800138002",
        "property_id": home["id"],
        "role": "family",
        "start_date": "2026-01-01",
        **overrides,
    }
    return client.get(f"/parties/{client.post('/households', **fields)['id']}")


def get_state(client, home):
    return client.get(f"/properties/{home['id']}")["state"]


def bill_tenant(client, end_month="2026-01"):
    standard = create_standard(client)
    assign_standard(client, standard, payer_role="tenant")
    run_bills(client, standard, "2026-01", end_month)
    return list_bills(client)


def test_new_household_keeps_its_details(client, home):
    tag_id = client.post("/tags", name="独居", category="household")["id"]
    path = upload_file(client)
    person = create_household(client, home, address="杭州", tag_ids=[tag_id], attachments=[path])
    assert (person["address"], person["tags"][0]["label"]) == ("杭州", "独居")
    assert person["attachments"][0]["path"] == path
    assert list_history(client, tag_id=tag_id) == [("李四", "family", "2026-01-01", None)]


@pytest.mark.parametrize("overrides", [{}, {"name": "李肆", "phone": None, "id_number": ID_NUMBER}])
def test_registered_person_is_not_created_again(client, home, overrides):
    create_household(client, home, id_number=ID_NUMBER)
    with expect_refusal(409, "李四已有档案"):
        create_household(client, home, **overrides)


def test_register_lists_homes_in_natural_order_with_the_owner_first(client):
    later_home = create_home(client, building_name="10栋", owner=None)
    move_in(client, later_home, name="王五")
    move_in(client, create_home(client, building_name="2栋"))
    rows = client.list_items("/occupancies", listing="households")
    assert [row["party_name"] for row in rows] == ["张三", "李四", "王五"]


@pytest.mark.parametrize("keyword", ["李", "8002"])
def test_register_is_searched_by_name_or_phone(client, home, keyword):
    move_in(client, home)
    assert [row[0] for row in list_history(client, keyword=keyword)] == ["李四"]


def test_moving_out_keeps_the_history(client, home):
    update_occupancy(client, move_in(client, home), end_date="2026-03-31")
    assert [row["party_name"] for row in client.list_items("/occupancies")] == ["张三"]
    [ended] = client.list_items("/occupancies", period="ended")
    assert (ended["party_name"], ended["end_date"]) == ("李四", "2026-03-31")


def test_state_follows_the_tenant(client, home):
    tenancy = move_in(client, home)
    assert get_state(client, home) == "rented"
    update_occupancy(client, tenancy, end_date="2026-03-31")
    assert get_state(client, home) == "vacant"


def test_tenant_does_not_deliver_an_undelivered_home(client):
    home = create_home(client, owner=None)
    move_in(client, home)
    assert get_state(client, home) == "undelivered"


def test_one_person_cannot_occupy_a_home_twice_at_once(client, home):
    move_in(client, home, end_date="2026-06-30")
    with expect_refusal(400, "李四在这段时间已是1栋1单元101的租客"):
        move_in(client, home, role="family", start_date="2026-06-30")


def test_end_before_start_is_refused(client, home):
    with expect_refusal(400, "不能早于"):
        update_occupancy(client, move_in(client, home), end_date="2025-12-31")


def test_stale_edit_of_an_occupancy_is_refused(client, home):
    tenancy = move_in(client, home)
    update_occupancy(client, tenancy, end_date="2026-03-31")
    with expect_refusal(409, "已被他人修改"):
        update_occupancy(client, tenancy, end_date="2026-04-30")


def test_owner_cannot_move_out_or_be_deleted(client, home):
    [ownership] = client.list_items("/occupancies")
    with expect_refusal(400, "过户"):
        update_occupancy(client, ownership, end_date="2026-03-31")
    with expect_refusal(400, "过户"):
        client.delete(f"/occupancies/{ownership['id']}")


def test_person_is_deleted_only_after_their_occupancies(client, home):
    tenancy = move_in(client, home)
    with expect_refusal(409, "不能删除"):
        client.delete(f"/parties/{tenancy['party_id']}")
    client.delete(f"/occupancies/{tenancy['id']}")
    [unlinked] = client.list_items("/questionable-profiles", problem="unlinked")
    client.delete(f"/parties/{unlinked['id']}")
    assert client.get("/party-options", keyword="李四") == []


def test_id_number_is_masked_everywhere_for_a_role_without_the_permission(server, client, home):
    person = create_household(client, home, id_number=ID_NUMBER)
    clerk = server.create_client(ShippedRole.CUSTOMER_SERVICE, client.estate_id)
    assert person["id_number"] == ID_NUMBER
    assert clerk.get(f"/parties/{person['id']}")["id_number"] == MASKED_ID_NUMBER
    assert clerk.list_items("/occupancies", role="family")[0]["id_number"] == MASKED_ID_NUMBER
    assert MASKED_ID_NUMBER in read_xlsx(run_export(clerk, "households"))[2]
    assert ID_NUMBER not in str(server.list_audit_records(client))


def test_role_without_the_household_page_sees_only_a_propertys_occupants(server, client, home):
    engineer = server.create_client(ShippedRole.ENGINEER, client.estate_id)
    assert len(engineer.list_items("/occupancies", property_id=home["id"])) == 1
    with expect_refusal(403, "查看住户"):
        engineer.get("/occupancies")


def test_tenants_unpaid_fees_show_for_the_owner_and_count_once(client, home):
    move_in(client, home)
    bills = bill_tenant(client, "2026-02")
    pay_bills(client, bills[:1])
    page = client.get(f"/parties/{home['owner']['id']}/tenant-bills")
    assert [(row["payer_name"], row["start_date"]) for row in page["items"]] == [
        ("李四", "2026-02-01")
    ]
    assert page["amount_totals"]["outstanding_amount"] == "200.00"
    assert list_bills(client, party_id=home["owner"]["id"]) == []


def test_tenants_bill_shows_for_only_one_of_two_owners(client, home):
    move_in(client, home)
    bill_tenant(client, "2026-02")
    transfer_home(client, home, "2026-01-16")
    owners = client.list_items("/occupancies", role="owner", period="all")
    months_by_owner = {
        owner["party_name"]: [
            row["start_date"]
            for row in client.list_items(f"/parties/{owner['party_id']}/tenant-bills")
        ]
        for owner in owners
    }
    assert months_by_owner == {"张三": ["2026-01-01"], "王五": ["2026-02-01"]}


def test_relationship_types_limit_the_choice(client, home):
    with expect_refusal(400, "与业主关系「保姆」"):
        move_in(client, home, role="family", relationship="保姆")
    save_settings(client, relationship_types=["保姆"])
    assert move_in(client, home, role="family", relationship="保姆")["relationship"] == "保姆"


@pytest.mark.parametrize(
    ("setting", "label"), [("is_phone_required", "手机号"), ("is_id_number_required", "身份证号")]
)
def test_required_field_is_enforced(client, home, setting, label):
    save_settings(client, **{setting: True})
    with expect_refusal(400, label):
        create_household(client, home, phone=None)
    with expect_refusal(400, label):
        move_in(client, home, phone=None)


def test_resident_under_review_is_not_billed(client, home):
    save_settings(client, is_review_required=True)
    move_in(client, home)
    assert [bill["payer_name"] for bill in bill_tenant(client)] == ["张三"]


def test_approval_moves_the_resident_in_once(client, home):
    save_settings(client, is_review_required=True)
    move_in(client, home)
    [request] = client.list_items("/occupancy-requests")
    client.post(f"/occupancy-requests/{request['id']}/approval")
    with expect_refusal(409, "该申请已由"):
        client.post(f"/occupancy-requests/{request['id']}/approval")
    assert list_history(client, role="tenant") == [("李四", "tenant", "2026-01-01", None)]


def test_rejection_records_its_reason_and_moves_nobody_in(client, home):
    save_settings(client, is_review_required=True)
    move_in(client, home)
    [request] = client.list_items("/occupancy-requests")
    client.post(f"/occupancy-requests/{request['id']}/rejection", reason="业主未确认")
    [rejected] = client.list_items("/occupancy-requests", status="rejected")
    assert rejected["rejection_reason"] == "业主未确认"
    assert list_history(client, role="tenant") == []


def test_person_room_list_has_each_home_of_the_person(client, home):
    create_home(client, property_number="102")
    rooms = client.get("/commonSelect/getPersonRoomSelectList", person_id=home["owner"]["id"])
    assert [room["label"] for room in rooms] == ["1栋1单元101", "1栋1单元102"]
