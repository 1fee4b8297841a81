from datetime import timedelta

import pytest
import time_machine

from jubo.auth.permissions import ShippedRole
from jubo.core.dates import get_current_date, get_current_time
from jubo.devices.commands import expire_commands
from tests.support import factories
from tests.support.api import expect_refusal
from tests.support.devices import create_device
from tests.support.doors import (
    execute_commands,
    get_right,
    grant_right,
    run_synchronization,
    update_right,
)
from tests.support.households import create_company, move_in, update_occupancy
from tests.support.leases import create_lease


def format_day(offset):
    return (get_current_date() + timedelta(offset)).isoformat()


def build_revocation(right):
    return [("revoke_right", {"right_id": right["id"]})]


@pytest.fixture
def tenancy(client):
    return move_in(client, factories.create_home(client))


@pytest.fixture
def right(client, door, tenancy):
    """A tenant's card that the door has confirmed."""
    granted = grant_right(client, [door], person_id=tenancy["id"])
    execute_commands(door)
    return granted


def test_right_reaches_each_door_with_its_own_state(client, door, tenancy):
    other_door = create_device(client, name="西门")
    right = grant_right(
        client,
        [door, other_door],
        person_id=tenancy["id"],
        card_number="00ab12",
        has_entry_code=True,
    )
    expected = {
        "right_id": right["id"],
        "card_number": "AB12",
        "entry_code": right["entry_code"],
        "start_date": format_day(0),
        "end_date": None,
    }
    assert execute_commands(door) == [("grant_right", expected)]
    assert door.call("GET", "/door/rights") == [expected]
    other_door.acknowledge(other_door.poll_commands()[0]["id"], "failed", message="名单已满")
    deliveries = get_right(client, right)["deliveries"]
    assert [(row["status"], row["failure_message"]) for row in deliveries] == [
        ("acknowledged", None),
        ("failed", "名单已满"),
    ]
    assert len(client.list_items("/door-rights", delivery_state="failed")) == 1


def test_revocation_replaces_an_undelivered_grant(client, door, tenancy):
    right = grant_right(client, [door], person_id=tenancy["id"])
    client.post(f"/door-rights/{right['id']}/revocation")
    assert execute_commands(door) == build_revocation(right)
    assert door.call("GET", "/door/rights") == []


def test_late_answer_to_a_grant_does_not_confirm_its_revocation(client, door, tenancy):
    right = grant_right(client, [door], person_id=tenancy["id"])
    [grant] = door.poll_commands()
    client.post(f"/door-rights/{right['id']}/revocation")
    door.acknowledge(grant["id"])
    assert get_right(client, right)["delivery_state"] == "pending"


def test_removed_door_is_told_to_delete_the_right(client, door, right):
    update_right(client, right, [create_device(client, name="西门")])
    assert execute_commands(door) == build_revocation(right)
    assert [row["device_name"] for row in get_right(client, right)["deliveries"]] == ["西门"]


def test_door_that_is_added_back_keeps_the_right(client, door, right):
    update_right(client, right, [create_device(client, name="西门")])
    [revocation] = door.poll_commands()
    update_right(client, right, [door])
    door.acknowledge(revocation["id"])
    assert [kind for kind, _ in execute_commands(door)] == ["grant_right"]


def test_moving_out_revokes_the_right(server, client, door, tenancy, right):
    update_occupancy(client, tenancy, end_date=format_day(-1))
    run_synchronization(server, client)
    assert execute_commands(door) == build_revocation(right)
    assert get_right(client, right)["revocation_reason"] == "moved_out"
    with expect_refusal(400, "已迁出"):
        update_right(client, right, [door])


def test_door_learns_a_future_end_of_the_occupancy(server, client, door, tenancy, right):
    update_occupancy(client, tenancy, end_date=format_day(5))
    for _ in range(2):
        run_synchronization(server, client)
    assert [values["end_date"] for _, values in execute_commands(door)] == [format_day(5)]


def test_end_of_a_lease_revokes_the_right(server, client, door):
    create_lease(client, start_date=format_day(-300), end_date=format_day(3))
    [tenant] = client.get("/commonSelect/getDoorPersonSelect", personnel_type="resident")
    right = grant_right(client, [door], person_id=tenant["id"])
    assert right["effective_end_date"] == format_day(3)
    with time_machine.travel(get_current_time() + timedelta(days=4)):
        run_synchronization(server, client)
        assert execute_commands(door) == build_revocation(right)


def test_right_outside_the_occupancy_is_refused(client, door, tenancy):
    update_occupancy(client, tenancy, end_date=format_day(5))
    with expect_refusal(400, "入住或在职期间"):
        grant_right(client, [door], person_id=tenancy["id"], start_date=format_day(6))


def test_disabling_a_staff_member_revokes_the_right(server, client, door):
    guard = server.create_client(ShippedRole.GATE_ATTENDANT, client.estate_id)
    right = grant_right(client, [door], "staff", guard.user_id)
    client.put(f"/staff/{guard.user_id}/status", is_disabled=True)
    run_synchronization(server, client)
    assert execute_commands(door) == build_revocation(right)


def test_end_of_a_merchants_tenancy_revokes_its_staff(server, client, door):
    company = create_company(client)
    shop = factories.create_home(client)
    tenancy = move_in(client, shop, occupant={"party_id": company["id"]})
    employment = move_in(client, company["merchant_properties"][0], role="employee")
    right = grant_right(client, [door], "company_staff", employment["id"])
    update_occupancy(client, tenancy, end_date=format_day(-1))
    run_synchronization(server, client)
    assert get_right(client, right)["revocation_reason"] == "company_left"


def test_expired_right_frees_its_card(server, client, door):
    visitor = {"personnel_type": "visitor", "visitor_name": "王访客"}
    right = grant_right(client, [door], **visitor, end_date=format_day(0))
    with expect_refusal(409, "已有人在用"):
        grant_right(client, [door], **visitor, end_date=format_day(1), card_number="0012345678")
    with time_machine.travel(get_current_time() + timedelta(days=1)):
        run_synchronization(server, client)
    assert get_right(client, right)["revocation_reason"] == "expired"
    assert (
        grant_right(client, [door], **visitor, end_date=format_day(1))["right_status"] == "active"
    )


@pytest.mark.parametrize("end_offset", [3, None])
def test_visitor_right_keeps_to_the_day_limit(client, door, end_offset):
    client.put("/door-settings", version=0, visitor_days=1, visitor_day_limit=3)
    end_date = end_offset and format_day(end_offset)
    with expect_refusal(400, "最长 3 天"):
        grant_right(client, [door], "visitor", visitor_name="王访客", end_date=end_date)


def test_revocation_is_sent_again_after_a_long_outage(server, client, door, right):
    client.post(f"/door-rights/{right['id']}/revocation")
    with time_machine.travel(get_current_time() + timedelta(days=8)):
        with server.open_scope(client) as scope:
            expire_commands(scope)
        assert door.poll_commands() == []
        run_synchronization(server, client)
        assert execute_commands(door) == build_revocation(right)


def test_model_decides_which_credentials_a_door_gets(client, tenancy):
    model = client.post("/device-models", kind="door", name="读卡器", functions=["card"])
    door = create_device(client, model_id=model["id"])
    with expect_refusal(400, "不支持密码开门"):
        grant_right(client, [door], person_id=tenancy["id"], card_number=None, has_entry_code=True)
    grant_right(client, [door], person_id=tenancy["id"], has_entry_code=True)
    assert execute_commands(door)[0][1]["entry_code"] is None


def test_entry_code_is_kept_from_viewers_and_the_log(server, client, door, right):
    code = update_right(client, right, [door], has_entry_code=True)["entry_code"]
    guard = server.create_client(ShippedRole.GATE_ATTENDANT, client.estate_id)
    visible = [get_right(guard, right), guard.get("/device-commands", device_id=door.id)]
    assert len(code) == 8
    assert code not in repr([visible, server.list_audit_records(client)])


def test_bulk_change_reaches_only_the_filtered_rights(client, door, right):
    grant_right(client, [door], "staff", client.user_id, card_number="9")
    new_door = create_device(client, name="西门")
    change = {"filters": {"personnel_type": "resident"}, "device_ids": [new_door.id]}
    counts = [
        client.post("/door-rights/door-changes", operation="add", **change)["right_count"]
        for _ in range(2)
    ]
    assert counts == [1, 0]
    assert [values["right_id"] for _, values in execute_commands(new_door)] == [right["id"]]
    client.post("/door-rights/door-changes", operation="remove", **change)
    assert execute_commands(new_door) == build_revocation(right)


def test_replaced_controller_is_sent_its_rights_again(client, door, right):
    client.post(f"/doors/{door.id}/deliveries")
    assert [kind for kind, _ in execute_commands(door)] == ["grant_right"]


def test_person_options_follow_the_personnel_type(client, tenancy):
    def list_ids(personnel_type):
        path = "/commonSelect/getDoorPersonSelect"
        return [
            row["id"] for row in client.get(path, personnel_type=personnel_type, keyword="李四")
        ]

    assert [list_ids("resident"), list_ids("company_staff")] == [[tenancy["id"]], []]
